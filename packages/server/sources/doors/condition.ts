import {
  CLOCK_TOLERANCE,
  faultSchema,
  MINUTE,
  SECOND,
  type DoorEvent,
  type DoorReport,
  type Fault,
} from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { isInTheFuture } from "../store/futureTime";

// A door's lockout and faults come from its report. Only for a controller that has never sent one
// are they worked out from its log.

type Condition = Partial<Pick<KeypadRow, "lockedUntil" | "liftSequence" | "faults">>;

/** Reports of one lockout put its end this far apart, as they take time to arrive. */
const SAME_LOCKOUT = 5 * SECOND;

/** When each present fault began. */
export const faultsOf = (keypad: KeypadRow): Partial<Record<Fault, number>> =>
  JSON.parse(keypad.faults);

export const isDuplicated = (keypad: KeypadRow): boolean => "duplicate" in faultsOf(keypad);

export const sendsReports = (keypad: KeypadRow): boolean => keypad.processId !== null;

/** A fault that `applies` does not judge stays as it is, and one that lasts keeps its beginning. */
export function withFaults(
  keypad: KeypadRow,
  applies: Partial<Record<Fault, boolean>>,
  at: number,
): Condition {
  const before = faultsOf(keypad);
  const present = faultSchema.options
    .filter((fault) => applies[fault] ?? fault in before)
    .map((fault) => [fault, before[fault] ?? at]);
  return { faults: JSON.stringify(Object.fromEntries(present)) };
}

const liftArrived = ({ liftSequence, ackedSequence }: KeypadRow) =>
  liftSequence !== null && ackedSequence >= liftSequence;

const PARTS: readonly string[] = [
  "strike",
  "input",
  "storage",
  "unreachable",
  "full",
  "skew",
] satisfies Fault[];

export function afterReport(keypad: KeypadRow, report: DoorReport, now: number): Condition {
  const { time, lockoutSeconds, faults } = report;
  const applies = {
    ...Object.fromEntries(PARTS.map((part) => [part, faults.includes(part)])),
    other: faults.some((part) => !PARTS.includes(part)),
    clock: time === null,
    skew: faults.includes("skew") || Math.abs(Date.parse(time ?? "") - now) > CLOCK_TOLERANCE,
  };
  const known = Math.max(keypad.lockedUntil ?? 0, now);
  const reported = now + lockoutSeconds * SECOND;
  const same = known > now === reported > now && Math.abs(known - reported) <= SAME_LOCKOUT;
  return {
    ...withFaults(keypad, applies, now),
    ...(!same && { lockedUntil: lockoutSeconds > 0 ? reported : null }),
    ...((lockoutSeconds === 0 || liftArrived(keypad)) && { liftSequence: null }),
  };
}

/** What follows from a poll of a controller that sends no reports. */
export function afterBarePoll(keypad: KeypadRow, getsTime: boolean, now: number): Condition {
  const { lockedUntil, lastPolledAt } = keypad;
  const setBack = (lastPolledAt ?? now) - now;
  return {
    ...(getsTime && withFaults(keypad, { clock: false }, now)),
    ...(lockedUntil !== null && setBack >= MINUTE && { lockedUntil: lockedUntil - setBack }),
    ...(liftArrived(keypad) && { lockedUntil: null, liftSequence: null }),
  };
}

function afterLockout(keypad: KeypadRow, at: number, seconds: number, now: number): Condition {
  const lockedUntil = at + seconds * SECOND;
  const liftedAt = keypad.lockoutClearedAt ?? 0;
  // A lift ends only a lockout that began before it.
  if (at >= liftedAt || isInTheFuture(liftedAt, now)) return { lockedUntil, liftSequence: null };
  return keypad.liftSequence === null ? {} : { lockedUntil };
}

/** What follows from an event of a controller that sends no reports. */
export function afterEvent(keypad: KeypadRow, event: DoorEvent, now: number): Condition {
  const at = Math.min(Date.parse(event.at), now + MINUTE);
  switch (event.event) {
    case "lockout":
      return afterLockout(keypad, at, event.seconds, now);
    case "fault": {
      const part = event.reason === "strike" || event.reason === "input";
      return part ? withFaults(keypad, { [event.reason]: true }, at) : {};
    }
    case "opened":
      return withFaults(keypad, { strike: false, input: false, clock: false }, at);
    case "refused":
      return withFaults(keypad, { input: false, clock: event.reason === "clock" }, at);
    case "restart":
      // An input that is still broken fails again as it is opened.
      return withFaults(keypad, { input: false }, at);
    case "clockJump":
    case "wiped":
      return {};
  }
}
