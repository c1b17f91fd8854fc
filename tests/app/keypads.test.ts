import { toIso } from "@bbac/core";
import { expect } from "vitest";
import { runBbac, scratchFolder, spawnBbac, startDoor } from "../testing";
import { INES, test } from "./testing";

const PATIENT = { timeout: 20_000 };

async function onKeypad(scene, name = "Room 1") {
  const phone = await scene.phone();
  await phone.tab("Keypads");
  await phone.tap(new RegExp(`^${name}`));
  return phone;
}

async function copiedCommand(phone) {
  await phone.tap("Copy command");
  await phone.button("Copied").waitFor();
  return phone.page.evaluate("navigator.clipboard.readText()");
}

/** The copied command's arguments, with a folder of the test's for the system's. */
const argumentsOf = (command, dataDir) =>
  command.replace("/var/lib/bbac-door", dataDir).split(" ").slice(1);

/** What an installer would paste, as `startDoor` takes it. */
async function copiedPairing(phone) {
  const command = await copiedCommand(phone);
  const [, server, code] = command.match(/^bbac pair --data \S+ --server (\S+) --code (\S+)$/);
  await phone.sees(code);
  return { server, code };
}

const keypadsOf = (scene) => async () => (await scene.sync()).keypads;

test("the form names each broken rule, and loses nothing", async ({ scene }) => {
  await scene.addKeypad();
  const phone = await scene.phone();
  await phone.tab("Keypads");
  await phone.tap("Add keypad");
  await phone.field("Serial number").fill(" kp-0001 ");
  await phone.tap("Save");
  await phone.sees("Enter a name");
  await phone.sees("Another keypad already has this serial number");

  await phone.back();
  await phone.answer("Keep editing");
  expect(await phone.field("Serial number").inputValue()).toBe(" kp-0001 ");
  await phone.field("Name").fill("Garden  gate");
  await phone.field("Serial number").fill("KP-0002");
  await phone.tab("4");
  await phone.sees(/^Short codes are easier to guess/);
  await phone.button("Save").dblclick();
  await phone.button(/^Garden gate.*KP-0002 · 4 digits.*No controller is paired/).waitFor();
  await expect.poll(keypadsOf(scene), PATIENT).toHaveLength(2);
});

