import { describe, expect } from "vitest";
import { INES, test } from "./testing";

const FRONT_DOOR = { name: "Front door", roomLabel: "", serial: "KP-FRONT", kind: "entrance" };

async function booking(scene, contact?, options?) {
  const phone = await scene.phone(options);
  await phone.startBooking(contact);
  return phone;
}

async function editing(scene) {
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.tap("Edit");
  return phone;
}

describe("a new reservation", () => {
  test("takes four taps with the defaults, and a double tap saves it once", async ({ scene }) => {
    await scene.addKeypad();
    const phone = await booking(scene);
    await phone.sees(/^1 night/);
    await phone.button("Save").dblclick();
    await phone.sees("Synced");
    await expect
      .poll(scene.reservations)
      .toMatchObject([
        { checkInAt: "2027-06-09T13:00:00.000Z", checkOutAt: "2027-06-10T09:00:00.000Z" },
      ]);
  });

  test("offers Now once the default check-in is an hour old", async ({ scene }) => {
    await scene.addKeypad();
    await scene.setTime("2027-06-10T14:01:00Z");
    const phone = await booking(scene);
    await phone.tap("Save");
    await phone.sees("Check-in is more than 1 hour in the past");
    await phone.tap("Check in now");
    await phone.tap("Save");
    await phone.sees("Active");
    await expect
      .poll(scene.reservations)
      .toMatchObject([{ checkInAt: "2027-06-10T14:01:00.000Z" }]);
  });

  test("is in the property's zone, wherever the phone is", async ({ scene }) => {
    await scene.setProperty({ timeZone: "Asia/Kolkata" });
    await scene.addKeypad();
    const phone = await booking(scene, "Marta Ruiz", { timezoneId: "America/Los_Angeles" });
    await phone.checkIn("2027-06-10 15:00");
    await phone.tap("Save");
    await phone.sees("Doesn't open yet – it starts Thu 10 Jun 15:00");
    await expect
      .poll(scene.reservations)
      .toMatchObject([{ checkInAt: "2027-06-10T09:30:00.000Z" }]);
    await expect.poll(() => scene.server.sent[0]?.text).toContain("June 10, 2027 15:00");
  });

  test("refuses a skipped time, and explains a repeated one", async ({ scene }) => {
    await scene.setTime("2027-03-01T10:00:00Z");
    await scene.addKeypad();
    const phone = await booking(scene);
    await phone.checkIn("2027-03-28 02:30");
    await phone.tap("Save");
    await phone.sees("The clocks skip this time – choose another");

    await phone.checkIn("2027-10-30 15:00");
    await phone.checkOut("2027-10-31 02:30");
    await phone.sees(/happens twice.*ends at the second/);
    await phone.tap("Save");
    await expect
      .poll(scene.reservations)
      .toMatchObject([
        { checkInAt: "2027-10-30T13:00:00.000Z", checkOutAt: "2027-10-31T01:30:00.000Z" },
      ]);
  });

  test("keeps a leading zero in the form, message, clipboard and door", async ({ scene }) => {
    const door = await scene.door(await scene.addKeypad());
    const phone = await booking(scene);
    await phone.tap("Now");
    await phone.field("Access code").fill(" 004 827 ");
    await phone.tap("Save");
    await phone.sees("The code opens the door now");
    await phone.tap("Copy code");
    await phone.sees("Copied");
    expect(await phone.page.evaluate("navigator.clipboard.readText()")).toBe("004827");
    await expect
      .poll(() => scene.server.sent.filter((it) => /\b004827\b/.test(it.text)))
      .toHaveLength(2);
    door.child.stdin.write("4827\n");
    expect(await door.type("004827")).toMatchObject({ event: "opened" });
    expect(door.events().filter(({ event }) => event === "opened")).toHaveLength(1);
  });

  test("needs a phone number only while SMS is on, and tidies a typed one", async ({ scene }) => {
    await scene.setProperty({ country: "GB" });
    await scene.addKeypad();
    const phone = await booking(scene, "Nuala Quill");
    await phone.sees("No number to send it to");
    await phone.toggle("SMS");
    await phone.tap("Save");
    await phone.sees("SMS needs a phone number");
    await phone.tap("Turn off SMS");
    await phone.seesNo("SMS needs a phone number");
    await phone.field("Phone").fill("\u2068+1 (202) 555-0143\u2069");
    await phone.sees("Saved as +12025550143");
    await phone.field("Phone").fill("020 7946 0958");
    await phone.sees("Saved as +442079460958");
    await phone.toggle("Send now");
    await phone.tap("Save");
    await phone.sees("Synced");
    await phone.sees("Code not sent");
    await expect
      .poll(scene.reservations)
      .toMatchObject([{ guest: { phone: "+442079460958" }, sendSms: false }]);
    expect(scene.server.sent).toEqual([]);
  });

  test("proposes the number that was meant, and texts only that", async ({ scene }) => {
    await scene.setProperty({ country: "DE" });
    await scene.addKeypad();
    const phone = await booking(scene, "Nuala Quill");
    await phone.field("Phone").fill("447400123456");
    await phone.sees("Did you mean +447400123456?");
    await phone.tap("Save");
    await phone.answer("Use +447400123456");
    await expect
      .poll(() => scene.server.sent.map(({ to }) => to).sort())
      .toEqual(["+447400123456", "nuala@example.com"]);
  });

  test("needs only a typed name when the host passes the code on", async ({ scene }) => {
    await scene.addKeypad();
    const phone = await scene.phone();
    await phone.tap("Add reservation");
    await phone.field("Guest name").fill("Wanjiru Kamau");
    await phone.toggle("I'll pass it on");
    await phone.tap("Save");
    await expect
      .poll(scene.reservations)
      .toMatchObject([{ guest: { displayName: "Wanjiru Kamau", phone: null }, byHand: true }]);
    expect(scene.server.sent).toEqual([]);
  });

  test("scrolls to its first error, and loses nothing typed", async ({ scene }) => {
    await scene.addKeypad();
    const phone = await scene.phone();
    await phone.tap("Add reservation");
    await phone.field("Access code").fill("123456");
    await phone.field("Note").fill("Arrives by bicycle");
    await phone.tap("Save");
    const first = phone.text("Enter the guest's name");
    await expect.poll(async () => (await first.boundingBox())!.y).toBeGreaterThan(64);
    await phone.sees(/not one repeated digit or a run/);

    await phone.tap("Choose guest");
    await phone.tap(/^Marta Ruiz/);
    await phone.back();
    await phone.answer("Keep editing");
    expect(await phone.field("Note").inputValue()).toBe("Arrives by bicycle");
    await phone.tap("Regenerate");
    await phone.seesNo(/not one repeated digit or a run/);
  });

  test("follows the dates to a free room, and asks only about a taken one", async ({ scene }) => {
    const front = await scene.addKeypad(FRONT_DOOR);
    const room = await scene.addKeypad({ kind: "room" });
    await scene.addKeypad({ name: "Room 2", serial: "KP-0002", kind: "room" });
    await scene.book(room, { ...INES, extraKeypadIds: [front.id] });
    const phone = await booking(scene);
    await phone.button(/^Keypad Room 1/).waitFor();
    await phone.checkIn("2027-06-11 15:00");
    await phone.tap(/^Keypad Room 2/);
    await phone.page.getByRole("radio", { name: "Room 1 Taken Taken by Ines" }).click();
    await phone.tap("Save");
    await phone.sees(/^Room 1 is already booked for Ines Valcarce [^\n]*$/);
    await phone.answer("Go back");

    await phone.tap(/^Keypad/);
    await phone.page.getByRole("radio", { name: "Room 2 Free" }).click();
    await phone.tap("Save");
    await expect.poll(() => scene.entries("KP-FRONT")).toHaveLength(2);
    await expect.poll(() => scene.entries("KP-0002")).toHaveLength(1);
  });

  test("may arrive as the last guest leaves, with a warning for their code", async ({ scene }) => {
    await scene.book(await scene.addKeypad(), INES);
    const phone = await booking(scene, "Tomas Brevik");
    await phone.checkIn("2027-06-12 11:00");
    await phone.field("Access code").fill("482913");
    await phone.sees("Ines Valcarce has had this code and may remember it.");
    await phone.tap("Save");
    await expect.poll(scene.entries).toHaveLength(2);
  });
});

