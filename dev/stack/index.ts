import { randomBytes } from "node:crypto";
import { mkdir } from "node:fs/promises";
import path from "node:path";
import type { AppDefinitionInput } from "~/common/config/appDefinition";
import { createApp } from "~/server/apps/records";
import { createConnectors } from "~/server/connectors";
import { createServer } from "~/server/createServer";
import type { LogStream } from "~/server/http/logging";
import { readSettings } from "~/server/settings";
import type { Env } from "~/server/settings/read";
import { allOf, type StandIn } from "../standIn";
import { keptSecret } from "../standIn/keptSecret";
import { startStandIns } from "../standIns";
import { temporaryFolder } from "../temporaryFolder";
import { reservePort } from "./reservePort";

export interface StackOptions {
  /** Without it, data goes to a temporary folder that `stop` removes. */
  dataDir?: string;
  /** Any that is left out is a free one. */
  ports?: { server?: number; inbox?: number };
  /** Laid over the stand-ins' settings. `undefined` takes one away. */
  settings?: Env;
  /** Gets what the stand-ins have to say, such as each code. */
  log?(line: string): void;
  /** Gets the server's log, in place of `stack.logs`. */
  logStream?: LogStream;
}

export type Stack = Awaited<ReturnType<typeof startStack>>;

type OnStop = (step: () => Promise<unknown>) => void;

async function openDataDir({ dataDir }: StackOptions, onStop: OnStop) {
  if (dataDir) return mkdir(dataDir, { recursive: true }).then(() => dataDir);
  const { folder, remove } = await temporaryFolder();
  onStop(remove);
  return folder;
}

async function assemble(options: StackOptions, onStop: OnStop) {
  const { ports = {}, log = () => {} } = options;
  const dataDir = await openDataDir(options, onStop);

  const { port, release } = await reservePort(ports.server);
  onStop(release);
  // Hosts are on 127.0.0.1, so a browser takes the server for another site.
  const url = `http://localhost:${port}`;

  const running: StandIn[] = [];
  async function keep<Started extends StandIn>(starting: Started | Promise<Started>) {
    const standIn = await starting;
    running.push(standIn);
    onStop(() => standIn.stop());
    return standIn;
  }
  const standIns = await startStandIns(
    { publicUrl: url, dataDir, log },
    { keep, inboxPort: ports.inbox }
  );

  const env: Env = {
    PUBLIC_URL: url,
    PORT: `${port}`,
    MASTER_KEY: keptSecret(dataDir, "master-key", () => randomBytes(32).toString("base64")),
    DATABASE_URL: path.join(dataDir, "porchlight.sqlite"),
    ...allOf(running, "settings"),
    ...options.settings,
  };
  const logs: string[] = [];
  const settings = readSettings(env);
  const server = await createServer({
    settings,
    connectors: createConnectors(env, settings),
    distDir: path.join(__dirname, "../../dist"),
    logStream: options.logStream ?? { write: (line) => void logs.push(line) },
  });
  onStop(() => server.close());
  // A browser holds spare connections open, which a graceful close would wait for.
  server.http.addHook("preClose", async () => server.http.server.closeAllConnections());
  for (const { serverRoutes } of running)
    if (serverRoutes) await server.http.register(serverRoutes);
  await release();
  await server.listen();

  const appFields = allOf(running, "app");

  return {
    url,
    dataDir,
    /** The server's settings, with which a command or a second server can join in. */
    env,
    logs,
    services: server.services,
    standIns,
    /** What an app record needs to use the stand-ins. */
    appFields,

    /** Each top-level field given replaces the one in `appFields`. */
    createApp: (definition: Partial<AppDefinitionInput> = {}) =>
      createApp(server.services, {
        name: "Maple Street",
        allowedOrigins: ["https://host.example"],
        ...appFields,
        ...definition,
      }),
  };
}

/** Starts every stand-in, and a server whose real connectors point at them. It serves dist/. */
export async function startStack(options: StackOptions = {}) {
  const steps: (() => Promise<unknown>)[] = [];
  async function stop() {
    for (const step of steps.splice(0).reverse()) await step();
  }

  try {
    return { ...(await assemble(options, (step) => steps.push(step))), stop };
  } catch (error) {
    await stop();
    throw error;
  }
}
