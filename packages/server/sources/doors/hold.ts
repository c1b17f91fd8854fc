import type { KeypadRow } from "../database/tables";
import { rebuildSchedule } from "../schedule/grants";
import { sequenceOf } from "../schedule/revisions";
import { updateKeypad } from "../store/keypadRows";
import type { Snapshot, Transaction } from "../store/store";
import { GRANT_SOURCES } from "./grantSources";

/**
 * Whether the door must keep the schedule that it has. A revision that we never issued shows that
 * this database has lost changes, unless the host has already released the door in spite of that.
 */
export const mustHold = async (snapshot: Snapshot, keypad: KeypadRow, revision: string | null) =>
  keypad.held === 1 ||
  (keypad.unknownUpTo === null && (await sequenceOf(snapshot, keypad, revision)) === null);

export const heldFields = (keypad: KeypadRow): Partial<KeypadRow> => ({
  held: 1,
  unknownUpTo: keypad.unknownUpTo ?? keypad.sequence,
  ackedSequence: 0,
  ackedRevision: null,
});

/** Gives the door its schedule afresh, whether or not it was held. */
export const releaseDoor = async (transaction: Transaction, keypad: KeypadRow) =>
  rebuildSchedule(transaction, await updateKeypad(transaction, keypad, { held: 0 }), GRANT_SOURCES);
