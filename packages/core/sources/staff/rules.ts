import { z } from "zod";
import type { GuestHolds } from "../api/records";
import type { StaffCodeFields, WeeklyHours } from "../api/staffCodes";
import { LIMITS } from "../limits";
import { clash, fieldRefusals, refusal, type Refusal } from "../refusals";
import { doorsOf, isLive, type ReservationBasics } from "../reservations/basics";
import { checkDigits, reservationsWithKnownCodes, tidyCode } from "../reservations/codes";
import { requiredText, tidyLine } from "../textRules";
import { isTimeOfDay } from "../time/wallClock";
import { shareCodeAndDoor, type CodeOnDoors } from "./codes";
import { staffWindows } from "./grant";
import { isBound, validityOf } from "./validity";

export interface StaffCodeContext {
  /** The staff code before this edit; null when it is being created. */
  previous: CodeOnDoors | null;
  now: number;
  timeZone: string;
  keypads: readonly { id: string; codeLength: number }[];
  /** All of the property's other staff codes. */
  others: readonly CodeOnDoors[];
  /** Must include those of the last 90 days whose guest has, or was told, this code. */
  reservations: readonly (ReservationBasics & { guestHolds?: GuestHolds })[];
}

const timeRule = z.string().refine(isTimeOfDay, "Enter a time from 00:00 to 23:59");
const boundRule = z.string().refine(isBound, "Enter a day, such as 2027-06-10").nullable();
const isWeekday = (day: number) => Number.isInteger(day) && day >= 1 && day <= 7;

const nameRule = z.object({ name: requiredText(LIMITS.nameLength, "Enter a name") });

const hoursRules = z.object({
  weekly: z
    .object({
      days: z
        .array(z.number())
        .min(1, "Choose at least one day")
        .refine((days) => days.every(isWeekday), "Days run from 1, Monday, to 7, Sunday"),
      from: timeRule,
      until: timeRule,
    })
    .nullable(),
  validFrom: boundRule,
  validUntil: boundRule,
});

const tidyWeekly = ({ days, from, until }: WeeklyHours): WeeklyHours => ({
  days: [...new Set(days)].sort((a, b) => a - b),
  from: tidyLine(from),
  until: tidyLine(until),
});

export const tidyStaffCode = (staffCode: StaffCodeFields): StaffCodeFields => ({
  name: tidyLine(staffCode.name),
  accessCode: tidyCode(staffCode.accessCode),
  keypadIds: [...staffCode.keypadIds],
  weekly: staffCode.weekly && tidyWeekly(staffCode.weekly),
  validFrom: staffCode.validFrom,
  validUntil: staffCode.validUntil,
});

/** Every rule that a tidied staff code breaks. */
export function checkStaffCode(staffCode: StaffCodeFields, context: StaffCodeContext): Refusal[] {
  if (!context.previous && context.others.length >= LIMITS.staffCodes) {
    return [refusal("too_many_staff_codes")];
  }
  const lengths = staffCode.keypadIds.map(
    (id) => context.keypads.find((keypad) => keypad.id === id)?.codeLength,
  );
  const badDoors = checkDoors(staffCode.keypadIds, lengths);
  const badHours = fieldRefusals(hoursRules, staffCode);
  return [
    ...fieldRefusals(nameRule, staffCode),
    badDoors,
    checkDigits(staffCode.accessCode, badDoors ? undefined : lengths[0]) ??
      checkCodeIsFree(staffCode, context),
    ...(badHours.length > 0 ? badHours : [checkOpensAtAll(staffCode, context)]),
  ].filter((found) => found !== null);
}

function checkDoors(keypadIds: string[], lengths: (number | undefined)[]): Refusal | null {
  const field = "keypadIds";
  if (keypadIds.length === 0) return refusal("no_doors", field);
  if (new Set(keypadIds).size < keypadIds.length) return refusal("keypad_repeated", field);
  if (lengths.includes(undefined)) return refusal("keypad_unknown", field);
  return new Set(lengths).size > 1 ? refusal("keypad_lengths_differ", field) : null;
}

function checkCodeIsFree(staffCode: StaffCodeFields, context: StaffCodeContext): Refusal | null {
  const { accessCode, keypadIds } = staffCode;
  const { previous, others, reservations, now } = context;
  if (others.some((other) => shareCodeAndDoor(staffCode, other))) return clash("staff");
  const live = reservations.filter((reservation) => isLive(reservation, now));
  if (live.some((it) => shareCodeAndDoor(staffCode, { ...it, keypadIds: doorsOf(it) }))) {
    return clash("guest");
  }

  // A guest of another door may have got these digits since. That must not block a change of hours.
  const opensNothingNew =
    previous?.accessCode === accessCode && keypadIds.every((id) => previous.keypadIds.includes(id));
  const known = reservationsWithKnownCodes(reservations, now)
    .flatMap((reservation) => [reservation, ...Object.values(reservation.guestHolds ?? {})])
    .some((told) => told.accessCode === accessCode);
  return known && !opensNothingNew ? clash("recentGuest") : null;
}

function checkOpensAtAll(staffCode: StaffCodeFields, { timeZone, now }: StaffCodeContext) {
  const { from, until } = validityOf(staffCode, timeZone);
  if (until <= from) return refusal("days_order", "validUntil");
  const opens = staffWindows(staffCode, timeZone, now).length > 0;
  return opens ? null : refusal("no_hours_in_days", "weekly.days");
}
