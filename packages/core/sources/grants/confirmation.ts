import type { GrantFields, Keypad } from "../api/records";
import { doorsOf, oldCodeUntil, type ReservationBasics } from "../reservations/basics";

/** What one door is known to hold for a reservation. */
export interface Confirmation {
  keypadId: string;
  /** False for a door that the reservation was moved away from. */
  assigned: boolean;
  /** The door has acknowledged the stay as it is now, a cancel included. */
  confirmed: boolean;
  /** Until when a code or window that the host took back may still open this door. */
  oldCodeUntil: number | null;
}

/**
 * The reservation's doors, then any former door that an old code may still open.
 *
 * `unreported` is null when the keypads were fetched after the reservation's last change. Otherwise their
 * reports say nothing of that change, and it lists the earlier terms that a door may still hold.
 */
export function confirmationsOf(
  reservation: ReservationBasics,
  unreported: readonly GrantFields[] | null,
  keypads: readonly Pick<Keypad, "id" | "unconfirmed">[],
  now: number,
): Confirmation[] {
  const assigned = doorsOf(reservation);
  const current = reservation.status === "cancelled" ? null : reservation;

  const stateOf = (keypadId: string): Confirmation => {
    const keypad = keypads.find(({ id }) => id === keypadId);
    const report = keypad?.unconfirmed.find(
      ({ reservationId }) => reservationId === reservation.id,
    );
    const until = Math.max(
      report?.oldCodeUntil ? Date.parse(report.oldCodeUntil) : 0,
      ...(unreported ?? []).map((earlier) => oldCodeUntil(earlier, current, keypadId, now) ?? 0),
    );
    return {
      keypadId,
      assigned: assigned.includes(keypadId),
      confirmed: keypad !== undefined && !report && !unreported,
      oldCodeUntil: until > now ? until : null,
    };
  };

  const others = keypads.map(({ id }) => id).filter((id) => !assigned.includes(id));
  return [...assigned.map(stateOf), ...others.map(stateOf).filter((door) => door.oldCodeUntil)];
}
