import type { StaffCodeFields } from "../api/staffCodes";
import type { Grant, Window } from "../grants/grant";
import { DAY, WEEK } from "../time/durations";
import { validityOf } from "./validity";
import { hasGaps, weeklyWindows } from "./weeklyHours";

/** Doors hold at least 60 days of weekly hours. The day more is for the renewal to reach them. */
export const RENEWAL_LEAD = 61 * DAY;

export type StaffHours = Pick<StaffCodeFields, "weekly" | "validFrom" | "validUntil">;

/**
 * The time whose windows doors hold at `now`. It reaches a code that begins later or has ended, and
 * its end moves a week at a time, so that a door's codes are renewed together.
 */
function spanAt(validity: Window, now: number): Window {
  const start = Math.max(now, validity.from);
  return {
    from: Math.min(now - DAY, validity.until - 2 * WEEK),
    until: (Math.floor((start + RENEWAL_LEAD) / WEEK) + 1) * WEEK,
  };
}

/** Where the windows as of `now` stop although the hours go on. Null if they need no renewal. */
export function staffHorizon(hours: StaffHours, timeZone: string, now: number): number | null {
  const validity = validityOf(hours, timeZone);
  const { until } = spanAt(validity, now);
  return hasGaps(hours.weekly) && until < validity.until ? until : null;
}

/** One window for all hours. Of weekly hours, those from yesterday to the horizon. */
export function staffWindows(hours: StaffHours, timeZone: string, now: number): Window[] {
  const validity = validityOf(hours, timeZone);
  const windows = hasGaps(hours.weekly)
    ? weeklyWindows(hours.weekly, timeZone, spanAt(validity, now))
    : [validity];
  return windows
    .map(({ from, until }) => ({
      from: Math.max(from, validity.from),
      until: Math.min(until, validity.until),
    }))
    .filter(({ from, until }) => from < until);
}

/** The fields must have passed `checkStaffCode`. */
export const staffGrant = (
  staffCode: Omit<StaffCodeFields, "name"> & { id: string },
  timeZone: string,
  now: number,
): Grant => ({
  holderId: staffCode.id,
  code: staffCode.accessCode,
  keypadIds: staffCode.keypadIds,
  windows: staffWindows(staffCode, timeZone, now),
  revoked: false,
  weekly: hasGaps(staffCode.weekly),
});
