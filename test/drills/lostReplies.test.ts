import { randomUUID } from "node:crypto";
import { Transaction } from "ethers";
import { createApiClient } from "~/common/api/client";
import { HEADERS } from "~/common/constants";
import { eventually } from "~test/helpers/eventually";
import { HOST_ORIGIN } from "~test/helpers/server";
import { endpointOf, startScene } from "./calls";
import { send } from "./calls/send";
import { losesReplies, startLink } from "./faults/link";
import { report, sized } from "./size";

const LOSSES = sized(1, 4);
const isCallback = (route) => route.endsWith("/callback");

let scene, link, sends, isLosing;
beforeAll(async () => {
  scene = await startScene();
  link = await startLink(scene.server.url);
  link.inject(losesReplies(() => isLosing));
  const { mail, sms } = scene.server.services.connectors;
  sends = [mail, sms].map((connector) => jest.spyOn(connector, "send").mock);
});
afterAll(() => Promise.all([link.stop(), scene.stop()]));

/** Every row, mail and text so far. Counters are left out, since a cap may count attempts. */
async function effects() {
  const { db } = scene.server.services;
  const rowsOf = (table) => db.selectFrom(table).selectAll().execute();
  await eventually(async () => expect(await rowsOf("notices")).toEqual([]));
  const found = sends.flatMap(({ calls }) => calls.map(([{ to }], n) => `message ${n} to ${to}`));
  for (const { name } of await db.introspection.getTables()) {
    if (name === "counters") continue;
    for (const row of await rowsOf(name)) found.push(`${name} ${JSON.stringify(row)}`);
  }
  return found;
}

/** The modal's calls go through its own client. Any other caller keeps one key, as the docs advise. */
function buttonFor(call) {
  const endpoint = endpointOf(call.route);
  if (endpoint) {
    const api = createApiClient({ origin: link.url, appId: call.app.id, analyticsId: "drill" });
    const token = call.headers.authorization && call.login.token;
    return () => api(endpoint, call.body ?? call.query, { token });
  }
  const headers = { ...call.headers, [HEADERS.idempotencyKey]: randomUUID() };
  return async () => {
    const answer = await send(link.url, { ...call, headers });
    if (answer.status >= 400) throw new Error(answer.body.message ?? answer.body);
    return answer;
  };
}

async function loseReply(press) {
  isLosing = true;
  await expect(press()).rejects.toThrow(/could not be reached|fetch failed/);
  isLosing = false;
}

test(
  "on every route that writes, a retry after a lost reply succeeds and adds nothing",
  async () => {
    const writes = (route) => !route.startsWith("GET") || route.endsWith("farcaster/status");
    const routes = scene.routes.filter((route) => writes(route) && !isCallback(route));
    const problems = [];
    for (const route of routes) {
      const press = buttonFor(await scene.prepare(route));
      await loseReply(press);
      const once = new Set(await effects());

      for (let loss = 1; loss < LOSSES; loss++) await loseReply(press);
      await press().catch(({ message }) => problems.push(`${route} failed: ${message}`));
      const added = (await effects()).filter((effect) => !once.has(effect));
      problems.push(...added.map((effect) => `${route} added ${effect}`));
    }
    expect(problems).toEqual([]);
    report("lostReplies", { routes: routes.length, lossesEach: LOSSES });
  },
  sized(180_000, 600_000)
);

test("a payment whose reply was lost has been made, and is not made again", async () => {
  const call = await scene.prepare("POST /api/v1/chains/rpc");
  const { to, value, hash } = Transaction.from(call.body.calls[0].params[0]);
  const { client } = scene.standIns.chains.chain(call.body.chainId);
  const press = buttonFor(call);

  await loseReply(press);
  await client.waitForTransactionReceipt({ hash });
  await press();
  await client.mine({ blocks: 1 });
  expect(await client.getBalance({ address: to })).toBe(value);
});

test("an operator whose login lost its reply gets the cookie with the retry", async () => {
  const call = await scene.prepare("POST /console/api/login/authenticator");
  const press = buttonFor(call);
  await loseReply(press);

  const cookie = (await press()).headers.get("set-cookie").split(";")[0];
  const listApps = { route: "GET /console/api/apps", headers: { ...call.headers, cookie } };
  expect((await scene.send(listApps)).status).toBe(200);
});

// A navigation carries no idempotency key, so a reload cannot be told from a replay.
test("a provider's callback that is loaded again leads back to the app", async () => {
  for (const route of scene.routes.filter(isCallback).slice(0, sized(2, Infinity))) {
    const press = buttonFor(await scene.prepare(route));
    await loseReply(press);
    await expect(press()).rejects.toThrow(`href="${HOST_ORIGIN}"`);
  }
});
