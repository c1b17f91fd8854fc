import { DAY } from "@bbac/core";
import { toFormerKeypad, toKeypad } from "../keypads/present";
import { toProperty } from "../property/property";
import { reservationsOf, toReservation } from "../reservations/rows";
import { keypadsOf } from "../store/keypadRows";
import type { Transaction } from "../store/store";
import type { Situation } from "./concern";
import { REFUSAL_MATTERS } from "./guestConcerns";
import { LONGEST_REST } from "./review";

export async function readSituation(
  transaction: Transaction,
  startedAt: number,
): Promise<Situation> {
  const { db, propertyId, now } = transaction;
  const keypads = await keypadsOf(transaction).orderBy("name").execute();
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
        row("checkInAt", "<=", now + DAY + LONGEST_REST),
        row("refusedAt", ">", now - REFUSAL_MATTERS),
        row("timedSends", "!=", "[]"),
      ]),
    );
  const reservations = await relevant.execute();
  return {
    now,
    startedAt,
    timeZone: toProperty(transaction.property).timeZone,
    keypads: await Promise.all(keypads.map((row) => toKeypad(transaction, row))),
    formerKeypads: await Promise.all(deleted.map((row) => toFormerKeypad(transaction, row))),
    reservations: reservations.map((row) => toReservation(row, now)),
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
