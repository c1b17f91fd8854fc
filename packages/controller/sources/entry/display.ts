import { SECOND } from "@bbac/core/protocol";
import type { Labels, ScheduleStore } from "../schedule/scheduleStore";
import { UNLOCK_TIME } from "../strikes/strike";
import type { ClockReading } from "../time/clockReading";
import { pendingDigits, type EntryState } from "./entryMachine";
import { lockSeconds } from "./lockout";

/** All that the person at the door may know. It never tells one refusal from another. */
export interface Display extends Labels {
  state: "ready" | "open" | "refused" | "wait" | "outOfService";
  typed: number;
  codeLength: number;
  waitSeconds: number;
  /** Why the door is out of service. After `unanswered` the strike may have opened. */
  cause: "clock" | "schedule" | "strike" | "unanswered" | null;
  /** Grows with each code, so that two refusals in a row can both be signalled. */
  decisions: number;
}

export interface DisplaySource {
  display(): Display;
  /** The listener hears of keys and decisions. What changes with time alone must be polled. */
  onChange(listener: () => void): void;
}

const SHOWN_FOR = {
  open: UNLOCK_TIME,
  refused: 3 * SECOND,
  strike: 8 * SECOND,
  unanswered: 8 * SECOND,
};
export type Outcome = keyof typeof SHOWN_FOR;

/** What has been dealt with so far. */
export interface Progress {
  entry: EntryState;
  outcome: { kind: Outcome; at: number } | null;
  decisions: number;
}

export function displayOf(
  { entry, outcome, decisions }: Progress,
  { book: { codeLength }, hasSchedule, labels }: ScheduleStore,
  now: ClockReading,
): Display {
  const recent = outcome && now.uptime - outcome.at < SHOWN_FOR[outcome.kind] && outcome.kind;
  const waitSeconds = lockSeconds(entry.lockout, now);
  const typed = pendingDigits(entry, now).length;
  const base = { ...labels, typed, codeLength, waitSeconds: 0, cause: null, decisions };

  if (now.time === null) return { ...base, state: "outOfService", cause: "clock" };
  if (!hasSchedule) return { ...base, state: "outOfService", cause: "schedule" };
  if (recent === "strike" || recent === "unanswered") {
    return { ...base, state: "outOfService", cause: recent };
  }
  if (waitSeconds > 0) return { ...base, state: "wait", waitSeconds };
  return { ...base, state: recent || "ready" };
}
