import { z } from "zod";
import type { ReservationFields } from "../api/records";
import { grantsClash, type Grant } from "../grants/grant";
import { routesOf } from "../guests/holdings";
import { checkGuest } from "../guests/rules";
import { LIMITS } from "../limits";
import { clash, fieldRefusals, refusal, type Refusal } from "../refusals";
import { shareCodeAndDoor, type CodeOnDoors } from "../staff/codes";
import { boundedText } from "../textRules";
import { DAY, HOUR, MINUTE } from "../time/durations";
import { wallAsUtc, wallClockAt } from "../time/wallClock";
import { doorsOf, endOf, isLive, startOf, type ReservationBasics } from "./basics";
import { checkDigits } from "./codes";
import { reservationGrant } from "./grant";

export interface ReservationContext {
  id: string;
  /** The reservation before this edit; null when it is being created. */
  previous: ReservationBasics | null;
  /** When the host tapped Save, so that what was valid offline is accepted when it syncs. */
  savedAt: number;
  now: number;
  timeZone: string;
  keypads: readonly { id: string; codeLength: number }[];
  /** Must include every grant with this code whose window overlaps. */
  otherGrants: readonly Grant[];
  /** Must include every staff code with these digits. */
  staffCodes?: readonly CodeOnDoors[];
}

const SEND_BEFORE_RULE = `Give whole minutes, from 0 to ${LIMITS.sendBeforeDays} days`;

const fieldRules = z.object({
  note: boundedText(LIMITS.textLength),
  sendBeforeMinutes: z
    .int(SEND_BEFORE_RULE)
    .min(0, SEND_BEFORE_RULE)
    .max((LIMITS.sendBeforeDays * DAY) / MINUTE, SEND_BEFORE_RULE)
    .nullable(),
});

/** Every rule that a tidied reservation breaks. A reservation that can no longer be edited gets only that. */
export function checkReservation(
  reservation: ReservationFields,
  context: ReservationContext,
): Refusal[] {
  const savedAt = Math.min(context.savedAt, context.now);
  const closed = context.previous && checkEditable(context.previous, savedAt, context.now);
  if (closed) return [closed];
  return [
    ...checkGuest(reservation.guest),
    ...fieldRefusals(fieldRules, reservation),
    checkDoors(reservation, context),
    !context.previous &&
      startOf(reservation) < savedAt - HOUR &&
      refusal("check_in_past", "checkInAt"),
    checkLength(reservation, context.timeZone) ??
      (context.previous && checkNotLongOver(reservation, savedAt)),
    checkCode(reservation, context),
    routesOf(reservation).length === 0 && refusal("no_channel", "sendSms"),
    reservation.sendSms && !reservation.guest.phone && refusal("phone_required", "guest.phone"),
    reservation.sendEmail && !reservation.guest.email && refusal("email_required", "guest.email"),
  ].filter((found) => found !== null && found !== false);
}

function checkEditable(
  reservation: ReservationBasics,
  savedAt: number,
  now: number,
): Refusal | null {
  if (reservation.status === "cancelled") return refusal("stay_cancelled");
  return savedAt >= endOf(reservation) || now > endOf(reservation) + DAY
    ? refusal("stay_completed")
    : null;
}

/** A cancel carries no `savedAt`, and one made offline may arrive after check-out. */
export const checkCancel = (reservation: ReservationBasics, now: number): Refusal | null =>
  checkEditable(reservation, startOf(reservation), now);

export const checkDelete = (reservation: ReservationBasics, now: number): Refusal | null =>
  isLive(reservation, now) ? refusal("stay_live") : null;

export const checkSend = (reservation: ReservationBasics, now: number): Refusal | null =>
  isLive(reservation, now) ? null : refusal("stay_over");

const codeLengthOf = (keypadId: string, { keypads }: ReservationContext) =>
  keypads.find((keypad) => keypad.id === keypadId)?.codeLength;

function checkDoors(reservation: ReservationFields, context: ReservationContext): Refusal | null {
  const doors = doorsOf(reservation);
  if (doors.length > LIMITS.doorsPerReservation) return refusal("too_many_doors", "extraKeypadIds");
  if (new Set(doors).size < doors.length) return refusal("keypad_repeated", "extraKeypadIds");
  const lengths = doors.map((door) => codeLengthOf(door, context));
  if (lengths[0] === undefined) return refusal("keypad_unknown", "keypadId");
  if (lengths.includes(undefined)) return refusal("keypad_unknown", "extraKeypadIds");
  return new Set(lengths).size > 1 ? refusal("keypad_lengths_differ", "extraKeypadIds") : null;
}

function checkLength(reservation: ReservationFields, timeZone: string): Refusal | null {
  if (endOf(reservation) <= startOf(reservation)) return refusal("dates_order", "checkOutAt");
  // Calendar days: a clock change inside the reservation neither adds nor takes an hour.
  const onTheWall = (instant: number) =>
    wallAsUtc(wallClockAt(instant, timeZone)) + (instant % MINUTE);
  const tooLong =
    onTheWall(endOf(reservation)) - onTheWall(startOf(reservation)) > LIMITS.reservationDays * DAY;
  return tooLong ? refusal("stay_too_long", "checkOutAt") : null;
}

/** A guest may have left last night. An earlier check-out is a slip, and could never be undone. */
const checkNotLongOver = (reservation: ReservationFields, savedAt: number): Refusal | null =>
  endOf(reservation) < savedAt - DAY ? refusal("check_out_past", "checkOutAt") : null;

function checkCode(reservation: ReservationFields, context: ReservationContext): Refusal | null {
  const { accessCode, keypadId } = reservation;
  const length = codeLengthOf(keypadId, context);
  const badDigits = checkDigits(accessCode, length);
  if (badDigits || length === undefined) return badDigits;
  const onDoors = { accessCode, keypadIds: doorsOf(reservation) };
  if (context.staffCodes?.some((it) => shareCodeAndDoor(onDoors, it))) return clash("staff");
  const grant = reservationGrant({ ...reservation, id: context.id, status: "scheduled" });
  const clashes = context.otherGrants.some((other) => grantsClash(grant, other, context.now));
  return clashes ? refusal("code_clash", "accessCode") : null;
}
