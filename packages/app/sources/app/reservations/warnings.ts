import {
  connectionOf,
  doorStates,
  doorsOf,
  isLive,
  overlappingReservations,
  type Connection,
} from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { guestHasOlderDetails, sendFailures } from "./delivery";
import { describeLoss } from "./lostChanges";
import { doorName, keypadOf, type Surroundings } from "./surroundings";

const warning = (message: string): Remark => ({ tone: "warning", message });

/** A cancel that only this phone knows of. */
export const cancelIsPending = (reservation: ReservationView, around: Surroundings): boolean =>
  reservation.status === "cancelled" &&
  reservation.syncState === "pending" &&
  doorStates(reservation, reservation.unreported, around.keypads, around.now).some(
    (door) => door.oldCodeUntil,
  );

/** Two phones can book one room, each unaware of the other. */
export function doubleBooking(reservation: ReservationView, around: Surroundings): string | null {
  if (!isLive(reservation, around.now)) return null;
  const sameRoom = around.reservations.filter((other) => other.keypadId === reservation.keypadId);
  const guests = overlappingReservations(reservation, sameRoom, around.now).map(
    (it) => it.guest.displayName,
  );
  return guests.length > 0
    ? text.reservations.doubleBooked(doorName(reservation.keypadId, around), guests)
    : null;
}

export function connectionAt(keypadId: string, around: Surroundings): Connection | null {
  const keypad = keypadOf(keypadId, around);
  return keypad ? connectionOf(keypad, around.now) : null;
}

function doorWarnings(reservation: ReservationView, around: Surroundings): Remark[] {
  const live = isLive(reservation, around.now);
  const named = (keypadId: string, state: string) =>
    reservation.extraKeypadIds.length > 0
      ? text.reservations.atDoor(doorName(keypadId, around), state)
      : state;

  const states = doorStates(reservation, reservation.unreported, around.keypads, around.now);
  const waiting = live ? states.filter((door) => door.assigned && !door.confirmed) : [];
  const waitingLines =
    waiting.length === doorsOf(reservation).length
      ? [text.doors.unconfirmed]
      : waiting.map(({ keypadId }) => named(keypadId, text.doors.unconfirmed));

  return [
    ...states
      .filter((door) => door.oldCodeUntil)
      .map(({ keypadId }) => warning(text.doors.oldCode(doorName(keypadId, around)))),
    ...waitingLines.map((message): Remark => ({ tone: "waiting", message })),
    ...doorsOf(reservation).flatMap((keypadId) => {
      const connection = connectionAt(keypadId, around);
      const matters = connection === "stale" || (connection === "never" && live);
      return matters ? [warning(named(keypadId, text.doors[connection]))] : [];
    }),
  ];
}

/** Everything that a reservation's row in the list must say, beyond its status. */
export function rowWarnings(reservation: ReservationView, around: Surroundings): Remark[] {
  const overlap = doubleBooking(reservation, around);
  const remarks: (Remark | false)[] = [
    reservation.refusal !== null && {
      tone: "error",
      message: text.reservations.refused(reservation.refusal.message),
    },
    reservation.syncState === "pending" && { tone: "waiting", message: text.common.waitingToSync },
    cancelIsPending(reservation, around) && warning(text.reservations.cancelPending),
    ...around.notices
      .filter(({ target }) => target === reservation.id)
      .map((notice) => warning(describeLoss(notice, reservation, around))),
    ...doorWarnings(reservation, around),
    overlap !== null && warning(overlap),
    guestHasOlderDetails(reservation, around.now) && warning(text.reservations.olderDetails),
    ...sendFailures(reservation, around.now),
  ];
  return remarks.filter((remark) => remark !== false);
}
