import { randomUUID } from "node:crypto";
import {
  checkSend,
  composeMessage,
  destinationOf,
  doorsOf,
  handoverOf,
  refusal,
  type Channel,
  type GrantFields,
  type Handover,
} from "@bbac/core";
import type { DeliveryRow } from "../database/tables";
import { enforce, notFound } from "../http/errors";
import { toProperty } from "../property/property";
import { holdsAfter } from "../reservations/handovers";
import {
  findReservation,
  grantFieldsOf,
  toReservation,
  updateReservation,
} from "../reservations/rows";
import { findKeypads } from "../store/keypadRows";
import type { Transaction } from "../store/store";
import { INTERRUPTED, type Outcome } from "./attempt";
import { enforceHourlyLimit } from "./hourlyLimit";
import { deliveriesOf } from "./rows";
import type { Letter } from "./sender";

export interface SendRequest {
  reservationId: string;
  channels: Channel[];
  /** The same for every repeat of one request. */
  sendKey: string;
  /** The server sends it, and not the host. */
  timed?: boolean;
}

/** What a message says. */
interface Told {
  grant: GrantFields;
  handover: Handover;
}

export interface Queued {
  delivery: DeliveryRow;
  letter: Letter;
  told: Told;
}

/** One for each send, however many channels it took. */
export const sendTimes = (deliveries: readonly DeliveryRow[]): number[] => [
  ...new Map(deliveries.map(({ sendKey, attemptedAt }) => [sendKey, attemptedAt])).values(),
];

/** Stores a send's deliveries before anything goes out. Null if this request was made before. */
export async function queueSend(
  transaction: Transaction,
  { reservationId, channels, sendKey, timed = false }: SendRequest,
): Promise<Queued[] | null> {
  const { db, propertyId, now } = transaction;
  const row = await findReservation(transaction, reservationId);
  if (!row) throw notFound("reservation");
  const earlier = await deliveriesOf(transaction, reservationId).execute();
  if (earlier.some((delivery) => delivery.sendKey === sendKey)) return null;

  const reservation = toReservation(row, now);
  enforce(checkSend(reservation, now));
  enforceHourlyLimit(sendTimes(earlier), now, refusal("too_many_sends"));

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
    mayHaveArrived: 0,
    timed: Number(timed),
    attemptedAt: now,
  }));
  await db.insertInto("deliveries").values(deliveries).execute();
  await updateReservation(transaction, row, {});
  const property = toProperty(transaction.property);
  const keypads = await findKeypads(transaction, doorsOf(reservation));
  const { guest, accessCode } = reservation;
  const message = composeMessage(property, keypads, reservation);
  return deliveries.map((delivery) => ({
    delivery,
    letter: {
      to: delivery.destination,
      name: guest.displayName,
      subject: message.emailSubject,
      text: delivery.channel === "sms" ? message.sms : message.emailText,
      secrets: [accessCode, guest.displayName, guest.phone ?? "", guest.email ?? ""],
    },
    told: {
      grant: grantFieldsOf(row),
      handover: handoverOf(reservation, delivery.channel, property.timeZone, now),
    },
  }));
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
