import { CLEANER } from "@bbac/server/testing";
import { randomUUID } from "node:crypto";
import { expect } from "vitest";
import { startDoor } from "../testing";
import { INES, test } from "./testing";

const addCleaner = (scene, ...doors) =>
  scene.call("PUT", `/staff-codes/${randomUUID()}`, {
    ...CLEANER,
    version: 0,
    keypadIds: doors.map(({ id }) => id),
  });

async function onStaffCodes(scene) {
  const phone = await scene.phone();
  await phone.tab("Keypads");
  await phone.tap(/^Staff codes/);
  return phone;
}

test("the owner's code takes four taps and the name, and the cleaner's nine", async ({ scene }) => {
  const room = await scene.addKeypad();
  const front = await scene.addKeypad({ name: "Front door", serial: "KP-F", kind: "entrance" });
  await scene.addKeypad({ name: "Shed", serial: "KP-S", codeLength: 4 });
  const [door] = await Promise.all([scene.door(room), scene.door(front)]);
  const phone = await onStaffCodes(scene);

  await phone.tap("Add staff code");
  await expect.poll(() => phone.field("Name").evaluate((it) => it.matches(":focus"))).toBe(true);
  await phone.page.keyboard.type("Owner");
  await phone.tap("Save");
  await phone.sees("The code opens the door now");
  await phone.tap("Copy code");
  await phone.sees("Copied");
  const code = await phone.page.evaluate("navigator.clipboard.readText()");
  expect(await door.type(code)).toMatchObject({ event: "opened" });

  await phone.back();
  await phone.tap("Add staff code");
  await phone.field("Name").fill("Cleaner");
  await phone.tab("Weekly hours");
  await phone.check("Wed");
  await phone.check("Sat");
  await phone.field("From").fill("10:30");
  await phone.field("Until").fill("14:00");
  await phone.tap("Save");
  await phone.sees("Doesn't open yet – it starts Thu 10 Jun 10:30");
  await phone.sees("Mon, Tue, Thu–Sat 10:30–14:00");
  await expect
    .poll(async () => (await scene.sync()).staffCodes)
    .toMatchObject([
      { name: "Owner", keypadIds: [front.id, room.id], weekly: null },
      { name: "Cleaner", weekly: { days: [1, 2, 4, 5, 6], from: "10:30", until: "14:00" } },
    ]);

  await phone.tap(/^Room 1/);
  await phone.sees("Now, and at all hours");
  await phone.tap(/^Door log/);
  await phone.sees(/ · Owner$/);
});

test("each broken rule shows under its field, and nothing typed is lost", async ({ scene }) => {
  const room = await scene.addKeypad();
  await scene.addKeypad({ name: "Shed", serial: "KP-S", codeLength: 4 });
  await scene.book(room, INES);
  const { id } = await addCleaner(scene, room);
  const phone = await onStaffCodes(scene);
  await phone.tap(/^Cleaner/);
  await phone.tap("Edit");

  for (const name of ["Mon", "Tue", "Wed", "Thu", "Fri", "Room 1"]) await phone.check(name);
  await phone.tap("Save");
  await phone.sees("Choose at least one day");
  await phone.sees("Choose at least one door");
  await phone.check(/^Shed/);
  expect(await phone.field("Access code").inputValue()).toMatch(/^\d{4}$/);
  await phone.check(/^Room 1/);
  await phone.sees("All its doors need the same code length");
  await phone.check(/^Shed/);
  expect(await phone.field("Access code").inputValue()).toBe(CLEANER.accessCode);

  await phone.field("Access code").fill(INES.accessCode);
  await phone.sees("A guest has this code on one of these doors");
  await phone.field("Access code").fill("123456");
  await phone.sees(/^Choose a code that is not/);
  await phone.field("Access code").fill("591 736");
  await phone.check("Sun");
  await phone.toggle("Ends");
  await phone.field("Last day").fill("2027-08-31");
  await phone.tap("Save");
  await expect
    .poll(async () => (await scene.sync()).staffCodes)
    .toMatchObject([{ id, accessCode: "591736", weekly: { days: [7] }, validUntil: "2027-08-31" }]);
});

test("a changed or deleted code warns until its door has confirmed", async ({ scene }) => {
  const room = await scene.addKeypad();
  await addCleaner(scene, room);
  const door = await scene.door(room);
  const phone = await onStaffCodes(scene);
  await phone.tap(/^Cleaner/);
  await phone.sees("The code opens the door now");
  await door.stop();

  await phone.tap("Regenerate code");
  await phone.answer("Regenerate");
  await phone.sees("May not open – Room 1 hasn't confirmed the code");
  await phone.sees(/^Old code may still open Room 1/);
  await phone.tap("Delete staff code");
  await phone.answer("Delete");
  await phone.sees("No staff codes yet");
  await expect.poll(async () => (await scene.sync()).staffCodes).toEqual([]);
  await phone.sees("Old code may still open Room 1");

  const again = await startDoor({ dataDir: door.dataDir });
  await phone.seesNo("Old code may still open Room 1");
  expect(await again.type(CLEANER.accessCode)).toMatchObject({ event: "refused" });
});

test("a delete that is lost to another phone says that the code still works", async ({ scene }) => {
  const cleaner = await addCleaner(scene, await scene.addKeypad());
  const phone = await onStaffCodes(scene);
  await phone.tap(/^Cleaner/);
  await phone.context.setOffline(true);
  await phone.tap("Delete staff code");
  await phone.answer("Delete");
  await scene.call("PUT", `/staff-codes/${cleaner.id}`, { ...cleaner, name: "Rosa" });
  await phone.context.setOffline(false);

  await phone.tap(/^1 change did not take effect.*A code may still work/);
  await phone.sees("Rosa: Not deleted – the code still works");
  await phone.tap("Do it again");
  await expect.poll(async () => (await scene.sync()).staffCodes).toEqual([]);
});
