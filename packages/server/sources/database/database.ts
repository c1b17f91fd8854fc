import { Migrator } from "kysely";
import { MIGRATIONS } from "./migrations";
import type { Queries } from "./tables";

/** What differs between SQLite and PostgreSQL. All query code is shared. */
export interface Database {
  queries: Queries;
  /** Tells the other server instances of a topic, if and when this transaction commits. */
  announce(transaction: Queries, topic: string): Promise<void>;
  /** Hears what is announced. `null` means that some topics may have been missed. */
  listen(hear: (topic: string | null) => void): Promise<void>;
  close(): Promise<void>;
}

/** Runs several reads against one moment of the database. */
export const inSnapshot = <T>(db: Queries, read: (db: Queries) => Promise<T>): Promise<T> =>
  db.transaction().setIsolationLevel("repeatable read").setAccessMode("read only").execute(read);

export async function migrate(db: Queries): Promise<void> {
  const provider = { getMigrations: async () => MIGRATIONS };
  const { error } = await new Migrator({ db, provider }).migrateToLatest();
  if (error instanceof Error && error.message.includes("previously executed migration")) {
    throw new Error("a newer release of bbac wrote it");
  }
  if (error) throw error;
}
