import {
  doorsOf,
  endOf,
  overlappingReservations,
  refusal,
  startOf,
  tidyCode,
  tidyGuest,
  toIso,
  wallAsUtc,
  type PropertyFields,
  type Refusal,
  type ReservationFields,
} from "@bbac/core";
import type { ReservationView } from "@/sync/types";
import { checkChange, fieldsOf } from "../reservationChanges";
import { keypadOf, type House } from "../house";
import {
  defaultDates,
  edgeAt,
  instantOf,
  type Edge,
  type ReservationDates,
} from "./reservationDates";

/** The form's values, as typed. */
export interface Draft extends Omit<ReservationFields, "checkInAt" | "checkOutAt"> {
  dates: ReservationDates;
  sendNow: boolean;
}

const EDGES = ["checkIn", "checkOut"] as const;

/** Enough that one booking made without the front door does not lock the next guests out. */
const HABIT_BOOKINGS = 10;

function windowOf(dates: ReservationDates, timeZone: string) {
  // A skipped time is refused, so what stands in for it is never saved.
  const iso = (edge: Edge) =>
    toIso(instantOf(edge, dates[edge], timeZone) ?? wallAsUtc(dates[edge]));
  return { checkInAt: iso("checkIn"), checkOutAt: iso("checkOut") };
}

/** The other guests whose room this is during these dates. */
export const guestsAt = (keypadId: string, id: string, dates: ReservationDates, house: House) =>
  overlappingReservations(
    { id, keypadId, extraKeypadIds: [], ...windowOf(dates, house.timeZone) },
    house.reservations.filter((reservation) => reservation.keypadId === keypadId),
    house.now,
  );

/** The first free room, and the entrances: the doors that most recent bookings have as an extra. */
function usualDoors(dates: ReservationDates, house: House) {
  const recent = [...house.reservations]
    .sort((a, b) => Date.parse(b.createdAt) - Date.parse(a.createdAt))
    .slice(0, HABIT_BOOKINGS);
  const timesExtra = (id: string) => recent.filter((it) => it.extraKeypadIds.includes(id)).length;
  const entrances = house.keypads
    .map(({ id }) => id)
    .filter((id) => timesExtra(id) >= Math.max(1, recent.length / 2));
  const rooms = house.keypads.filter(({ id }) => !entrances.includes(id));
  const room =
    rooms.find(({ id }) => guestsAt(id, "", dates, house).length === 0) ??
    rooms[0] ??
    house.keypads[0];
  return {
    keypadId: room?.id ?? "",
    extraKeypadIds: entrances.filter(
      (id) => id !== room?.id && keypadOf(id, house)?.codeLength === room?.codeLength,
    ),
  };
}

/** A new reservation, without its code. `earlier` lends its guest, and those of its doors that remain. */
export function newDraft(
  property: PropertyFields,
  house: House,
  earlier?: ReservationView,
): Omit<Draft, "accessCode"> {
  const dates = defaultDates(property, house.now);
  const remaining = earlier ? doorsOf(earlier).filter((id) => keypadOf(id, house)) : [];
  return {
    ...(earlier && remaining.includes(earlier.keypadId)
      ? { keypadId: earlier.keypadId, extraKeypadIds: remaining.slice(1) }
      : usualDoors(dates, house)),
    guest: earlier?.guest ?? { displayName: "", phone: null, email: null, contactId: null },
    dates,
    sendSms: earlier?.sendSms ?? property.defaultSms,
    sendEmail: earlier?.sendEmail ?? property.defaultEmail,
    byHand: earlier?.byHand ?? false,
    note: "",
    sendNow: true,
  };
}

export function draftOf(reservation: ReservationView, timeZone: string): Draft {
  const { checkInAt, checkOutAt, ...fields } = fieldsOf(reservation);
  const checkIn = edgeAt(startOf(reservation), timeZone);
  const checkOut = edgeAt(endOf(reservation), timeZone);
  const dates = { checkIn, checkOut, checkOutChosen: true };
  return { ...fields, dates, sendNow: reservation.sendQueued };
}

/** What Save would store, and why it may not. */
export function readDraft(
  draft: Draft,
  reservation: { id: string; previous: ReservationView | null; country: string | null },
  house: House,
): { fields: ReservationFields; refusals: Refusal[] } {
  const { dates, sendNow, ...typed } = draft;
  const fields = {
    ...typed,
    ...windowOf(dates, house.timeZone),
    guest: tidyGuest(typed.guest, reservation.country),
    accessCode: tidyCode(typed.accessCode),
    note: typed.note.trim(),
  };
  const skipped = EDGES.filter((edge) => instantOf(edge, dates[edge], house.timeZone) === null).map(
    (edge) => refusal("time_skipped", `${edge}At`),
  );
  const broken = checkChange(reservation.id, fields, reservation.previous, house).filter(
    ({ field }) => skipped.length === 0 || (field !== "checkInAt" && field !== "checkOutAt"),
  );
  return { fields, refusals: [...skipped, ...broken] };
}
