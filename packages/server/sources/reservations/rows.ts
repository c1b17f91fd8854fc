import { statusAt, toIso, type Access, type Reservation } from "@bbac/core";
import type { ReservationRow } from "../database/tables";
import type { Change, View } from "../store";

export const reservationsOf = ({ db, propertyId }: View) =>
  db.selectFrom("reservations").selectAll().where("propertyId", "=", propertyId);

export const findReservation = (view: View, id: string) =>
  reservationsOf(view).where("id", "=", id).executeTakeFirst();

/** Phones pull the reservation again, with its deliveries. Its version is the caller's business. */
export async function updateReservation(
  change: Change,
  reservation: ReservationRow,
  fields: Partial<ReservationRow>,
): Promise<ReservationRow> {
  const update = { ...fields, changed: change.counter };
  await change.db
    .updateTable("reservations")
    .set(update)
    .where((row) => row.and({ propertyId: change.propertyId, id: reservation.id }))
    .execute();
  return { ...reservation, ...update };
}

export const accessOf = (row: ReservationRow): Access => ({
  keypadId: row.keypadId,
  extraKeypadIds: JSON.parse(row.extraKeypadIds) as string[],
  checkInAt: toIso(row.checkInAt),
  checkOutAt: toIso(row.checkOutAt),
  accessCode: row.accessCode,
});

export function toReservation(row: ReservationRow, now: number): Reservation {
  const access = accessOf(row);
  return {
    id: row.id,
    propertyId: row.propertyId,
    ...access,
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
    note: row.note,
    status: statusAt({ ...access, status: row.cancelled ? "cancelled" : "scheduled" }, now),
    syncState: "synced",
    version: row.version,
    createdAt: toIso(row.createdAt),
    updatedAt: toIso(row.updatedAt),
    lastSent: row.lastSent === null ? null : (JSON.parse(row.lastSent) as Access),
    arrivedAt: row.arrivedAt === null ? null : toIso(row.arrivedAt),
    lastRefused:
      row.refusedAt === null || row.refusedReason === null
        ? null
        : { at: toIso(row.refusedAt), reason: row.refusedReason },
  };
}
