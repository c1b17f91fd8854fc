import type { ReceiptRow } from "../database/syncTables";
import type { Queries } from "../database/tables";
import type { Snapshot, Transaction } from "./store";

// Receipts are kept by the session, so that however much other phones write, one that went offline
// with a push unanswered still finds its own. An item that has outlived its receipt is still never
// applied twice: the version that it names is gone.

/** Five full pushes. */
export const RECEIPTS_PER_SESSION = 1000;

/** A phone that signs in again resends what its last session left unanswered. */
export const ENDED_SESSIONS_KEPT = 10;

export const findReceipt = ({ db, propertyId }: Snapshot, id: string) =>
  db
    .selectFrom("receipts")
    .selectAll()
    .where((row) => row.and({ propertyId, id }))
    .executeTakeFirst();

export async function keepReceipt(
  { db, propertyId, counter }: Transaction,
  receipt: Omit<ReceiptRow, "propertyId" | "counter">,
): Promise<void> {
  await db
    .insertInto("receipts")
    .values({ ...receipt, propertyId, counter })
    .execute();
  const ofSession = { propertyId, sender: receipt.sender };
  const newestToGo = db
    .selectFrom("receipts")
    .select("counter")
    .where((row) => row.and(ofSession))
    .orderBy("counter", "desc")
    .limit(1)
    .offset(RECEIPTS_PER_SESSION);
  await db
    .deleteFrom("receipts")
    .where((row) => row.and(ofSession))
    .where("counter", "<=", newestToGo)
    .execute();
}

/** Run at each sign-in, since only new sessions can add to the ended ones. */
export async function dropEndedSessionsReceipts(db: Queries, propertyId: string): Promise<void> {
  const ended = await db
    .selectFrom("receipts")
    .select("sender")
    .where("propertyId", "=", propertyId)
    .where("sender", "not in", db.selectFrom("sessions").select("tokenHash"))
    .groupBy("sender")
    .orderBy(({ fn }) => fn.max("counter"), "desc")
    .execute();
  for (const { sender } of ended.slice(ENDED_SESSIONS_KEPT)) {
    await db
      .deleteFrom("receipts")
      .where((row) => row.and({ propertyId, sender }))
      .execute();
  }
}
