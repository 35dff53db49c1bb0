import { sleep } from "~/common/timing";
import { createCheckpointer, type Checkpointer } from "./checkpointer";
import type { Connection } from "./connection";

const LOCK_WAIT_MS = 10_000;

interface Waiter {
  resolve(): void;
  reject(error: unknown): void;
}

/**
 * Lets transactions share a commit, and so its fsync. They take turns, each as a savepoint in one
 * SQLite transaction that is committed once per turn of the event loop. None ends before that commit.
 */
export class Writer {
  private busy = false;
  private queue: (() => void)[] = [];
  /** Those whose work is in the open SQLite transaction. */
  private group?: Waiter[];
  private checkpointer: Checkpointer;

  constructor(readonly connection: Connection) {
    this.checkpointer = createCheckpointer(connection);
    // SQLite's own wait for another process would stall the event loop, and so every reader.
    connection.database.pragma("busy_timeout = 0");
  }

  async begin() {
    const deadline = performance.now() + LOCK_WAIT_MS;
    await this.takeTurn();
    try {
      if (!this.group) await this.openGroup(deadline);
      this.connection.run("savepoint member");
    } catch (error) {
      this.passTurn();
      throw error;
    }
  }

  run<Row>(sql: string, parameters?: readonly unknown[]) {
    // After a full disk or an I/O error, SQLite may have rolled back the whole group by itself.
    if (!this.connection.database.inTransaction) throw new Error("The transaction was lost.");
    return this.connection.run<Row>(sql, parameters);
  }

  commit() {
    return new Promise<void>((resolve, reject) => {
      try {
        this.run("release member");
        this.group?.push({ resolve, reject });
      } finally {
        this.passTurn();
      }
    });
  }

  rollBack() {
    try {
      if (!this.connection.database.inTransaction) return;
      this.run("rollback to member");
      this.run("release member");
    } finally {
      this.passTurn();
    }
  }

  async close() {
    await this.flush();
    await this.checkpointer.stop();
    this.connection.database.close();
  }

  private async lockFile(deadline: number) {
    for (;;) {
      try {
        return this.connection.run("begin immediate");
      } catch (error) {
        const isBusy = (error as NodeJS.ErrnoException).code?.startsWith("SQLITE_BUSY");
        if (!isBusy || performance.now() > deadline) throw error;
        await sleep(1);
      }
    }
  }

  private async openGroup(deadline: number) {
    await this.lockFile(deadline);
    this.group = [];
    setImmediate(() => void this.flush());
  }

  private async flush() {
    await this.takeTurn();
    if (this.group) {
      this.closeGroup();
      await this.checkpointer.afterCommit();
    }
    this.passTurn();
  }

  private closeGroup() {
    const { group } = this;
    if (!group) return;
    this.group = undefined;
    try {
      this.run("commit");
      for (const member of group) member.resolve();
    } catch (error) {
      for (const member of group) member.reject(error);
      if (this.connection.database.inTransaction) this.run("rollback");
    }
  }

  private takeTurn() {
    if (this.busy) return new Promise<void>((resolve) => this.queue.push(resolve));
    this.busy = true;
  }

  private passTurn() {
    if (!this.connection.database.inTransaction) this.closeGroup();
    const next = this.queue.shift();
    if (next) next();
    else this.busy = false;
  }
}
