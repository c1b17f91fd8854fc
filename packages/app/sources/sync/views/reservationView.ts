import { sameGrant, toIso, withHandover, type Grant, type GrantFields } from "@bbac/core";
import { asKind, mergeDeliveries } from "../copy/records";
import { KINDS } from "../kinds";
import { defaultsOf } from "../schemas";
import type { ReservationView } from "../types";
import { overlay, shownIntents, unreportedGrants, type Layers } from "./overlay";

const NEVER_SAVED = {
  ...defaultsOf(KINDS.reservation.schema),
  status: "scheduled" as const,
  lastSent: null,
  arrivedAt: null,
  lastRefused: null,
};

/** A reservation's grant has one window, and its own keypad first. */
function fieldsOf({
  code,
  keypadIds: [keypadId, ...extraKeypadIds],
  windows,
}: Grant): GrantFields[] {
  if (!keypadId) return [];
  return windows.map(({ from, until }) => ({
    keypadId,
    extraKeypadIds,
    checkInAt: toIso(from),
    checkOutAt: toIso(until),
    accessCode: code,
  }));
}

export function reservationView(layers: Layers): ReservationView | null {
  const shown = overlay("reservation", layers, NEVER_SAVED);
  if (!shown) return null;
  const { pulled, pending } = layers;
  const cancelled =
    shown.status === "cancelled" || shownIntents(pending).some(({ type }) => type === "cancel");
  const deliveries = asKind("reservation", pulled)?.deliveries ?? [];
  const unreported = unreportedGrants(layers)?.flatMap(fieldsOf);
  return {
    ...shown,
    status: cancelled ? "cancelled" : shown.status,
    deliveries: pending.delivered.length
      ? mergeDeliveries(deliveries, pending.delivered)
      : deliveries,
    guestHolds: pending.shared
      ? withHandover(shown.guestHolds, "byHand", pending.shared.handover, Infinity)
      : shown.guestHolds,
    sendQueued: pending.wish !== null,
    sendRefusal: pending.sendRefusal,
    unreported: unreported?.filter((it) => cancelled || !sameGrant(it, shown)) ?? null,
  };
}
