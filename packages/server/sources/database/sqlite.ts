import {
  Kysely,
  SqliteAdapter,
  SqliteIntrospector,
  SqliteQueryCompiler,
  type CompiledQuery,
  type DatabaseConnection,
  type Driver,
  type QueryResult,
  type TransactionSettings,
} from "kysely";
import Libsql from "libsql";
import { chmodSync, writeFileSync } from "node:fs";
import type { Database } from "./database";
import type { Tables } from "./tables";

const BUSY_TIMEOUT_MS = 5000;

/**
 * Creates the file if need be, for its owner only; SQLite gives its side files the same mode. An
 * existing file is never opened here: closing it would drop the locks that this process holds on it.
 */
export function preparePrivateFile(path: string): string {
  try {
    writeFileSync(path, "", { flag: "wx", mode: 0o600 });
  } catch (error) {
    if ((error as NodeJS.ErrnoException).code !== "EEXIST") throw error;
    chmodSync(path, 0o600);
  }
  return path;
}

export const connectSqlite = (path: string, busyTimeoutMs = BUSY_TIMEOUT_MS): Libsql.Database => {
  const sqlite = new Libsql(path);
  sqlite.exec(`pragma busy_timeout = ${busyTimeoutMs}`);
  return sqlite;
};

/** One connection, lent to one caller at a time. */
class LibsqlDriver implements Driver, DatabaseConnection {
  private readonly statements = new Map<string, { statement: Libsql.Statement; reads: boolean }>();
  private lastInLine: Promise<void> = Promise.resolve();
  private release = () => {};

  constructor(private readonly sqlite: Libsql.Database) {}

  async init() {
    // Sorting in memory keeps reads working on a full disk.
    this.sqlite.exec(`
      pragma journal_mode = wal; pragma synchronous = full; pragma temp_store = memory;
      pragma foreign_keys = on; pragma secure_delete = on`);
  }

  async acquireConnection() {
    const turn = this.lastInLine;
    let release = () => {};
    this.lastInLine = new Promise((resolve) => (release = resolve));
    await turn;
    this.release = release;
    return this;
  }

  async releaseConnection() {
    this.release();
  }

  // libsql leaves a prepared statement running after SQLITE_BUSY, and from then on acknowledges
  // writes that it never commits. So only `exec` may meet a lock, and it begins every write.
  async beginTransaction(_: DatabaseConnection, { accessMode }: TransactionSettings) {
    this.sqlite.exec(accessMode === "read only" ? "begin" : "begin immediate");
  }

  async commitTransaction() {
    this.sqlite.exec("commit");
  }

  async rollbackTransaction() {
    // After a full disk, SQLite has rolled back already.
    if (this.sqlite.inTransaction) this.sqlite.exec("rollback");
  }

  async executeQuery<Row>(query: CompiledQuery): Promise<QueryResult<Row>> {
    if (query.query.kind === "SelectQueryNode" || this.sqlite.inTransaction) return this.run(query);
    await this.beginTransaction(this, {});
    try {
      const result = this.run<Row>(query);
      await this.commitTransaction();
      return result;
    } finally {
      await this.rollbackTransaction();
    }
  }

  private run<Row>({ sql, parameters }: CompiledQuery): QueryResult<Row> {
    // libsql aborts the whole process on a boolean.
    if (parameters.some((it) => it !== null && typeof it !== "string" && typeof it !== "number")) {
      throw new TypeError("A query parameter must be text, a number or null");
    }
    let prepared = this.statements.get(sql);
    if (!prepared) {
      const statement = this.sqlite.prepare(sql);
      prepared = { statement, reads: statement.reader };
      this.statements.set(sql, prepared);
    }
    if (prepared.reads) return { rows: prepared.statement.all(parameters) as Row[] };
    return { rows: [], numAffectedRows: BigInt(prepared.statement.run(parameters).changes) };
  }

  streamQuery(): never {
    throw new Error("Streaming is not supported");
  }

  async destroy() {
    await this.acquireConnection();
    try {
      // libsql really closes only once its statements are collected, so fold the log in now.
      this.sqlite.exec("pragma busy_timeout = 0; pragma wal_checkpoint(truncate)");
    } catch {
      // On a full disk the log stays, and the next start reads it.
    }
    this.statements.clear();
    this.sqlite.close();
  }
}

class TransactionalAdapter extends SqliteAdapter {
  // Without this, a failed migration would leave half a schema.
  override get supportsTransactionalDdl() {
    return true;
  }
}

export function openSqlite(sqlite: Libsql.Database): Database {
  const queries = new Kysely<Tables>({
    dialect: {
      createDriver: () => new LibsqlDriver(sqlite),
      createAdapter: () => new TransactionalAdapter(),
      createQueryCompiler: () => new SqliteQueryCompiler(),
      createIntrospector: (db) => new SqliteIntrospector(db),
    },
  });
  // One instance serves an embedded database, so there is no one to tell.
  return {
    queries,
    announce: async () => {},
    listen: async () => {},
    close: () => queries.destroy(),
  };
}
