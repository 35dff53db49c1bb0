import { readdirSync, watch } from "node:fs";
import { createRequire } from "node:module";
import path from "node:path";
import webpack, { type Configuration } from "webpack";
import { samplesConfig } from "../bundle";
import { ROOT, SAMPLES_FOLDER } from "./folders";

const productConfigs = createRequire(__filename)("../../webpack.config.js");

const BROWSER_FOLDERS = /[/\\](page|public|wagmiExample)\b/;

/** Builds now and after each change. Calls back after a build that changed the server's code. */
export function watchBundles(onServerChange: () => void) {
  const configs: Configuration[] = [
    ...productConfigs({}, { mode: "production" }),
    samplesConfig(SAMPLES_FOLDER),
  ];
  let serverHash: string | undefined;

  webpack(configs).watch({ ignored: /node_modules/ }, (error, result) => {
    if (!result) throw error;
    if (result.hasErrors() || result.hasWarnings())
      console.error(result.toString("errors-warnings"));
    else if (serverHash) console.info("Rebuilt. Reload the page to see the change.");

    const hash = result.stats.find(({ compilation }) => compilation.name === "server")?.hash;
    if (!hash || hash === serverHash) return;
    serverHash = hash;
    onServerChange();
  });
}

/** The stand-ins are in no bundle, so webpack does not see them change. */
export function watchStandIns(onChange: () => void) {
  const files = readdirSync(path.join(ROOT, "dev"), { recursive: true, encoding: "utf8" });
  for (const folder of new Set(files.map((file) => path.join("dev", file, "..")))) {
    if (BROWSER_FOLDERS.test(folder)) continue;
    watch(path.join(ROOT, folder), (_event, file) => /\.(sol|ts)$/.test(file ?? "") && onChange());
  }
}
