// What a lock holds, as far as its bridge has read it.
import { ENDLESS, type LockReport } from "@bbac/core";
import type { KeypadRow } from "../database/tables";

export const lockReportOf = ({ lockReport }: KeypadRow): LockReport | null =>
  lockReport === null ? null : (JSON.parse(lockReport) as LockReport);

/** Set for a lock that ends no code by itself: what had not ended by then may still be on it. */
export const uncheckedSince = (keypad: KeypadRow): number | null =>
  lockReportOf(keypad)?.timedBy === "lock" ? null : keypad.lockCheckedAt;

export const lingeringOn = (keypad: KeypadRow) =>
  (lockReportOf(keypad)?.lingering ?? []).map(({ reservationId, until }) => ({
    holderId: reservationId,
    until: until === null ? ENDLESS : Date.parse(until),
  }));

/** It has nothing left to write or clear for now. A door that is no lock never has. */
export function lockIsSettled(keypad: KeypadRow): boolean {
  const { absent = [], lingering = [], judged } = lockReportOf(keypad) ?? {};
  const judgedAt = Date.parse(judged?.at ?? "");
  return (
    lingering.length === 0 &&
    absent.every((it) => it.why === "waiting" && Date.parse(it.goesOnAt) > judgedAt)
  );
}
