import { MINUTE, SILENCE, type DoorReport } from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { dueCutOff, forgetAcknowledged, moveCutOff, sequenceOf } from "../schedule/revisions";
import { updateKeypad } from "../store/keypadRows";
import type { Snapshot, Store, Transaction } from "../store/store";
import { afterBarePoll, afterReport, isDuplicated, sendsReports } from "./condition";
import { pairedKeypad, type Controller } from "./controllers";
import { heldFields, mustHold } from "./hold";
import { afterStrayPoll, asPresentProcess, isSuperseded } from "./processes";

/** What a controller says with a poll. */
export interface PollContent {
  controller: Controller;
  /** The revision that the door has on disk. */
  revision: string | null;
  report: DoorReport | null;
  /** The reply will carry the time. */
  getsTime: boolean;
}

type Fields = Partial<KeypadRow>;

/** What follows from a door's word that it holds this revision. */
export async function acknowledgement(
  snapshot: Snapshot,
  keypad: KeypadRow,
  { revision, report }: { revision: string | null; report: { processId: string } | null },
): Promise<Fields> {
  if (await mustHold(snapshot, keypad, revision)) return heldFields(keypad);
  if (isDuplicated(keypad) || isSuperseded(keypad, report)) return {};
  const ackedSequence = (await sequenceOf(snapshot, keypad, revision)) ?? 0;
  return {
    ackedSequence,
    ackedRevision: ackedSequence === 0 ? null : revision,
    ...(ackedSequence > (keypad.unknownUpTo ?? Infinity) && { unknownUpTo: null }),
  };
}

function condition(keypad: KeypadRow, { report, getsTime }: PollContent, now: number): Fields {
  if (!report) return sendsReports(keypad) ? {} : afterBarePoll(keypad, getsTime, now);
  if (isSuperseded(keypad, report)) return afterStrayPoll(keypad, report, now);
  return {
    ...asPresentProcess(keypad, report),
    ...afterReport(keypad, report, now),
    controllerVersion: report.version,
  };
}

/** What the poll changes in the keypad's row, besides when it was heard. */
async function newsIn(snapshot: Snapshot, keypad: KeypadRow, poll: PollContent): Promise<Fields> {
  const named = await acknowledgement(snapshot, keypad, poll);
  // A bridge's disk says nothing of its lock, though it can show a restore.
  const acknowledged = poll.controller.isLock && !named.held ? {} : named;
  const fields = {
    ...acknowledged,
    ...condition({ ...keypad, ...acknowledged }, poll, snapshot.now),
  };
  return Object.fromEntries(
    Object.entries(fields).filter(([name, value]) => keypad[name as keyof KeypadRow] !== value),
  );
}

// Either way round, as the clock may have been set back.
const heardAnew = ({ lastPolledAt }: KeypadRow, now: number) =>
  lastPolledAt === null || Math.abs(now - lastPolledAt) >= MINUTE;

const timeIn = (keypad: KeypadRow, { report }: PollContent) => ({
  reportedTime: report?.time ? Date.parse(report.time) : keypad.reportedTime,
});

async function writePoll(transaction: Transaction, poll: PollContent): Promise<KeypadRow> {
  const { now } = transaction;
  const before = await pairedKeypad(transaction, poll.controller);
  const news = await newsIn(transaction, before, poll);
  const keypad = await updateKeypad(transaction, before, {
    ...news,
    ...timeIn(before, poll),
    ...(heardAnew(before, now) && { lastPolledAt: now }),
  });
  if (news.ackedSequence) await forgetAcknowledged(transaction, keypad);
  // The process before it may still be waiting, and is to show itself if it lives.
  if (news.processId) transaction.wakeDoor(keypad.id);

  // A door that is up to date is not disturbed just to drop ended entries.
  const fetches = !keypad.held && keypad.revision !== poll.revision;
  return fetches || dueCutOff(keypad, now) < keypad.cutOff
    ? moveCutOff(transaction, keypad)
    : keypad;
}

/** Stores what the poll tells. Most polls tell nothing new, and write nothing. */
export async function notePoll(store: Store, poll: PollContent): Promise<KeypadRow> {
  const { propertyId } = poll.controller;
  const snapshot = { db: store.db, propertyId, now: store.now() };
  const keypad = await pairedKeypad(snapshot, poll.controller);
  const endsSilence = Math.abs(snapshot.now - (keypad.lastPolledAt ?? 0)) >= SILENCE;
  const matters =
    endsSilence ||
    dueCutOff({ ...keypad, ...timeIn(keypad, poll) }, snapshot.now) < keypad.cutOff ||
    Object.keys(await newsIn(snapshot, keypad, poll)).length > 0;

  const write = (transaction: Transaction) => writePoll(transaction, poll);
  if (matters) return store.write(propertyId, write);
  return heardAnew(keypad, snapshot.now) ? store.writeQuietly(propertyId, write) : keypad;
}
