import { DAY, doorsOf, refusal, toIso, type Schedule } from "@bbac/core";
import type { EntryRow, KeypadRow, ReservationRow } from "../database/tables";
import { enforce } from "../http/errors";
import { findKeypad } from "../store/keypadRows";
import { grantFieldsOf, reservationsOf } from "../reservations/rows";
import type { Transaction, Snapshot } from "../store/store";
import { reviseSchedule } from "./revisions";

/** How long an ended entry stays on the door, which can then tell a late guest from a stranger. */
const ENDED_ENTRY_LIFE = DAY;

export const entriesOn = ({ db, propertyId }: Snapshot, keypadId: string) =>
  db
    .selectFrom("entries")
    .selectAll()
    .where((row) => row.and({ propertyId, keypadId }));

const scheduledEntries = (snapshot: Snapshot, keypadId: string) =>
  entriesOn(snapshot, keypadId).where("validUntil", ">", snapshot.now - ENDED_ENTRY_LIFE);

export async function hasLiveReservations(snapshot: Snapshot, keypadId: string): Promise<boolean> {
  const live = entriesOn(snapshot, keypadId)
    .where("validUntil", ">", snapshot.now)
    .where("revoked", "=", 0);
  return (await live.limit(1).executeTakeFirst()) !== undefined;
}

export async function readSchedule(snapshot: Snapshot, keypad: KeypadRow): Promise<Schedule> {
  const entries = await scheduledEntries(snapshot, keypad.id)
    .orderBy("validUntil")
    .orderBy("reservationId")
    .execute();
  return {
    serial: keypad.serial,
    revision: keypad.revision,
    codeLength: keypad.codeLength,
    lockoutClearedAt: keypad.lockoutClearedAt === null ? null : toIso(keypad.lockoutClearedAt),
    entries: entries.map((entry) => ({
      keypadSerial: keypad.serial,
      code: entry.code,
      validFrom: toIso(entry.validFrom),
      validUntil: toIso(entry.validUntil),
      revoked: entry.revoked === 1,
      reservationId: entry.reservationId,
      version: entry.version,
    })),
  };
}

const matches = (entry: EntryRow | undefined, reservation: ReservationRow) =>
  entry?.code === reservation.accessCode &&
  entry.validFrom === reservation.checkInAt &&
  entry.validUntil === reservation.checkOutAt &&
  entry.revoked === reservation.cancelled;

// `addEntry` and `removeEntry` take the keypad as `reviseSchedule` returned it.

async function addEntry(
  { db, propertyId }: Transaction,
  keypad: KeypadRow,
  reservation: ReservationRow,
) {
  const entry: EntryRow = {
    propertyId,
    keypadId: keypad.id,
    reservationId: reservation.id,
    code: reservation.accessCode,
    validFrom: reservation.checkInAt,
    validUntil: reservation.checkOutAt,
    revoked: reservation.cancelled,
    version: reservation.version,
    sequence: keypad.sequence,
  };
  await db.insertInto("entries").values(entry).execute();
}

async function removeEntry(
  { db, propertyId, now }: Transaction,
  keypad: KeypadRow,
  entry: EntryRow,
) {
  const { revoked, version, ...grant } = entry;
  await db
    .deleteFrom("entries")
    .where((row) =>
      row.and({ propertyId, reservationId: entry.reservationId, keypadId: keypad.id }),
    )
    .execute();
  // Once a controller has polled, it may hold any revision, whether or not it has said so.
  if (keypad.lastPolledAt !== null && !revoked && entry.validUntil > now) {
    await db
      .insertInto("formerEntries")
      .values({ ...grant, sequence: keypad.sequence })
      .execute();
  }
}

/** Makes every door's entry agree with the reservation; `reservation` is null when it is being deleted. */
export async function deriveEntries(
  transaction: Transaction,
  id: string,
  reservation: ReservationRow | null,
) {
  const existing = await transaction.db
    .selectFrom("entries")
    .selectAll()
    .where((row) => row.and({ propertyId: transaction.propertyId, reservationId: id }))
    .execute();
  const doors = reservation ? doorsOf(grantFieldsOf(reservation)) : [];

  for (const keypadId of new Set([...doors, ...existing.map((entry) => entry.keypadId)])) {
    const entry = existing.find((candidate) => candidate.keypadId === keypadId);
    const wanted = doors.includes(keypadId) ? reservation : null;
    if (wanted && matches(entry, wanted)) continue;
    // A reservation that has just ended can still be cancelled, though its keypad may be gone.
    const keypad = await findKeypad(transaction, keypadId);
    if (!keypad) continue;
    const revised = await reviseSchedule(transaction, keypad);
    if (entry) await removeEntry(transaction, revised, entry);
    if (wanted) await addEntry(transaction, revised, wanted);
  }
}

export async function rebuildSchedule(
  transaction: Transaction,
  keypad: KeypadRow,
): Promise<Schedule> {
  const revised = await reviseSchedule(transaction, keypad);
  const recent = await reservationsOf(transaction)
    .where("checkOutAt", ">", transaction.now - ENDED_ENTRY_LIFE)
    .execute();
  const missing = new Map(
    recent
      .filter((reservation) => doorsOf(grantFieldsOf(reservation)).includes(keypad.id))
      .map((it) => [it.id, it]),
  );
  for (const entry of await scheduledEntries(transaction, keypad.id).execute()) {
    const reservation = missing.get(entry.reservationId);
    if (reservation && matches(entry, reservation)) missing.delete(reservation.id);
    else await removeEntry(transaction, revised, entry);
  }
  for (const reservation of missing.values()) await addEntry(transaction, revised, reservation);
  return readSchedule(transaction, revised);
}

export async function emptySchedule(transaction: Transaction, keypad: KeypadRow): Promise<void> {
  if (await hasLiveReservations(transaction, keypad.id)) enforce(refusal("keypad_in_use"));
  const revised = await reviseSchedule(transaction, keypad);
  for (const entry of await scheduledEntries(transaction, keypad.id).execute()) {
    await removeEntry(transaction, revised, entry);
  }
}
