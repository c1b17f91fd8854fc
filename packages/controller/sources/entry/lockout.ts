import { HOUR, SECOND } from "@bbac/core/protocol";
import { z } from "zod";
import { elapsed, clockReadingSchema, type ClockReading } from "../time/clockReading";

const REFUSALS_PER_LOCKOUT = 5;
const FIRST_SECONDS = 60;
const LONGEST_SECONDS = 15 * 60;

export const lockoutSchema = z.object({
  /** Refused codes since the last lockout or right code. */
  refusals: z.int().min(0),
  /** How long the next lockout lasts, unless a quiet hour comes first. */
  nextSeconds: z.int().min(FIRST_SECONDS).max(LONGEST_SECONDS),
  /** When a refusal was last counted, which is also when the lock, if any, began. */
  countedAt: clockReadingSchema.nullable(),
  lock: z
    .object({
      seconds: z.int().min(1).max(LONGEST_SECONDS),
      /** The last `lockoutClearedAt` that does not end this lock. One lift never ends a later lock. */
      spentLift: z.number().nullable(),
    })
    .nullable(),
});
export type Lockout = z.infer<typeof lockoutSchema>;

export const NO_REFUSALS: Lockout = {
  refusals: 0,
  nextSeconds: FIRST_SECONDS,
  countedAt: null,
  lock: null,
};

/** Milliseconds until entry is allowed again; 0 when it is. */
export function lockRemaining(state: Lockout, now: ClockReading): number {
  if (!state.lock || !state.countedAt) return 0;
  return Math.max(0, state.lock.seconds * SECOND - elapsed(state.countedAt, now));
}

export const lockSeconds = (state: Lockout, now: ClockReading): number =>
  Math.ceil(lockRemaining(state, now) / SECOND);

/**
 * A lift that is new to this lock ends it, unless it surely came first. The server dated the lift,
 * so only the server's clock can show that: the door's own may be far from it.
 */
export function applyLift(
  state: Lockout,
  now: ClockReading,
  liftedAt: number | null,
  serverTime: number | null,
): Lockout {
  const { lock, countedAt } = state;
  if (!lock || !countedAt || liftedAt === null || liftedAt === lock.spentLift) return state;
  const cameFirst = serverTime !== null && liftedAt < serverTime - elapsed(countedAt, now);
  return { ...state, lock: cameFirst ? { ...lock, spentLift: liftedAt } : null };
}

export function countRefusal(state: Lockout, now: ClockReading, liftedAt: number | null): Lockout {
  const quiet = state.countedAt !== null && elapsed(state.countedAt, now) >= HOUR;
  const seconds = quiet ? FIRST_SECONDS : state.nextSeconds;
  const refusals = state.refusals + 1;
  if (refusals < REFUSALS_PER_LOCKOUT) {
    return { refusals, nextSeconds: seconds, countedAt: now, lock: null };
  }
  return {
    refusals: 0,
    nextSeconds: Math.min(seconds * 2, LONGEST_SECONDS),
    countedAt: now,
    lock: { seconds, spentLift: liftedAt },
  };
}

/** The doubling stays: otherwise every guest who came home would reset it for a stranger. */
export const clearCount = (state: Lockout): Lockout =>
  state.refusals === 0 && !state.lock ? state : { ...state, refusals: 0, lock: null };

export const LAST_TRY: Lockout = {
  ...NO_REFUSALS,
  refusals: REFUSALS_PER_LOCKOUT - 1,
  nextSeconds: LONGEST_SECONDS,
};

/**
 * For a count that cannot be kept. One try after a fifth of the longest lockout is the same rate as five
 * after all of it, so restarts gain a stranger nothing, and a guest waits three minutes.
 */
export const assumeTheWorst = (now: ClockReading, liftedAt: number | null): Lockout => ({
  ...LAST_TRY,
  countedAt: now,
  lock: { seconds: LONGEST_SECONDS / REFUSALS_PER_LOCKOUT, spentLift: liftedAt },
});