test("a live stay holds a keypad's serial, length and existence", async ({ scene }) => {
  const room = await scene.addKeypad();
  const reservation = await scene.book(room, INES);
  const door = await scene.door(room);
  const phone = await onKeypad(scene);
  await phone.tap("Edit");
  await phone.field("Serial number").fill("KP-0009");
  await phone.tab("8");
  await phone.tap("Save");
  await expect.poll(() => phone.text(/^This can't change while/).count()).toBe(2);
  await phone.back();
  await phone.answer("Discard");

  await phone.tap("Delete keypad");
  await phone.sees("Cancel or move these first: Ines Valcarce.");
  await phone.answer("OK");

  await door.stop();
  await scene.cancel(reservation);
  await phone.sees("Old code may still open Room 1");
  await phone.tap("Delete keypad");
  expect(await phone.page.getByRole("dialog").innerText()).toContain("Old code may still open");
  await phone.answer("Delete");
  await phone.sees("No keypads yet");
  await expect.poll(keypadsOf(scene), PATIENT).toEqual([]);
});

test("the command on screen pairs a controller, and later replaces it", async ({ scene }) => {
  await scene.addKeypad();
  const phone = await onKeypad(scene);
  await phone.sees("No controller is paired");
  await phone.tap(/^Pair controller/);
  await phone.sees(/^Works once, until 12:1\d$/);
  const dataDir = scratchFolder();
  const closed = await copiedCommand(phone);
  await phone.back();
  await phone.tap(/^Room 1/);
  expect(await copiedCommand(phone)).toBe(closed);
  await phone.tap("Close");
  await phone.button(/^Pair controller/).waitFor();
  expect((await runBbac(argumentsOf(closed, dataDir))).stderr).toContain("pairing code is wrong");
  await phone.tap(/^Pair controller/);
  const command = await copiedCommand(phone);
  expect((await runBbac(argumentsOf(command, dataDir))).exitCode).toBe(0);
  await phone.sees(/The controller has not started yet/);
  await phone.seesNo(/^Paired/);
  const first = await spawnBbac(argumentsOf(await copiedCommand(phone), dataDir));
  await phone.sees("The controller is connected and has the schedule");
  await phone.sees("Up to date");

  await phone.tap(/^Replace controller/);
  await phone.answer("Get a pairing code");
  const pairing = await copiedPairing(phone);
  await phone.sees("Waiting for the controller");
  const second = await startDoor({ pairing });
  await first.exited;
  await phone.sees("The controller is connected and has the schedule");

  await phone.tap("Edit");
  await phone.field("Serial number").fill("KP-0009");
  await phone.tap("Save");
  await phone.answer("Change serial");
  await second.nextEvent("unpaired");
  await phone.sees("No controller is paired");
});

test("an unused pairing code is taken off the screen when it expires", async ({ scene }) => {
  await scene.addKeypad();
  const phone = await onKeypad(scene);
  await phone.tap(/^Pair controller/);
  await phone.sees("Pairing code");
  await scene.setTime("2027-06-09T10:15:00Z");
  await phone.sees("That pairing code has expired");
  await phone.seesNo("Pairing code");
});

test("one tap lifts a lockout, and the door log tells the story", async ({ scene }) => {
  const room = await scene.addKeypad();
  await scene.book(room, INES);
  await scene.setTime("2027-06-11T10:00:00Z");
  const door = await scene.door(room);
  const phone = await onKeypad(scene);
  await phone.button(/^Ines Valcarce.*Now, until Sat 12 Jun/).waitFor();
  for (const guess of ["102938", "564738", "192837", "657483", "918273"]) await door.type(guess);
  await phone.sees(/^Locked until 12:0\d after wrong codes$/);
  expect(await door.type(INES.accessCode)).toMatchObject({ reason: "locked" });

  await phone.tap("Lift lockout");
  await phone.seesNo(/^Locked until/);
  await scene.confirmed(room);
  expect(await door.type(INES.accessCode)).toMatchObject({ event: "opened" });

  await phone.tap(/^Door log/);
  await phone.sees("Opened");
  await phone.sees(/^Fri 11 Jun 12:0\d · Ines Valcarce$/);
  await phone.sees("Locked for 1 minute");
  await phone.sees("Lockout lifted from the app");
  await phone.sees("Refused during a lockout");
  await expect.poll(() => phone.text("Refused with an unknown code").count()).toBe(5);
});

test("a fault shows, and a long door log is read page by page", async ({ scene }) => {
  const room = await scene.addKeypad();
  const { code } = await scene.pairing(room);
  const { token } = (await scene.server.call("POST", "/pairing", { pairingCode: code })).body;
  const events = Array.from({ length: 101 }, (_, index) => ({
    id: `${index}`,
    at: toIso(Date.parse("2027-06-08T08:00:00Z") + index * 60_000),
    ...(index === 0 ? { event: "restart" } : { event: "fault", reason: "strike" }),
  }));
  const upload = (events) =>
    scene.server.call("POST", "/schedule/KP-0001/events", { events }, token);
  await upload(events);
  const phone = await onKeypad(scene);
  await phone.sees("The lock did not respond");

  scene.server.switches.offline = true;
  await phone.tap(/^Door log/);
  await phone.sees("Can't fetch the door log");
  scene.server.switches.offline = false;
  await phone.sees("Tue 8 Jun 11:40");
  await phone.tap("Show older");
  await phone.sees("Controller started");
  await phone.sees("Tue 8 Jun 10:00");

  const olderPages = [];
  phone.page.on("request", (it) => it.url().includes("before=") && olderPages.push(it.url()));
  const at = "2027-06-09T11:00:00.000Z";
  await upload([{ id: "late", at, event: "fault", reason: "strike", mayHaveOpened: true }]);
  await phone.text("Tue 8 Jun 10:00").hover();
  await phone.page.mouse.wheel(0, -100_000);
  await phone.sees(/^May have opened/);
  expect(olderPages).toEqual([]);
});

test("a keypad that the server refuses can be fixed", async ({ scene }) => {
  const phone = await scene.phone();
  scene.server.switches.offline = true;
  await phone.tab("Keypads");
  await phone.tap("Add keypad");
  await phone.field("Name").fill("Attic");
  await phone.field("Serial number").fill("KP-0001");
  await phone.tap("Save");
  await phone.sees("Waiting to sync");
  const twin = { version: 0, name: "Room 1", roomLabel: "", serial: "KP-0001", codeLength: 6 };
  await scene.server.call("PUT", `/keypads/${crypto.randomUUID()}`, twin);
  scene.server.switches.offline = false;

  await phone.sees("Not saved – Another keypad already has this serial number");
  await phone.tap(/^Attic/);
  await phone.tap("Fix");
  await phone.field("Serial number").fill("KP-0002");
  await phone.tap("Save");
  await expect.poll(keypadsOf(scene), PATIENT).toHaveLength(2);
  await phone.seesNo("Not saved");
});

test("an edit lost to another device can be made again", async ({ scene }) => {
  await scene.addKeypad();
  const phone = await onKeypad(scene);
  scene.server.switches.forceConflict = true;
  await phone.tap("Edit");
  await phone.field("Name").fill("Blue room");
  await phone.tap("Save");
  await phone.sees("Updated on another device – reloaded");
  scene.server.switches.forceConflict = false;
  await phone.tap("Do it again");
  await expect.poll(keypadsOf(scene), PATIENT).toMatchObject([{ name: "Blue room" }]);
});

test("a controller can be retired under a live stay, which is then off the keypad", async ({
  scene,
}) => {
  const room = await scene.addKeypad();
  await scene.book(room, INES);
  const door = await scene.door(room);
  const phone = await onKeypad(scene);
  await phone.tap(/^Retire controller/);
  await phone.answer("Retire");
  await door.nextEvent("unpaired");
  await phone.sees("No controller is paired");
  await phone.back();
  await phone.tab("Reservations");
  await phone.sees("Room 1: No controller is paired");
  await phone.seesNo("Not on the keypad yet");
});
