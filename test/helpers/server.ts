import { randomBytes } from "node:crypto";
import type { AppDefinitionInput } from "~/common/config/appDefinition";
import { sleep } from "~/common/timing";
import { createConnectors, type Connectors } from "~/server/connectors";
import { createServer, type Server } from "~/server/createServer";
import { readSettings } from "~/server/settings";
import type { Env } from "~/server/settings/read";
import { startInbox, type Inbox } from "~dev/inbox";
import { reservePort } from "~dev/stack/reservePort";
import { createTestDatabase } from "./database";
import { createTestApp } from "./testApp";

export { appClient, HOST_ORIGIN, newEmail, wrongGuess } from "./testApp";

interface Options {
  /** Settings laid over those of the test database and inbox. */
  env?: Env;
  connectors?: Partial<Connectors>;
  /** An inbox that the caller started, and stops. */
  inbox?: Inbox;
  distDir?: string;
  beforeListen?(server: Server): unknown;
}

export const newMasterKey = () => randomBytes(32).toString("base64");

export type TestServer = Awaited<ReturnType<typeof startTestServer>>;

/** A real server in this process, on a loopback port, with its own database and SMTP inbox. */
export async function startTestServer(options: Options = {}) {
  const inbox = options.inbox ?? (await startInbox());
  const database = options.env?.DATABASE_URL ? undefined : await createTestDatabase();
  const { port, release } = await reservePort();
  const url = `http://127.0.0.1:${port}`;
  const logs: string[] = [];
  const env: Env = {
    PUBLIC_URL: url,
    MASTER_KEY: newMasterKey(),
    DATABASE_URL: database?.url,
    TRUST_PROXY: "127.0.0.1",
    ...inbox.settings,
    ...options.env,
    PORT: String(port),
  };

  async function start() {
    const settings = readSettings(env);
    const server = await createServer({
      settings,
      connectors: { ...createConnectors(env, settings), ...options.connectors },
      distDir: options.distDir,
      logStream: { write: (line) => logs.push(line) },
    });
    await options.beforeListen?.(server);
    await release();
    await server.listen();
    return server;
  }

  const cleanUp = () => Promise.all([release(), options.inbox || inbox.stop(), database?.remove()]);
  let server = await start().catch(async (error) => {
    await cleanUp();
    throw error;
  });

  const running = {
    url,
    env,
    inbox,
    /** Every line logged so far. Look here for the cause of a 500. */
    logs,
    get services() {
      return server.services;
    },
  };

  return Object.assign(running, {
    createApp: (fields?: Partial<AppDefinitionInput>) => createTestApp(running, fields),

    /** Starts again on the same port and, unless `changes` say otherwise, the same database. */
    async restart(changes: Env = {}) {
      await server.close();
      // Lets fetch notice that its kept-alive connections have closed.
      await sleep(10);
      Object.assign(env, changes);
      server = await start();
    },

    async stop() {
      await server.close();
      await cleanUp();
    },
  });
}

/** Moves `Date.now()` on, for the server too, until `jest.restoreAllMocks()`. */
export function passTime(seconds: number) {
  const start = Date.now() + seconds * 1000 - performance.now();
  jest.spyOn(Date, "now").mockImplementation(() => Math.round(start + performance.now()));
}
