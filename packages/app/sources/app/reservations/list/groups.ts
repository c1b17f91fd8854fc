import { endOf, startOf, wallClockAt } from "@bbac/core";
import type { ReservationView } from "@/sync/types";
import { reservationsIn, type Segment } from "./segments";

/** What the reservations under one heading have in common. */
export type Heading =
  | { is: "day"; segment: Segment; date: string }
  | { is: "segment"; segment: Segment }
  | { is: "cancelled" };

export interface Group {
  heading: Heading;
  reservations: ReservationView[];
}

function byDay(segment: Segment, sorted: ReservationView[], timeZone: string): Group[] {
  const days = new Map<string, Group>();
  for (const reservation of sorted) {
    const { date } = wallClockAt((segment === "upcoming" ? startOf : endOf)(reservation), timeZone);
    const group = days.get(date) ?? { heading: { is: "day", segment, date }, reservations: [] };
    group.reservations.push(reservation);
    days.set(date, group);
  }
  return [...days.values()];
}

const unlessEmpty = (group: Group) => (group.reservations.length > 0 ? [group] : []);

/** A segment by the day of arrival, if that is ahead, or else by the day of departure. */
export function segmentGroups(
  segment: Segment,
  reservations: readonly ReservationView[],
  { now, timeZone }: { now: number; timeZone: string },
): Group[] {
  const sorted = reservationsIn(segment, reservations, now);
  // By its dates, a cancelled stay of next summer would stay on top of Past until then.
  const lastToLeave = sorted.findIndex(({ status }) => status !== "cancelled");
  const cancelled = sorted.splice(0, lastToLeave < 0 ? sorted.length : lastToLeave);
  const days = byDay(segment, sorted, timeZone);
  days.splice(1, 0, ...unlessEmpty({ heading: { is: "cancelled" }, reservations: cancelled }));
  return days;
}

/** Whoever rings at night is most likely staying now. */
export const searchGroups = (found: readonly ReservationView[], now: number): Group[] =>
  (["active", "upcoming", "past"] as const).flatMap((segment) =>
    unlessEmpty({
      heading: { is: "segment", segment },
      reservations: reservationsIn(segment, found, now),
    }),
  );

/** A row of the list. The first of a group carries its heading. */
export interface ListItem {
  reservation: ReservationView;
  heading: Heading | null;
  last: boolean;
}

export const itemsOf = (groups: readonly Group[]): ListItem[] =>
  groups.flatMap(({ heading, reservations }) =>
    reservations.map((reservation, index) => ({
      reservation,
      heading: index === 0 ? heading : null,
      last: index === reservations.length - 1,
    })),
  );
