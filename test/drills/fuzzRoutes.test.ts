import fc from "fast-check";
import { API_TIMEOUT_MS, HEADERS } from "~/common/constants";
import { withTimeout } from "~/common/timing";
import { startScene } from "./calls";
import { inputsFor } from "./fuzz/inputs";
import { fieldsOf, inputOf, schemaOf, withInput } from "./fuzz/routes";
import { anyText, DATABASE_EDGES, isPolluted } from "./fuzz/values";
import { report, SEED, sized } from "./size";
import { UNCAPPED } from "./uncapped";

jest.setTimeout(sized(180_000, 1_800_000));

const RUNS = sized(8, 200);

const READ_HEADERS = [
  ...["accept-language", "authorization", "content-type", "cookie", "origin", "range"],
  ...["user-agent", "x-forwarded-for", ...Object.values(HEADERS)],
];
const KEPT_HEADERS = ["user-agent", "x-forwarded-for", HEADERS.idempotencyKey, HEADERS.appId];

/** What the server answers besides the router's routes. */
const FILES_AND_FRAMES = [
  ...["modal", "embedded-wallets", "embedded-wallets/export"].map((at) => `/apps/:appId/${at}`),
  ...["/healthz", "/readyz", "/assets/:appId", "/console/:appId", "/:appId"],
].map((path) => `GET ${path}`);

let scene, routes, statuses, failures;
beforeAll(async () => {
  scene = await startScene(UNCAPPED);
  routes = [...scene.routes, ...FILES_AND_FRAMES];
});
beforeEach(() => void ([statuses, failures] = [{}, []]));
afterAll(() => scene.stop());

const replacing = (part, spell) => (call, name, text) => ({
  ...call,
  [part]: { ...call[part], [name]: spell(text) },
});
const withParam = replacing("params", (text) => text.toWellFormed());
const withHeader = replacing("headers", (text) => text.replace(/[^ -~\x80-\xff]/g, "\xff"));

function variationsOf(call) {
  const inOneOf = (names, put) =>
    fc.tuple(fc.constantFrom(...names), anyText).map((drawn) => put(call, ...drawn));
  const inputs = inputsFor(schemaOf(call.route), inputOf(call));
  const params = inOneOf(Object.keys(call.params), withParam);
  return fc.oneof(
    { arbitrary: inputs.map((input) => withInput(call, input)), weight: 4 },
    { arbitrary: params, weight: Number(call.route.includes(":")) },
    inOneOf(READ_HEADERS, withHeader)
  );
}

async function prepare(route) {
  const recipe = FILES_AND_FRAMES.includes(route) ? "GET /console" : route;
  return { ...(await scene.prepare(recipe)), route };
}

async function attempt(call) {
  const { route, params, query, headers, body } = call;
  const sent = `${route} ${JSON.stringify({ body, query, params, headers })}`.slice(0, 1000);
  const hung = () => new Error(`No answer to ${sent}`);
  const { status } = await withTimeout(scene.send(call), API_TIMEOUT_MS, hung);
  statuses[status] = (statuses[status] ?? 0) + 1;
  if (status >= 500) failures.push(`${status} for ${sent}`);
  return status;
}

function expectNoHarm() {
  const faults = scene.server.logs
    .splice(0)
    .map((line) => JSON.parse(line))
    .filter(({ level }) => level >= 50);
  expect([...new Set(faults.map(({ err }) => err?.stack)), ...failures]).toEqual([]);
  expect(isPolluted()).toBe(false);
  expect(statuses[200]).toBeGreaterThan(routes.length);
}

test("no input to any route gives a 5xx, hangs or pollutes a prototype", async () => {
  for (const [index, route] of routes.entries()) {
    // A variation that succeeds may spend the call's proof, so a long run takes new ones.
    for (let done = 0; done < RUNS; done += 40) {
      const draw = { seed: SEED + index * RUNS + done, numRuns: Math.min(RUNS, 40) };
      for (const varied of fc.sample(variationsOf(await prepare(route)), draw))
        await attempt(varied);
    }
  }
  report("fuzzRoutes", { routes: routes.length, inputsEach: RUNS, statuses });
  expectNoHarm();
});

function placesOf(call) {
  const params = Object.keys(call.params).filter((name) => call.route.includes(`:${name}`));
  return [
    ...Object.values(fieldsOf(call)),
    ...params.map((name) => (value) => withParam(call, name, `${value}`)),
    ...KEPT_HEADERS.map((name) => (value) => withHeader(call, name, `${value}`)),
  ];
}

test("nor does a value at the edge of what a database takes, in any place", async () => {
  let places = 0;
  for (const route of routes.filter((_, index) => index % sized(8, 1) === 0)) {
    let puts = placesOf(await prepare(route));
    places += puts.length;
    for (const place of puts.keys()) {
      for (const edge of DATABASE_EDGES) {
        const isSpent = (await attempt(puts[place](edge))) < 400;
        if (isSpent) puts = placesOf(await prepare(route));
      }
    }
  }
  report("fuzzRoutes, edges", { places, valuesEach: DATABASE_EDGES.length, statuses });
  expectNoHarm();
});
