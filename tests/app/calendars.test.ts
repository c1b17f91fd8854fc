import { feedOf, startFeedServer } from "@bbac/server/testing";
import { randomUUID } from "node:crypto";
import { expect, onTestFinished } from "vitest";
import { INES, test } from "./testing";

const LINK = "https://127.0.0.1/reservations/HM4X";
const JUNE = { uid: "a", from: "2027-06-10", until: "2027-06-12", link: LINK };
const LATER = {
  uid: "b",
  from: "2027-06-13",
  until: "2027-06-15",
  summary: "Reserved - <b>Ann</b>",
};
const BLOCK = {
  uid: "c",
  from: "2027-06-15",
  until: "2027-06-18",
  summary: "Airbnb (Not available)",
};

async function startFeeds() {
  const feeds = await startFeedServer();
  onTestFinished(feeds.close);
  return feeds;
}

async function withFeed(scene, events) {
  const [feeds, room, id] = [await startFeeds(), await scene.addKeypad(), randomUUID()];
  const url = feeds.serve("room", "");
  await scene.call("PUT", `/calendars/${id}`, {
    version: 0,
    name: "Airbnb",
    keypadId: room.id,
    url,
  });
  function show(shown) {
    feeds.serve("room", feedOf(shown));
    return scene.call("POST", `/calendars/${id}/refresh`);
  }
  await show(events);
  return { room, show };
}

test("adding a calendar says what it found, or what is wrong; removing it takes its proposals", async ({
  scene,
}) => {
  const feeds = await startFeeds();
  await scene.addKeypad();
  const phone = await scene.phone();
  await phone.tab("Keypads");
  await phone.tap(/^Room 1/);
  await phone.tap(/^Add a calendar/);
  await phone.field("Calendar address").fill("my airbnb");
  await phone.tap("Save");
  await phone.sees(/^Paste the calendar's export address/);
  await phone.field("Name").fill("Airbnb");
  await phone.field("Calendar address").fill(feeds.serve("page", "<html>Sign in</html>"));
  await phone.tap("Save");
  await phone.sees(/^The address gives no calendar/);
  await phone
    .field("Calendar address")
    .fill(` ${feeds.serve("room", feedOf([JUNE, LATER, BLOCK]))} `);
  await phone.tap("Save");
  await phone.sees("Airbnb has 2 bookings");
  await phone.answer("OK");
  await phone.sees(/^Last read 12:0/);

  await phone.tap(/^Airbnb/);
  await phone.tap("Remove calendar");
  await phone.answer("Remove");
  await phone.button(/^Add a calendar/).waitFor();
  await phone.back();
  await phone.tab("Reservations");
  await phone.sees("No reservations yet");
  await phone.seesNo("2 bookings need a guest");
  await expect.poll(scene.sync).toMatchObject({ calendars: [], calendarEvents: [] });
});

test("a proposal is a sent stay in four taps, and another is dismissed in one, offline", async ({
  scene,
}) => {
  await withFeed(scene, [JUNE, LATER]);
  const phone = await scene.phone();
  await phone.tap("2 bookings need a guest");
  await phone.sees("Room 1 · <b>Ann</b>");

  await phone.tap(/^Room 1.*Thu 10 Jun/);
  await phone.sees("Open on 127.0.0.1");
  await phone.sees("Free on these dates");
  await phone.tap("Choose guest");
  await phone.tap(/^Marta Ruiz/);
  await phone.tap("Save");
  await phone.sees(/^Code sent/);
  const { checkInAt, checkOutAt } = INES;
  await expect
    .poll(scene.reservations)
    .toMatchObject([{ checkInAt, checkOutAt, calendarEventId: expect.any(String) }]);

  await phone.back();
  await phone.context.setOffline(true);
  await phone.tap(/^Dismiss Room 1/);
  await phone.sees("No booking needs a guest");
  await phone.context.setOffline(false);
  await expect
    .poll(async () => (await scene.sync()).calendarEvents.every((it) => it.answered))
    .toBe(true);
});

test("the calendar and the form count proposals and closures", async ({ scene }) => {
  await withFeed(scene, [JUNE, { ...BLOCK, from: "2027-06-11", until: "2027-06-14" }]);
  await scene.addKeypad({ name: "Room 2", serial: "KP-2" });
  const phone = await scene.phone();
  await phone.tap("Calendar");
  await phone.button(/^Airbnb. Needs a guest. Room 1. Thu 10 Jun – Sat 12 Jun/).waitFor();
  await phone.tap(/^Airbnb. Unavailable. Room 1. Sat 12 Jun – Mon 14 Jun/);
  await phone.sees("Room 1 is taken by a closure on Airbnb");
  await phone.back();
  await phone.back();
  await phone.startBooking();
  await phone.checkIn("2027-06-10 15:00");
  await phone.tap(/^Keypad Room 2/);
  await phone.sees("Taken by a booking on Airbnb");
});

test("a moved booking is followed, and a dropped one kept", async ({ scene }) => {
  const { room, show } = await withFeed(scene, [JUNE, BLOCK]);
  await scene.book(room, INES);
  await show([{ ...JUNE, until: "2027-06-13" }, BLOCK]);
  const phone = await scene.phone();
  await phone.sees("Airbnb has moved this booking");
  await phone.row("Ines Valcarce").click();
  await phone.tap("Follow");
  await phone.answer("Yes");
  await phone.seesNo("Airbnb has moved this booking");
  await expect
    .poll(() => scene.entries())
    .toMatchObject([{ validUntil: "2027-06-13T09:00:00.000Z" }]);

  await show([BLOCK]);
  await phone.sees("Airbnb no longer has this booking");
  await phone.tap("Keep the stay");
  await phone.seesNo("Airbnb no longer has this booking");
  await expect.poll(() => scene.entries()).toMatchObject([{ revoked: false }]);
});
