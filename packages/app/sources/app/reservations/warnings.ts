import { doorsOf, isLive, overlappingReservations } from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { doorProblems, holdingRemark } from "../doors/confirmationRemarks";
import { deliveryWarning } from "./delivery";
import { describeLoss } from "./lostChanges";
import { doorConfirmations, doorName, type House } from "./house";

const warning = (message: string): Remark => ({ tone: "warning", message });

/** A cancel that only this phone knows of. */
export const cancelIsPending = (reservation: ReservationView, house: House): boolean =>
  reservation.status === "cancelled" &&
  reservation.syncState === "pending" &&
  doorConfirmations(reservation, house).some((door) => door.oldCodeUntil);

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

function doorWarnings(reservation: ReservationView, house: House): Remark[] {
  const confirmations = doorConfirmations(reservation, house);
  const named = (keypadId: string, { tone, message }: Remark): Remark => ({
    tone,
    message:
      confirmations.length > 1
        ? text.reservations.atDoor(doorName(keypadId, house), message)
        : message,
  });

  const waiting = confirmations.flatMap((door) => {
    const remark = holdingRemark(door, reservation, house);
    return remark?.tone === "waiting" ? [{ keypadId: door.keypadId, remark }] : [];
  });
  const allWaiting = waiting.length === doorsOf(reservation).length;

  return [
    ...confirmations
      .filter((door) => door.oldCodeUntil)
      .map(({ keypadId }) => warning(text.doors.oldCode(doorName(keypadId, house)))),
    ...(allWaiting
      ? waiting.slice(0, 1).map(({ remark }) => remark)
      : waiting.map(({ keypadId, remark }) => named(keypadId, remark))),
    ...confirmations.flatMap((door) =>
      doorProblems(door, reservation, house).map((remark) => named(door.keypadId, remark)),
    ),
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
    deliveryWarning(reservation, house) ?? false,
  ];
  return remarks.filter((remark) => remark !== false);
}
