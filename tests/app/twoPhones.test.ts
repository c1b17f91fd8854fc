import { expect } from "vitest";
import { INES, test } from "./testing";

const CLASH = "Code already in use on this keypad for overlapping dates";

test("of two offline phones with one code, the second must fix it", async ({ scene }) => {
  await scene.addKeypad();
  const [first, second] = [await scene.phone(), await scene.phone()];
  await first.startBooking("Ines Valcarce");
  await second.startBooking("Tomas Brevik");
  for (const phone of [first, second]) {
    await phone.context.setOffline(true);
    await phone.field("Access code").fill("482913");
    await phone.tap("Save");
    await phone.sees("Waiting to send");
  }
  await first.context.setOffline(false);
  await expect.poll(() => scene.server.sent).toHaveLength(2);
  await second.context.setOffline(false);
  await second.sees(CLASH);
  await expect.poll(scene.reservations).toHaveLength(1);
  expect(scene.server.sent).toHaveLength(2);

  await second.back();
  await second.row("Ines Valcarce").click();
  await second.tap("Edit");
  await second.field("Note").fill("Still hers");
  await second.tap("Save");
  await expect.poll(scene.reservations).toMatchObject([{ note: "Still hers" }]);
  await second.back();
  await second.row("Tomas Brevik").click();

  await second.tap("Fix");
  await second.button("Guest: Tomas Brevik. Change").waitFor();
  await second.tap("Regenerate");
  await second.tap("Save");
  await second.answer("Save anyway");
  await expect.poll(() => scene.server.sent).toHaveLength(4);
  await first.sees("Room 1 is also booked for Tomas Brevik");
});

test("a cancel that loses to another phone stays as a notice, from which it is redone", async ({
  scene,
}) => {
  const reservation = await scene.book(await scene.addKeypad(), INES);
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.context.setOffline(true);
  await phone.tap("Cancel reservation");
  await phone.answer("Cancel reservation");
  await phone.sees("Cancelled");
  await scene.call("PUT", `/reservations/${reservation.id}`, {
    ...reservation,
    note: "From the other phone",
  });
  await phone.context.setOffline(false);
  await phone.sees("Updated on another device – reloaded");
  await phone.sees("From the other phone");

  await phone.page.reload();
  await phone.sees("Not cancelled – the code still works");
  await phone.tap(/1 change did not take effect/);
  await phone.tap("Cancel it now");
  await expect.poll(scene.entries).toMatchObject([{ revoked: true }]);
  await phone.seesNo(/Not cancelled/);
});

test("an edit does not undo what another phone saved while the form was open", async ({
  scene,
}) => {
  const reservation = await scene.book(await scene.addKeypad(), INES);
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.tap("Edit");
  await phone.field("Note").fill("Gluten free");
  await scene.call("PUT", `/reservations/${reservation.id}`, {
    ...reservation,
    accessCode: "750316",
  });
  for (let syncs = 0; syncs < 2; syncs++) await phone.page.waitForResponse(/\/sync/);
  expect(await phone.field("Note").inputValue()).toBe("Gluten free");
  await phone.tap("Save");
  await phone.sees("Updated on another device – reloaded");
  await expect.poll(() => scene.entries()).toMatchObject([{ code: "750316" }]);

  await phone.tap("Do it again");
  await expect
    .poll(scene.reservations)
    .toMatchObject([{ note: "Gluten free", accessCode: "750316" }]);
});

test("a stay saved offline survives a restart, and syncs two hours later", async ({ scene }) => {
  await scene.addKeypad();
  await scene.setTime("2027-06-10T13:20:00Z");
  const phone = await scene.phone();
  await phone.startBooking();
  await phone.page.route(/\/(sync|outbox|health)/, (request) => request.abort());
  await phone.tap("Save");
  await phone.sees("Waiting to send");
  await phone.page.reload();
  expect(await phone.row("Marta Ruiz").innerText()).toContain("Waiting to sync");
  await phone.sees("Offline – changes will sync later");

  await scene.setTime("2027-06-10T15:00:00Z");
  await phone.page.unrouteAll();
  await phone.seesNo("Waiting to sync");
  await expect.poll(() => scene.server.sent).toHaveLength(2);
  await expect.poll(scene.reservations).toMatchObject([{ checkInAt: "2027-06-10T13:00:00.000Z" }]);
});

test("a lost edit lists its fields, and redoing it asks before it replaces or revives", async ({
  scene,
}) => {
  const room = await scene.addKeypad();
  const reservation = await scene.book(room, INES);
  const phone = await scene.phone();
  async function editOffline(values) {
    await phone.context.setOffline(true);
    await phone.tap("Edit");
    for (const [label, value] of Object.entries(values)) await phone.field(label).fill(value);
    await phone.tap("Save");
  }
  await phone.row("Ines Valcarce").click();
  await editOffline({ "Access code": "750316", Phone: "+34612345678", Note: "Cot" });
  await phone.answer("Yes");
  const guest = { ...INES.guest, email: "new@example.com" };
  await scene.call("PUT", `/reservations/${reservation.id}`, {
    ...reservation,
    guest,
    note: "Dog",
  });
  await phone.context.setOffline(false);
  await phone.sees("The old code still works");
  await phone.sees("You wanted: +34612345678");
  await phone.sees("It is now: Dog");
  await phone.sees("The message to the guest was not sent either.");

  await phone.back();
  await phone.page.getByPlaceholder(/^Search/).fill("Ines");
  await phone.row("Ines Valcarce").waitFor();
  await phone.tap(/1 change did not take effect/);
  await phone.sees("You wanted: A new code");
  await phone.seesNo(/750316|482913/);
  await phone.tap("Do it again");
  await phone.answer("Go back");
  await phone.tap("Do it again");
  await phone.answer("Keep theirs, save the rest");
  await phone.answer("Yes");
  await expect.poll(() => scene.server.sent).toHaveLength(2);
  const [redone] = await scene.reservations();
  expect(redone).toMatchObject({ accessCode: "750316", note: "Dog" });
  expect(redone.guest).toMatchObject({ phone: "+34612345678", email: "new@example.com" });

  await phone.back();
  await phone.row("Ines Valcarce").click();
  await editOffline({ Note: "Cot" });
  await phone.sees("Cot");
  await scene.cancel(redone);
  await scene.call("DELETE", `/reservations/${redone.id}?version=${redone.version + 1}`);
  await phone.context.setOffline(false);
  await phone.tap("Book it again");
  await phone.sees(/^This reservation was deleted on another device/);
  await expect.poll(scene.reservations).toEqual([]);
  await phone.answer("Book again");
  await expect.poll(scene.reservations).toMatchObject([{ note: "Cot" }]);
});
