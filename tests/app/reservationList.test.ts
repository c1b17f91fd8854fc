import { expect } from "vitest";
import { INES, test } from "./testing";

const guest = (displayName) => ({ ...INES.guest, displayName });
const june = (from, until) => ({
  checkInAt: `2027-06-${from}T13:00:00Z`,
  checkOutAt: `2027-06-${until}T09:00:00Z`,
});

/** Guests from top to bottom, as the list recycles its rows in any order. */
const listed = (phone) =>
  phone
    .button(/→/)
    .evaluateAll((rows) =>
      rows
        .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
        .map((row) => row.ariaLabel.split(".")[0]),
    );

test("the list orders each segment, masks codes, and searches all three", async ({ scene }) => {
  const room = await scene.addKeypad();
  await scene.book(room, { ...june(20, 22), guest: guest("Zoë Łącka") });
  await scene.book(room, { ...june(10, 12), guest: guest("Ines Valcarce") });
  await scene.cancel(await scene.book(room, { ...june(14, 15), guest: guest("Zoe Marsh") }));
  const phone = await scene.phone();

  await expect.poll(() => listed(phone)).toEqual(["Ines Valcarce", "Zoë Łącka"]);
  const row = await phone.row("Ines Valcarce").innerText();
  expect(row).toMatch(/Scheduled.*Room 1.*••••.*Thu 10 Jun 15:00 → Sat 12 Jun 11:00/s);
  expect(await phone.page.content()).not.toContain("482913");
  await phone.tab("Past");
  await expect.poll(() => listed(phone)).toEqual(["Zoe Marsh"]);

  await phone.page.getByRole("searchbox").fill(" ZOE ");
  await expect.poll(() => listed(phone)).toEqual(["Zoë Łącka", "Zoe Marsh"]);
  await phone.page.getByRole("searchbox").fill("nobody");
  await phone.sees("No guest matches");
});

test("a row moves by itself at check-in and check-out, with no network", async ({ scene }) => {
  await scene.book(await scene.addKeypad(), INES);
  const phone = await scene.signedOutPhone();
  await phone.page.clock.install();
  await phone.signIn(scene.server);
  await phone.row("Ines Valcarce").waitFor();
  await phone.context.setOffline(true);

  await phone.page.clock.fastForward("27:00:00");
  await phone.sees("No upcoming reservations");
  await phone.tab("Active now");
  await phone.row("Ines Valcarce").waitFor();
  await phone.page.clock.fastForward("44:00:00");
  await phone.sees("No guests right now");
  await phone.tab("Past");
  expect(await phone.row("Ines Valcarce").innerText()).toContain("Completed");
});

test("a past stay cannot be edited, but can be booked again or deleted", async ({ scene }) => {
  await scene.send(await scene.book(await scene.addKeypad(), INES));
  await scene.setTime("2027-12-01T10:00:00Z");
  const phone = await scene.phone();
  await phone.tab("Past");
  await phone.row("Ines Valcarce").click();
  await phone.sees("Completed");
  await phone.button("Delete").waitFor();
  expect(await phone.button(/^(Edit|Resend code|Cancel reservation)/).count()).toBe(0);

  await phone.tap("Book again");
  await phone.tap("Save");
  await phone.sees("Scheduled");
  await phone.back();
  await phone.tap("Delete");
  await phone.answer("Delete");
  await expect
    .poll(scene.reservations)
    .toMatchObject([{ guest: INES.guest, checkInAt: "2027-12-01T14:00:00.000Z" }]);
});

test("a sixth send in an hour is refused", async ({ scene }) => {
  const reservation = await scene.book(await scene.addKeypad(), INES);
  for (let sends = 0; sends < 5; sends++) await scene.send(reservation);
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.tap(/^Resend code/);
  await phone.sees("Too many resends, try later");
  expect(scene.server.sent).toHaveLength(10);
});

test("the browser's Back button goes back a screen, and asks before losing input", async ({
  scene,
}) => {
  await scene.book(await scene.addKeypad(), INES);
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.tap("Edit");
  await phone.field("Note").fill("Late arrival");
  await phone.page.evaluate("history.back()");
  await phone.answer("Keep editing");
  await phone.tap("Save");
  await phone.sees("Synced");
  await phone.page.evaluate("history.back()");
  await phone.row("Ines Valcarce").waitFor();
  await expect.poll(scene.reservations).toMatchObject([{ note: "Late arrival" }]);
});

test("the app follows the system from light to dark", async ({ scene }) => {
  await scene.book(await scene.addKeypad(), INES);
  const phone = await scene.phone({ colorScheme: "light" });
  const ink = () => phone.text("Ines Valcarce").evaluate((name) => getComputedStyle(name).color);
  await expect.poll(ink).toBe("rgb(0, 0, 0)");
  await phone.page.emulateMedia({ colorScheme: "dark" });
  await expect.poll(ink).toBe("rgb(238, 238, 238)");
});

test("the day shows at a glance, and Past starts with who left last", async ({ scene }) => {
  const one = await scene.addKeypad();
  const twelve = await scene.addKeypad({ name: "Room 12", roomLabel: "", serial: "KP-12" });
  await scene.book(one, { ...june(10, 12), guest: guest("Ines Valcarce") });
  await scene.book(twelve, { ...june(10, 11), guest: guest("Tomas Brevik") });
  await scene.book(twelve, { ...june(13, 14), guest: guest("Nuala Quill") });
  await scene.cancel(await scene.book(twelve, { ...june(20, 22), guest: guest("Zoe Marsh") }));
  const next = { ...june(12, 14), guest: guest("Marta Ruiz"), accessCode: "730418" };
  await scene.book(one, next);
  await scene.setTime("2027-06-12T06:51:00Z");
  const door = await scene.door(one);
  await door.type("482913");
  await door.type("730418");
  const phone = await scene.phone();
  const headings = () => phone.text(/^(Arriving|Leaving|Left|Cancelled) /).allTextContents();

  await phone.button(/^Marta Ruiz.*Tried at 08:51, before check-in$/).waitFor();
  await expect.poll(headings).toEqual(["Arriving today", "Arriving tomorrow"]);
  expect(await phone.text(/No controller is paired/).allTextContents()).toEqual([
    "Room 12: No controller is paired",
  ]);
  await phone.tab("Active now");
  await phone.sees("Arrived 08:51 · Leaves today");
  await phone.tab("Past");
  await expect.poll(() => listed(phone)).toEqual(["Tomas Brevik", "Zoe Marsh"]);
  expect(await headings()).toEqual(["Left yesterday", "Cancelled stays"]);

  await phone.page.getByRole("searchbox").fill("room 1");
  await expect.poll(() => listed(phone)).toEqual(["Ines Valcarce", "Marta Ruiz"]);
});

test("keypads from before rooms and entrances are asked about once", async ({ scene }) => {
  const room = await scene.addKeypad({ kind: undefined });
  const front = await scene.addKeypad({ name: "Front door", serial: "KP-F", kind: undefined });
  const phone = await scene.phone();
  await phone.tap("Choose entrances");
  await phone.check(/^Front door/);
  await phone.tap("Save");
  await phone.sees("No reservations yet");
  await phone.seesNo("Which doors do guests share?");

  await phone.startBooking();
  await phone.tap("Save");
  await expect
    .poll(scene.reservations)
    .toMatchObject([{ keypadId: room.id, extraKeypadIds: [front.id] }]);
  expect((await scene.sync()).keypads.map(({ kindChosen }) => kindChosen)).toEqual([true, true]);
});
