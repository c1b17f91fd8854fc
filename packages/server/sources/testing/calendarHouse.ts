import { randomUUID } from "node:crypto";
import { changedEvents, proposalsIn, stateOfEvent, type CalendarEvent } from "@bbac/core";
import { newSqlite } from "./databases";
import { feedOf, startFeedServer } from "./feeds";
import { ok } from "./host";
import { closedAfterTest } from "./scratch";
import { watchedHouse } from "./watchedHouse";

/** A `watchedHouse` whose rooms can have feeds. */
export async function calendarHouse(newStorage = newSqlite) {
  const house = await watchedHouse(newStorage, { privateCalendars: true });
  const feeds = closedAfterTest(await startFeedServer());

  async function addFeed(room: { id: string }, name = "Airbnb") {
    const id = randomUUID();
    const url = feeds.serve(id, feedOf([]));
    await ok(house.call("PUT", `/calendars/${id}`, { version: 0, name, keypadId: room.id, url }));
    /** Sets the feed's reply, and has it fetched. */
    function show(reply) {
      feeds.serve(id, Array.isArray(reply) ? feedOf(reply) : reply);
      return ok(house.call("POST", `/calendars/${id}/refresh`));
    }
    return { id, url, show };
  }

  /** What a phone makes of a first sync. */
  async function seen() {
    const pages = await house.pages();
    const known = {
      calendarEvents: pages.flatMap((page) => page.calendarEvents),
      reservations: pages.flatMap((page) => page.reservations),
      ...{ now: house.now(), timeZone: "Europe/Madrid" },
    };
    const changesOf = ({ id }: { id: string }) =>
      changedEvents(
        known.reservations.find((it) => it.id === id)!,
        known.calendarEvents,
        known,
      );
    return { ...known, proposals: proposalsIn(known), changesOf };
  }

  async function answer(events: CalendarEvent[]) {
    for (const event of events) {
      const body = { version: event.version, answered: stateOfEvent(event) };
      await ok(house.call("PUT", `/calendar-events/${event.id}`, body));
    }
  }
  return { ...house, feeds, addFeed, seen, answer };
}
