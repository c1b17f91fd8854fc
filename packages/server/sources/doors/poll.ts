import { MINUTE, type Schedule } from "@bbac/core";
import type { ServerResponse } from "node:http";
import type { KeypadRow } from "../database/tables";
import { pairedKeypad, type Controller } from "./controllers";
import { updateKeypad } from "../store/keypadRows";
import type { Transaction, Store } from "../store/store";
import { readSchedule } from "../schedule/entries";
import { acknowledge, sequenceOf } from "../schedule/revisions";
import { doorTopic } from "../store/waiters";

export interface PollServices {
  store: Store;
  timeIsTrusted(): boolean;
  /** The server has begun to shut down, and holds no more polls. */
  closing: AbortSignal;
}

export interface Poll {
  controller: Controller;
  /** The revision that the door has on disk. */
  held: string | null;
  waitMs: number;
  /** Closes when the door hangs up. */
  response: ServerResponse;
  closing: AbortSignal;
}

// Either way round, as the clock may have been set back.
const pollIsNews = ({ lastPolledAt }: KeypadRow, now: number) =>
  lastPolledAt === null || Math.abs(now - lastPolledAt) >= MINUTE;

/** Notes the poll and its acknowledgement. Most polls tell nothing new, and write nothing. */
async function notePoll(store: Store, { controller, held }: Poll): Promise<KeypadRow> {
  const { propertyId } = controller;
  const seen = await pairedKeypad({ db: store.db, propertyId, now: store.now() }, controller);
  const acknowledges = sequenceOf(seen, held) !== seen.ackedSequence;
  if (!acknowledges && !pollIsNews(seen, store.now())) return seen;

  const note = async (transaction: Transaction) => {
    let keypad = await pairedKeypad(transaction, controller);
    if (acknowledges) keypad = await acknowledge(transaction, keypad, held);
    if (!pollIsNews(keypad, transaction.now)) return keypad;
    return updateKeypad(transaction, keypad, { lastPolledAt: transaction.now });
  };
  // Before the first poll, changes leave no former entries, so a restore must not lose it unseen.
  return acknowledges || seen.lastPolledAt === null
    ? store.write(propertyId, note)
    : store.writeUnstamped(propertyId, note);
}

const scheduleIfChanged = (store: Store, { controller, held }: Poll) =>
  store.read(controller.propertyId, async (snapshot) => {
    const keypad = await pairedKeypad(snapshot, controller);
    return keypad.revision === held ? null : readSchedule(snapshot, keypad);
  });

/** The schedule as soon as it differs from the one that the door holds, or null after the wait. */
export async function answerPoll(store: Store, poll: Poll): Promise<Schedule | null> {
  const { controller, closing } = poll;
  let mayDiffer = false;
  let waited = poll.waitMs === 0;
  let resume = () => {};
  const stopWaiting = () => {
    waited = true;
    resume();
  };

  // The waiter comes before the first read, so that no change falls between them.
  const leave = store.waiters.add(doorTopic(controller.propertyId, controller.keypadId), () => {
    mayDiffer = true;
    resume();
  });
  const timer = setTimeout(stopWaiting, poll.waitMs);
  poll.response.once("close", stopWaiting);
  try {
    if ((await notePoll(store, poll)).revision !== poll.held) mayDiffer = true;
    for (;;) {
      if (mayDiffer) {
        mayDiffer = false;
        const schedule = await scheduleIfChanged(store, poll);
        if (schedule) return schedule;
      } else if (waited || closing.aborted) return null;
      else await new Promise<void>((resolve) => (resume = resolve));
    }
  } finally {
    clearTimeout(timer);
    leave();
  }
}
