import { join } from "node:path";
import { connectSqlite, preparePrivateFile } from "./sqlite";

/** Long enough for one of two servers that start together to win. */
const PATIENCE_MS = 200;

/**
 * Keeps a folder for one server, whose doors would not hear of a second one's changes. The lock is
 * SQLite's, on a file that stays empty: the system ends it with the process, and it needs no space.
 * Returns the function that frees it.
 */
export function lockFolder(dataDir: string): () => void {
  const lock = connectSqlite(preparePrivateFile(join(dataDir, "serve.lock")), PATIENCE_MS);
  try {
    lock.exec("pragma journal_mode = memory; begin exclusive");
  } catch (error) {
    lock.close();
    if ((error as { code?: string }).code !== "SQLITE_BUSY") throw error;
    throw new Error(`Another server is already using ${dataDir}: stop it, or give another --data`);
  }
  return () => void lock.close();
}
