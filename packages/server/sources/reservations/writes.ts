import { randomUUID } from "node:crypto";
import {
  checkCancel,
  checkDelete,
  checkReservation,
  doorsOf,
  endOf,
  LIMITS,
  reservationCancelSchema,
  reservationWriteSchema,
  startOf,
  tidyGuest,
  timedMoment,
  type Reservation,
  type ReservationCancel,
  type ReservationFields,
  type ReservationWrite,
} from "@bbac/core";
import type { ReservationRow } from "../database/tables";
import { conflict, enforce, parse } from "../http/errors";
import { toProperty } from "../property/property";
import { grantsWithCode } from "../schedule/entries";
import { deleteGrant, storeGrant } from "../schedule/grants";
import { findKeypads } from "../store/keypadRows";
import { staffCodesWithCode } from "../store/staffRows";
import type { Transaction } from "../store/store";
import { leaveTombstone, refuseRevival, whyMissing } from "../store/tombstones";
import { storedGrantOf } from "./grants";
import { findReservation, toReservation, updateReservation } from "./rows";
import { eraseEventsOf, tieStay } from "./ties";

const cancelMark = reservationCancelSchema.pick({ status: true });

/** Picks the schema before parsing, since a union's error would name no field. */
export const parseReservationPut = (body: unknown): ReservationWrite | ReservationCancel =>
  cancelMark.safeParse(body).success
    ? parse(reservationCancelSchema, body)
    : parse(reservationWriteSchema, body);

async function reservationAtVersion(
  transaction: Transaction,
  id: string,
  version: number,
): Promise<ReservationRow> {
  const reservation = await findReservation(transaction, id);
  if (!reservation) throw await whyMissing(transaction, "reservation", id);
  if (reservation.version !== version) throw conflict(toReservation(reservation, transaction.now));
  return reservation;
}

/** The stay as the write would leave it: what is left out stays as it was. */
const merged = (input: ReservationWrite, previous: Reservation | null): ReservationFields => ({
  ...(previous ?? { extraKeypadIds: [], byHand: false, sendBeforeMinutes: null, note: "" }),
  ...input,
  calendarEventId: input.calendarEventId ?? previous?.calendarEventId ?? null,
  guest: tidyGuest(
    { phone: null, email: null, contactId: null, ...previous?.guest, ...input.guest },
    null,
  ),
});

/** The columns that a write sets, once the rules allow it. */
async function checkedColumns(
  transaction: Transaction,
  id: string,
  input: ReservationWrite,
  previous: Reservation | null,
) {
  const { now } = transaction;
  const reservation = merged(input, previous);
  const doors = doorsOf(reservation).slice(0, LIMITS.doorsPerReservation);
  enforce(
    ...checkReservation(reservation, {
      id,
      previous,
      now,
      savedAt: input.savedAt ? Date.parse(input.savedAt) : now,
      timeZone: toProperty(transaction.property).timeZone,
      keypads: await findKeypads(transaction, doors),
      otherGrants: await grantsWithCode(transaction, reservation.accessCode),
      staffCodes: await staffCodesWithCode(transaction, reservation.accessCode),
    }),
  );
  const { sendBeforeMinutes } = reservation;
  return {
    keypadId: reservation.keypadId,
    extraKeypadIds: JSON.stringify(reservation.extraKeypadIds),
    checkInAt: startOf(reservation),
    checkOutAt: endOf(reservation),
    accessCode: reservation.accessCode,
    guestName: reservation.guest.displayName,
    guestPhone: reservation.guest.phone,
    guestEmail: reservation.guest.email,
    guestContactId: reservation.guest.contactId,
    sendSms: Number(reservation.sendSms),
    sendEmail: Number(reservation.sendEmail),
    byHand: Number(reservation.byHand),
    sendBeforeMinutes,
    sendAt:
      sendBeforeMinutes === null ? null : timedMoment(startOf(reservation), sendBeforeMinutes),
    calendarEventId: reservation.calendarEventId,
    note: reservation.note,
  };
}

async function createReservation(transaction: Transaction, id: string, input: ReservationWrite) {
  await refuseRevival(transaction, "reservation", id);
  const reservation: ReservationRow = {
    ...(await checkedColumns(transaction, id, input, null)),
    propertyId: transaction.propertyId,
    id,
    guestId: randomUUID(),
    cancelled: 0,
    version: 1,
    createdAt: transaction.now,
    updatedAt: transaction.now,
    changed: transaction.counter,
    lastSent: null,
    guestHolds: "{}",
    timedSends: "[]",
    arrivedAt: null,
    refusedAt: null,
    refusedReason: null,
  };
  await transaction.db.insertInto("reservations").values(reservation).execute();
  return reservation;
}

async function changeReservation(
  transaction: Transaction,
  id: string,
  input: ReservationWrite | ReservationCancel,
) {
  const reservation = await reservationAtVersion(transaction, id, input.version);
  const previous = toReservation(reservation, transaction.now);
  if ("status" in input) enforce(checkCancel(previous, transaction.now));
  return updateReservation(transaction, reservation, {
    ...("status" in input
      ? { cancelled: 1 }
      : await checkedColumns(transaction, id, input, previous)),
    version: reservation.version + 1,
    updatedAt: transaction.now,
  });
}

export async function putReservation(
  transaction: Transaction,
  id: string,
  input: ReservationWrite | ReservationCancel,
): Promise<Reservation> {
  const stored =
    input.version === 0 && !("status" in input) && !(await findReservation(transaction, id))
      ? await createReservation(transaction, id, input)
      : await changeReservation(transaction, id, input);
  await storeGrant(transaction, storedGrantOf(stored));
  return toReservation(await tieStay(transaction, stored), transaction.now);
}

export async function deleteReservation(transaction: Transaction, id: string, version: number) {
  const { db, propertyId, now } = transaction;
  const reservation = await reservationAtVersion(transaction, id, version);
  enforce(checkDelete(toReservation(reservation, now), now));
  await deleteGrant(transaction, id);
  await eraseEventsOf(transaction, id);
  await db
    .deleteFrom("reservations")
    .where((row) => row.and({ propertyId, id }))
    .execute();
  await leaveTombstone(transaction, "reservation", id, null);
}
