import { errorText } from "@bbac/core";
import { chmodSync, mkdirSync } from "node:fs";
import { join } from "node:path";
import { migrate, type Database } from "./database";
import { openPostgres } from "./postgres";
import { connectSqlite, openSqlite, preparePrivateFile } from "./sqlite";
import { lockFolder } from "./sqliteLock";

export type Environment = Readonly<Record<string, string | undefined>>;

export interface DataOptions {
  dataDir: string;
  env: Environment;
}

export const databaseFile = (dataDir: string): string => join(dataDir, "bbac.db");

const openFile = (dataDir: string) =>
  openSqlite(connectSqlite(preparePrivateFile(databaseFile(dataDir))));

function openFileToServe(dataDir: string): Database {
  const unlock = lockFolder(dataDir);
  try {
    const database = openFile(dataDir);
    return { ...database, close: () => database.close().finally(unlock) };
  } catch (error) {
    unlock();
    throw error;
  }
}

async function connect({ dataDir, env }: DataOptions, toServe: boolean): Promise<Database> {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  chmodSync(dataDir, 0o700);
  const url = env.DATABASE_URL?.trim();
  if (url && !/^postgres(ql)?:\/\//.test(url)) {
    throw new Error("DATABASE_URL must start with postgres://");
  }
  if (url) return openPostgres(url);
  return toServe ? openFileToServe(dataDir) : openFile(dataDir);
}

/** An embedded database is open `toServe` in one place at a time. Other uses go on beside that. */
export async function openDatabase(
  options: DataOptions,
  { toServe = false } = {},
): Promise<Database> {
  let database: Database | undefined;
  try {
    database = await connect(options, toServe);
    await migrate(database.queries);
    return database;
  } catch (error) {
    await database?.close().catch(() => {});
    throw new Error(`Cannot open the database: ${errorText(error)}`);
  }
}
