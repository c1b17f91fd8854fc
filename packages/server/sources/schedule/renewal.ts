import type { EntryRow, KeypadRow } from "../database/tables";
import type { Transaction } from "../store/store";
import { entriesOn } from "./entries";
import {
  difference,
  entriesFor,
  isEmpty,
  replaceEntries,
  writeChange,
  type EntryChange,
  type StoredGrant,
} from "./entryChanges";
import { reviseSchedule } from "./revisions";

/** Where the windows begin that the door has not acknowledged because only a renewal brought them. */
export const unacknowledgedFrom = (keypad: KeypadRow): number =>
  keypad.ackedSequence < keypad.renewalSequence ? keypad.renewedFrom : Infinity;

async function renewQuietly(
  transaction: Transaction,
  keypad: KeypadRow,
  stored: EntryRow[],
  change: EntryChange,
) {
  const renewal = change.added.length > 0 && {
    renewalSequence: keypad.sequence + 1,
    renewedFrom: Math.min(unacknowledgedFrom(keypad), ...change.added.map((it) => it.validFrom)),
  };
  await reviseSchedule(transaction, keypad, { ...renewal }, { quietly: true });
  // The new windows are as confirmed, or as unconfirmed, as the grant's last change is.
  await replaceEntries(transaction, change, Math.max(...stored.map((it) => it.sequence)));
}

/**
 * Moves on the windows of a grant that has not changed: ended ones go, and later ones come. That
 * raises no warning, unless a window that is still to come goes too, as after a wrong clock.
 */
export async function renewGrantOn(
  transaction: Transaction,
  keypad: KeypadRow,
  grant: StoredGrant,
): Promise<void> {
  const stored = await entriesOn(transaction, keypad.id)
    .where("holderId", "=", grant.holderId)
    .execute();
  const change = difference(stored, entriesFor(grant, keypad.id));
  if (isEmpty(change)) return;
  const takesNothing = change.removed.every(({ validUntil }) => validUntil <= transaction.now);
  if (takesNothing && stored.length > 0) await renewQuietly(transaction, keypad, stored, change);
  else await writeChange(transaction, await reviseSchedule(transaction, keypad), change);
}
