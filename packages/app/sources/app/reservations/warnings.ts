import {
  connectionOf,
  reservationConfirmations,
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
import { doorName, keypadOf, type House } from "./house";

const warning = (message: string): Remark => ({ tone: "warning", message });

/** A cancel that only this phone knows of. */
export const cancelIsPending = (reservation: ReservationView, house: House): boolean =>
  reservation.status === "cancelled" &&
  reservation.syncState === "pending" &&
  reservationConfirmations(reservation, reservation.unreported, house.keypads, house.now).some(
    (door) => door.oldCodeUntil,
  );

/** Two phones can book one room, each unaware of the other. */
export function doubleBooking(reservation: ReservationView, house: House): string | null {
  if (!isLive(reservation, house.now)) return null;
  const sameRoom = house.reservations.filter((other) => other.keypadId === reservation.keypadId);
  const guests = overlappingReservations(reservation, sameRoom, house.now).map(
    (it) => it.guest.displayName,
  );
  return guests.length > 0
    ? text.reservations.doubleBooked(doorName(reservation.keypadId, house), guests)
    : null;
}

export function connectionAt(keypadId: string, house: House): Connection | null {
  const keypad = keypadOf(keypadId, house);
  return keypad ? connectionOf(keypad, house.now) : null;
}

function doorWarnings(reservation: ReservationView, house: House): Remark[] {
  const live = isLive(reservation, house.now);
  const named = (keypadId: string, state: string) =>
    reservation.extraKeypadIds.length > 0
      ? text.reservations.atDoor(doorName(keypadId, house), state)
      : state;

  const states = reservationConfirmations(
    reservation,
    reservation.unreported,
    house.keypads,
    house.now,
  );
  const waiting = live ? states.filter((door) => door.assigned && !door.confirmed) : [];
  const waitingLines =
    waiting.length === doorsOf(reservation).length
      ? [text.doors.unconfirmed]
      : waiting.map(({ keypadId }) => named(keypadId, text.doors.unconfirmed));

  return [
    ...states
      .filter((door) => door.oldCodeUntil)
      .map(({ keypadId }) => warning(text.doors.oldCode(doorName(keypadId, house)))),
    ...waitingLines.map((message): Remark => ({ tone: "waiting", message })),
    ...doorsOf(reservation).flatMap((keypadId) => {
      const connection = connectionAt(keypadId, house);
      const matters = connection === "stale" || (connection === "never" && live);
      return matters ? [warning(named(keypadId, text.doors[connection]))] : [];
    }),
  ];
}

/** Everything that a reservation's row in the list must say, beyond its status. */
export function rowWarnings(reservation: ReservationView, house: House): Remark[] {
  const overlap = doubleBooking(reservation, house);
  const remarks: (Remark | false)[] = [
    reservation.refusal !== null && {
      tone: "error",
      message: text.reservations.refused(reservation.refusal.message),
    },
    reservation.syncState === "pending" && { tone: "waiting", message: text.common.waitingToSync },
    cancelIsPending(reservation, house) && warning(text.reservations.cancelPending),
    ...house.notices
      .filter(({ target }) => target === reservation.id)
      .map((notice) => warning(describeLoss(notice, reservation, house))),
    ...doorWarnings(reservation, house),
    overlap !== null && warning(overlap),
    guestHasOlderDetails(reservation, house.now) && warning(text.reservations.olderDetails),
    ...sendFailures(reservation, house.now),
  ];
  return remarks.filter((remark) => remark !== false);
}
