import type { Grant } from "@bbac/core";
import { inBatches } from "../database/batches";
import type { EntryRow, KeypadRow } from "../database/tables";
import type { Transaction } from "../store/store";

/** A grant, with the version of the record that it comes from. */
export type StoredGrant = Grant & { version: number };

type WantedEntry = Omit<EntryRow, "propertyId" | "sequence">;

export interface EntryChange {
  removed: EntryRow[];
  added: WantedEntry[];
}

export const entriesFor = (grant: StoredGrant, keypadId: string): WantedEntry[] =>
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
export const difference = (stored: EntryRow[], wanted: WantedEntry[]): EntryChange => ({
  removed: without(stored, wanted),
  added: without(wanted, stored),
});

export const isEmpty = ({ removed, added }: EntryChange) => removed.length + added.length === 0;

/** The added entries count as confirmed once their door has acknowledged `sequence`. */
export async function replaceEntries(
  { db, propertyId }: Transaction,
  { removed, added }: EntryChange,
  sequence: number,
): Promise<void> {
  for (const { holderId, keypadId, validFrom } of removed) {
    await db
      .deleteFrom("entries")
      .where((row) => row.and({ propertyId, holderId, keypadId, validFrom }))
      .execute();
  }
  for (const rows of inBatches(added.map((entry) => ({ ...entry, propertyId, sequence })))) {
    await db.insertInto("entries").values(rows).execute();
  }
}

/** A change that the door has to confirm. Takes the keypad as `reviseSchedule` returned it. */
export async function writeChange(
  transaction: Transaction,
  { sequence, controllerHash }: KeypadRow,
  change: EntryChange,
): Promise<void> {
  await replaceEntries(transaction, change, sequence);
  if (controllerHash === null) return;
  // Even those that seem to have ended: our clock may be ahead.
  const former = change.removed.flatMap(({ revoked, version, ...entry }) =>
    revoked ? [] : { ...entry, sequence },
  );
  for (const rows of inBatches(former)) {
    await transaction.db.insertInto("formerEntries").values(rows).execute();
  }
}
