import {
  addDays,
  endOf,
  HOUR,
  instantsAt,
  statusAt,
  toIso,
  wallClockAt,
  type GrantFields,
  type ReservationFields,
} from "@bbac/core";
import type { ReservationView } from "@/sync/types";
import { startOfMinute } from "../form/reservationDates";
import type { House } from "../house";
import { checkChange, fieldsOf } from "../reservationChanges";

const LATE_CHECK_OUT_HOURS = [1, 3];

/** The same time on the next calendar day, or 24 hours on if the clocks skip it. */
function oneNightLater(reservation: GrantFields, timeZone: string): number {
  const { date, time } = wallClockAt(endOf(reservation), timeZone);
  return (
    instantsAt({ date: addDays(date, 1), time }, timeZone).at(-1) ?? endOf(reservation) + 24 * HOUR
  );
}

/** The quick changes to a live reservation, without those that the rules would refuse. */
export function shortcutsFor(reservation: ReservationView, house: House) {
  const allows = (changes: Partial<ReservationFields>) =>
    checkChange(reservation.id, { ...fieldsOf(reservation), ...changes }, reservation, house)
      .length === 0;
  const canLastUntil = (instant: number) => allows({ checkOutAt: toIso(instant) });
  const nextNight = oneNightLater(reservation, house.timeZone);
  return {
    letIn:
      statusAt(reservation, house.now) === "scheduled" &&
      allows({ checkInAt: toIso(startOfMinute(house.now)) }),
    lateCheckOuts: LATE_CHECK_OUT_HOURS.map((hours) => endOf(reservation) + hours * HOUR).filter(
      canLastUntil,
    ),
    nextNight: canLastUntil(nextNight) ? nextNight : null,
    checkOut: statusAt(reservation, house.now) === "active",
  };
}
