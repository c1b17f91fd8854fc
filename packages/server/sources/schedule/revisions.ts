import { DAY } from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { newStamp } from "../secrets";
import { keypadsChangedAfter, updateKeypad } from "../store/keypadRows";
import type { Snapshot, Transaction } from "../store/store";
import { entriesOn } from "./entries";

/** How long an ended entry stays on the door, which can then tell a late guest from a stranger. */
const ENDED_ENTRY_LIFE = DAY;

/** Stands for the revisions that format 1 had forgotten while their door was offline. */
const FORGOTTEN = "*";

// The number lets us forget old revisions, and still tell them from ones that we never issued.
const newRevision = (sequence: number) => `${sequence}.${newStamp()}`;
const numberIn = (revision: string) => Number(/^(\d+)\.[0-9a-f]{24}$/.exec(revision)?.[1]);

/** Never by our clock alone: if that is ahead, a door that knows better keeps its present guest. */
export function dueCutOff(
  { reportedTime, emptiedAt }: Pick<KeypadRow, "reportedTime" | "emptiedAt">,
  now: number,
): number {
  const surelyPast = Math.min(now, reportedTime ?? now);
  // An emptying in the future was by a clock that has since come back.
  const emptied = emptiedAt !== null && emptiedAt <= now ? Math.min(emptiedAt, surelyPast) : 0;
  return Math.max(surelyPast - ENDED_ENTRY_LIFE, emptied);
}

export const firstRevision = (now: number) => ({
  sequence: 1,
  revision: newRevision(1),
  changeSequence: 1,
  renewalSequence: 0,
  renewedFrom: 0,
  cutOff: now - ENDED_ENTRY_LIFE,
  emptiedAt: null,
});

/**
 * Starts a new revision of the keypad's schedule, and tells its door. Done `quietly`, it is no
 * change: a door that was up to date stays so.
 */
export async function reviseSchedule(
  transaction: Transaction,
  keypad: KeypadRow,
  fields: Partial<KeypadRow> = {},
  { quietly = false } = {},
) {
  const { db, propertyId, now } = transaction;
  const door = { propertyId, keypadId: keypad.id };
  const sequence = keypad.sequence + 1;
  const cutOff = dueCutOff({ ...keypad, ...fields }, now);
  await db
    .insertInto("earlierRevisions")
    .values({ ...door, revision: keypad.revision, sequence: keypad.sequence })
    .execute();
  const restored = cutOff < keypad.cutOff;
  if (restored) {
    // The clock came back, and so do these entries. The door has to confirm them again.
    await db
      .updateTable("entries")
      .set({ sequence })
      .where((row) => row.and(door))
      .where("validUntil", ">", cutOff)
      .where("validUntil", "<=", keypad.cutOff)
      .execute();
  }
  transaction.wakeDoor(keypad.id);
  const revision = newRevision(sequence);
  const changeSequence = quietly && !restored ? keypad.changeSequence : sequence;
  const revised = { sequence, changeSequence, revision, cutOff };
  return updateKeypad(transaction, keypad, { ...fields, ...revised });
}

/** For a change to what every door's schedule says. */
export async function reviseAllSchedules(transaction: Transaction): Promise<void> {
  for (const keypad of await keypadsChangedAfter(transaction, 0)) {
    await reviseSchedule(transaction, keypad);
  }
}

/** Brings the cut-off up to date, under a new revision if that changes what the door gets. */
export async function moveCutOff(transaction: Transaction, keypad: KeypadRow): Promise<KeypadRow> {
  const cutOff = dueCutOff(keypad, transaction.now);
  const between = await entriesOn(transaction, keypad.id)
    .where("validUntil", ">", Math.min(cutOff, keypad.cutOff))
    .where("validUntil", "<=", Math.max(cutOff, keypad.cutOff))
    .limit(1)
    .executeTakeFirst();
  return between
    ? reviseSchedule(transaction, keypad, {}, { quietly: true })
    : updateKeypad(transaction, keypad, { cutOff });
}

/**
 * Where the revision that a door names stands in the keypad's history. It is 0 if that confirms
 * nothing, and null if this database never issued it.
 */
export async function sequenceOf(
  { db, propertyId }: Snapshot,
  keypad: KeypadRow,
  revision: string | null,
): Promise<number | null> {
  if (revision === null) return 0;
  if (revision === keypad.revision) return keypad.sequence;
  const earlier = await db
    .selectFrom("earlierRevisions")
    .select(["revision", "sequence"])
    .where((row) => row.and({ propertyId, keypadId: keypad.id }))
    .orderBy("sequence")
    .execute();
  const found = earlier.find((it) => it.revision === revision);
  if (found) return found.sequence;
  const number = numberIn(revision);
  const forgotten = Number.isNaN(number)
    ? earlier.some((it) => it.revision === FORGOTTEN)
    : number < (earlier[0]?.sequence ?? keypad.sequence);
  return forgotten ? 0 : null;
}

/** Forgets the revisions and former entries that the door has left behind. */
export async function forgetAcknowledged({ db, propertyId }: Transaction, keypad: KeypadRow) {
  const door = { propertyId, keypadId: keypad.id };
  await db
    .deleteFrom("formerEntries")
    .where((row) => row.and(door))
    .where("sequence", "<=", keypad.ackedSequence)
    .execute();
  await db
    .deleteFrom("earlierRevisions")
    .where((row) => row.and(door))
    .where("sequence", "<", keypad.ackedSequence)
    .execute();
}
