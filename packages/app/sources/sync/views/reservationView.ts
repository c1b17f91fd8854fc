import { sameGrant, toIso, type GrantFields } from "@bbac/core";
import { isReservation, mergeDeliveries, type StoredReservation } from "../copy/records";
import { refusalOf } from "../outbox/pending";
import type { ReservationView } from "../types";
import { isDeleted, lastEdit, overlaid, shownIntents, type Layers } from "./overlay";

/** A stay with nothing in the outbox. */
export const settledReservationView = (
  reservation: StoredReservation,
  versionShift: number,
): ReservationView => ({
  ...reservation,
  version: reservation.version + versionShift,
  syncState: "synced",
  refusal: null,
  onServer: true,
  sendQueued: false,
  sendRefusal: null,
  unreported: null,
});

/** Every set of terms that a door may hold and the keypads' last reports may not cover. */
export function unreportedTerms({ pulled, record, pending }: Layers): GrantFields[] | null {
  if (shownIntents(pending).length === 0 && pending.answer === undefined) return null;
  const [first] = pending.changes;
  const inDoubt = first?.tried && !refusalOf(pending) ? first.intent : null;
  return [
    ...[pulled, record].filter(isReservation).filter(({ status }) => status !== "cancelled"),
    ...pending.written,
    ...(inDoubt?.type === "stay" ? [inDoubt.fields] : []),
  ];
}

export function reservationView(layers: Layers): ReservationView | null {
  const { pulled, record, pending } = layers;
  const stored = isReservation(record) ? record : null;
  const fields = lastEdit(pending, "stay")?.fields ?? stored;
  if (!fields || isDeleted(layers)) return null;

  const cancelled =
    stored?.status === "cancelled" || shownIntents(pending).some(({ type }) => type === "cancel");
  const unreported = unreportedTerms(layers);
  return {
    ...fields,
    ...overlaid(layers),
    id: pending.target,
    status: cancelled ? "cancelled" : (stored?.status ?? "scheduled"),
    createdAt: stored?.createdAt ?? toIso(pending.changes[0]?.savedAt ?? 0),
    lastSent: stored?.lastSent ?? null,
    arrivedAt: stored?.arrivedAt ?? null,
    lastRefused: stored?.lastRefused ?? null,
    onServer: stored !== null,
    deliveries: mergeDeliveries(isReservation(pulled) ? pulled.deliveries : [], pending.delivered),
    sendQueued: pending.wish !== null,
    sendRefusal: pending.sendRefusal,
    unreported: unreported && unreported.filter((it) => cancelled || !sameGrant(it, fields)),
  };
}
