import type { z } from "zod";
import { LIMITS } from "./limits";

/** Why something was not done. It is the `error` of an API reply, and a form's inline error. */
export interface Refusal {
  code: string;
  message: string;
  field?: string;
  retryAt?: string;
}

export const REFUSAL_TEXT = {
  sign_in_failed: "Sign-in failed, try again",
  version_conflict: "Updated on another device – reloaded",
  too_many_sends: "Too many resends, try later",
  too_many_tests: "Too many tests, try later",
  code_clash: "Code already in use on this keypad for overlapping dates",
  code_weak: "Choose a code that is not one repeated digit or a run like 1234",
  code_digits: "Use the digits 0 to 9 only",
  code_exhausted: "Couldn't find a free code – regenerate or type one",
  dates_order: "Check-out must be after check-in",
  stay_too_long: `A stay can be at most ${LIMITS.reservationDays} days`,
  check_in_past: "Check-in is more than 1 hour in the past",
  check_out_past: "Check-out is more than a day in the past",
  time_skipped: "The clocks skip this time – choose another",
  no_channel: "Turn on SMS or email",
  phone_required: "SMS needs a phone number",
  alert_phone_required: "Alerts by SMS need your phone number",
  email_required: "Email needs an address",
  keypad_unknown: "Choose a keypad that still exists",
  keypad_repeated: "Each door can be chosen only once",
  keypad_lengths_differ: "All its doors need the same code length",
  too_many_doors: `A stay can have at most ${LIMITS.doorsPerReservation} doors`,
  stay_completed: "A completed reservation can't be edited",
  stay_cancelled: "A cancelled reservation can't be changed",
  stay_live: "Only a past or cancelled reservation can be deleted",
  stay_over: "Nothing is sent for a cancelled or completed reservation",
  serial_taken: "Another keypad already has this serial number",
  keypad_in_use: "This keypad has upcoming or active reservations",
  keypad_frozen: "This can't change while the keypad has upcoming or active reservations",
  keypad_has_staff: "Take this keypad off its staff codes first",
  keypad_only_door: "A staff code opens only this door – delete it or give it another door first",
  lockout_is_locks: "A lock ends its lockout by itself",
  no_doors: "Choose at least one door",
  days_order: "The last day can't be before the first",
  no_hours_in_days: "None of these hours falls between the first and the last day",
  calendar_repeated: "This room already has that calendar",
  too_many_calendars: `A room can have at most ${LIMITS.calendarsPerRoom} calendars`,
  too_many_staff_codes: `A property can have at most ${LIMITS.staffCodes} staff codes`,
} as const;

const CLASH_TEXT = {
  staff: "This is a staff code on one of these doors",
  guest: "A guest has this code on one of these doors",
  recentGuest: "A guest has had this code in the last 90 days",
} as const;

type RefusalCode = keyof typeof REFUSAL_TEXT;

export function refusal(code: RefusalCode, field?: string): Refusal {
  return { code, message: REFUSAL_TEXT[code], ...(field && { field }) };
}

/** A clash in which a staff code takes part. The dates do not matter, so the message names none. */
export const clash = (holder: keyof typeof CLASH_TEXT): Refusal => ({
  ...refusal("code_clash", "accessCode"),
  message: CLASH_TEXT[holder],
});

/** Runs a schema of field rules, whose messages are written for the host. */
export function fieldRefusals(rules: z.ZodType, value: unknown): Refusal[] {
  const issues = rules.safeParse(value).error?.issues ?? [];
  return issues.map(({ path, message }) => ({
    code: "invalid_field",
    message,
    field: path.join("."),
  }));
}
