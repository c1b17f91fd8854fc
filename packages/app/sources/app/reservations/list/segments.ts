import { endOf, startOf, statusAt, type Status } from "@bbac/core";
import type { ReservationView } from "@/sync/types";

export const SEGMENTS = ["upcoming", "active", "past"] as const;
export type Segment = (typeof SEGMENTS)[number];

const SEGMENT_OF: Record<Status, Segment> = {
  scheduled: "upcoming",
  active: "active",
  completed: "past",
  cancelled: "past",
};

/** The next to arrive, the next to leave, and the last to have left come first. */
const RANK: Record<Segment, (reservation: ReservationView) => number> = {
  upcoming: startOf,
  active: endOf,
  past: (reservation) => -endOf(reservation),
};

export const segmentOf = (reservation: Parameters<typeof statusAt>[0], now: number): Segment =>
  SEGMENT_OF[statusAt(reservation, now)];

export const reservationsIn = (
  segment: Segment,
  reservations: readonly ReservationView[],
  now: number,
): ReservationView[] =>
  reservations
    .filter((reservation) => segmentOf(reservation, now) === segment)
    .map((reservation) => ({ reservation, rank: RANK[segment](reservation) }))
    .sort((a, b) => a.rank - b.rank || (a.reservation.id < b.reservation.id ? -1 : 1))
    .map(({ reservation }) => reservation);
