import {
  checkReservation,
  foldedWords,
  reservationFieldsSchema,
  reservationGrant,
  type Refusal,
  type ReservationFields,
} from "@bbac/core";
import type { Overlaid, ReservationView } from "@/sync/types";
import type { House } from "./house";

/** A reservation whose creation was refused is still to be created. */
export const asPrevious = (reservation: ReservationView | undefined): ReservationView | null =>
  reservation && (reservation.onServer || reservation.syncState !== "failed") ? reservation : null;

/** What the server refused holds no code, and must not block the record that it clashed with. */
export const holdsItsCode = ({ syncState }: Overlaid): boolean => syncState !== "failed";

export const checkChange = (
  id: string,
  fields: ReservationFields,
  previous: ReservationView | null,
  { now, timeZone, keypads, reservations, staffCodes }: House,
): Refusal[] => {
  const otherGrants = reservations
    .filter((other) => other.accessCode === fields.accessCode && holdsItsCode(other))
    .map(reservationGrant);
  return checkReservation(fields, {
    id,
    previous,
    savedAt: now,
    now,
    timeZone,
    keypads,
    otherGrants,
    staffCodes: staffCodes.filter(holdsItsCode),
  });
};

/** A corrected spelling keeps a word of the name, and another person seldom does. */
const isSameName = (a: string, b: string) =>
  a === b || foldedWords(a).some((word) => foldedWords(b).includes(word));

const wasHandedOut = ({ sendQueued, accessCode, guestHolds }: ReservationView, code: string) =>
  (sendQueued && accessCode === code) ||
  Object.values(guestHolds).some((held) => held.accessCode === code);

/** Whether the code stays the same although the person who was given it may be someone else. */
export function codeHeldByAnother(before: ReservationView, after: ReservationFields): boolean {
  const [was, is] = [before.guest, after.guest];
  const replaced = (field: "contactId" | "phone" | "email") =>
    was[field] !== null && was[field] !== is[field];
  const another =
    replaced("phone") ||
    replaced("email") ||
    (is.contactId !== null && replaced("contactId")) ||
    !isSameName(was.displayName, is.displayName);
  return another && wasHandedOut(before, after.accessCode);
}

export const fieldsOf = (reservation: ReservationView): ReservationFields =>
  Object.fromEntries(
    reservationFieldsSchema.keyof().options.map((name) => [name, reservation[name]]),
  ) as ReservationFields;
