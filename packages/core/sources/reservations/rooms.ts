import type { Keypad } from "../api/records";
import {
  doorsOf,
  overlappingReservations,
  sharedDoors,
  type Dates,
  type Doors,
  type ReservationBasics,
} from "./basics";

type KindedKeypad = Pick<Keypad, "id" | "kind">;

/** The rooms that a reservation opens, and so occupies. Its own keypad comes first. */
export const roomsOf = <Room extends KindedKeypad>(
  reservation: Doors,
  keypads: readonly Room[],
): Room[] =>
  doorsOf(reservation).flatMap((door) =>
    keypads.filter(({ id, kind }) => id === door && kind === "room"),
  );

/** The doors that two reservations cannot both have unasked: any room, and a keypad that is the own of both. */
export const contestedDoors = (a: Doors, b: Doors, keypads: readonly KindedKeypad[]): string[] =>
  sharedDoors(a, b).filter(
    (door) =>
      (door === a.keypadId && door === b.keypadId) ||
      keypads.some(({ id, kind }) => id === door && kind === "room"),
  );

/** The other live reservations whose overlap with this one the host is asked about. */
export const doubleBookings = <Other extends ReservationBasics>(
  reservation: Dates & Doors & { id: string },
  others: readonly Other[],
  keypads: readonly KindedKeypad[],
  now: number,
): Other[] =>
  overlappingReservations(reservation, others, now).filter(
    (other) => contestedDoors(reservation, other, keypads).length > 0,
  );
