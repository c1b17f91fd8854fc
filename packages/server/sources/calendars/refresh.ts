import { MINUTE, wallClockAt } from "@bbac/core";
import type { CalendarRow } from "../database/calendarTables";
import type { Queries } from "../database/tables";
import type { Job } from "../runner/job";
import { eventsOf, findCalendar, updateCalendar } from "../store/calendarRows";
import { isInTheFuture } from "../store/futureTime";
import { readSettings } from "../store/settings";
import { Store, type Snapshot } from "../store/store";
import { download, FETCH_TIMEOUT, type Reach } from "./download";
import { changesNothing, changesTo, writeChanges } from "./eventChanges";
import { FeedError } from "./feedError";
import { readFeed, type FeedEvent } from "./readFeed";

export interface CalendarServices {
  store: Store;
  reach: Reach;
  closing: AbortSignal;
}

export const READ_EVERY = 10 * MINUTE;
const SUDDENLY_EMPTY = "The calendar came back empty. If it does again, its bookings count as gone";

/** What a fetch would write. It is null if the calendar has gone or changed, or a later fetch won. */
async function outcomeOf(
  snapshot: Snapshot,
  asked: CalendarRow,
  feed: FeedEvent[] | FeedError,
  today: string,
) {
  const { now } = snapshot;
  const row = await findCalendar(snapshot, asked.id);
  const overtaken = row && row.triedAt > asked.triedAt && !isInTheFuture(row.triedAt, now);
  if (row?.url !== asked.url || overtaken) return null;
  const tried = { triedAt: asked.triedAt, dueAt: now + READ_EVERY };
  const failing = (error: string, wasEmpty = row.wasEmpty) => ({
    row,
    fields: { ...tried, error, wasEmpty, failingSince: Math.min(row.failingSince ?? now, now) },
    changes: null,
  });
  if (feed instanceof FeedError) return failing(feed.message);

  const stored = await eventsOf(snapshot).where("calendarId", "=", row.id).execute();
  const changes = changesTo(stored, feed, today);
  const isNews = !changesNothing(changes);
  if (feed.length === 0 && isNews && !row.wasEmpty) return failing(SUDDENLY_EMPTY, 1);
  const fields = { ...tried, fetchedAt: now, error: null, wasEmpty: 0, failingSince: null };
  return { row, fields, changes: isNews ? changes : null };
}

/** Fetches a calendar, and stores the result, good or bad. */
export async function refreshCalendar(
  services: CalendarServices,
  calendar: CalendarRow,
): Promise<void> {
  const { store, reach, closing } = services;
  const { propertyId, url } = calendar;
  const asked = { ...calendar, triedAt: store.now() };
  const { timeZone } = await store.read(propertyId, readSettings);
  const today = () => wallClockAt(store.now(), timeZone).date;

  const stop = new AbortController();
  const abort = () => stop.abort();
  const timer = setTimeout(abort, FETCH_TIMEOUT);
  closing.addEventListener("abort", abort);
  const feed = await download(url, reach, stop.signal)
    .then((bytes) => readFeed(bytes, timeZone, today()))
    .catch((error: FeedError) => error);
  clearTimeout(timer);
  closing.removeEventListener("abort", abort);
  if (closing.aborted) return;

  // Most fetches bring nothing, and those must not use up the stamps that phones name.
  const hasNews = await store.writeQuietly(propertyId, async (transaction) => {
    const outcome = await outcomeOf(transaction, asked, feed, today());
    if (!outcome) return false;
    if (outcome.changes || outcome.fields.error !== outcome.row.error) return true;
    await updateCalendar(transaction, outcome.row, outcome.fields);
    return false;
  });
  if (!hasNews) return;
  await store.write(propertyId, async (transaction) => {
    const outcome = await outcomeOf(transaction, asked, feed, today());
    if (outcome) await updateCalendar(transaction, outcome.row, outcome.fields);
    if (outcome?.changes) await writeChanges(transaction, outcome.row, outcome.changes);
  });
}

const dueCalendars = (db: Queries, now: number) =>
  db
    .selectFrom("calendars")
    .where((row) => row.or([row("dueAt", "<=", now), row("dueAt", ">", now + 2 * READ_EVERY)]));

/** Reads every calendar in its turn. They are fetched side by side, so a slow one holds up none. */
export const calendarFetches = (
  services: CalendarServices,
): Job<{ propertyId: string; id: string }> => ({
  name: "calendars",
  quiet: true,
  due: (db, now) => dueCalendars(db, now).select(["propertyId", "id"]).execute(),
  async claim({ db, now }, piece) {
    const row = await dueCalendars(db, now)
      .selectAll()
      .where((it) => it.and(piece))
      .executeTakeFirst();
    if (!row) return undefined;
    await db
      .updateTable("calendars")
      .set({ dueAt: now + READ_EVERY })
      .where((it) => it.and(piece))
      .execute();
    return () => refreshCalendar(services, row);
  },
});
