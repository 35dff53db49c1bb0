import { once } from "node:events";
import { exitWith } from "~/server/exit";
import { startSampleHost } from "../sampleHost";
import { startStack } from "../stack";
import { DATA_FOLDER, SAMPLES_FOLDER } from "./folders";
import { readPorts } from "./ports";

async function runUntilDisconnected() {
  const { PORT, INBOX_PORT, SAMPLE_PORT } = readPorts();
  const stack = await startStack({
    dataDir: DATA_FOLDER,
    ports: { server: PORT, inbox: INBOX_PORT },
    settings: { LOG_LEVEL: process.env.LOG_LEVEL ?? "error" },
    log: console.info,
    logStream: process.stdout,
  });
  const host = await startSampleHost(stack, { bundles: SAMPLES_FOLDER, port: SAMPLE_PORT });
  const { inbox, operator, wallets } = stack.standIns;

  console.info(`
  Sample host  ${host.url}   <- open this
  Inbox        ${inbox.url}   (codes are printed here too)
  Test wallet  ${wallets.walletConnectUrl}   (takes the link under a WalletConnect QR code)
  Server       ${stack.url}
  Console      ${operator.consoleUrl}   (as ${operator.email}, with the authenticator at ${operator.url})

  Data is kept in .data/dev. Press Ctrl-C to stop.
`);

  if (process.connected) await once(process, "disconnect");
  await host.stop();
  await stack.stop();
}

// Ctrl-C also reaches the parent, which then disconnects us.
process.on("SIGINT", () => {});
runUntilDisconnected().then(() => process.exit(), exitWith);
