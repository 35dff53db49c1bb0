import { Worker } from "node:worker_threads";
import type { Connection } from "./connection";

const START_PAGES = 1000;
const BATCH_PAGES = 100;
/** The log starts over only once all of it is copied, so under unbroken load a commit ends the job. */
const MAX_PAGES = 16_000;

export type Checkpointer = ReturnType<typeof createCheckpointer>;

/**
 * Copies the write-ahead log into the database on another thread. SQLite would do it in a commit,
 * which stalls every request, and for longer the larger the database is.
 */
export function createCheckpointer({ database }: Connection) {
  database.pragma(`wal_autocheckpoint = ${MAX_PAGES}`);
  const progress = database.prepare("pragma wal_checkpoint(noop)");
  let thread: Worker | undefined;
  let copying = false;

  const startThread = () =>
    new Worker(new URL("./checkpointThread.mjs", import.meta.url), {
      workerData: database.name,
      execArgv: [],
    })
      .on("message", () => (copying = false))
      // Nothing is lost: the pages stay in the log, and the next commit starts another thread.
      .on("error", (error) => process.emitWarning(error))
      .on("exit", () => {
        thread = undefined;
        copying = false;
      });

  return {
    afterCommit() {
      if (copying) return;
      const { log, checkpointed } = progress.get() as { log: number; checkpointed: number };
      if (log < START_PAGES || log >= MAX_PAGES || log - checkpointed < BATCH_PAGES) return;
      thread ??= startThread();
      thread.postMessage("copy");
      copying = true;
    },

    async stop() {
      thread?.postMessage("stop");
      if (thread) await new Promise((stopped) => thread?.on("exit", stopped));
    },
  };
}
