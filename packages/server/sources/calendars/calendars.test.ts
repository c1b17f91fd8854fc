import { randomUUID } from "node:crypto";
import { DAY, HOUR, MINUTE } from "@bbac/core";
import { expect, test } from "vitest";
import { calendarHouse } from "../testing/calendarHouse";
import { newSqlite, onBothDatabases } from "../testing/databases";
import { feedOf, startFeedServer } from "../testing/feeds";
import { ok, outcome } from "../testing/host";
import { openHouse } from "../testing/house";
import { closedAfterTest } from "../testing/scratch";

const JUNE = { uid: "a", from: "2027-06-10", until: "2027-06-12", summary: "Reserved - Inés" };
const JULY = { uid: "b", from: "2027-07-01", until: "2027-07-03" };
const CLOSED = "CLOSED - Not available";

async function withFeed(events, newStorage?) {
  const house = await calendarHouse(newStorage);
  const room = await house.addDoor();
  const feed = await house.addFeed(room);
  await feed.show(events);
  return { ...house, room, feed };
}

onBothDatabases((newStorage) => {
  test("a stay is tied to its event, and told of a move and a cancel that change no door", async () => {
    const { room, feed, book, edit, seen, answer, schedule } = await withFeed(
      [JUNE, JULY],
      newStorage,
    );
    const [{ event }] = (await seen()).proposals;
    const stay = await book(room);
    expect(stay).toMatchObject({ version: 1, calendarEventId: event.id });
    expect((await seen()).proposals).toHaveLength(1);
    const before = await schedule(room);

    await feed.show([{ ...JUNE, until: "2027-06-13" }, JULY]);
    expect((await seen()).changesOf(stay)).toMatchObject([{ id: event.id, endDate: "2027-06-13" }]);
    expect(await schedule(room)).toEqual(before);
    await edit(stay, { checkOutAt: "2027-06-13T09:00:00Z", calendarEventId: null });
    expect((await seen()).changesOf(stay)).toEqual([]);

    await feed.show([JULY]);
    const changes = (await seen()).changesOf(stay);
    expect(changes).toMatchObject([{ gone: true }]);
    await answer(changes);
    expect((await seen()).changesOf(stay)).toEqual([]);
  });

  test("an unchanged feed is read every 10 minutes, and only its time of fetch changes", async () => {
    const { sync, wait, feeds } = await withFeed([JUNE, JULY], newStorage);
    const { cursor } = await sync();
    await wait(10 * MINUTE, 5 * MINUTE);
    expect(feeds.asked).toHaveLength(2);
    expect(await sync(cursor)).toMatchObject({
      calendars: [{ fetchedAt: "2027-06-09T10:10:00.000Z", error: null }],
      ...{ calendarEvents: [], reservations: [], deleted: [] },
    });
  });

  test("a deleted stay takes its event's text along, and a removed calendar leaves stays", async () => {
    const { room, feed, book, cancel, remove, seen, call, sync } = await withFeed(
      [JUNE, JULY],
      newStorage,
    );
    await ok(remove(await cancel(await book(room))));
    await feed.show([JUNE, JULY]);
    expect(JSON.stringify(await sync())).not.toContain("Inés");
    expect((await seen()).proposals).toMatchObject([{ event: { startDate: JULY.from } }]);

    await book(room, { checkInAt: "2027-07-01T13:00:00Z", checkOutAt: "2027-07-03T09:00:00Z" });
    await ok(call("DELETE", `/calendars/${feed.id}?version=1`));
    expect(await sync()).toMatchObject({
      ...{ calendars: [], calendarEvents: [] },
      reservations: [{ status: "scheduled", calendarEventId: null }],
    });
  });
});

test("a failed fetch changes nothing, and an empty one counts the second time", async () => {
  const { feed, seen } = await withFeed([JUNE]);
  for (const reply of ["", "<html>", feedOf([JUNE, JULY]).slice(0, -30), []]) {
    expect(await feed.show(reply)).toMatchObject({ error: expect.any(String) });
    expect((await seen()).proposals).toHaveLength(1);
  }
  expect(await feed.show([])).toMatchObject({ error: null });
  expect((await seen()).proposals).toEqual([]);
});

test("an address is tidied, and a bad or repeated one refused", async () => {
  const { room, call, feed, addKeypad, sync } = await withFeed([]);
  const add = (url: string, keypadId = room.id) =>
    call("PUT", `/calendars/${randomUUID()}`, { version: 0, name: "", keypadId, url });
  expect(await ok(add("  WEBCAL://127.0.0.1:1/a\r\n .ics?s=1 "))).toMatchObject({
    name: "127.0.0.1",
    url: "https://127.0.0.1:1/a.ics?s=1",
  });
  for (const url of ["", "my calendar", "file:///a.ics"]) {
    expect(await outcome(add(url))).toBe("422 invalid_field url");
  }
  expect(await outcome(add(feed.url))).toBe("422 calendar_repeated url");
  expect(await outcome(add(feed.url, randomUUID()))).toBe("422 keypad_unknown keypadId");

  const other = await addKeypad();
  await ok(add(feed.url, other.id));
  await ok(call("DELETE", `/keypads/${other.id}?version=1`));
  expect((await sync()).calendars).toHaveLength(2);
});

