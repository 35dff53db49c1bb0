import { spawn, type ChildProcess } from "node:child_process";
import { readFileSync } from "node:fs";
import path from "node:path";
import { createInterface } from "node:readline";

const SAVE_INTERVAL_SECONDS = 5;
const STATES_IN_MEMORY = 64;

const running = new Set<ChildProcess>();
process.once("exit", () => running.forEach((anvil) => anvil.kill()));

function findAnvil() {
  const { platform, arch } = process;
  const name = `@foundry-rs/anvil-${platform}-${arch === "x64" ? "amd64" : arch}`;
  try {
    const manifest = require.resolve(`${name}/package.json`);
    const { bin } = JSON.parse(readFileSync(manifest, "utf8"));
    return path.join(path.dirname(manifest), bin.anvil);
  } catch (cause) {
    throw new Error(`The local chains need the optional package ${name}. Run npm ci.`, { cause });
  }
}

/** Runs one anvil on a free loopback port. With a `stateFile`, its chain outlives it. */
export async function startAnvil(chainId: number, stateFile?: string) {
  const options = {
    "chain-id": chainId,
    port: 0,
    accounts: 1,
    threads: 2,
    "prune-history": STATES_IN_MEMORY,
    ...(stateFile && { state: stateFile, "state-interval": SAVE_INTERVAL_SECONDS }),
  };
  const flags = Object.entries(options).map(([name, value]) => `--${name}=${value}`);
  const anvil = spawn(findAnvil(), flags, { stdio: ["ignore", "pipe", "inherit"] });
  const exited = new Promise((resolve) => anvil.once("close", resolve));
  running.add(anvil);

  const url = await new Promise<string>((resolve, reject) => {
    anvil.once("error", reject);
    void exited.then(() => reject(new Error(`The local chain ${chainId} did not start.`)));
    createInterface(anvil.stdout).on("line", (line) => {
      const address = /^Listening on (\S+)/.exec(line)?.[1];
      if (address) resolve(`http://${address}`);
    });
  });

  async function stop() {
    running.delete(anvil);
    anvil.kill();
    await exited;
  }

  return { url, stop };
}
