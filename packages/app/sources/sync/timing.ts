import { DAY, endOf, MINUTE, SECOND, SILENCE, startOf } from "@bbac/core";
import type { SyncState } from "./types";

const HURRY_FOR = 15 * SECOND;

/** How long until the next poll: less while the host is likely to be waiting for a door. */
export function pollInterval({ keypads, unsynced }: SyncState, sinceChange: number): number {
  const waiting = unsynced > 0 || keypads.some(({ paired, upToDate }) => paired && !upToDate);
  return waiting && sinceChange < HURRY_FOR ? SECOND : 3 * SECOND;
}

/** The first instant after `now` at which the passing of time changes what a screen says. */
export function nextTurningPoint(state: SyncState, now: number): number {
  const { reservations, keypads, formerKeypads, syncedAt } = state;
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
  for (const { lockedUntil, lastPolledAt } of keypads) {
    if (lockedUntil) consider(Date.parse(lockedUntil));
    if (!lastPolledAt) continue;
    // A time from the future stops being one, and a door falls silent, and then stale.
    for (const after of [1 - SILENCE, SILENCE, DAY + 1]) consider(Date.parse(lastPolledAt) + after);
  }
  for (const { unconfirmed } of [...keypads, ...Object.values(formerKeypads)]) {
    for (const { oldCodeUntil } of unconfirmed)
      if (oldCodeUntil) consider(Date.parse(oldCodeUntil));
  }
  if (syncedAt !== null) consider(syncedAt + SILENCE);
  return next;
}
