import { SECOND, type EntryRefusal } from "@bbac/core/protocol";
import { judge, soleHolder, type CodeBook } from "../schedule/codeBook";
import type { ClockReading } from "../time/clockReading";
import type { Key } from "./keys";
import { clearCount, countRefusal, lockRemaining, type Lockout } from "./lockout";

const IDLE_LIMIT = 10 * SECOND;
const SPILL_LIMIT = 2 * SECOND;

/** Only `lockout` is ever stored: typed digits stay in memory. */
export interface EntryState {
  digits: string;
  /** The uptime of the last key. */
  typedAt: number;
  /** No pause has come since a decision or a lockout, so the digits may be the tail of an earlier try. */
  spilling: boolean;
  /** The last key came during a lockout. */
  typedLocked: boolean;
  /** The codes behind the present count, each of which counts once. */
  counted: readonly string[];
  lockout: Lockout;
}

export type Decision =
  | { open: true; reservationId: string }
  | { open: false; reason: EntryRefusal; reservationId?: string; lockSeconds?: number };

interface Step {
  state: EntryState;
  decision?: Decision;
}

export const startEntry = (lockout: Lockout): EntryState => ({
  digits: "",
  typedAt: 0,
  spilling: false,
  typedLocked: false,
  counted: [],
  lockout,
});

const isLocked = (state: EntryState, now: ClockReading) => lockRemaining(state.lockout, now) > 0;
const lockEnded = (state: EntryState, now: ClockReading) =>
  state.typedLocked && !isLocked(state, now);

export function pendingDigits(state: EntryState, now: ClockReading): string {
  const idle = now.uptime - state.typedAt >= (state.spilling ? SPILL_LIMIT : IDLE_LIMIT);
  return idle || lockEnded(state, now) ? "" : state.digits;
}

/** All the rules of entry, as a pure function. */
export function pressKey(state: EntryState, key: Key, book: CodeBook, now: ClockReading): Step {
  const clears = key === "*" || key === "#";
  const runsOn = !clears && now.uptime - state.typedAt < SPILL_LIMIT;
  const digits = clears ? "" : pendingDigits(state, now) + key;
  const typed = {
    ...state,
    digits,
    typedAt: now.uptime,
    spilling: runsOn && (state.spilling || lockEnded(state, now)),
    typedLocked: isLocked(state, now),
  };
  if (digits.length < book.codeLength) return { state: typed };
  return submit({ ...typed, digits: "", spilling: true }, digits, book, now);
}

function submit(state: EntryState, code: string, book: CodeBook, now: ClockReading): Step {
  if (now.time === null) return { state, decision: refuse("clock", soleHolder(book, code)) };

  const judgement = judge(book, code, now.time);
  if (state.typedLocked) {
    return { state, decision: refuse("locked", judgement.reservationId) };
  }
  if (judgement.result === "valid") {
    return {
      state: { ...state, counted: [], lockout: clearCount(state.lockout) },
      decision: { open: true, reservationId: judgement.reservationId },
    };
  }

  const decision = refuse(judgement.result, judgement.reservationId);
  if (state.counted.includes(code)) return { state, decision };
  const lockout = countRefusal(state.lockout, now, book.lockoutClearedAt);
  if (!lockout.lock) {
    return { state: { ...state, counted: [...state.counted, code], lockout }, decision };
  }
  return {
    state: { ...state, counted: [], lockout, typedLocked: true },
    decision: { ...decision, lockSeconds: lockout.lock.seconds },
  };
}

const refuse = (reason: EntryRefusal, reservationId: string | undefined) => ({
  open: false as const,
  reason,
  ...(reservationId !== undefined && { reservationId }),
});
