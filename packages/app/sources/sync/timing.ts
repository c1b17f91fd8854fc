import { endOf, MINUTE, SECOND, startOf } from "@bbac/core";
import type { SyncState } from "./types";

const HURRY_FOR = 15 * SECOND;

/** How long until the next poll: less while the host is likely to be waiting for a door. */
export function pollInterval({ keypads, unsynced }: SyncState, sinceChange: number): number {
  const waiting = unsynced > 0 || keypads.some(({ paired, upToDate }) => paired && !upToDate);
  return waiting && sinceChange < HURRY_FOR ? SECOND : 3 * SECOND;
}

/** The first instant after `now` at which the passing of time changes what a screen says. */
export function nextTurningPoint({ reservations, keypads }: SyncState, now: number): number {
  let next = (Math.floor(now / MINUTE) + 1) * MINUTE;
  const consider = (instant: number) => {
    if (instant > now && instant < next) next = instant;
  };
  for (const reservation of reservations) {
    for (const terms of [reservation, ...(reservation.unreported ?? [])]) {
      consider(startOf(terms));
      consider(endOf(terms));
    }
  }
  for (const { lockedUntil, unconfirmed } of keypads) {
    for (const iso of [lockedUntil, ...unconfirmed.map(({ oldCodeUntil }) => oldCodeUntil)]) {
      if (iso) consider(Date.parse(iso));
    }
  }
  return next;
}
