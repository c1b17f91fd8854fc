import { expect } from "vitest";
import { INES, test } from "./testing";

test("a stay far ahead gets its code now and again two days before", async ({ scene }) => {
  await scene.addKeypad();
  const phone = await scene.phone();
  const timed = phone.page.getByRole("switch", { name: "Send 2 days before check-in" });
  await phone.startBooking();
  await phone.sees("Send now");
  expect(await timed.count()).toBe(0);
  await phone.checkIn("2027-06-14 15:00");
  expect(await timed.isChecked()).toBe(false);
  await phone.toggle("Send now");
  expect(await timed.isChecked()).toBe(true);
  await phone.toggle("Send now");
  await phone.checkIn("2027-07-10 15:00");
  expect(await timed.isChecked()).toBe(true);
  await phone.tap("Save");
  await phone.sees("The code goes out Thu 8 Jul 15:00");
  await phone.sees(/^Code sent/);

  await scene.setTime("2027-07-08T13:00:05Z");
  await scene.server.runPass();
  await phone.sees(/2 sends in all$/);
  await phone.seesNo(/^The code goes out/);
  expect(scene.server.sent.filter(({ to }) => to === "marta@example.com")).toHaveLength(2);
});

test("only the failed channel is resent, and the limit says until when", async ({ scene }) => {
  const stay = await scene.book(await scene.addKeypad(), INES);
  scene.server.switches.smsError = "InsufficientBalance";
  const send = (channels) => scene.call("POST", `/reservations/${stay.id}/send`, { channels });
  await send(["sms", "email"]);
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.sees("InsufficientBalance");
  await phone.tap("Resend code");
  await expect.poll(async () => (await scene.sync()).deliveries).toHaveLength(3);
  expect(scene.server.sent).toHaveLength(1);

  for (let more = 0; more < 3; more++) await send(["sms"]);
  await scene.setTime("2027-06-09T10:05:00Z");
  await phone.tap("Resend code");
  await phone.sees("Too many resends, try later");
  await phone.sees(/13:01/);
  const { y } = (await phone.text("Too many resends, try later").boundingBox())!;
  expect(y).toBeLessThan(700);
  await scene.setTime("2027-06-09T11:02:00Z");
  await phone.seesNo("Too many resends, try later");
});
