import { randomUUID } from "node:crypto";
import { sleep } from "~/common/timing";
import { createTestDatabase, postgresUrl } from "~test/helpers/database";
import { eventually } from "~test/helpers/eventually";
import { startTestServer } from "~test/helpers/server";
import { DATABASE_FAULTS } from "./faults/database";
import { leaksOf } from "./faults/leaks";
import { startLink } from "./faults/link";
import { checkOwners } from "./load/checkOwners";
import { startOwners } from "./load/owners";
import { report, sized } from "./size";

const OUTAGES = sized(1, 3);
// More than the pool has connections.
const AT_ONCE = sized(4, 16);
const POOL_SIZE = sized("3", "10");

async function startTarget() {
  const { url, remove } = await createTestDatabase();
  const link = postgresUrl && (await startLink(url, 5432));
  const password = (link && new URL(url).password) || randomUUID();
  const address = link ? Object.assign(new URL(link.url), { password }).href : url;
  const server = await startTestServer({
    env: { DATABASE_URL: address, DATABASE_POOL_SIZE: POOL_SIZE },
  });
  async function stop() {
    if (link) await link.stop();
    await server.stop();
    await remove();
  }
  return { url, link, address, server, stop };
}

test.concurrent.each(Object.entries(DATABASE_FAULTS))(
  "the server loses nothing and recovers by itself after its database was %s",
  async (name, breakDatabase) => {
    const target = await startTarget();
    const { server } = target;
    const app = await server.createApp();
    const load = startOwners(app, server.inbox, AT_ONCE);
    try {
      for (let outage = 0; outage < OUTAGES; outage++) {
        await load.progress(3 * AT_ONCE);
        const before = load.faults.length;
        const mend = await breakDatabase(target);
        try {
          await eventually(() => expect(load.faults.length).toBeGreaterThan(before));
          await sleep(sized(200, 2000));
          expect((await fetch(`${server.url}/healthz`)).status).toBe(200);
        } finally {
          await mend();
        }
      }
      await load.progress(5 * AT_ONCE);
      await load.stop();

      expect((await fetch(`${server.url}/readyz`)).status).toBe(200);
      const found = await checkOwners(app, server.services.db, load.owners);
      const told = { code: "server_error", message: "Something went wrong on the server." };
      expect(load.faults).toEqual(load.faults.map(() => told));
      expect(leaksOf(server, load.faults, target.address)).toEqual([]);
      const size = { outages: OUTAGES, atOnce: AT_ONCE, failed: load.faults.length };
      report(`brokenDatabase, ${name}`, { ...size, ...found });
    } finally {
      await load.stop().finally(target.stop);
    }
  },
  OUTAGES * 120_000
);
