import { existsSync, statSync } from "node:fs";
import { sql } from "kysely";
import { createSqliteDatabase } from "~test/helpers/database";
import { eventually } from "~test/helpers/eventually";
import { openStore } from "../store";

const MB = 1e6;

let database, store;
beforeEach(async () => {
  database = await createSqliteDatabase();
  store = openStore(database.url);
  await sql`create table files (bytes blob)`.execute(store.db);
});
afterEach(async () => {
  await store.db.destroy();
  await database.remove();
});

const sizeOf = (suffix = "") => statSync(database.url + suffix).size;

async function write(megabytes) {
  for (let done = 0; done < megabytes; done++) {
    await sql`insert into files values (zeroblob(${MB}))`.execute(store.db);
  }
}

test("a burst reaches the database file with no further commit, and its log is then emptied", async () => {
  await write(10);
  await eventually(() => expect(sizeOf("-wal")).toBe(0));
  expect(sizeOf()).toBeGreaterThan(10 * MB);
});

test("unbroken writing keeps the log short, and closing loses none of it", async () => {
  await write(100);
  expect(sizeOf("-wal")).toBeLessThan(70 * MB);

  await store.db.destroy();
  expect(existsSync(`${database.url}-wal`)).toBe(false);
  store = openStore(database.url);
  const { rows } = await sql`
    select count(*) as files, (select * from pragma_integrity_check) as state from files
  `.execute(store.db);
  expect(rows).toEqual([{ files: 100, state: "ok" }]);
});
