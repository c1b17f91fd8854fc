import { statusAt, toIso, type GrantFields, type GuestHolds, type Reservation } from "@bbac/core";
import type { ReservationRow } from "../database/tables";
import type { Transaction, Snapshot } from "../store/store";

export const reservationsOf = ({ db, propertyId }: Snapshot) =>
  db.selectFrom("reservations").selectAll().where("propertyId", "=", propertyId);

export const findReservation = (snapshot: Snapshot, id: string) =>
  reservationsOf(snapshot).where("id", "=", id).executeTakeFirst();

/** Phones pull the reservation again, with its deliveries. Its version is the caller's business. */
export async function updateReservation(
  transaction: Transaction,
  reservation: ReservationRow,
  fields: Partial<ReservationRow>,
): Promise<ReservationRow> {
  const update = { ...fields, changed: transaction.counter };
  await transaction.db
    .updateTable("reservations")
    .set(update)
    .where((row) => row.and({ propertyId: transaction.propertyId, id: reservation.id }))
    .execute();
  return { ...reservation, ...update };
}

export const grantFieldsOf = (row: ReservationRow): GrantFields => ({
  keypadId: row.keypadId,
  extraKeypadIds: JSON.parse(row.extraKeypadIds) as string[],
  checkInAt: toIso(row.checkInAt),
  checkOutAt: toIso(row.checkOutAt),
  accessCode: row.accessCode,
});

export const guestHoldsOf = (row: ReservationRow) => JSON.parse(row.guestHolds) as GuestHolds;

export function toReservation(row: ReservationRow, now: number): Reservation {
  const grant = grantFieldsOf(row);
  return {
    id: row.id,
    propertyId: row.propertyId,
    ...grant,
    guestId: row.guestId,
    guest: {
      id: row.guestId,
      propertyId: row.propertyId,
      displayName: row.guestName,
      phone: row.guestPhone,
      email: row.guestEmail,
      contactId: row.guestContactId,
    },
    sendSms: row.sendSms === 1,
    sendEmail: row.sendEmail === 1,
    byHand: row.byHand === 1,
    sendBeforeMinutes: row.sendBeforeMinutes,
    timedSends: JSON.parse(row.timedSends) as Reservation["timedSends"],
    calendarEventId: row.calendarEventId,
    note: row.note,
    status: statusAt({ ...grant, status: row.cancelled ? "cancelled" : "scheduled" }, now),
    syncState: "synced",
    version: row.version,
    createdAt: toIso(row.createdAt),
    updatedAt: toIso(row.updatedAt),
    lastSent: row.lastSent === null ? null : (JSON.parse(row.lastSent) as GrantFields),
    guestHolds: guestHoldsOf(row),
    arrivedAt: row.arrivedAt === null ? null : toIso(row.arrivedAt),
    lastRefused:
      row.refusedAt === null || row.refusedReason === null
        ? null
        : { at: toIso(row.refusedAt), reason: row.refusedReason },
  };
}