test("a server that was not told otherwise reads no private calendar", async () => {
  const { room, call } = await openHouse(newSqlite);
  const feeds = closedAfterTest(await startFeedServer());
  const [path, url] = [`/calendars/${randomUUID()}`, feeds.serve("a", feedOf([JUNE]))];
  await ok(
    call("PUT", path, {
      version: 0,
      name: "",
      keypadId: room.id,
      url: url.replace("http", "https"),
    }),
  );
  expect(await ok(call("POST", `${path}/refresh`))).toMatchObject({
    error: "Only public addresses are read",
  });
  expect(feeds.asked).toEqual([]);
});

test("a feed that hangs holds up no other", async () => {
  const { room, feed, feeds, addFeed, jumpTo, now, seen } = await withFeed([]);
  const others = [await addFeed(room, "Before"), await addFeed(room, "After")];
  const hanging = [];
  for (const { id } of others) feeds.serve(id, (response) => hanging.push(response));
  feeds.serve(feed.id, feedOf([JUNE]));
  const passing = jumpTo(now() + 10 * MINUTE);
  await expect.poll(async () => [(await seen()).proposals.length, hanging.length]).toEqual([1, 2]);
  for (const response of hanging) response.destroy();
  await passing;
});

test("a stay made offline from an event that has moved or gone since shows that", async () => {
  const { room, feed, book, seen } = await withFeed([JUNE, JULY]);
  const [june, july] = (await seen()).proposals.map(({ event }) => event.id);
  await feed.show([{ ...JUNE, until: "2027-06-14" }]);
  const moved = await book(room, { calendarEventId: june });
  const dates = { checkInAt: "2027-07-01T13:00:00Z", checkOutAt: "2027-07-03T09:00:00Z" };
  const dropped = await book(room, { ...dates, calendarEventId: july });
  const { changesOf } = await seen();
  expect([...changesOf(moved), ...changesOf(dropped)]).toMatchObject([
    { gone: false },
    { gone: true },
  ]);
});

test("another guest on a cancelled booking's nights is proposed, and the cancel stays flagged", async () => {
  const { room, feed, book, seen } = await withFeed([{ ...JUNE, summary: CLOSED }, JULY]);
  const stay = await book(room);
  await feed.show([JULY]);
  await feed.show([{ ...JUNE, summary: CLOSED }, JULY]);
  const { proposals, changesOf } = await seen();
  expect(proposals).toHaveLength(2);
  expect(changesOf(stay)).toMatchObject([{ gone: true }]);
});

test("bookings that a feed joins into one event stay apart", async () => {
  const closed = (from: string, until: string) => ({ uid: from, from, until, summary: CLOSED });
  const { room, feed, book, seen } = await withFeed([
    closed(JUNE.from, JUNE.until),
    closed("2027-06-14", "2027-06-16"),
  ]);
  const stay = await book(room);
  for (let fetches = 0; fetches < 2; fetches++) await feed.show([closed(JUNE.from, "2027-06-16")]);
  const { proposals, changesOf } = await seen();
  expect(proposals.map(({ event }) => event.startDate)).toEqual(["2027-06-12", "2027-06-14"]);
  expect(changesOf(stay)).toEqual([]);
});

test("a change alerts once, and the timed message waits for the host's answer", async () => {
  const house = await withFeed([
    { ...JULY, uid: "c" },
    { ...JULY, from: "2027-09-01", until: "2027-09-02" },
  ]);
  const { room, feed, book, wait, jumpTo, alerts, gateway, seen, answer } = house;
  const dates = { checkInAt: "2027-07-01T13:00:00Z", checkOutAt: "2027-07-03T09:00:00Z" };
  const stay = await book(room, { ...dates, sendBeforeMinutes: 2880 });
  await feed.show([{ ...JULY, from: "2027-09-01", until: "2027-09-02" }]);
  await wait();
  await jumpTo("2027-06-30T10:00:00Z");
  expect(alerts()).toMatchObject([
    { text: expect.stringMatching(/^Airbnb no longer has the booking of Inés/) },
  ]);
  expect(gateway.messages).toEqual([]);
  await answer((await seen()).changesOf(stay));
  await wait();
  expect(gateway.messages).toHaveLength(1);
});

test("a booking with no guest alerts a day ahead, and a feed after failing for a day", async () => {
  const { feed, wait, jumpTo, alerts, now } = await withFeed([
    JUNE,
    { ...JUNE, uid: "b", summary: "Blocked" },
  ]);
  await jumpTo("2027-06-09T12:59:00Z");
  expect(alerts()).toEqual([]);
  await wait(2 * HOUR, HOUR / 4);
  expect(alerts()).toMatchObject([
    { text: expect.stringMatching(/Room 1 on Airbnb, Thu 10 Jun.* no guest/) },
  ]);

  await feed.show((response) => response.writeHead(500).end());
  await jumpTo(now() + DAY - MINUTE);
  expect(alerts()).toHaveLength(1);
  await wait(2 * HOUR, HOUR / 4);
  expect(alerts().slice(1)).toMatchObject([
    { text: expect.stringMatching(/not been read for a day.*500/) },
  ]);
  expect(JSON.stringify(alerts())).not.toContain("hunter2");
});
