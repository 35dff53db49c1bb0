import { existsSync, statSync } from "node:fs";
import { createLocalJWKSet, decodeProtectedHeader, jwtVerify } from "jose";
import { runCli } from "~test/helpers/cli";
import { createPostgresDatabase, createSqliteDatabase, postgresUrl } from "~test/helpers/database";
import { eventually } from "~test/helpers/eventually";
import { newMasterKey, passTime, startTestServer } from "~test/helpers/server";
import { draftWallet, newPassword } from "~test/helpers/wallet";

let server, app, owners, databases;

async function newDatabase(create) {
  databases.push(await create());
  return databases.at(-1).url;
}

async function startWithWallets(env = {}) {
  server = await startTestServer({ env });
  app = await server.createApp();
  owners = [];
  for (const password of [undefined, newPassword()]) {
    const login = await app.logIn();
    const wallet = await draftWallet(app, login.user.id);
    await wallet.create(login.token, password);
    owners.push({ login, wallet, password });
  }
}

async function expectNothingLost() {
  for (const { login, wallet, password } of owners) {
    const { token } = await app.succeed("sessions", login);
    expect(await wallet.recover(token, password)).toBe(wallet.address);
  }
}

const cli = (...args) => runCli(server.env, ...args);
const jwks = async () => (await fetch(`${server.url}/.well-known/jwks.json`)).json();
const verify = async (token) => jwtVerify(token, createLocalJWKSet(await jwks()));
const listedKeys = async () => (await jwks()).keys.map(({ kid }) => kid);
const signingKey = async () => decodeProtectedHeader((await app.logIn()).host_token).kid;

beforeEach(() => (databases = []));
afterEach(async () => {
  jest.restoreAllMocks();
  await server.stop();
  await Promise.all(databases.map((database) => database.remove()));
});

test("a backup taken under load restores sessions and wallets, and is never overwritten", async () => {
  await startWithWallets({ DATABASE_URL: await newDatabase(createSqliteDatabase) });
  const file = await newDatabase(createSqliteDatabase);

  let backup;
  void cli("db", "backup", file).then((result) => (backup = result));
  for (let n = 0; !backup; n++) await app.logIn(undefined, { client: `2001:db8:${n % 9999}::1` });
  expect(backup.json()).toEqual({ file, bytes: statSync(file).size });
  expect(statSync(file).mode & 0o077).toBe(0);
  expect((await cli("db", "backup", file)).stderr).toContain("already exists");
  expect((await cli("db", "backup", `${file}.d/a.db`)).stderr).toContain("Create the folder");

  await server.restart({ DATABASE_URL: file });
  await expectNothingLost();
});

test("a mistyped DATABASE_URL gives no empty backup", async () => {
  server = await startTestServer();
  const missing = await newDatabase(createSqliteDatabase);
  const result = await runCli(
    { ...server.env, DATABASE_URL: missing },
    "db",
    "backup",
    `${missing}.copy`
  );
  expect(result).toMatchObject({ exitCode: 1, stderr: expect.stringContaining("DATABASE_URL") });
  expect(existsSync(missing)).toBe(false);
});

(postgresUrl ? test : test.skip)(
  "a copy to PostgreSQL keeps everything, and is made only once",
  async () => {
    await startWithWallets({ DATABASE_URL: await newDatabase(createSqliteDatabase) });
    const target = await newDatabase(createPostgresDatabase);

    expect((await cli("db", "copy", target)).json().rows).toMatchObject({ users: 2, accounts: 4 });
    expect((await cli("db", "copy", target)).stderr).toContain("Copy into a new one");
    await server.restart({ DATABASE_URL: target });
    await expectNothingLost();
  }
);

test("a new master key keeps every token and wallet, and shuts the old key out", async () => {
  await startWithWallets();
  const NEW_MASTER_KEY = newMasterKey();
  await runCli({ ...server.env, NEW_MASTER_KEY }, "keys", "rotate-master");
  await expectNothingLost();

  await expect(server.restart()).rejects.toThrow("MASTER_KEY does not open");
  await server.restart({ MASTER_KEY: NEW_MASTER_KEY });
  await expectNothingLost();
  await verify(owners[0].login.host_token);
});

test("a signing key is listed before it signs, and until its tokens have expired", async () => {
  await startWithWallets();
  const old = await signingKey();
  await cli("keys", "rotate-signing");
  await eventually(async () => expect(await listedKeys()).toHaveLength(2));
  expect(await signingKey()).toBe(old);

  passTime(15 * 60);
  const next = await signingKey();
  passTime(15 * 60);
  expect(await listedKeys()).toEqual([next, old]);
  passTime(15 * 60);
  expect(await listedKeys()).toEqual([next]);
  await expectNothingLost();
});

test("--now withdraws the signing key at once, and logs nobody out", async () => {
  await startWithWallets();
  await cli("keys", "rotate-signing", "--now");
  await eventually(() =>
    expect(verify(owners[0].login.host_token)).rejects.toThrow("no applicable key")
  );
  await verify((await app.logIn()).host_token);
  await expectNothingLost();
});
