import type { KeypadRow } from "../database/tables";
import { updateKeypad } from "../store/keypadRows";
import { newStamp } from "../secrets";
import type { Transaction } from "../store/store";

/** An acknowledgement of a revision further back than this confirms nothing. */
const REMEMBERED_REVISIONS = 32;

const recentRevisions = ({ revision, earlierRevisions }: KeypadRow): string[] =>
  `${revision} ${earlierRevisions}`.trim().split(" ");

/** Starts a new revision of the keypad's schedule, and tells its door. */
export function reviseSchedule(
  transaction: Transaction,
  keypad: KeypadRow,
  fields: Partial<KeypadRow> = {},
) {
  transaction.wakeDoor(keypad.id);
  return updateKeypad(transaction, keypad, {
    ...fields,
    sequence: keypad.sequence + 1,
    revision: newStamp(),
    earlierRevisions: recentRevisions(keypad).slice(0, REMEMBERED_REVISIONS).join(" "),
  });
}

/** Where the revision that a door holds stands in the keypad's history; 0 if nowhere. */
export function sequenceOf(keypad: KeypadRow, revision: string | null): number {
  if (revision === null) return 0;
  if (revision === keypad.ackedRevision) return keypad.ackedSequence;
  const age = recentRevisions(keypad).indexOf(revision);
  return age === -1 ? 0 : keypad.sequence - age;
}

/** Records what the door has on disk, and forgets the former entries that it no longer holds. */
export async function acknowledge(
  transaction: Transaction,
  keypad: KeypadRow,
  revision: string | null,
) {
  const ackedSequence = sequenceOf(keypad, revision);
  await transaction.db
    .deleteFrom("formerEntries")
    .where((row) => row.and({ propertyId: transaction.propertyId, keypadId: keypad.id }))
    .where("sequence", "<=", ackedSequence)
    .execute();
  const ackedRevision = ackedSequence === 0 ? null : revision;
  return updateKeypad(transaction, keypad, { ackedSequence, ackedRevision });
}
