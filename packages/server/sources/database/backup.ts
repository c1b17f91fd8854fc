import { errorText } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { existsSync, renameSync, rmSync, writeFileSync } from "node:fs";
import { resolve } from "node:path";
import { databaseFile, type DataOptions } from "./open";
import { connectSqlite } from "./sqlite";

function execOn(path: string, statement: string): void {
  const sqlite = connectSqlite(path);
  try {
    sqlite.exec(statement);
  } finally {
    sqlite.close();
  }
}

export async function backupDatabase({ dataDir, env }: DataOptions, file: string): Promise<void> {
  const source = databaseFile(dataDir);
  if (env.DATABASE_URL?.trim()) throw new Error("DATABASE_URL is set: back up with pg_dump");
  if (!existsSync(source)) throw new Error(`There is no database at ${source}`);
  if (existsSync(file)) throw new Error(`${file} already exists: choose a new name`);

  const partial = `${resolve(file)}.${randomUUID()}.partial`;
  try {
    writeFileSync(partial, "", { flag: "wx", mode: 0o600 });
    execOn(source, `vacuum into '${partial.replaceAll("'", "''")}'`);
    // By the time of a restore the doors hold other schedules, so the copy vouches for none.
    execOn(partial, `update "keypads" set "ackedSequence" = 0, "ackedRevision" = null`);
    // Appending nothing flushes the whole file.
    writeFileSync(partial, "", { flag: "a", flush: true });
    renameSync(partial, file);
  } catch (error) {
    rmSync(partial, { force: true });
    throw new Error(`Cannot write ${file}: ${errorText(error).replaceAll(partial, file)}`);
  }
}