describe("an edit", () => {
  test("of the note asks nothing, and leaves the schedule alone", async ({ scene }) => {
    await scene.book(await scene.addKeypad(), { ...INES, checkOutAt: "2027-06-12T09:00:12.345Z" });
    const before = await scene.call("GET", "/schedule/KP-0001");
    const phone = await editing(scene);
    await phone.field("Note").fill("Vegetarian");
    await phone.tap("Save");
    await expect.poll(scene.reservations).toMatchObject([{ note: "Vegetarian", version: 2 }]);
    expect(await scene.call("GET", "/schedule/KP-0001")).toEqual(before);
  });

  test("of the dates sends again only on Yes", async ({ scene }) => {
    await scene.send(await scene.book(await scene.addKeypad(), INES));
    const phone = await editing(scene);
    await phone.checkOut("2027-06-14 11:00");
    await phone.tap("Save");
    await phone.sees("Send updated code to guest?");
    await phone.answer("No");
    await phone.sees("Guest has older details");
    await phone.sees("Synced");
    expect(scene.server.sent).toHaveLength(2);

    await phone.tap(/^Add a night/);
    await phone.sees("Send updated code to guest?");
    await phone.page.keyboard.press("Escape");
    await phone.tap(/^Add a night/);
    await phone.answer("Yes");
    await expect.poll(() => scene.server.sent).toHaveLength(4);
    expect(scene.server.sent[3].text).toContain("June 15, 2027 11:00");
    await phone.seesNo("Guest has older details");
  });

  test("to a keypad of another length gets a new code", async ({ scene }) => {
    await scene.book(await scene.addKeypad(), INES);
    await scene.addKeypad({ name: "Shed", serial: "KP-0004", codeLength: 4 });
    const phone = await editing(scene);
    await phone.tap(/^Keypad/);
    await phone.page.getByRole("radio", { name: "Shed" }).click();
    await phone.sees("This keypad takes 4 digits, so the code is new.");
    await phone.tap("Save");
    await phone.answer("Yes");
    await expect
      .poll(() => scene.entries("KP-0004"))
      .toMatchObject([{ code: expect.stringMatching(/^\d{4}$/) }]);
    await expect.poll(() => scene.entries()).toEqual([]);
  });

  test("of a number that was sent the code offers a new one", async ({ scene }) => {
    await scene.send(await scene.book(await scene.addKeypad(), INES));
    const phone = await editing(scene);
    await phone.field("Phone").fill("600 000 099");
    await phone.tap("Save");
    await phone.answer("Use a new code");
    await phone.answer("Yes");
    await expect.poll(() => scene.server.sent).toHaveLength(4);
    const [{ code }] = await scene.entries();
    expect(code).not.toBe("482913");
    expect(scene.server.sent.find(({ to }) => to === "+34600000099").text).toContain(code);
  });
});
