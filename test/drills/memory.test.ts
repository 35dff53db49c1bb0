import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { sleep } from "~/common/timing";
import { appClient } from "~test/helpers/server";
import { draftWallet, newPassword } from "~test/helpers/wallet";
import { startScene } from "./calls";
import { send } from "./calls/send";
import { addressOf } from "./load/owners";
import { serverProcess } from "./load/serverProcess";
import { report, sized } from "./size";
import { UNCAPPED } from "./uncapped";

const ROUNDS = sized(4, 10);
const ROUND_MS = sized(2000, 60_000);
/** Enough to fill viem's cache of 8,192 address spellings, two to a wallet, and to warm V8 up. */
const WARM_UP_VISITS = sized(0, 4200);
const VISITORS = 4;
const PACE_MS = 400;
/** In MB after the first two rounds. In a short run, V8 is still compiling and sizing its heap. */
const MAX_GROWTH = sized({ live: 8, resident: 100 }, { live: 3, resident: 30 });

let scene, running;
beforeAll(async () => void (scene = await startScene(UNCAPPED)));
afterAll(async () => {
  await running?.kill();
  await scene.stop();
});

async function visit(app, n) {
  const options = { client: addressOf(n), key: randomUUID() };
  const { user, token, refresh_token } = await app.logIn(undefined, options);
  const [wallet, password] = [await draftWallet(app, user.id), newPassword()];
  await wallet.create(token);
  await wallet.setPassword(token, password);
  expect(await wallet.recover(token, password)).toBe(wallet.address);
  for (let read = 0; read < 4; read++) await app.get("users/me", { token });
  await app.succeed("sessions", { refresh_token });
}

async function keepPace(ms, work) {
  for (const end = performance.now() + ROUND_MS; performance.now() < end;) {
    await Promise.all([work(), sleep(ms)]);
  }
}

async function measure({ stdin, stderr }) {
  stdin.write("\n");
  const { heapUsed, external, rss } = JSON.parse(await once(stderr, "data"));
  const inMb = (bytes) => Math.round(bytes / 1e5) / 10;
  return { live: inMb(heapUsed + external), resident: inMb(rss) };
}

test(
  "memory stays flat under a steady load",
  async () => {
    const probe = `--require ${JSON.stringify(require.resolve("./load/memoryProbe"))}`;
    const { url, start } = await serverProcess({ ...scene.server.env, NODE_OPTIONS: probe });
    running = await start();

    const shared = await scene.createApp();
    await scene.send(await scene.prepare("POST /console/api/apps/:appId/webhooks", shared));
    const app = appClient({ url, inbox: scene.server.inbox }, shared.id);
    // The console's calls would change the app under the other users.
    const routes = scene.routes.filter((route) => !route.includes("/console"));
    let [visits, calls] = [0, 0];

    async function callNextRoute() {
      const route = routes[calls++ % routes.length];
      const { status } = await send(url, await scene.prepare(route, shared));
      expect(`${status} ${route}`).toMatch(/^[23]/);
    }

    async function warmUp() {
      while (visits < WARM_UP_VISITS) await visit(app, visits++);
    }
    await Promise.all(Array.from({ length: VISITORS }, warmUp));

    const samples = [];
    while (samples.length < ROUNDS) {
      await Promise.all([
        keepPace(PACE_MS / 4, callNextRoute),
        ...Array.from({ length: VISITORS }, () => keepPace(PACE_MS, () => visit(app, visits++))),
      ]);
      samples.push(await measure(running.child));
    }

    const requests = running.output.stdout.match(/"msg":"request"/g).length;
    report("memory", { visits, requests, routes: routes.length, samples });
    for (const [kind, limit] of Object.entries(MAX_GROWTH)) {
      expect(samples.at(-1)[kind] - samples[1][kind]).toBeLessThan(limit);
    }
  },
  2 * ROUNDS * ROUND_MS + 120_000
);
