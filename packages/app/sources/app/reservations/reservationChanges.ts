import {
  channelsOf,
  checkReservation,
  destinationOf,
  reservationGrant,
  sameGrant,
  type Refusal,
  type ReservationFields,
} from "@bbac/core";
import type { ReservationView } from "@/sync/types";
import type { House } from "./house";

/** A reservation whose creation was refused is still to be created. */
export const asPrevious = (reservation: ReservationView | undefined): ReservationView | null =>
  reservation && (reservation.onServer || reservation.syncState !== "failed") ? reservation : null;

export const checkChange = (
  id: string,
  fields: ReservationFields,
  previous: ReservationView | null,
  { now, timeZone, keypads, reservations }: House,
): Refusal[] => {
  // What the server refused holds no code, and must not block the reservation that it clashed with.
  const otherGrants = reservations
    .filter(({ syncState }) => syncState !== "failed")
    .map(reservationGrant);
  return checkReservation(fields, {
    id,
    previous,
    savedAt: now,
    now,
    timeZone,
    keypads,
    otherGrants,
  });
};

/** Whether the guest's last message is out of date, or went somewhere else. */
export const needsNewMessage = (before: ReservationFields, after: ReservationFields): boolean =>
  !sameGrant(before, after) ||
  channelsOf(after).some(
    (channel) =>
      !channelsOf(before).includes(channel) ||
      destinationOf(before.guest, channel) !== destinationOf(after.guest, channel),
  );

/** Whether the code stays the same although the person who was sent it may be someone else. */
export const codeHeldByAnother = (before: ReservationView, after: ReservationFields): boolean =>
  (before.sendQueued ? before : before.lastSent)?.accessCode === after.accessCode &&
  (["displayName", "phone", "email"] as const).some(
    (field) => before.guest[field] !== null && before.guest[field] !== after.guest[field],
  );

export const fieldsOf = (reservation: ReservationView): ReservationFields => ({
  guest: reservation.guest,
  keypadId: reservation.keypadId,
  extraKeypadIds: reservation.extraKeypadIds,
  checkInAt: reservation.checkInAt,
  checkOutAt: reservation.checkOutAt,
  accessCode: reservation.accessCode,
  sendSms: reservation.sendSms,
  sendEmail: reservation.sendEmail,
  byHand: reservation.byHand,
  note: reservation.note,
});
