import { SECOND, type EntryRefusal } from "@bbac/core/protocol";
import { judge, soleHolder, type CodeBook } from "../schedule/codeBook";
import type { ClockReading } from "../time/clockReading";
import type { Key } from "./keys";
import { clearCount, countRefusal, lockRemaining, type Lockout } from "./lockout";

const IDLE_LIMIT = 10 * SECOND;

/** Only `lockout` is ever stored: typed digits stay in memory. */
export interface EntryState {
  digits: string;
  /** The uptime of the last key. */
  typedAt: number;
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
  counted: [],
  lockout,
});

export const pendingDigits = (state: EntryState, now: ClockReading): string =>
  now.uptime - state.typedAt < IDLE_LIMIT ? state.digits : "";

/** All the rules of entry, as a pure function. */
export function pressKey(state: EntryState, key: Key, book: CodeBook, now: ClockReading): Step {
  const digits = key === "*" || key === "#" ? "" : pendingDigits(state, now) + key;
  const typed = { ...state, digits, typedAt: now.uptime };
  if (digits.length < book.codeLength) return { state: typed };
  return submit({ ...typed, digits: "" }, digits, book, now);
}

function submit(state: EntryState, code: string, book: CodeBook, now: ClockReading): Step {
  if (now.time === null) return { state, decision: refuse("clock", soleHolder(book, code)) };

  const judgement = judge(book, code, now.time);
  if (lockRemaining(state.lockout, now, book.lockoutClearedAt) > 0) {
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
    state: { ...state, counted: [], lockout },
    decision: { ...decision, lockSeconds: lockout.lock.seconds },
  };
}

const refuse = (reason: EntryRefusal, reservationId: string | undefined) => ({
  open: false as const,
  reason,
  ...(reservationId !== undefined && { reservationId }),
});
