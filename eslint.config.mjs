import js from "@eslint/js";
import prettier from "eslint-config-prettier";
import { createTypeScriptImportResolver } from "eslint-import-resolver-typescript";
import { importX } from "eslint-plugin-import-x";
import reactHooks from "eslint-plugin-react-hooks";
import { defineConfig } from "eslint/config";
import globals from "globals";
import tseslint from "typescript-eslint";

// Each part of src/ and the siblings it may import. See docs/architecture.md.
const layers = {
  common: [],
  i18n: ["common"],
  sdk: ["common"],
  vault: ["common"],
  engine: ["common"],
  server: ["common", "i18n"],
  app: ["common", "engine", "i18n"],
};

const importRules = (allowed) => [
  "error",
  {
    zones: [
      ...Object.entries(allowed).map(([layer, siblings]) => ({
        target: `./src/${layer}`,
        from: "./src",
        except: [layer, ...siblings].map((name) => `./${name}`),
      })),
      { target: "./src", from: ["./dev", "./test", "./bench"] },
    ],
  },
];

export default defineConfig(
  { ignores: ["dist", ".cache", ".data", "test-results", "playwright-report"] },
  js.configs.recommended,
  tseslint.configs.strict,
  prettier,
  {
    plugins: { "import-x": importX },
    languageOptions: { globals: { ...globals.browser, ...globals.node } },
    settings: {
      "import-x/extensions": [".ts", ".tsx"],
      "import-x/parsers": { "@typescript-eslint/parser": [".ts", ".tsx"] },
      "import-x/resolver-next": [createTypeScriptImportResolver()],
    },
    rules: {
      "@typescript-eslint/consistent-type-imports": "error",
      "@typescript-eslint/no-invalid-void-type": "off",
      "@typescript-eslint/no-unused-vars": [
        "error",
        { argsIgnorePattern: "^_", ignoreRestSiblings: true },
      ],
      eqeqeq: ["error", "smart"],
      "no-console": ["error", { allow: ["info", "warn", "error"] }],
    },
  },
  {
    files: ["src/**"],
    ignores: ["**/*.test.*"],
    rules: {
      "import-x/no-cycle": ["error", { ignoreExternal: true }],
      "import-x/no-restricted-paths": importRules(layers),
    },
  },
  {
    files: ["src/app/router/Export/**"],
    ignores: ["**/*.test.*"],
    rules: {
      "import-x/no-restricted-paths": importRules({ ...layers, app: [...layers.app, "vault"] }),
    },
  },
  {
    files: ["src/{common,engine,sdk,server,vault}/**"],
    rules: { "no-restricted-imports": ["error", "react", "react-dom", "react-i18next", "zustand"] },
  },
  {
    files: ["**/*.tsx", "src/app/**/*.ts"],
    plugins: { "react-hooks": reactHooks },
    rules: { "react-hooks/rules-of-hooks": "error", "react-hooks/exhaustive-deps": "error" },
  },
  { files: ["**/*.js"], rules: { "@typescript-eslint/no-require-imports": "off" } },
  // Neither tsc nor a test reads the benchmark.
  {
    files: ["bench/**"],
    languageOptions: { globals: { NodeJS: false } },
    rules: { "no-undef": "error" },
  },
  // Playwright reads a fixture's needs from its first parameter, even when it has none.
  { files: ["test/**"], rules: { "no-empty-pattern": "off" } }
);
