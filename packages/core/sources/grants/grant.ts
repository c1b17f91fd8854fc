/** Epoch milliseconds, half-open: a departure and an arrival at one instant do not overlap. */
export interface Window {
  from: number;
  until: number;
}

/** Where a window ends that has no end. A door's entry needs a date. */
export const ENDLESS = Date.UTC(2200, 0, 1);

/** Such a time is never shown: it means "for good". */
export const isEndless = (until: number): boolean => until >= ENDLESS;

/** Which code opens which doors for one holder, and when. Each door gets an entry a window. */
export interface Grant {
  /** The record that it comes from. The API calls this `reservationId`. */
  holderId: string;
  code: string;
  keypadIds: readonly string[];
  /** Earliest first, and none overlaps the next. */
  windows: readonly Window[];
  /** It opens nothing, but stays on its doors so that they can name the holder whom they refuse. */
  revoked: boolean;
  /** Its windows reach a door a few weeks at a time, up to the keypad's `staffCodesUntil`. */
  weekly?: boolean;
}

export const windowsOverlap = (a: Window, b: Window): boolean =>
  a.from < b.until && b.from < a.until;

export const windowsLeft = (grant: Grant, now: number): Window[] =>
  grant.revoked ? [] : grant.windows.filter(({ until }) => until > now);

export const isOpen = (grant: Grant, now: number): boolean =>
  windowsLeft(grant, now).some(({ from }) => from <= now);

/** Whether a door could not tell the holder of `grant` from that of `other`. */
export const grantsClash = (grant: Grant, other: Grant, now: number): boolean =>
  grant.holderId !== other.holderId &&
  grant.code === other.code &&
  grant.keypadIds.some((id) => other.keypadIds.includes(id)) &&
  windowsLeft(other, now).some((taken) => grant.windows.some((it) => windowsOverlap(it, taken)));

/** Where the last part of a window that `cover` leaves open ends. */
function endOfUncovered(window: Window, cover: readonly Window[]): number | null {
  const end = cover.reduceRight(
    (end, { from, until }) => (from < end && end <= until ? from : end),
    window.until,
  );
  return end > window.from ? end : null;
}

/**
 * Until when a door that missed a change could let in someone whom the change shuts out, or null
 * if it takes nothing away there. `after` is null for a grant that was deleted.
 */
export function oldCodeUntil(
  before: Grant,
  after: Grant | null,
  keypadId: string,
  now: number,
): number | null {
  if (!before.keypadIds.includes(keypadId)) return null;
  const stillGranted = after?.code === before.code && after.keypadIds.includes(keypadId);
  const cover = stillGranted ? windowsLeft(after, now) : [];
  const ends = windowsLeft(before, now).map((window) => endOfUncovered(window, cover) ?? 0);
  const until = Math.max(0, ...ends);
  return until > now ? until : null;
}
