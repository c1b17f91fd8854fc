import {
  deliverySchema,
  entryRefusalSchema,
  statusSchema,
  type GrantFields,
  type Delivery,
} from "@bbac/core";
import { z } from "zod";
import type { StoredReservation } from "./records";

// Reservations are stored without their field names, which halves them. Only the shape is checked on
// reading: the values were checked when they came from the server.

const text = z.string();
const optional = text.nullable();

const grantRow = z.tuple([text, z.array(text), text, text, text]);
const deliveryRow = z.tuple([
  text,
  deliverySchema.shape.channel,
  text,
  deliverySchema.shape.state,
  optional,
  optional,
  text,
]);
const reservationRow = z.tuple([
  z.number(),
  statusSchema,
  grantRow,
  z.tuple([text, optional, optional, optional]),
  z.boolean(),
  z.boolean(),
  text,
  text,
  grantRow.nullable(),
  optional,
  z.object({ at: text, reason: entryRefusalSchema }).nullable(),
  z.array(deliveryRow),
]);

/** Reservations by id. Null marks one that was deleted. */
export type Bucket = ReadonlyMap<string, StoredReservation | null>;

export const bucketSchema = z
  .array(z.tuple([text, reservationRow.nullable()]))
  .transform(
    (rows): Bucket => new Map(rows.map(([id, row]) => [id, row && reservationOf(id, row)])),
  );

export const rowsOf = (bucket: Bucket): z.input<typeof bucketSchema> =>
  [...bucket].map(([id, reservation]) => [id, reservation && reservationRowOf(reservation)]);

const grantRowOf = (grant: GrantFields): z.infer<typeof grantRow> => [
  grant.keypadId,
  grant.extraKeypadIds,
  grant.checkInAt,
  grant.checkOutAt,
  grant.accessCode,
];

function grantFieldsOf(row: z.infer<typeof grantRow>): GrantFields {
  const [keypadId, extraKeypadIds, checkInAt, checkOutAt, accessCode] = row;
  return { keypadId, extraKeypadIds, checkInAt, checkOutAt, accessCode };
}

const deliveryRowOf = (delivery: Delivery): z.infer<typeof deliveryRow> => [
  delivery.id,
  delivery.channel,
  delivery.destination,
  delivery.state,
  delivery.providerMessageId,
  delivery.error,
  delivery.attemptedAt,
];

function deliveryOf(reservationId: string, row: z.infer<typeof deliveryRow>): Delivery {
  const [id, channel, destination, state, providerMessageId, error, attemptedAt] = row;
  return { id, reservationId, channel, destination, state, providerMessageId, error, attemptedAt };
}

const reservationRowOf = (reservation: StoredReservation): z.infer<typeof reservationRow> => [
  reservation.version,
  reservation.status,
  grantRowOf(reservation),
  [
    reservation.guest.displayName,
    reservation.guest.phone,
    reservation.guest.email,
    reservation.guest.contactId,
  ],
  reservation.sendSms,
  reservation.sendEmail,
  reservation.note,
  reservation.createdAt,
  reservation.lastSent && grantRowOf(reservation.lastSent),
  reservation.arrivedAt,
  reservation.lastRefused,
  reservation.deliveries.map(deliveryRowOf),
];

function reservationOf(id: string, row: z.infer<typeof reservationRow>): StoredReservation {
  const [version, status, grant, guest, sendSms, sendEmail, note, createdAt, ...reports] = row;
  const [displayName, phone, email, contactId] = guest;
  const [lastSent, arrivedAt, lastRefused, deliveries] = reports;
  return {
    id,
    version,
    status,
    ...grantFieldsOf(grant),
    guest: { displayName, phone, email, contactId },
    sendSms,
    sendEmail,
    note,
    createdAt,
    lastSent: lastSent && grantFieldsOf(lastSent),
    arrivedAt,
    lastRefused,
    deliveries: deliveries.map((delivery) => deliveryOf(id, delivery)),
  };
}
