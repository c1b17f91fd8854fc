import {
  changedEvents,
  contestedDoors,
  DAY,
  doorsOf,
  doubleBookings,
  isLive,
  roomsOf,
} from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { changeRemark } from "../calendars/feeds";
import { lackRemark, oldCodeRemark } from "../doors/confirmationRemarks";
import { doorConfirmations } from "../doors/holders";
import { staleRemarks } from "../doors/remarks";
import { deliveryWarning } from "./delivery";
import { failedTry } from "./happenings";
import { doorNames, keypadOf, liveReservationsAt, type House } from "./house";
import { describeLoss, leavesCodeWorking } from "./lostChanges";

const words = text.reservations;

type Check = (reservation: ReservationView, house: House) => Remark | null;

const warning = (message: string): Remark => ({ tone: "warning", message });

/** A cancel that only this phone knows of. */
export const cancelIsPending = (reservation: ReservationView, house: House): boolean =>
  reservation.status === "cancelled" &&
  reservation.syncState === "pending" &&
  doorConfirmations(reservation, house).some((door) => door.oldCodeUntil);

/** Two phones can book one room, each unaware of the other. */
export const doubleBooking: Check = (reservation, house) => {
  const { keypads, now } = house;
  if (!isLive(reservation, now)) return null;
  const own = [reservation.keypadId, ...roomsOf(reservation, keypads).map(({ id }) => id)];
  const near = new Set(own.flatMap((door) => liveReservationsAt(door, house)));
  const others = doubleBookings(reservation, [...near], keypads, now);
  if (others.length === 0) return null;
  const doors = new Set(others.flatMap((other) => contestedDoors(reservation, other, keypads)));
  const guests = others.map(({ guest }) => guest.displayName);
  return warning(words.doubleBooked(doorNames([...doors], house), guests));
};

const lostChange: Check = (reservation, house) => {
  const own = house.notices.filter(({ target }) => target === reservation.id);
  const notice = own.find((it) => leavesCodeWorking(it, house)) ?? own[0];
  return notice ? warning(describeLoss(notice, reservation, house)) : null;
};

const recentTry: Check = (reservation, house) =>
  house.now - Date.parse(reservation.lastRefused?.at ?? "") < DAY
    ? failedTry(reservation, house)
    : null;

const calendarChange: Check = (reservation, house) => {
  const [event] = changedEvents(reservation, house.calendarEvents, house);
  return event ? changeRemark(event, house) : null;
};

/** The gravest first: what lets someone in, then what keeps a guest out. */
const CHECKS: Check[] = [
  ({ refusal }) => refusal && { tone: "error", message: words.refused(refusal.message) },
  (reservation, house) =>
    cancelIsPending(reservation, house) ? warning(words.cancelPending) : null,
  lostChange,
  oldCodeRemark,
  calendarChange,
  doubleBooking,
  recentTry,
  deliveryWarning,
  lackRemark,
];

function gravestWarning(reservation: ReservationView, house: House): Remark[] {
  for (const check of CHECKS) {
    const remark = check(reservation, house);
    if (remark) return [remark];
  }
  return [];
}

/**
 * What a reservation's row says beyond its status: its gravest warning, that it waits to sync, and
 * that a keypad is stale. A door's own trouble is said once, above the list.
 */
export function rowWarnings(reservation: ReservationView, house: House): Remark[] {
  const keypads = doorsOf(reservation).flatMap((id) => keypadOf(id, house) ?? []);
  const waiting: Remark = { tone: "waiting", message: text.common.waitingToSync };
  return [
    ...gravestWarning(reservation, house),
    ...(reservation.syncState === "pending" ? [waiting] : []),
    ...keypads.flatMap((keypad) => staleRemarks(keypad, house)).slice(0, 1),
  ];
}
