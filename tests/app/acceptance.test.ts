import { describe, expect } from "vitest";
import { INES, test } from "./testing";

const deliveries = (phone) => phone.page.getByRole("listitem").allInnerTexts();

describe("the acceptance checks", () => {
  test("Empty start", async ({ scene }) => {
    const phone = await scene.phone();
    await phone.sees("No reservations yet");
    expect(await phone.button("Add").isVisible()).toBe(true);
    await phone.tap("Add reservation");
    await phone.page.getByRole("heading", { name: "Add keypad" }).waitFor();
  });

  test("Add keypad", async ({ scene }) => {
    const phone = await scene.phone();
    await phone.tab("Keypads");
    await phone.tap("Add keypad");
    await phone.field("Name").fill("Room 1");
    await phone.field("Serial number").fill("KP-0001");
    await phone.tap("Save");
    await phone.button(/Room 1.*KP-0001/s).waitFor();
    await expect
      .poll(async () => (await scene.sync()).keypads)
      .toMatchObject([{ name: "Room 1", serial: "KP-0001", codeLength: 6 }]);
  });

  test("Contact search", async ({ scene }) => {
    await scene.addKeypad();
    const phone = await scene.phone();
    await phone.tap("Add reservation");
    await phone.tap("Choose guest");
    await phone.sees("Carlos Peña");
    await phone.page.getByRole("searchbox").fill("mar");
    await phone.seesNo("Carlos Peña");
    await phone.tap(/^Marta Ruiz/);
    await expect.poll(() => phone.field("Phone").inputValue()).toBe("+34612345678");
    expect(await phone.field("Email").inputValue()).toBe("marta@example.com");
  });

  test("Permission denied", async ({ scene }) => {
    scene.addressBook.status = 403;
    await scene.addKeypad();
    const phone = await scene.phone();
    await phone.tap("Add reservation");
    await phone.tap("Choose guest");
    await phone.sees("No access to your contacts");
    expect(await phone.button("Open settings").isVisible()).toBe(true);
    expect(await phone.button("Enter manually").isVisible()).toBe(true);
  });

  test("Create and send", async ({ scene }) => {
    await scene.addKeypad();
    const phone = await scene.phone();
    await phone.startBooking();
    await phone.field("Check-in date").fill("2027-06-10");
    await phone.tap("Save");

    await phone.sees("Scheduled");
    await expect
      .poll(() => deliveries(phone))
      .toEqual([expect.stringContaining("Sent"), expect.stringContaining("Sent")]);
    const [entry] = await scene.entries();
    expect(entry).toMatchObject({
      code: expect.stringMatching(/^\d{6}$/),
      validFrom: "2027-06-10T13:00:00.000Z",
      validUntil: "2027-06-11T09:00:00.000Z",
      revoked: false,
    });
    await phone.seesNo(entry.code);
    await phone.tap("Show code");
    await phone.sees(entry.code);
    expect(scene.server.sent.filter(({ text }) => text.includes(entry.code))).toHaveLength(2);
  });

  test("Invalid dates", async ({ scene }) => {
    await scene.addKeypad();
    const phone = await scene.phone();
    await phone.startBooking();
    await phone.checkOut("2027-06-08 11:00");
    await phone.tap("Save");
    await phone.sees("Check-out must be after check-in");
    await phone.back();
    await phone.answer("Discard");
    await phone.sees("No reservations yet");
    await expect.poll(scene.reservations).toEqual([]);
  });

  test("Code clash", async ({ scene }) => {
    await scene.book(await scene.addKeypad(), INES);
    const phone = await scene.phone();
    await phone.startBooking();
    await phone.checkIn("2027-06-11 15:00");
    await phone.field("Access code").fill("482913");
    await phone.tap("Save");
    await phone.sees("Code already in use on this keypad for overlapping dates");
    await expect.poll(scene.reservations).toHaveLength(1);
  });

  test("Status change", async ({ scene }) => {
    await scene.book(await scene.addKeypad(), { ...INES, checkInAt: "2027-06-09T10:01:00Z" });
    const phone = await scene.phone();
    await phone.row("Ines Valcarce").waitFor();
    await scene.setTime("2027-06-09T10:02:00Z");
    await phone.tap("Refresh");
    await phone.sees("No upcoming reservations");
    await phone.tab("Active now");
    expect(await phone.row("Ines Valcarce").innerText()).toContain("Active");
  });

  test("Cancel revokes", async ({ scene }) => {
    await scene.book(await scene.addKeypad(), { ...INES, checkInAt: "2027-06-09T09:30:00Z" });
    const phone = await scene.phone();
    await phone.row("Ines Valcarce").click();
    await phone.sees("Active");
    await phone.tap("Cancel reservation");
    await phone.answer("Cancel reservation");
    await phone.sees("Cancelled");
    await expect.poll(scene.entries).toMatchObject([{ code: "482913", revoked: true }]);
    await expect.poll(scene.reservations).toMatchObject([{ status: "cancelled" }]);
  });

  test("Offline save", async ({ scene }) => {
    await scene.addKeypad();
    const phone = await scene.phone();
    await phone.startBooking();
    await phone.context.setOffline(true);
    await phone.tap("Save");
    await phone.sees("Waiting to send");
    await phone.back();
    await phone.sees("Offline – changes will sync later");
    expect(await phone.row("Marta Ruiz").innerText()).toContain("Waiting to sync");
    await expect.poll(scene.reservations).toEqual([]);
    expect(scene.server.sent).toEqual([]);

    await phone.context.setOffline(false);
    await phone.row("Marta Ruiz").click();
    await phone.sees("Synced");
    await expect
      .poll(() => scene.server.sent.map((it) => it.channel).sort())
      .toEqual(["email", "sms"]);
  });

  test("Send failure", async ({ scene }) => {
    scene.server.switches.smsError = "No credit left";
    await scene.addKeypad();
    const phone = await scene.phone();
    await phone.startBooking();
    await phone.tap("Save");
    await expect
      .poll(() => deliveries(phone))
      .toEqual(
        expect.arrayContaining([
          expect.stringMatching(/Email.*Sent/s),
          expect.stringMatching(/SMS.*No credit left.*Failed/s),
        ]),
      );

    scene.server.switches.smsError = null;
    for (let syncs = 0; syncs < 2; syncs++) await phone.page.waitForResponse(/\/sync/);
    expect(scene.server.sent.map((it) => it.channel)).toEqual(["email"]);
    await phone.tap(/^Resend code/);
    await expect.poll(() => scene.server.sent.filter((it) => it.channel === "sms")).toHaveLength(1);
  });
});
