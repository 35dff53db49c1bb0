const { base, fromRoot, typescript } = require("./shared");

const PACKAGE_NAME = /^[@a-z]/;

/** Our own code only. Packages load from node_modules. */
exports.server = () => ({
  ...base("server"),
  target: "node20.19",
  entry: {
    index: "./src/server/index.ts",
    cli: "./src/server/cli/index.ts",
    checkpointThread: "./src/server/db/sqlite/checkpointThread.js",
  },
  output: { path: fromRoot("dist/server"), clean: true },
  externalsType: "commonjs",
  externals: [PACKAGE_NAME],
  module: { rules: [typescript] },
  // Operators read these stack traces.
  optimization: { minimize: false, nodeEnv: false, mangleExports: false },
});
