import {
  toIso,
  withHandover,
  type Handover,
  type Reservation,
  type Route,
  type Shared,
} from "@bbac/core";
import type { ReservationRow } from "../database/tables";
import type { Transaction } from "../store/store";
import { whyMissing } from "../store/tombstones";
import { findReservation, guestHoldsOf, toReservation, updateReservation } from "./rows";

/** The column's value once this has reached the guest. */
export const holdsAfter = (row: ReservationRow, route: Route, handover: Handover, now: number) =>
  JSON.stringify(withHandover(guestHoldsOf(row), route, handover, now));

/** It records a fact, so no rule and no version stands in its way. */
export async function noteShared(
  transaction: Transaction,
  id: string,
  shared: Shared,
): Promise<Reservation> {
  const { now } = transaction;
  const row = await findReservation(transaction, id);
  if (!row) throw await whyMissing(transaction, "reservation", id);
  const at = toIso(Math.min(shared.at ? Date.parse(shared.at) : now, now));
  const guestHolds = holdsAfter(row, "byHand", { ...shared, destination: null, at }, now);
  return toReservation(await updateReservation(transaction, row, { guestHolds }), now);
}
