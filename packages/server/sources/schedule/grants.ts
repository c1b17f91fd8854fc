import { refusal, type Schedule } from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { enforce } from "../http/errors";
import { findKeypad } from "../store/keypadRows";
import type { Snapshot, Transaction } from "../store/store";
import { entriesOf, hasLiveGrants, scheduledEntries } from "./entries";
import { difference, entriesFor, isEmpty, writeChange, type StoredGrant } from "./entryChanges";
import { readSchedule } from "./forms";
import { reviseSchedule } from "./revisions";

/** Reads one kind of record's grants, at least those that end after a time. */
export type GrantSource = (snapshot: Snapshot, endingAfter: number) => Promise<StoredGrant[]>;

/** Makes every door's entries agree with the grant. */
export async function storeGrant(transaction: Transaction, grant: StoredGrant): Promise<void> {
  const stored = await entriesOf(transaction).where("holderId", "=", grant.holderId).execute();
  for (const keypadId of new Set([...grant.keypadIds, ...stored.map((it) => it.keypadId)])) {
    const onDoor = stored.filter((entry) => entry.keypadId === keypadId);
    const change = difference(onDoor, entriesFor(grant, keypadId));
    if (isEmpty(change)) continue;
    // A grant that has just ended can still be revoked, though its keypad may be gone.
    const keypad = await findKeypad(transaction, keypadId);
    if (keypad) await writeChange(transaction, await reviseSchedule(transaction, keypad), change);
  }
}

/**
 * For a holder that is being deleted. A warning about it keeps its window, but not its code. The
 * log keeps that a door opened, but not for whom.
 */
export async function deleteGrant(transaction: Transaction, holderId: string): Promise<void> {
  const { db, propertyId } = transaction;
  const nothing = { code: "", keypadIds: [], windows: [], revoked: false, version: 0 };
  await storeGrant(transaction, { ...nothing, holderId });
  await db
    .updateTable("doorEvents")
    .set({ reservationId: null })
    .where((row) => row.and({ propertyId, reservationId: holderId }))
    .execute();
  for (const table of ["formerEntries", "retiredEntries"] as const) {
    await db
      .updateTable(table)
      .set({ code: "" })
      .where((row) => row.and({ propertyId, holderId }))
      .execute();
  }
}

export async function rebuildSchedule(
  transaction: Transaction,
  keypad: KeypadRow,
  sources: readonly GrantSource[],
): Promise<Schedule> {
  const revised = await reviseSchedule(transaction, keypad, { emptiedAt: null });
  const { cutOff } = revised;
  const grants = await Promise.all(sources.map((source) => source(transaction, cutOff)));
  const wanted = grants
    .flat()
    .flatMap((grant) => entriesFor(grant, keypad.id))
    .filter((entry) => entry.validUntil > cutOff);
  const stored = await scheduledEntries(transaction, revised).execute();
  await writeChange(transaction, revised, difference(stored, wanted));
  return readSchedule(transaction, revised);
}

/** Entries that seem to have ended are only cut off: if our clock is ahead, they come back with it. */
export async function emptySchedule(transaction: Transaction, keypad: KeypadRow): Promise<void> {
  const has = (of: "reservations" | "staffCodes") => hasLiveGrants(transaction, keypad.id, of);
  if (await has("reservations")) enforce(refusal("keypad_in_use"));
  if (await has("staffCodes")) enforce(refusal("keypad_has_staff"));
  const revised = await reviseSchedule(transaction, keypad, { emptiedAt: transaction.now });
  const removed = await scheduledEntries(transaction, revised).where("revoked", "=", 1).execute();
  await writeChange(transaction, revised, { removed, added: [] });
}
