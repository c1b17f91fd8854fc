import { endOf, statusAt, wallClockAt } from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { describeRecent, type House } from "./house";

const words = text.reservation;

export function arrival({ arrivedAt }: ReservationView, house: House): Remark | null {
  if (!arrivedAt) return null;
  return { tone: "good", message: words.arrived(describeRecent(Date.parse(arrivedAt), house)) };
}

/** The guest's last failed try, unless they arrived after it. */
export function failedTry(reservation: ReservationView, house: House): Remark | null {
  const { arrivedAt, lastRefused } = reservation;
  if (!lastRefused || Date.parse(lastRefused.at) <= Date.parse(arrivedAt ?? "")) return null;
  const when = describeRecent(Date.parse(lastRefused.at), house);
  return {
    tone: "warning",
    message: words.tried(when, text.doors.refusedBecause[lastRefused.reason]),
  };
}

/** Where a present guest stands today: "Arrived 15:51 · Leaves today". It may be empty. */
export function glance(reservation: ReservationView, house: House): string {
  if (statusAt(reservation, house.now) !== "active") return "";
  const dayOf = (instant: number) => wallClockAt(instant, house.timeZone).date;
  const leaves = dayOf(endOf(reservation)) === dayOf(house.now);
  return [arrival(reservation, house)?.message, leaves && words.leavesToday]
    .filter(Boolean)
    .join(" · ");
}
