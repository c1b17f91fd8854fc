import type { GrantFields, Status } from "../api/records";

/** A stay as the rules see it. Of `status`, only `cancelled` is believed. */
export interface ReservationBasics extends GrantFields {
  id: string;
  status: Status;
}

type Window = Pick<GrantFields, "checkInAt" | "checkOutAt">;
type Doors = Pick<GrantFields, "keypadId" | "extraKeypadIds">;

export const startOf = (reservation: Window): number => Date.parse(reservation.checkInAt);
export const endOf = (reservation: Window): number => Date.parse(reservation.checkOutAt);

export const doorsOf = (reservation: Doors): string[] => [
  reservation.keypadId,
  ...reservation.extraKeypadIds,
];

export const sharedDoors = (a: Doors, b: Doors): string[] =>
  doorsOf(a).filter((door) => doorsOf(b).includes(door));

export function statusAt(reservation: Window & { status: Status }, now: number): Status {
  if (reservation.status === "cancelled") return "cancelled";
  if (now < startOf(reservation)) return "scheduled";
  return now < endOf(reservation) ? "active" : "completed";
}

/** Upcoming or active. */
export const isLive = (reservation: Window & { status: Status }, now: number): boolean =>
  reservation.status !== "cancelled" && now < endOf(reservation);

/** Windows are half-open, so a departure and an arrival at one instant do not overlap. */
export const windowsOverlap = (a: Window, b: Window): boolean =>
  startOf(a) < endOf(b) && startOf(b) < endOf(a);

/** The other live reservations that share a door with this one while it lasts. */
export const overlappingReservations = <Other extends ReservationBasics>(
  reservation: Window & Doors & { id: string },
  others: readonly Other[],
  now: number,
): Other[] =>
  others.filter(
    (other) =>
      other.id !== reservation.id &&
      isLive(other, now) &&
      windowsOverlap(reservation, other) &&
      sharedDoors(reservation, other).length > 0,
  );

export const sameGrant = (a: GrantFields, b: GrantFields): boolean =>
  a.accessCode === b.accessCode &&
  startOf(a) === startOf(b) &&
  endOf(a) === endOf(b) &&
  a.keypadId === b.keypadId &&
  a.extraKeypadIds.length === b.extraKeypadIds.length &&
  sharedDoors(a, b).length === doorsOf(a).length;

/**
 * Until when a door that missed a change could let in someone whom the change shuts out, or null
 * if it takes nothing away there. `after` is null for a cancelled or deleted reservation.
 */
export function oldCodeUntil(
  before: GrantFields,
  after: GrantFields | null,
  keypadId: string,
  now: number,
): number | null {
  if (!doorsOf(before).includes(keypadId) || endOf(before) <= now) return null;
  if (
    !after ||
    !doorsOf(after).includes(keypadId) ||
    after.accessCode !== before.accessCode ||
    endOf(after) < endOf(before)
  ) {
    return endOf(before);
  }
  const startsLater = startOf(after) > Math.max(startOf(before), now);
  return startsLater ? Math.min(startOf(after), endOf(before)) : null;
}
