import { once } from "node:events";
import { join } from "node:path";
import { Worker } from "node:worker_threads";
import type { Connection } from "./connection";

// The build gives it an entry of its own, beside the server's.
const THREAD_FILE = join(__dirname, "checkpointThread.js");

/** A larger batch of scattered pages keeps the disk busy, and a commit waiting for it. */
const BATCH_PAGES = 100;
const MAX_PAGES = 16_000;

export type Checkpointer = ReturnType<typeof createCheckpointer>;

// Nothing is lost: the pages stay in the log, and the next commit tries again.
const warn = (error: Error) => process.emitWarning(error);

/**
 * Copies the write-ahead log into the database on another thread. SQLite would do it in a commit,
 * which stalls every request, and for longer the larger the database is.
 */
export function createCheckpointer({ database }: Connection) {
  database.pragma("wal_autocheckpoint = 0");
  const progress = database.prepare("pragma wal_checkpoint(noop)");
  let thread: Worker | undefined;
  let copying: Promise<unknown> | undefined;

  function copy() {
    if (copying) return copying;
    thread ??= new Worker(THREAD_FILE, {
      workerData: database.name,
      execArgv: [],
    }).on("error", (error) => {
      thread = undefined;
      warn(error);
    });
    thread.postMessage("copy");
    const end = () => (copying = undefined);
    return (copying = once(thread, "message").then(end, end));
  }

  async function keepUp() {
    const { log, checkpointed } = progress.get() as { log: number; checkpointed: number };
    if (log >= MAX_PAGES) {
      // The log starts over only once all of it is copied, which unbroken writing never allows.
      await copying;
      await copy();
    } else if (log - checkpointed >= BATCH_PAGES) void copy();
  }

  return {
    /** Write nothing more until it resolves, which is at once unless the log is full. */
    afterCommit: () => keepUp().catch(warn),

    async stop() {
      thread?.postMessage("stop");
      if (thread) await new Promise((stopped) => thread?.on("exit", stopped));
    },
  };
}
