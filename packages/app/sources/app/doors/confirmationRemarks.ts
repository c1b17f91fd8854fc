import { isLive, type Confirmation } from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { keypadOf, type House } from "../reservations/house";
import { goodNews, problemRemarks, staleRemarks, stateOf, willConfirm } from "./remarks";

const words = text.doors;

/** Whether one door has a reservation as it is now. Nothing, where the door's state says why not. */
export function holdingRemark(
  { keypadId, assigned, confirmed, oldCodeUntil }: Confirmation,
  reservation: ReservationView,
  house: House,
): Remark | null {
  const keypad = keypadOf(keypadId, house);
  if (!keypad || !assigned) return null;
  const state = stateOf(keypad, house);
  if (!willConfirm(state)) return null;
  const certain = confirmed && !keypad.unknownSchedule;
  if (isLive(reservation, house.now)) {
    return certain
      ? goodNews(words.confirmed, state, house)
      : { tone: "waiting", message: words.unconfirmed };
  }
  const removed = reservation.status === "cancelled" && certain && !oldCodeUntil;
  return removed ? { tone: "neutral", message: words.removed } : null;
}

/** What is wrong with one door, as far as it bears on a reservation. */
export function doorProblems(
  { keypadId, oldCodeUntil }: Confirmation,
  reservation: ReservationView,
  house: House,
): Remark[] {
  const keypad = keypadOf(keypadId, house);
  if (!keypad) return [];
  const matters = oldCodeUntil !== null || isLive(reservation, house.now);
  return matters ? problemRemarks(keypad, house) : staleRemarks(keypad, house);
}
