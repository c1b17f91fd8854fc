import { channelsOf, DAY, MINUTE, startOf, timedMoment, WEEK, type Dates } from "@bbac/core";
import type { Switches } from "./reservationRoutes";

/** `on` is left out until the host has chosen, and then follows the dates. */
export interface TimedChoice {
  minutes: number;
  on?: boolean;
}

export const TWO_DAYS_BEFORE: TimedChoice = { minutes: (2 * DAY) / MINUTE };

export const canBeTimed = (
  { minutes }: TimedChoice,
  stay: Dates & Switches,
  now: number,
): boolean => channelsOf(stay).length > 0 && timedMoment(startOf(stay), minutes) > now;

/** A guest who gets the code now needs no reminder, unless they come much later. */
export function sendBeforeMinutesFor(
  { timed, sendNow }: { timed: TimedChoice; sendNow: boolean },
  stay: Dates & Switches,
  now: number,
): number | null {
  const usual = canBeTimed(timed, stay, now) && (!sendNow || startOf(stay) > now + WEEK);
  return (timed.on ?? usual) ? timed.minutes : null;
}
