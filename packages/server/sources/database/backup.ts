import { errorText } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { existsSync, renameSync, rmSync, writeFileSync } from "node:fs";
import { resolve } from "node:path";
import { migrate } from "./database";
import type { DataOptions } from "./open";
import { distrustCopy, existingDatabaseFile } from "./restore";
import { connectSqlite, openSqlite } from "./sqlite";

async function copy(source: string, target: string): Promise<void> {
  const original = connectSqlite(source);
  try {
    original.exec(`vacuum into '${target.replaceAll("'", "''")}'`);
  } finally {
    original.close();
  }

  const sqlite = connectSqlite(target);
  const database = openSqlite(sqlite);
  try {
    await migrate(database.queries);
    await distrustCopy(database.queries);
    // Folds the write-ahead log in, so that the copy is one file.
    sqlite.exec("pragma journal_mode = delete");
  } finally {
    await database.close();
  }
}

export async function backupDatabase({ dataDir, env }: DataOptions, file: string): Promise<void> {
  if (env.DATABASE_URL?.trim()) throw new Error("DATABASE_URL is set: back up with pg_dump");
  const source = existingDatabaseFile(dataDir);
  if (existsSync(file)) throw new Error(`${file} already exists: choose a new name`);

  const partial = `${resolve(file)}.${randomUUID()}.partial`;
  try {
    writeFileSync(partial, "", { flag: "wx", mode: 0o600 });
    await copy(source, partial);
    // Appending nothing flushes the whole file.
    writeFileSync(partial, "", { flag: "a", flush: true });
    renameSync(partial, file);
  } catch (error) {
    for (const suffix of ["", "-wal", "-shm"]) rmSync(partial + suffix, { force: true });
    throw new Error(`Cannot write ${file}: ${errorText(error).replaceAll(partial, file)}`);
  }
}
