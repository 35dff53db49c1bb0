import fc from "fast-check";
import { sql } from "kysely";
import { sleep } from "~/common/timing";
import { openStore } from "~/server/db/store";
import { startInbox } from "~dev/inbox";
import { createTestDatabase, postgresUrl } from "~test/helpers/database";
import { appClient, startTestServer } from "~test/helpers/server";
import { checkOwners } from "./load/checkOwners";
import { startOwners } from "./load/owners";
import { serverProcess } from "./load/serverProcess";
import { report, SEED, sized } from "./size";

const KILLS = sized(3, 100);
const AT_ONCE = 16;

let inbox, database, running, db;
beforeAll(async () => {
  [inbox, database] = await Promise.all([startInbox(), createTestDatabase()]);
});
afterAll(async () => {
  await Promise.all([running?.kill(), db?.destroy(), inbox.stop()]);
  await database.remove();
});

/** The server that creates the app stops again, so a killed one is alone with the database. */
async function createApp() {
  const server = await startTestServer({ inbox, env: { DATABASE_URL: database.url } });
  const { id } = await server.createApp().finally(server.stop);
  return { id, env: server.env };
}

test(
  "all that a killed server acknowledged is there afterwards, and every wallet opens",
  async () => {
    const { id, env } = await createApp();
    const { url, start } = await serverProcess(env);
    const app = appClient({ url, inbox }, id);

    running = await start();
    const load = startOwners(app, inbox, AT_ONCE);
    try {
      for (const ms of fc.sample(fc.noBias(fc.nat(300)), { seed: SEED, numRuns: KILLS })) {
        await load.progress(3 * AT_ONCE);
        await sleep(ms);
        expect(await running.kill()).toMatchObject({ exitCode: null, stderr: "" });
        running = await start();
      }
    } finally {
      await load.stop();
    }
    expect(load.faults).toEqual([]);

    ({ db } = openStore(database.url));
    report("kills", { kills: KILLS, ...load.tally, ...(await checkOwners(app, db, load.owners)) });
    if (postgresUrl) return;
    const { rows } = await sql`pragma integrity_check`.execute(db);
    expect(rows).toEqual([{ integrity_check: "ok" }]);
  },
  KILLS * 60_000
);
