import type { CompactSchedule, Schedule } from "@bbac/core";
import type { ServerResponse } from "node:http";
import type { KeypadRow } from "../database/tables";
import { ApiError } from "../http/errors";
import { readCompactSchedule, readSchedule } from "../schedule/forms";
import type { Store } from "../store/store";
import { doorTopic } from "../store/waiters";
import { isDuplicated } from "./condition";
import { pairedKeypad } from "./controllers";
import { mustHold } from "./hold";
import { notePoll, type PollContent } from "./pollNews";
import { isSuperseded } from "./processes";
import { noteTurnedAway } from "./retired";

export interface PollServices {
  store: Store;
  timeIsTrusted(): boolean;
  /** Hears of a write that failed, where the request goes on without it. */
  writeFailed(error: unknown): void;
  /** The server has begun to shut down, and holds no more polls. */
  closing: AbortSignal;
}

export interface Poll extends PollContent {
  waitMs: number;
  takesCompact: boolean;
  /** Closes when the door hangs up. */
  response: ServerResponse;
}

type Answer = Schedule | CompactSchedule | null;

/** A door gets its answer even if nothing can be stored, as on a full disk. */
const ifWritable = <T>({ writeFailed }: PollServices, writing: Promise<T>) =>
  writing.catch((error: unknown) => {
    if (error instanceof ApiError) throw error;
    writeFailed(error);
    return null;
  });

/** It is not kept waiting, so that its next poll soon shows whether it still runs. */
const isSuspect = (keypad: KeypadRow, { report }: Poll) =>
  isSuperseded(keypad, report) && !isDuplicated(keypad);

const lookUp = (store: Store, poll: Poll) =>
  store.read(poll.controller.propertyId, async (snapshot) => {
    const keypad = await pairedKeypad(snapshot, poll.controller);
    const withheld =
      keypad.revision === poll.revision || (await mustHold(snapshot, keypad, poll.revision));
    // A controller checks the serial letter for letter, and the host may have changed its case.
    const { pairedSerial } = poll.controller;
    const read = poll.takesCompact ? readCompactSchedule : readSchedule;
    return {
      keypad,
      schedule: withheld ? null : await read(snapshot, keypad, pairedSerial),
    };
  });

async function awaitSchedule(services: PollServices, poll: Poll): Promise<Answer> {
  const { store, closing } = services;
  const { controller } = poll;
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
    const noted = await ifWritable(services, notePoll(store, poll));
    if (noted?.revision !== poll.revision || isSuspect(noted, poll)) mayDiffer = true;
    for (;;) {
      if (mayDiffer) {
        mayDiffer = false;
        const { keypad, schedule } = await lookUp(store, poll);
        if (schedule || isSuspect(keypad, poll)) return schedule;
      } else if (waited || closing.aborted) return null;
      else await new Promise<void>((resolve) => (resume = resolve));
    }
  } finally {
    clearTimeout(timer);
    leave();
  }
}

/** The schedule as soon as there is another for the door, or null after the wait. */
export async function answerPoll(services: PollServices, poll: Poll): Promise<Answer> {
  try {
    return await awaitSchedule(services, poll);
  } catch (error) {
    const turnedAway = error instanceof ApiError && error.status === 410;
    if (turnedAway && !poll.report && !poll.response.destroyed) {
      await ifWritable(services, noteTurnedAway(services.store, poll.controller));
    }
    throw error;
  }
}
