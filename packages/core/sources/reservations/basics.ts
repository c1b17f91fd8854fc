import type { GrantFields, Status } from "../api/records";
import { windowsOverlap, type Window } from "../grants/grant";

/** A stay as the rules see it. Of `status`, only `cancelled` is believed. */
export interface ReservationBasics extends GrantFields {
  id: string;
  status: Status;
}

export type Dates = Pick<GrantFields, "checkInAt" | "checkOutAt">;
export type Doors = Pick<GrantFields, "keypadId" | "extraKeypadIds">;

export const startOf = (reservation: Dates): number => Date.parse(reservation.checkInAt);
export const endOf = (reservation: Dates): number => Date.parse(reservation.checkOutAt);

export const windowOf = (reservation: Dates): Window => ({
  from: startOf(reservation),
  until: endOf(reservation),
});

export const doorsOf = (reservation: Doors): string[] => [
  reservation.keypadId,
  ...reservation.extraKeypadIds,
];

export const sharedDoors = (a: Doors, b: Doors): string[] =>
  doorsOf(a).filter((door) => doorsOf(b).includes(door));

export function statusAt(reservation: Dates & { status: Status }, now: number): Status {
  if (reservation.status === "cancelled") return "cancelled";
  if (now < startOf(reservation)) return "scheduled";
  return now < endOf(reservation) ? "active" : "completed";
}

/** Upcoming or active. */
export const isLive = (reservation: Dates & { status: Status }, now: number): boolean =>
  reservation.status !== "cancelled" && now < endOf(reservation);

/** The other live reservations that share a door with this one while it lasts. */
export const overlappingReservations = <Other extends ReservationBasics>(
  reservation: Dates & Doors & { id: string },
  others: readonly Other[],
  now: number,
): Other[] =>
  others.filter(
    (other) =>
      other.id !== reservation.id &&
      isLive(other, now) &&
      windowsOverlap(windowOf(reservation), windowOf(other)) &&
      sharedDoors(reservation, other).length > 0,
  );

export const sameGrant = (a: GrantFields, b: GrantFields): boolean =>
  a.accessCode === b.accessCode &&
  startOf(a) === startOf(b) &&
  endOf(a) === endOf(b) &&
  a.keypadId === b.keypadId &&
  a.extraKeypadIds.length === b.extraKeypadIds.length &&
  sharedDoors(a, b).length === doorsOf(a).length;
