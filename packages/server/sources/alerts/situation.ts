import { DAY, doorsOf, wallClockAt } from "@bbac/core";
import { toFormerKeypad, toKeypad } from "../keypads/present";
import { toProperty } from "../property/property";
import { reservationsOf, toReservation } from "../reservations/rows";
import { calendarsOf, eventsOf, toEvent } from "../store/calendarRows";
import type { Transaction } from "../store/store";
import type { Situation } from "./concern";
import { REFUSAL_MATTERS } from "./guestConcerns";
import { watchedKeypads } from "./watchedKeypads";

export async function readSituation(
  transaction: Transaction,
  startedAt: number,
): Promise<Situation> {
  const { db, propertyId, now } = transaction;
  const { timeZone, defaultCheckIn } = toProperty(transaction.property);
  const soon = now + 4 * DAY;
  const events = eventsOf(transaction).where((row) =>
    row.or([
      row("startDate", "<", wallClockAt(soon - DAY, timeZone).date),
      row("reservationId", "is not", null),
    ]),
  );
  const deleted = await db
    .selectFrom("tombstones")
    .selectAll()
    .where((row) => row.and({ propertyId, kind: "keypad" }))
    .execute();
  // A door still knows whose code it refuses for some days after check-out.
  const relevant = reservationsOf(transaction)
    .where("checkOutAt", ">", now - 7 * DAY)
    .where((row) =>
      row.or([
        row("checkInAt", "<=", soon),
        row("id", "in", events.clearSelect().select("reservationId")),
        row("refusedAt", ">", now - REFUSAL_MATTERS),
        row("timedSends", "!=", "[]"),
      ]),
    );
  const reservations = (await relevant.execute()).map((row) => toReservation(row, now));
  const calendars = await calendarsOf(transaction).execute();
  const keypads = await watchedKeypads(transaction, [
    ...reservations.flatMap(doorsOf),
    ...calendars.map(({ keypadId }) => keypadId),
  ]);
  return {
    now,
    startedAt,
    timeZone,
    defaultCheckIn,
    calendars,
    calendarEvents: (await events.execute()).map(toEvent),
    keypads: await Promise.all(keypads.map((row) => toKeypad(transaction, row))),
    formerKeypads: await Promise.all(deleted.map((row) => toFormerKeypad(transaction, row))),
    reservations,
    deliveries: await db
      .selectFrom("deliveries")
      .selectAll()
      .where("propertyId", "=", propertyId)
      .where("reservationId", "in", relevant.clearSelect().select("id"))
      .orderBy("attemptedAt", "desc")
      .orderBy("timed")
      .execute(),
  };
}
