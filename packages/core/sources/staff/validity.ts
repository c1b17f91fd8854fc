import { z } from "zod";
import { instantSchema } from "../api/scalars";
import type { StaffCodeFields } from "../api/staffCodes";
import { ENDLESS, type Window } from "../grants/grant";
import { DAY } from "../time/durations";
import { whileClocksShow } from "../time/wallClock";

const daySchema = z.iso.date();

export const isDay = (bound: string): boolean => daySchema.safeParse(bound).success;

/** Whether the text can stand as a staff code's first or last day. */
export function isBound(bound: string): boolean {
  const time = Date.parse(bound);
  const known = isDay(bound) || instantSchema.safeParse(bound).success;
  return known && time >= DAY && time < ENDLESS - 2 * DAY;
}

/** When the clocks first show the day that is `daysLater` after this one, or else the instant itself. */
function instantOf(bound: string, daysLater: number, timeZone: string): number {
  if (!isDay(bound)) return Date.parse(bound);
  const midnight = Date.parse(bound) + daysLater * DAY;
  // Two days, since a zone may skip a whole one.
  const shown = whileClocksShow([{ from: midnight, until: midnight + 2 * DAY }], timeZone);
  return Math.min(...shown.map(({ from }) => from));
}

/** From the start of its first day to the end of its last. It opens at no time outside this. */
export const validityOf = (
  { validFrom, validUntil }: Pick<StaffCodeFields, "validFrom" | "validUntil">,
  timeZone: string,
): Window => ({
  from: validFrom === null ? 0 : instantOf(validFrom, 0, timeZone),
  until: validUntil === null ? ENDLESS : instantOf(validUntil, 1, timeZone),
});
