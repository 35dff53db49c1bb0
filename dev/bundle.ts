import { readFile } from "node:fs/promises";
import path from "node:path";
import { promisify } from "node:util";
import type { Configuration, Stats } from "webpack";
import { ROOT } from "./runner/folders";
import { temporaryFolder } from "./temporaryFolder";

// For browser code that is no part of the release, and so stays out of dist/.
const common: Configuration = {
  mode: "development",
  devtool: false,
  context: ROOT,
  resolve: { extensions: [".ts", ".tsx", "..."], alias: { "~": path.join(ROOT, "src") } },
  module: {
    rules: [
      {
        test: /\.tsx?$/,
        loader: "swc-loader",
        options: { jsc: { target: "es2022", transform: { react: { runtime: "automatic" } } } },
      },
    ],
  },
};

export const samplesConfig = (outputFolder: string): Configuration => ({
  ...common,
  name: "samples",
  entry: { site: "./dev/sampleHost/page/index.tsx", wagmi: "./dev/wagmiExample/index.tsx" },
  output: { path: outputFolder, publicPath: "/assets/", clean: true },
  cache: {
    type: "filesystem",
    cacheDirectory: path.join(ROOT, ".cache/webpack"),
    buildDependencies: { config: [__filename] },
  },
});

export async function build(config: Configuration) {
  const { default: webpack } = await import("webpack");
  const stats = await promisify<Configuration, Stats | undefined>(webpack)(config);
  if (stats?.hasErrors()) throw new Error(stats.toString("errors-only"));
}

/** A script and all that it imports, as the text of one ES module. */
export async function bundle(entry: string) {
  const { folder, remove } = await temporaryFolder();
  try {
    await build({ ...common, entry, output: { path: folder, module: true, publicPath: "auto" } });
    return await readFile(path.join(folder, "main.mjs"), "utf8");
  } finally {
    await remove();
  }
}
