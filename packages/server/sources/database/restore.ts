import { existsSync } from "node:fs";
import { newStamp } from "../secrets";
import { databaseFile, openDatabase, type DataOptions } from "./open";
import type { Queries } from "./tables";

/**
 * By the time that a copy is served, sign-ins may have ended and doors may hold newer schedules.
 * So it lets no one in, vouches for no door, and sends none its schedule until the host says so.
 */
export const distrustCopy = (queries: Queries): Promise<void> =>
  queries.transaction().execute(async (db) => {
    await db.deleteFrom("sessions").execute();
    const properties = await db
      .updateTable("properties")
      .set((column) => ({ counter: column("counter", "+", 1), watchAt: 0 }))
      .returning(["id as propertyId", "counter"])
      .execute();
    for (const { propertyId, counter } of properties) {
      await db.insertInto("stamps").values({ propertyId, counter, stamp: newStamp() }).execute();
      await db
        .updateTable("keypads")
        .set({ changed: counter, held: 1, pairingHash: null, pairingExpiresAt: null })
        .where("propertyId", "=", propertyId)
        .execute();
    }
    await db
      .updateTable("keypads")
      .set(({ ref }) => ({
        unknownUpTo: ref("sequence"),
        ackedSequence: 0,
        ackedRevision: null,
      }))
      .where("controllerHash", "is not", null)
      .execute();
  });

export function existingDatabaseFile(dataDir: string): string {
  const file = databaseFile(dataDir);
  if (!existsSync(file)) throw new Error(`There is no database at ${file}`);
  return file;
}

/** Does to a database that was restored by other means what `backupDatabase` does to its copy. */
export async function markRestored(options: DataOptions): Promise<void> {
  if (!options.env.DATABASE_URL?.trim()) existingDatabaseFile(options.dataDir);
  const database = await openDatabase(options);
  await distrustCopy(database.queries).finally(() => database.close());
}
