import { setImmediate } from "node:timers/promises";
import {
  SqliteAdapter,
  SqliteIntrospector,
  SqliteQueryCompiler,
  type CompiledQuery,
  type DatabaseConnection,
  type Dialect,
  type Driver,
} from "kysely";
import { connect, type Connection } from "./connection";
import { Writer } from "./writer";

let turn: Promise<unknown> | undefined;

/** Requests that wait for this together then go through each step together, on warm CPU caches. */
const endOfTurn = () => (turn ??= setImmediate().then(() => (turn = undefined)));

/** Reads outside a transaction have their own connection, so they see only what is on disk. */
class Lease implements DatabaseConnection {
  private writing = false;

  constructor(
    private reader: Connection,
    private writer: Writer
  ) {}

  async executeQuery<Row>({ sql, parameters }: CompiledQuery) {
    if (this.writing) return this.writer.run<Row>(sql, parameters);
    if (this.reader.onlyReads(sql)) {
      await endOfTurn();
      return this.reader.run<Row>(sql, parameters);
    }

    await this.begin();
    try {
      const result = this.writer.run<Row>(sql, parameters);
      await this.commit();
      return result;
    } finally {
      this.rollBack();
    }
  }

  async *streamQuery<Row>(query: CompiledQuery) {
    yield await this.executeQuery<Row>(query);
  }

  async begin() {
    await this.writer.begin();
    this.writing = true;
  }

  commit() {
    this.writing = false;
    return this.writer.commit();
  }

  rollBack() {
    if (!this.writing) return;
    this.writing = false;
    this.writer.rollBack();
  }
}

function createDriver(path: string): Driver {
  const writer = new Writer(connect(path));
  const reader = connect(path);
  // In kB. Each commit empties this cache, and a large one costs more to fill again than it saves.
  reader.database.pragma("cache_size = -2000");
  return {
    init: async () => {},
    acquireConnection: async () => new Lease(reader, writer),
    releaseConnection: async () => {},
    beginTransaction: (lease: Lease) => lease.begin(),
    commitTransaction: (lease: Lease) => lease.commit(),
    rollbackTransaction: async (lease: Lease) => lease.rollBack(),
    async destroy() {
      reader.database.close();
      await writer.close();
    },
  };
}

// Migrations then run in one transaction, which also makes a second process wait for the first.
class TransactionalAdapter extends SqliteAdapter {
  override get supportsTransactionalDdl() {
    return true;
  }
}

export const sqliteDialect = (path: string): Dialect => ({
  createDriver: () => createDriver(path),
  createAdapter: () => new TransactionalAdapter(),
  createQueryCompiler: () => new SqliteQueryCompiler(),
  createIntrospector: (db) => new SqliteIntrospector(db),
});
