import { refusal, type Grant, type Schedule } from "@bbac/core";
import type { EntryRow, KeypadRow } from "../database/tables";
import { enforce } from "../http/errors";
import { findKeypad } from "../store/keypadRows";
import type { Snapshot, Transaction } from "../store/store";
import { entriesOf, hasLiveGrants, readSchedule, scheduledEntries } from "./entries";
import { reviseSchedule } from "./revisions";

/** A grant, with the version of the record that it comes from. */
export type StoredGrant = Grant & { version: number };

/** Reads one kind of record's grants, at least those that end after a time. */
export type GrantSource = (snapshot: Snapshot, endingAfter: number) => Promise<StoredGrant[]>;

type WantedEntry = Omit<EntryRow, "propertyId" | "sequence">;

const entriesFor = (grant: StoredGrant, keypadId: string): WantedEntry[] =>
  (grant.keypadIds.includes(keypadId) ? grant.windows : []).map(({ from, until }) => ({
    keypadId,
    holderId: grant.holderId,
    code: grant.code,
    validFrom: from,
    validUntil: until,
    revoked: Number(grant.revoked),
    version: grant.version,
  }));

const termsOf = (entry: WantedEntry) =>
  [entry.holderId, entry.code, entry.validFrom, entry.validUntil, entry.revoked].join();

function without<Entry extends WantedEntry>(entries: Entry[], others: WantedEntry[]): Entry[] {
  const known = new Set(others.map(termsOf));
  return entries.filter((entry) => !known.has(termsOf(entry)));
}

/** An entry that stays as it was is not touched, so it stays confirmed. */
const difference = (stored: EntryRow[], wanted: WantedEntry[]) => ({
  removed: without(stored, wanted),
  added: without(wanted, stored),
});

/** Takes the keypad as `reviseSchedule` returned it. */
async function writeEntries(
  { db, propertyId }: Transaction,
  keypad: KeypadRow,
  { removed, added }: ReturnType<typeof difference>,
) {
  const { sequence } = keypad;
  for (const { revoked, version, ...entry } of removed) {
    const { holderId, keypadId, validFrom } = entry;
    await db
      .deleteFrom("entries")
      .where((row) => row.and({ propertyId, holderId, keypadId, validFrom }))
      .execute();
    // Even if it seems to have ended: our clock may be ahead.
    if (keypad.controllerHash === null || revoked) continue;
    await db
      .insertInto("formerEntries")
      .values({ ...entry, sequence })
      .execute();
  }
  for (const entry of added) {
    await db
      .insertInto("entries")
      .values({ ...entry, propertyId, sequence })
      .execute();
  }
}

/** Makes every door's entries agree with the grant. */
export async function storeGrant(transaction: Transaction, grant: StoredGrant): Promise<void> {
  const stored = await entriesOf(transaction).where("holderId", "=", grant.holderId).execute();
  for (const keypadId of new Set([...grant.keypadIds, ...stored.map((it) => it.keypadId)])) {
    const onDoor = stored.filter((entry) => entry.keypadId === keypadId);
    const change = difference(onDoor, entriesFor(grant, keypadId));
    if (change.removed.length + change.added.length === 0) continue;
    // A grant that has just ended can still be revoked, though its keypad may be gone.
    const keypad = await findKeypad(transaction, keypadId);
    if (keypad) await writeEntries(transaction, await reviseSchedule(transaction, keypad), change);
  }
}

/** For a holder that is being deleted. A warning about it keeps its window, but not its code. */
export async function deleteGrant(transaction: Transaction, grant: StoredGrant): Promise<void> {
  const { db, propertyId } = transaction;
  await storeGrant(transaction, { ...grant, keypadIds: [] });
  for (const table of ["formerEntries", "retiredEntries"] as const) {
    await db
      .updateTable(table)
      .set({ code: "" })
      .where((row) => row.and({ propertyId, holderId: grant.holderId }))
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
  await writeEntries(transaction, revised, difference(stored, wanted));
  return readSchedule(transaction, revised);
}

/** Entries that seem to have ended are only cut off: if our clock is ahead, they come back with it. */
export async function emptySchedule(transaction: Transaction, keypad: KeypadRow): Promise<void> {
  if (await hasLiveGrants(transaction, keypad.id)) enforce(refusal("keypad_in_use"));
  const revised = await reviseSchedule(transaction, keypad, { emptiedAt: transaction.now });
  const removed = await scheduledEntries(transaction, revised).where("revoked", "=", 1).execute();
  await writeEntries(transaction, revised, { removed, added: [] });
}
