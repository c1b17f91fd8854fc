import { expect } from "vitest";
import { INES, test } from "./testing";

test("the empty start leads through name, zone, doors and a test, until there is a stay", async ({
  scene,
}) => {
  await scene.setProperty({ name: "My B&B" });
  const phone = await scene.phone();
  await phone.sees("No reservations yet");

  await phone.tap(/^Name your property/);
  await phone.field("Property name").fill("Casa Verde");
  await phone.tap("Save");
  await phone.tab("Reservations");
  await phone.tap(/^Check the time zone/);
  await phone.page.getByRole("dialog").getByRole("searchbox").fill("lisbon");
  await phone.page.getByRole("radio", { name: "Lisbon" }).click();
  await phone.button("Check the time zone Europe/Lisbon").waitFor();
  await phone.button("Name your property Casa Verde").waitFor();

  await phone.tap(/^Send yourself a test/);
  await phone.answer("OK");
  expect(scene.server.sent).toMatchObject([{ channel: "email", to: scene.server.email }]);
  const room = await scene.addKeypad();
  await phone.tap("Set up your doors 0 of 1 paired");
  await phone.sees("No controller is paired");

  await scene.book(room, INES);
  await phone.tab("Reservations");
  await phone.row("Ines Valcarce").waitFor();
  await phone.seesNo("Set up your house");
});
