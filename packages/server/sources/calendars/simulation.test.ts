import { addDays, instantNear, toIso } from "@bbac/core";
import { runLength, seeded } from "@bbac/core/testing";
import { expect, test } from "vitest";
import { calendarHouse } from "../testing/calendarHouse";
import { feedOf } from "../testing/feeds";
import { eventsOn, PLATFORMS, type Booking } from "../testing/platforms";

const SEEDS = runLength({ short: [1], long: [1, 2, 3, 4, 5, 6] });
const DAYS = runLength({ short: 120, long: 365 });
const at = (date: string, time: string) => instantNear({ date, time }, "Europe/Madrid");
const datesOf = ({ from, until }) => ({
  checkInAt: toIso(at(from, "15:00")),
  checkOutAt: toIso(at(until, "11:00")),
});

test.each(SEEDS)(
  "months of three feeds flag every change and no other (seed %i)",
  { timeout: 300_000 },
  async (seed) => {
    const random = seeded(seed);
    const below = (limit: number) => Math.floor(random() * limit);
    const house = await calendarHouse();
    await house.setProperty({ alertEmail: false });
    const room = await house.addKeypad();
    const feeds = [];
    for (const platform of PLATFORMS)
      feeds.push({ platform, ...(await house.addFeed(room, platform)) });

    const bookings: Booking[] = [];
    let late: Booking[] = [];
    /** For each booking, its stay and what the host last heard of it. */
    const heard = new Map<Booking, { stay?; told: string }>();
    const tally = { proposed: 0, moved: 0, cancelled: 0, kept: 0 };
    const stateOf = (it: Booking) => (it.cancelled ? "gone" : `${it.from}/${it.until}`);

    for (let day = 1; day <= DAYS; day++) {
      const today = addDays("2027-06-09", day);
      const isFree = (days, self?: Booking) =>
        [...bookings.filter((it) => !it.cancelled), ...late].every(
          (it) => it.id === self?.id || it.until <= days.from || days.until <= it.from,
        );
      const nightsFrom = (from: string) => ({ from, until: addDays(from, 1 + below(5)) });
      // A copy that first shows after its booking has changed cannot be told from a new booking.
      const ahead = bookings.filter(
        (it) => !it.cancelled && it.until > today && it.platform && it.changedOn !== day - 1,
      );
      const changed = random() < 0.3 ? ahead[below(ahead.length)] : undefined;
      if (changed && random() < 0.35) changed.cancelled = true;
      else if (changed) {
        // Booking.com's feed shows a move to other nights as a cancel and a booking, which it is.
        const far = changed.platform !== "booking" && changed.from > today && random() < 0.5;
        const days = far
          ? nightsFrom(addDays(today, 1 + below(40)))
          : {
              from: changed.from,
              until: addDays(changed.from > today ? changed.from : today, 1 + below(5)),
            };
        if (isFree(days, changed)) Object.assign(changed, days, { changedOn: day });
      }
      const wanted = nightsFrom(addDays(today, 1 + below(40)));
      if (isFree(wanted))
        bookings.push({ id: day, changedOn: day, platform: PLATFORMS[below(3)], ...wanted });

      const { entries } = await house.schedule(room);
      house.setTime(at(today, "00:10"));
      for (const { platform, show } of feeds) {
        const feed = feedOf(eventsOn(platform, bookings, late, today));
        const bad = [
          [],
          "",
          feed.slice(0, below(feed.length - 15)),
          (it) => it.writeHead(502).end(),
        ];
        if (random() < 0.15) await show(bad[below(bad.length)]);
        const { error } = await show(feed);
        if (error) await show(feed);
      }
      expect((await house.schedule(room)).entries).toEqual(entries);
      late = structuredClone(bookings.filter((it) => !it.cancelled));

      const { proposals, changesOf } = await house.seen();
      const fresh = bookings.filter((it) => !heard.has(it)).map(stateOf);
      expect(
        proposals.map(({ event }) => `${event.startDate}/${event.endDate}`),
        today,
      ).toEqual(fresh);
      for (const [booking, known] of heard) {
        const changes =
          known.stay && Date.parse(known.stay.checkOutAt) > house.now()
            ? changesOf(known.stay)
            : null;
        if (!changes) continue;
        const flagged = changes.map((it) => (it.gone ? "gone" : `${it.startDate}/${it.endDate}`));
        const due = stateOf(booking) === known.told ? [] : [stateOf(booking)];
        expect(flagged, `${today} ${JSON.stringify(booking)}`).toEqual(due);
        if (due.length === 0) continue;
        known.told = stateOf(booking);
        if (!booking.cancelled) {
          known.stay = await house.edit(known.stay, datesOf(booking));
          tally.moved++;
        } else if (tally.cancelled > 3 * tally.kept) {
          await house.answer(changes);
          // Its guest comes all the same, so the host closes those nights.
          bookings.push({ ...booking, id: -booking.id, platform: null, cancelled: false });
          heard.set(bookings.at(-1), { told: "" });
          tally.kept++;
        } else {
          await house.cancel(known.stay);
          known.stay = undefined;
          tally.cancelled++;
        }
      }
      for (const { event } of proposals) {
        const booking = bookings.find((it) => !heard.has(it));
        const calendarEventId = random() < 0.7 ? event.id : null;
        const fields = { ...datesOf(booking), accessCode: `${700_000 + day}`, calendarEventId };
        heard.set(booking, { stay: await house.book(room, fields), told: stateOf(booking) });
        tally.proposed++;
      }
    }
    expect(Math.min(...Object.values(tally)), JSON.stringify(tally)).toBeGreaterThan(0);
  },
);
