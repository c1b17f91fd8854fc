import { toIso, type SyncPage } from "@bbac/core";
import { toDelivery } from "../delivery/rows";
import { toKeypad } from "../keypads/present";
import { keypadsChangedAfter } from "../store/keypadRows";
import { toProperty } from "../property/property";
import { reservationsOf, toReservation } from "../reservations/rows";
import type { Snapshot } from "../store/store";
import { readCursor, writeCursor } from "./cursor";

const PAGE_ROWS = 500;

/** The counter at which a page is full. A page ends between writes, so it may hold a few more. */
async function pageEnd(snapshot: Snapshot, table: "reservations" | "tombstones", since: number) {
  const last = await snapshot.db
    .selectFrom(table)
    .select("changed")
    .where("propertyId", "=", snapshot.propertyId)
    .where("changed", ">", since)
    .orderBy("changed")
    .limit(1)
    .offset(PAGE_ROWS - 1)
    .executeTakeFirst();
  return last?.changed ?? Infinity;
}

async function changesBetween(snapshot: Snapshot, since: number, until: number) {
  const { db, propertyId, now } = snapshot;
  const onPage = reservationsOf(snapshot)
    .where("changed", ">", since)
    .where("changed", "<=", until);
  const rows = await onPage.orderBy("changed").execute();
  const reservations = rows.map((row) => toReservation(row, now));
  const deliveries = await db
    .selectFrom("deliveries")
    .selectAll()
    .where("propertyId", "=", propertyId)
    .where("reservationId", "in", onPage.clearSelect().select("id"))
    .orderBy("attemptedAt")
    .orderBy("channel", "desc")
    .execute();
  const tombstones = await db
    .selectFrom("tombstones")
    .selectAll()
    .where("propertyId", "=", propertyId)
    .where("changed", ">", since)
    .where("changed", "<=", until)
    .execute();
  // Keypads do not wait for the page of their last change: a phone that had a reservation before its
  // keypads' `unconfirmed` would show it as on the door.
  const keypads = await keypadsChangedAfter(snapshot, since);

  return {
    keypads: await Promise.all(keypads.map((row) => toKeypad(snapshot, row))),
    formerKeypads: tombstones.flatMap(({ id, name }) => (name === null ? [] : [{ id, name }])),
    guests: reservations.map(({ guest }) => guest),
    reservations,
    deliveries: deliveries.map(toDelivery),
    deleted: tombstones.map(({ kind, id }) => ({ kind, id })),
  };
}

const NO_CHANGES = {
  keypads: [],
  formerKeypads: [],
  guests: [],
  reservations: [],
  deliveries: [],
  deleted: [],
};

export async function pull(snapshot: Snapshot, cursor?: string): Promise<SyncPage> {
  const property = await snapshot.db
    .selectFrom("properties")
    .selectAll()
    .where("id", "=", snapshot.propertyId)
    .executeTakeFirstOrThrow();
  const { counter } = property;
  const position = cursor ? await readCursor(snapshot, cursor, counter) : 0;
  const since = position ?? 0;
  const serverTime = toIso(snapshot.now);
  if (cursor && since === counter) {
    return { cursor, more: false, serverTime, property: null, ...NO_CHANGES };
  }

  const until = Math.min(
    counter,
    await pageEnd(snapshot, "reservations", since),
    await pageEnd(snapshot, "tombstones", since),
  );
  return {
    cursor: await writeCursor(snapshot, until, counter),
    more: until < counter,
    ...(position === null && { reset: true }),
    serverTime,
    property: property.changed > since ? toProperty(property) : null,
    ...(await changesBetween(snapshot, since, until)),
  };
}
