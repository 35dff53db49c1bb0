import { existsSync } from "node:fs";
import { dirname } from "node:path";
import { Command } from "commander";
import { PorchlightError } from "~/common/errors";
import { backUp } from "../db/sqlite/backup";
import { copyToPostgres } from "../db/sqlite/copy";
import { isPostgresUrl } from "../db/store";
import { existingDatabase, print, runCommand } from "./run";

function sqlitePath(advice: string) {
  const url = existingDatabase();
  if (!isPostgresUrl(url)) return url;
  throw new PorchlightError("invalid_setting", `DATABASE_URL must be a SQLite file. ${advice}`);
}

const db = new Command("db").description("back up or move a SQLite database");

// It applies no migration, so a new release can take the backup that precedes its first start.
db.command("backup <file>")
  .description("take a consistent copy, also while the server runs")
  .action(async (file: string) => {
    const source = sqlitePath("Back up PostgreSQL with pg_dump.");
    if (!existsSync(dirname(file))) db.error(`Create the folder ${dirname(file)} first.`);
    print(await backUp(source, file));
  });

db.command("copy <postgresUrl>")
  .description("copy everything into an empty PostgreSQL database")
  .action(async (target: string) => {
    const source = sqlitePath("Name PostgreSQL as the argument.");
    if (!isPostgresUrl(target)) db.error("The target must be a postgres:// URL.");
    await runCommand(async () => ({ rows: await copyToPostgres(source, target) }));
  });

export default db;
