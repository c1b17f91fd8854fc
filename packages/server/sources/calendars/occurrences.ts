// When an event takes place, on the property's clocks.
import {
  addDays,
  findTimeZone,
  instantNear,
  SECOND,
  wallClockAt,
  type EventTimes,
  type WallClock,
} from "@bbac/core";
import ICAL from "ical.js";

export interface Occurrence extends EventTimes {
  /** Tells it from the others of a recurring event. Empty for an event that does not recur. */
  key: string;
}

type Clock = Pick<WallClock, "date"> & { time: string | null };

const keyOf = ({ date, time }: Clock) => `${date} ${time ?? ""}`;

/** One for each feed, as finding a zone by its name is slow. */
export class FeedClock {
  private readonly zones = new Map<string, string | null>();

  constructor(private readonly timeZone: string) {}

  /** ical.js takes a zone that the feed does not define for none, so those go by our own data. */
  read(time: ICAL.Time, property: ICAL.Property): Clock {
    const written = time.toString();
    const wall = { date: written.slice(0, 10), time: written.slice(11, 16) };
    if (time.isDate) return { date: wall.date, time: null };
    const name = String(property.getFirstParameter("tzid") ?? "");
    if (!this.zones.has(name)) this.zones.set(name, findTimeZone(name));
    const zone = written.endsWith("Z") ? null : this.zones.get(name);
    if (zone) return wallClockAt(instantNear(wall, zone), this.timeZone);
    const floating = time.zone === ICAL.Timezone.localTimezone;
    return floating ? wall : wallClockAt(time.toUnixTime() * SECOND, this.timeZone);
  }

  /** Every time that properties of this name give, each as an occurrence's key. */
  keys(event: ICAL.Component, name: string): string[] {
    return event
      .getAllProperties(name)
      .flatMap((property) => timesIn(property).map((time) => keyOf(this.read(time, property))));
  }
}

const timesIn = (property: ICAL.Property): ICAL.Time[] =>
  property.getValues().map((value) => (value instanceof ICAL.Period ? value.start : value));

function* startsByRule(rule: ICAL.Recur, start: ICAL.Time): Generator<ICAL.Time> {
  const endless = rule.clone();
  // The caller applies it, since a start may be in a zone that ical.js does not know.
  endless.until = null;
  const starts = endless.iterator(start);
  for (let next = starts.next(); next; next = starts.next()) yield next.clone();
}

/** An event that recurs is followed over `days` only. One with no start has no occurrence. */
export function* occurrencesOf(
  event: ICAL.Component,
  clock: FeedClock,
  days: { from: string; until: string },
): Generator<Occurrence> {
  const opening = event.getFirstProperty("dtstart");
  const [first] = opening ? timesIn(opening) : [];
  if (!opening || !first) return;
  const closing = event.getFirstProperty("dtend");
  const length = closing
    ? timesIn(closing)[0]?.subtractDate(first)
    : event.getFirstPropertyValue("duration");

  const startingAt = (start: ICAL.Time, property = opening): Occurrence => {
    const end = start.clone();
    if (length instanceof ICAL.Duration) end.addDuration(length);
    const given = start === first && closing ? timesIn(closing)[0] : undefined;
    const [from, until] = [
      clock.read(start, property),
      clock.read(given ?? end, closing ?? property),
    ];
    const allDay = from.time === null && until.time === null;
    const least = allDay ? addDays(from.date, 1) : from.date;
    const endDate = until.date < least ? least : until.date;
    return {
      key: keyOf(from),
      startDate: from.date,
      startTime: from.time,
      endDate,
      endTime: until.time,
    };
  };

  const rule = event.getFirstPropertyValue("rrule");
  const extra = event.getAllProperties("rdate");
  if (!(rule instanceof ICAL.Recur) && extra.length === 0) {
    return yield { ...startingAt(first), key: clock.keys(event, "recurrence-id")[0] ?? "" };
  }
  const skipped = new Set(clock.keys(event, "exdate"));
  const isWanted = ({ key, startDate, endDate }: Occurrence) =>
    !skipped.has(key) &&
    !skipped.has(`${startDate} `) &&
    endDate >= days.from &&
    startDate <= days.until;

  const listed = extra.flatMap((it) => timesIn(it).map((start) => startingAt(start, it)));
  yield* [startingAt(first), ...listed].filter(isWanted);
  if (!(rule instanceof ICAL.Recur)) return;
  const last = rule.until && clock.read(rule.until, opening);
  for (const start of startsByRule(rule, first)) {
    const occurrence = startingAt(start);
    const pastLast = last && occurrence.key > keyOf({ ...last, time: last.time ?? "24:00" });
    if (pastLast || occurrence.startDate > days.until) return;
    if (start.compare(first) !== 0 && isWanted(occurrence)) yield occurrence;
  }
}
