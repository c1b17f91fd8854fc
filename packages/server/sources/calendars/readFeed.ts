import { runInNewContext } from "node:vm";
import { addDays, daysBetween, eventTimesSchema, SECOND, type EventTimes } from "@bbac/core";
import ICAL from "ical.js";
import { digest } from "../secrets";
import { readText, type EventText } from "./eventText";
import { FeedError } from "./feedError";
import { FeedClock, occurrencesOf } from "./occurrences";

// Many feeds leave out VALUE=DATE.
ICAL.design.strict = false;

const MOST_EVENTS = 5000;
const RECURRENCE_DAYS = 2 * 365;
/** ical.js searches for ever for a day that a rule never reaches, such as 30 February. */
const READ_TIMEOUT = 5 * SECOND;
const TOO_MANY = "The calendar has more than 5,000 events";

export interface FeedEvent extends EventText, EventTimes {
  /** Digests, which hold no guest's name. */
  uid: string;
  textKey: string;
}

/** A line may be folded in the middle of a letter, so it is joined before it is decoded. */
function textOf(bytes: Buffer): string {
  const lines = bytes
    .toString("latin1")
    .replace(/\r+\n?/g, "\n")
    .replace(/\n[ \t]/g, "");
  return new TextDecoder().decode(Buffer.from(lines, "latin1")).trim();
}

/** Smoobu adds an event for each arrival and each departure. */
function withoutMarkers(events: FeedEvent[]): FeedEvent[] {
  const isMarker = (it: FeedEvent) =>
    /^check.?(in|out)\b/i.test(it.summary) && daysBetween(it.startDate, it.endDate) <= 1;
  const days = new Set(
    events.filter((it) => !isMarker(it)).flatMap((it) => [it.startDate, it.endDate]),
  );
  return events.filter((it) => !isMarker(it) || !days.has(it.startDate));
}

function eventsIn(bytes: Buffer, timeZone: string, today: string): FeedEvent[] {
  const calendar = new ICAL.Component(ICAL.parse(textOf(bytes)));
  if (calendar.name !== "vcalendar") throw new TypeError("Not a calendar");
  const components = calendar.getAllSubcomponents("vevent");
  if (components.length > MOST_EVENTS) throw new FeedError(TOO_MANY);

  const clock = new FeedClock(timeZone);
  const days = { from: today, until: addDays(today, RECURRENCE_DAYS) };
  const valueOf = (event: ICAL.Component, name: string) =>
    String(event.getFirstPropertyValue(name) ?? "");
  const overridden = new Set(
    components.flatMap((it) =>
      clock.keys(it, "recurrence-id").map((key) => `${valueOf(it, "uid")} ${key}`),
    ),
  );
  const events: FeedEvent[] = [];
  for (const component of components) {
    const value = (name: string) => valueOf(component, name);
    if (value("status").toUpperCase() === "CANCELLED") continue;
    const text = readText({
      summary: value("summary"),
      description: value("description"),
      url: value("url"),
    });
    const textKey = digest([text.summary, text.link].join("\n"));
    for (const { key, ...times } of occurrencesOf(component, clock, days)) {
      const uid = `${value("uid")} ${key}`;
      if (overridden.has(uid) && !component.hasProperty("recurrence-id")) continue;
      events.push({
        ...text,
        ...eventTimesSchema.parse(times),
        textKey,
        uid: value("uid") && digest(uid),
      });
      if (events.length > MOST_EVENTS) throw new FeedError(TOO_MANY);
    }
  }
  return withoutMarkers(events);
}

/** A whole calendar's events, or else a `FeedError`. */
export function readFeed(
  bytes: Buffer,
  timeZone: string,
  today: string,
  timeout = READ_TIMEOUT,
): FeedEvent[] {
  try {
    return runInNewContext("read()", { read: () => eventsIn(bytes, timeZone, today) }, { timeout });
  } catch (error) {
    if (error instanceof FeedError) throw error;
    if ((error as { code?: string }).code === "ERR_SCRIPT_EXECUTION_TIMEOUT") {
      throw new FeedError("A repeating event in the calendar can't be worked out");
    }
    throw new FeedError(
      bytes.includes("BEGIN:VCALENDAR")
        ? "The calendar is damaged, or was cut short"
        : "The address gives no calendar. Use the export address, which often ends in .ics",
    );
  }
}
