import {
  deliverySchema,
  guestFieldsSchema,
  keypadSchema,
  propertySchema,
  reservationSchema,
  type Delivery,
  type Keypad,
  type Property,
} from "@bbac/core";
import { z } from "zod";

/** What the phone keeps of a reservation. Parsing one drops the rest. */
const storedReservationSchema = reservationSchema
  .omit({ propertyId: true, guestId: true, syncState: true, updatedAt: true })
  .extend({ guest: guestFieldsSchema, deliveries: z.array(deliverySchema).default([]) });
export type StoredReservation = z.infer<typeof storedReservationSchema>;

export const serverRecordSchema = z.union([storedReservationSchema, keypadSchema, propertySchema]);
export type ServerRecord = StoredReservation | Keypad | Property;

/** Null is a record that was deleted, and undefined one that the phone has not heard of. */
export type MaybeRecord = ServerRecord | null | undefined;

export const isReservation = (record: MaybeRecord): record is StoredReservation =>
  !!record && "accessCode" in record;
export const isKeypad = (record: MaybeRecord): record is Keypad => !!record && "serial" in record;

export const isCancelled = (record: MaybeRecord): boolean =>
  isReservation(record) && record.status === "cancelled";

/** The later of two states of one record, or the first if they are level. Deleted is final. */
export function later<Kind extends ServerRecord>(
  first: Kind | null | undefined,
  second: Kind | null | undefined,
): Kind | null | undefined {
  if (first === null || second === null) return null;
  return !first || (second && second.version > first.version) ? second : first;
}

/** Newest first. A delivery that has ended never goes back to `queued`. */
export function mergeDeliveries(...lists: (readonly Delivery[])[]): Delivery[] {
  const byId = new Map<string, Delivery>();
  for (const delivery of lists.flat()) {
    if (delivery.state !== "queued" || !byId.has(delivery.id)) byId.set(delivery.id, delivery);
  }
  return [...byId.values()].sort(
    (a, b) =>
      Date.parse(b.attemptedAt) - Date.parse(a.attemptedAt) ||
      Number(b.channel === "sms") - Number(a.channel === "sms"),
  );
}
