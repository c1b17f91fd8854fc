import { errorText } from "@bbac/core";
import { chmodSync, mkdirSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { migrate, type Database } from "./database";
import { openPostgres } from "./postgres";
import { connectSqlite, openSqlite } from "./sqlite";

export type Environment = Readonly<Record<string, string | undefined>>;

export interface DataOptions {
  dataDir: string;
  env: Environment;
}

export const databaseFile = (dataDir: string): string => join(dataDir, "bbac.db");

function connect({ dataDir, env }: DataOptions): Database {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  chmodSync(dataDir, 0o700);
  const url = env.DATABASE_URL?.trim();
  if (url && !/^postgres(ql)?:\/\//.test(url)) {
    throw new Error("DATABASE_URL must start with postgres://");
  }
  if (url) return openPostgres(url);

  // SQLite gives its side files the mode of this one. An existing file is never opened here:
  // closing it would drop the locks that this process holds on it.
  const file = databaseFile(dataDir);
  try {
    writeFileSync(file, "", { flag: "wx", mode: 0o600 });
  } catch {
    chmodSync(file, 0o600);
  }
  return openSqlite(connectSqlite(file));
}

export async function openDatabase(options: DataOptions): Promise<Database> {
  let database: Database | undefined;
  try {
    database = connect(options);
    await migrate(database.queries);
    return database;
  } catch (error) {
    await database?.close().catch(() => {});
    throw new Error(`Cannot open the database: ${errorText(error)}`);
  }
}
