import { once } from "node:events";
import { request } from "node:http";
import { startScene } from "./calls";
import { pathOf, send } from "./calls/send";
import { fill, growthOf, MAX_GROWTH } from "./fuzz/growth";
import { fieldsOf } from "./fuzz/routes";
import { serverProcess } from "./load/serverProcess";
import { report, sized } from "./size";
import { UNCAPPED } from "./uncapped";

jest.setTimeout(sized(180_000, 1_800_000));

const HEAP_MB = 192;
const AT_ONCE = sized(1, 16);

let scene, url, capped;
beforeAll(async () => {
  scene = await startScene(UNCAPPED);
  // A second server on the scene's database, which dies if it outgrows its heap.
  const NODE_OPTIONS = `--max-old-space-size=${HEAP_MB}`;
  const second = await serverProcess({ ...scene.server.env, LOG_LEVEL: "error", NODE_OPTIONS });
  url = second.url;
  capped = await second.start();
});
afterAll(async () => {
  await capped?.kill();
  await scene.stop();
});

/** Sends the start of a body that never ends, so the server must answer without the rest. */
async function startUpload(call, start, framing = {}) {
  const upload = request(url + pathOf(call), {
    method: "POST",
    headers: { ...call.headers, "content-type": "application/json", ...framing },
  });
  upload.write(start);
  // Hanging up is a refusal too, and can overtake the answer.
  const [{ statusCode }] = await once(upload, "response").catch(() => [{ statusCode: 413 }]);
  upload.on("error", () => {}).destroy();
  return statusCode;
}

test("a body past a limit of size or nesting is refused unread, within a small heap", async () => {
  const routes = scene.routes.filter((route) => route.startsWith("POST"));
  const tooLarge = Buffer.from(`["${fill("a", 4_000_000)}`);
  const tooDeep = { a: JSON.parse("[".repeat(1000) + "]".repeat(1000)) };

  for (const route of routes.filter((_, index) => index % sized(3, 1) === 0)) {
    const call = await scene.prepare(route);
    const uploads = Array.from({ length: AT_ONCE }).flatMap(() => [
      startUpload(call, tooLarge),
      startUpload(call, "[", { "content-length": 2 ** 40 }),
    ]);
    expect([route, ...new Set(await Promise.all(uploads))]).toEqual([route, 413]);

    if (route.includes("/api/")) {
      const { body } = await send(url, { ...call, body: tooDeep });
      expect([route, body.message]).toEqual([route, expect.stringContaining("levels deep")]);
    }
    expect([route, (await send(url, call)).status < 400]).toEqual([route, true]);
  }
  report("largeInputs, refused", { routes: routes.length, atOnce: 2 * AT_ONCE, heapMb: HEAP_MB });
});

sized(test.skip, test)("ten times the text in any field costs at most linear time", async () => {
  const growth = [];
  for (const route of scene.routes) {
    const call = await scene.prepare(route);
    // Just under what a body and, once it is escaped, a query may hold.
    const bytes = route.startsWith("POST") && route.includes("/api/") ? 60_000 : 5000;

    for (const [path, put] of Object.entries(fieldsOf(call))) {
      const times = await growthOf((text) => send(url, put(text)), bytes);
      growth.push({ field: `${route} ${path}`, times });
    }
  }
  growth.sort((a, b) => b.times - a.times);
  report("largeInputs, growth", { fields: growth.length, worst: growth.slice(0, 3) });
  expect(growth.filter(({ times }) => times > MAX_GROWTH)).toEqual([]);
});
