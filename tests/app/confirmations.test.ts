import { expect } from "vitest";
import { startDoor } from "../testing";
import { duringInesReservation, INES, test } from "./testing";

test("a stay is on the keypad only once its door says so", async ({ scene }) => {
  const room = await scene.addKeypad();
  await scene.book(room, INES);
  const phone = await scene.phone();
  await phone.sees("Room 1: No controller is paired");
  await phone.row("Ines Valcarce").click();
  await phone.sees("No controller is paired");
  await phone.seesNo("Not on the keypad yet");
  const door = await scene.door(room);
  await phone.sees("On the keypad");
  await phone.seesNo("No controller is paired");

  await door.stop();
  await scene.setTime("2027-06-10T13:30:00Z");
  await phone.sees("Keypad hasn't synced recently");
  await phone.sees("Should open, but Room 1 was last heard from Wed 9 Jun 12:00");
});

test("a cancel and a delete are warned of until the door hears of them", async ({ scene }) => {
  const { door, phone } = await duringInesReservation(scene);
  await door.stop();
  await phone.tap("Cancel reservation");
  await phone.answer("Cancel reservation");
  await phone.sees("Synced");
  await phone.sees("Old code may still open Room 1 until Sat 12 Jun 11:00");
  await phone.sees(/^May still open/);
  await phone.tap("Delete");
  await phone.answer("Delete");
  await expect.poll(scene.reservations).toEqual([]);
  await phone.sees("Old code may still open Room 1");
  await phone.tab("Keypads");
  await phone.sees(/Old code may still open Room 1/);

  const back = await startDoor({ dataDir: door.dataDir });
  await phone.seesNo(/Old code may still open/);
  expect(await back.type("482913")).toMatchObject({ event: "refused" });
  await back.stop();
});

test("an offline cancel says that the code still works", async ({ scene }) => {
  const { door, phone } = await duringInesReservation(scene);
  await phone.context.setOffline(true);
  await phone.tap("Cancel reservation");
  await phone.answer("Cancel reservation");
  await phone.sees("The code works until this app is opened online");
  await phone.seesNo("Off the keypad");
  expect(await door.type("482913")).toMatchObject({ event: "opened" });

  await phone.context.setOffline(false);
  await phone.sees("Off the keypad");
  expect(await door.type("482913")).toMatchObject({ event: "refused", reason: "revoked" });
});

test("a late check-out keeps the same code working", async ({ scene }) => {
  const { door, phone } = await duringInesReservation(scene);
  await phone.tap("Late check-out");
  await phone.answer("Until 12:00");
  await phone.answer("No");
  await expect.poll(scene.entries).toMatchObject([{ validUntil: "2027-06-12T10:00:00.000Z" }]);
  await scene.setTime("2027-06-12T09:30:00Z");
  expect(await door.type("482913")).toMatchObject({ event: "opened" });
  await scene.setTime("2027-06-12T10:00:00Z");
  expect(await door.type("482913")).toMatchObject({ event: "refused", reason: "expired" });
});

test("a lockout shows on the guest's stay, and one tap lifts it", async ({ scene }) => {
  const { door, phone } = await duringInesReservation(scene);
  for (const guess of ["100001", "100002", "100003", "100004", "100005"]) await door.type(guess);
  await phone.sees(/^Doesn't open – Room 1 is locked until/);
  await phone.tap("Lift lockout");
  await phone.sees("The code opens the door now");
  expect(await door.type("482913")).toMatchObject({ event: "opened" });
});
