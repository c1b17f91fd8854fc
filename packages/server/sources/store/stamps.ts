import type { Queries } from "../database/tables";
import { newStamp } from "../secrets";

type History = { db: Queries; propertyId: string };

/**
 * A cursor from before these gets everything again, as after a restore. The phone finds what a
 * restore undid by comparing records, so it reports exactly as much either way.
 */
export const STAMPS_KEPT = 1000;

const newestFirst = ({ db, propertyId }: History) =>
  db.selectFrom("stamps").where("propertyId", "=", propertyId).orderBy("counter", "desc").limit(1);

/** Marks the write with this counter, and forgets the oldest mark. */
export async function stampWrite(history: History, counter: number): Promise<void> {
  const { db, propertyId } = history;
  await db.insertInto("stamps").values({ propertyId, counter, stamp: newStamp() }).execute();
  await db
    .deleteFrom("stamps")
    .where("propertyId", "=", propertyId)
    .where("counter", "<=", newestFirst(history).select("counter").offset(STAMPS_KEPT))
    .execute();
}

/** The stamp in force at a counter, unless it has been forgotten. */
export async function stampAt(history: History, counter: number): Promise<string | undefined> {
  const row = await newestFirst(history)
    .select("stamp")
    .where("counter", "<=", counter)
    .executeTakeFirst();
  return row?.stamp;
}
