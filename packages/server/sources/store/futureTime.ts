import { CLOCK_TOLERANCE } from "@bbac/core";

/** Such a time was stored while a clock was ahead. It must never hold back a later one. */
export const isInTheFuture = (stored: number, now: number): boolean =>
  stored > now + CLOCK_TOLERANCE;
