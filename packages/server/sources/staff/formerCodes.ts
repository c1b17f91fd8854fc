import { CODE_MEMORY, toIso, type FormerStaffCode } from "@bbac/core";
import { randomUUID } from "node:crypto";
import type { Snapshot, Transaction } from "../store/store";

/** Keeps digits that staff have known, so that no phone generates them for a guest. */
export async function rememberCode(transaction: Transaction, accessCode: string): Promise<void> {
  const { db, propertyId, now, counter } = transaction;
  await db
    .deleteFrom("formerStaffCodes")
    .where("propertyId", "=", propertyId)
    .where((row) =>
      row.or([row("endedAt", "<=", now - CODE_MEMORY), row("accessCode", "=", accessCode)]),
    )
    .execute();
  await db
    .insertInto("formerStaffCodes")
    .values({ propertyId, id: randomUUID(), accessCode, endedAt: now, changed: counter })
    .execute();
}

export async function formerCodesChangedAfter(
  { db, propertyId }: Snapshot,
  counter: number,
): Promise<FormerStaffCode[]> {
  const rows = await db
    .selectFrom("formerStaffCodes")
    .select(["id", "accessCode", "endedAt"])
    .where("propertyId", "=", propertyId)
    .where("changed", ">", counter)
    .orderBy("changed")
    .execute();
  return rows.map((row) => ({ ...row, endedAt: toIso(row.endedAt) }));
}
