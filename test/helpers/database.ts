import { randomBytes } from "node:crypto";
import { join } from "node:path";
import { Client } from "pg";
import { temporaryFolder } from "~dev/temporaryFolder";

export const postgresUrl = process.env.TEST_DATABASE_URL;

async function administer(statement: string) {
  const client = new Client(postgresUrl);
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

export async function createPostgresDatabase() {
  const name = `porchlight_test_${randomBytes(8).toString("hex")}`;
  await administer(`create database ${name}`);
  const url = new URL(String(postgresUrl));
  url.pathname = name;
  return { url: url.href, remove: () => administer(`drop database ${name} with (force)`) };
}

export async function createSqliteDatabase() {
  const { folder, remove } = await temporaryFolder();
  return { url: join(folder, "porchlight.db"), remove };
}

/** An empty database of its own: on PostgreSQL if TEST_DATABASE_URL is set, and otherwise SQLite. */
export const createTestDatabase = postgresUrl ? createPostgresDatabase : createSqliteDatabase;
