// Which stored event each of a feed's events is. A UID alone does not say: Booking.com changes it
// each night of a stay, and Vrbo with the dates.
import { groupedBy, isAhead, nightsLeft, shareNights, type EventTimes } from "@bbac/core";
import type { FeedEvent } from "./readFeed";

type Known = FeedEvent & { gone: number };

export interface Pairing<Row> {
  pairs: [Row, FeedEvent][];
  added: FeedEvent[];
  missing: Row[];
}

/** A feed that shows only the nights that are left has not moved the event. */
export function withoutDrift(known: EventTimes, event: FeedEvent, today: string): FeedEvent {
  const drifted =
    event.kind !== "booking" && event.startDate > known.startDate && event.startDate <= today;
  return drifted ? { ...event, startDate: known.startDate } : event;
}

/** Cuts an event that has swallowed several known ones back into them, and the nights between. */
function unmerged(event: FeedEvent, known: readonly Known[], today: string): FeedEvent[] {
  if (event.kind !== "either") return [event];
  const startOf = ({ startDate }: Known) => (startDate < today ? today : startDate);
  const parts = known.filter(
    (it) => it.endDate > today && startOf(it) >= event.startDate && it.endDate <= event.endDate,
  );
  if (parts.length < 2) return [event];
  const days = [
    event.startDate,
    ...parts.flatMap((it) => [startOf(it), it.endDate]),
    event.endDate,
  ];
  const cuts = [...new Set(days)].sort();
  return cuts
    .slice(1)
    .map((endDate, index) => ({ ...event, uid: "", startDate: cuts[index] ?? "", endDate }));
}

export function pairEvents<Row extends Known>(
  stored: readonly Row[],
  feed: readonly FeedEvent[],
  today: string,
): Pairing<Row> {
  // Where all events read alike, one that comes back on the same nights may be another guest's.
  const rows = new Set(stored.filter(({ gone, kind }) => !gone || kind !== "either"));
  let events = new Set(feed);
  const pairs: [Row, FeedEvent][] = [];

  /** Pairs what has the same key and passes `fits`. An empty key pairs nothing. */
  function pairBy(
    keyOf: (it: FeedEvent) => string,
    fits: (row: Row, event: FeedEvent, alone: boolean) => boolean,
  ) {
    const keyed = (it: FeedEvent) => keyOf(it) && `${it.kind === "closure"} ${keyOf(it)}`;
    const candidates = groupedBy(rows, keyed);
    for (const [key, alike] of groupedBy(events, keyed)) {
      const known = (key && candidates.get(key)) || [];
      const alone = alike.length === 1 && known.length === 1;
      for (const event of alike) {
        const row = known.find((it) => rows.has(it) && fits(it, event, alone));
        if (!row) continue;
        pairs.push([row, event]);
        rows.delete(row);
        events.delete(event);
      }
    }
  }
  const isPresent = (row: Row) => !row.gone;
  const textAndNights = (it: FeedEvent) => `${it.textKey} ${nightsLeft(it, today)} ${it.startTime}`;

  pairBy(
    (it) => it.uid && `${it.uid} ${it.startDate} ${it.endDate}`,
    () => true,
  );
  pairBy(textAndNights, isPresent);
  const unclear = [...rows].filter(({ kind }) => kind === "either");
  events = new Set([...events].flatMap((event) => unmerged(event, unclear, today)));
  pairBy(textAndNights, isPresent);
  pairBy(
    ({ uid }) => uid,
    (_row, _event, alone) => alone,
  );
  // What has ended is only missing because it has, and must not be taken for a later booking.
  for (const event of events) if (event.endDate < today) events.delete(event);
  pairBy(
    ({ textKey }) => textKey,
    (row, event) => isPresent(row) && shareNights(row, event),
  );
  for (const row of rows) if (!isPresent(row) || !isAhead(row, today)) rows.delete(row);
  pairBy(
    (it) => ((it.guestName ?? it.link) ? it.textKey : ""),
    (_row, _event, alone) => alone,
  );

  return { pairs, added: [...events], missing: [...rows] };
}
