import {
  checkSend,
  composeMessage,
  destinationOf,
  handoverOf,
  HOUR,
  LIMITS,
  refusal,
  type Channel,
  type GrantFields,
  type Handover,
} from "@bbac/core";
import { randomUUID } from "node:crypto";
import type { DeliveryRow } from "../database/tables";
import { ApiError, enforce, notFound } from "../http/errors";
import { isInTheFuture } from "../store/futureTime";
import { keypadsOf } from "../store/keypadRows";
import { toProperty } from "../property/property";
import { holdsAfter } from "../reservations/handovers";
import {
  grantFieldsOf,
  findReservation,
  toReservation,
  updateReservation,
} from "../reservations/rows";
import type { Transaction } from "../store/store";
import { deliveriesOf } from "./rows";

export interface SendRequest {
  reservationId: string;
  channels: Channel[];
  /** The same for every repeat of one request. */
  sendKey: string;
}

export type Outcome = Pick<DeliveryRow, "state" | "providerMessageId" | "error">;

/** What a message says. */
interface Told {
  grant: GrantFields;
  handover: Handover;
}

export const failure = (error: string): Outcome => ({
  state: "failed",
  providerMessageId: null,
  error,
});

export const INTERRUPTED = failure("Sending was interrupted. The message may have arrived");

function enforceSendLimit(earlier: DeliveryRow[], now: number): void {
  const sends = new Map(earlier.map(({ sendKey, attemptedAt }) => [sendKey, attemptedAt]));
  const recent = [...sends.values()].filter((at) => at > now - HOUR && !isInTheFuture(at, now));
  if (recent.length < LIMITS.sendsPerHour) return;
  const retryAfterMs = Math.min(...recent) + HOUR - now;
  throw new ApiError(429, refusal("too_many_sends"), { retryAfterMs });
}

/** Stores a send's deliveries before anything goes out. Null if this request was made before. */
export async function queueSend(
  transaction: Transaction,
  { reservationId, channels, sendKey }: SendRequest,
) {
  const { db, propertyId, now } = transaction;
  const row = await findReservation(transaction, reservationId);
  if (!row) throw notFound("reservation");
  const earlier = await deliveriesOf(transaction, reservationId).execute();
  if (earlier.some((delivery) => delivery.sendKey === sendKey)) return null;

  const reservation = toReservation(row, now);
  enforce(checkSend(reservation, now));
  enforceSendLimit(earlier, now);

  const deliveries = [...new Set(channels)].map((channel): DeliveryRow => ({
    propertyId,
    id: randomUUID(),
    reservationId,
    sendKey,
    channel,
    destination: destinationOf(reservation.guest, channel) ?? "",
    state: "queued",
    providerMessageId: null,
    error: null,
    attemptedAt: now,
  }));
  await db.insertInto("deliveries").values(deliveries).execute();
  await updateReservation(transaction, row, {});
  const property = toProperty(transaction.property);
  const keypads = await keypadsOf(transaction).execute();
  return {
    deliveries,
    guest: reservation.guest,
    message: composeMessage(property, keypads, reservation),
    toldOn: (channel: Channel): Told => ({
      grant: grantFieldsOf(row),
      handover: handoverOf(reservation, channel, property.timeZone, now),
    }),
  };
}

/** `told` is given if the message went out. */
export async function settle(
  transaction: Transaction,
  delivery: DeliveryRow,
  outcome: Outcome,
  told?: Told,
): Promise<void> {
  await transaction.db
    .updateTable("deliveries")
    .set(outcome)
    .where("id", "=", delivery.id)
    // A guess never replaces a result, but a result that comes late replaces the guess.
    .$if(outcome === INTERRUPTED, (query) => query.where("state", "=", "queued"))
    .execute();
  const reservation = await findReservation(transaction, delivery.reservationId);
  if (!reservation) return;
  await updateReservation(transaction, reservation, {
    ...(told && {
      lastSent: JSON.stringify(told.grant),
      guestHolds: holdsAfter(reservation, delivery.channel, told.handover, transaction.now),
    }),
  });
}
