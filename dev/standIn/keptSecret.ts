import { existsSync, readFileSync, writeFileSync } from "node:fs";
import path from "node:path";

/** Drawn on first use and kept beside the database, which is fit only for development. */
export function keptSecret(dataDir: string, name: string, draw: () => string) {
  const file = path.join(dataDir, name);
  if (!existsSync(file)) writeFileSync(file, draw(), { mode: 0o600 });
  return readFileSync(file, "utf8");
}
