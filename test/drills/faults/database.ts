import Database from "better-sqlite3";
import { sql } from "kysely";
import { Client } from "pg";
import { postgresUrl } from "~test/helpers/database";
import { eventually } from "~test/helpers/eventually";
import type { TestServer } from "~test/helpers/server";
import { noise } from "./answers";
import { dead, silent, type Fault, type Link } from "./link";

interface Target {
  server: TestServer;
  /** The database's own address. */
  url: string;
  /** What the server reaches PostgreSQL through. */
  link: Link;
}

/** Breaks a test's own database, and returns what mends it. */
type DatabaseFault = (target: Target) => Promise<() => unknown>;

const MISLAY_TABLE = [
  "alter table events rename to mislaid",
  "alter table mislaid rename to events",
] as const;

const fromOutside =
  (breaks: string, mends: string): DatabaseFault =>
  async ({ url }) => {
    // SQLite's own wait for the lock would stall the server that holds it, which is in this process.
    const other = new Database(url, { timeout: 0 });
    await eventually(() => other.exec(breaks));
    return () => eventually(() => other.exec(mends).close());
  };

const SQLITE: Record<string, DatabaseFault> = {
  "locked by another writer": fromOutside("begin immediate", "rollback"),
  "missing a table": fromOutside(...MISLAY_TABLE),

  async full({ server }) {
    // The limit belongs to a connection, and a transaction gets the one that writes.
    const limit = (pages: number) =>
      server.services.db
        .transaction()
        .execute((db) => sql.raw(`pragma max_page_count = ${pages}`).execute(db));
    // That transaction shares its commit with others, and may fail with them.
    await eventually(() => limit(1));
    return () => eventually(() => limit(2 ** 30));
  },
};

const onLink =
  (fault: Fault): DatabaseFault =>
  async ({ link }) => {
    link.inject(fault);
    return link.heal;
  };

const byStatements =
  (breaks: string, mends: string): DatabaseFault =>
  async ({ url }) => {
    const other = new Client(url);
    await other.connect();
    await other.query(breaks);
    return () => other.query(mends).finally(() => other.end());
  };

// An event is the last row that a change writes, so the rest of it has to be undone.
const POSTGRES: Record<string, DatabaseFault> = {
  dead: onLink(dead),
  silent: onLink(silent),
  "slowed by a lock": byStatements("begin; lock table events", "rollback"),
  "sending noise": onLink(noise),
  full: byStatements(
    `create function refuse() returns trigger language plpgsql as 'begin raise disk_full; end';
     create trigger is_full before insert on events execute function refuse()`,
    "drop function refuse cascade"
  ),
  "missing a table": byStatements(...MISLAY_TABLE),
};

export const DATABASE_FAULTS = postgresUrl ? POSTGRES : SQLITE;
