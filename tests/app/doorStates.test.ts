import { REPORT_HEADER, toIso } from "@bbac/core";
import { expect } from "vitest";
import { startDoor } from "../testing";
import { duringInesReservation, INES, test } from "./testing";

const OPENS = "The code opens the door now";
const RETIRED = "A retired controller may still open Room 1";

test("a lift waits for the door, and a dead door is silent on every screen", async ({ scene }) => {
  const { door, phone } = await duringInesReservation(scene);
  for (const guess of ["100001", "100002", "100003", "100004", "100005"]) await door.type(guess);
  await phone.sees(/^Doesn't open – Room 1 is locked until/);
  expect(await phone.greenLines()).toEqual([]);

  await door.stop();
  await phone.tap("Lift lockout");
  await phone.sees("May not open – Room 1 hasn't confirmed the end of its lockout");
  await phone.sees(/^Room 1: Locked until 12:0\d – the lift is waiting for the door$/);
  expect(await phone.greenLines()).toEqual([]);

  const silent = /^Not heard from since 12:0\d$/;
  await scene.setTime("2027-06-11T10:05:00Z");
  await phone.sees(/^Should open, but Room 1 was last heard from 12:0\d$/);
  await phone.sees(silent);
  await phone.back();
  await phone.sees(/^Room 1: Not heard from since 12:0\d$/);
  await phone.tab("Keypads");
  await phone.tap(/^Room 1.*Not heard from since/);
  await phone.sees(/Check its power and network\.$/);
  expect(await phone.greenLines()).toEqual([]);

  const back = await startDoor({ dataDir: door.dataDir });
  await phone.sees("Up to date");
  expect(await phone.greenLines()).toEqual(["Up to date"]);
  expect(await back.type(INES.accessCode)).toMatchObject({ event: "opened" });
});

test("a door's report names each fault with its remedy, and clears it", async ({ scene }) => {
  const room = await scene.addKeypad();
  await scene.book(room, INES);
  await scene.setTime("2027-06-11T10:00:00Z");
  const { call } = scene.server;
  const { code } = await scene.pairing(room);
  const { token } = (await call("POST", "/pairing", { pairingCode: code })).body;
  const etag = (await call("GET", "/schedule/KP-0001", undefined, token)).headers.get("etag");
  const report = (changes = {}) =>
    call("GET", "/schedule/KP-0001", undefined, token, {
      "if-none-match": etag,
      [REPORT_HEADER]: JSON.stringify({
        ...{ processId: "first", version: "2.3.4", time: toIso(scene.now()) },
        ...{ lockoutSeconds: 0, faults: [], ...changes },
      }),
    });

  await report({ time: null });
  const phone = await scene.phone();
  await phone.sees("Room 1: The door's clock does not know the time");
  await phone.row("Ines Valcarce").click();
  await phone.sees("Doesn't open – Room 1's clock does not know the time");
  await phone.sees(/^It may refuse every code until it does/);
  await report();
  await phone.sees(OPENS);

  for (const processId of ["copy", "first", "first"]) await report({ processId });
  await phone.sees("May not open – Room 1 reported a fault");
  await phone.tap(/^Room 1/);
  await phone.sees("Two controllers use this keypad's pairing");
  await phone.sees("2.3.4");

  const jump = { id: "1", at: toIso(scene.now()), event: "clockJump", seconds: -3 * 86_400 };
  await call("POST", "/schedule/KP-0001/events", { events: [jump] }, token);
  await phone.tap(/^Door log/);
  await phone.sees("The door's clock jumped 3 days back");
});

test("a retired controller is warned of until it has been told", async ({ scene }) => {
  const { door, phone, reservation } = await duringInesReservation(scene);
  await door.stop();
  await scene.cancel(reservation);
  await phone.tap(/^Room 1/);
  await phone.tap(/^Retire controller/);
  await phone.answer("Retire");
  await phone.sees(RETIRED);
  await phone.back();
  await phone.sees("May still open – a retired controller of Room 1 may have the code");

  await startDoor({ dataDir: door.dataDir });
  await phone.sees("Doesn't open – the reservation is cancelled");
  await phone.tap(/^Room 1/);
  await phone.button(/^Door log/).waitFor();
  await phone.seesNo(RETIRED);
  await phone.tap(/^Door log/);
  await phone.sees("A retired controller wiped its codes");
});

test("a deleted keypad is warned of until the host says that it is disconnected", async ({
  scene,
}) => {
  const { door, phone, reservation, room } = await duringInesReservation(scene);
  await door.stop();
  await scene.cancel(reservation);
  await scene.call("DELETE", `/keypads/${room.id}?version=${room.version}`);
  await phone.sees("May still open – a retired controller of Room 1 may have the code");
  await phone.back();
  await phone.sees("Old code may still open Room 1");
  await phone.tab("Keypads");
  await phone.sees("No keypads yet");
  await phone.tap("It is disconnected");
  await phone.answer("Go back");
  await phone.sees(RETIRED);

  await phone.tap("It is disconnected");
  await phone.answer("Yes, disconnected");
  await phone.seesNo(/may still open/);
  await phone.tab("Reservations");
  await phone.tab("Past");
  await phone.row("Ines Valcarce").click();
  await phone.sees("Doesn't open – the reservation is cancelled");
});

test("after a restore the door keeps its codes until the host has redone and released", async ({
  scene,
}) => {
  const { door, phone, reservation, room } = await duringInesReservation(scene);
  const restore = await scene.backUp();
  await scene.cancel(reservation);
  const guest = { ...INES.guest, displayName: "Tomas Brevik" };
  await scene.book(room, { ...INES, guest, checkInAt: toIso(scene.now()), accessCode: "750316" });
  await phone.back();
  await phone.row("Tomas Brevik").click();
  await phone.sees(OPENS);

  await restore();
  await phone.signIn(scene.server);
  await phone.sees(/^This reservation is missing/);
  await phone.back();
  await phone.sees("The server was restored from a backup");
  await phone.tab("Settings");
  await phone.tap("Sign out");
  await phone.sees(/only this phone remembers/);
  await phone.answer("Stay signed in");
  expect(await door.type(INES.accessCode)).toMatchObject({ event: "refused" });
  expect(await door.type("750316")).toMatchObject({ event: "opened" });

  await phone.tab("Keypads");
  await phone.sees("On hold after a restore");
  await phone.tap("Release the door");
  await phone.sees(/^2 lost changes are not redone yet/);
  await phone.answer("Go back");
  await phone.tap(/2 changes did not take effect/);
  await phone.sees(/^Ines Valcarce: Not cancelled/);
  await phone.sees(/^Tomas Brevik: This reservation is missing/);
  await phone.tap("Cancel it now");
  await phone.seesNo(/Not cancelled/);
  await phone.tap("Book it again");
  await phone.sees("Nothing left to redo");
  await phone.back();
  await phone.sees(/This phone knows of nothing more that was lost/);
  await phone.tap("Release the door");
  await phone.answer("Release");
  await phone.sees("Up to date");
  await phone.seesNo("The server was restored from a backup");
  expect(await door.type(INES.accessCode)).toMatchObject({ event: "refused" });
  expect(await door.type("750316")).toMatchObject({ event: "opened" });
});

test("a controller that a restore has paired again can be retired from its notice", async ({
  scene,
}) => {
  const { door, phone, room } = await duringInesReservation(scene);
  const restore = await scene.backUp();
  await door.stop();
  await phone.tap(/^Room 1/);
  await phone.tap(/^Retire controller/);
  await phone.answer("Retire");
  await phone.sees("No controller is paired");

  await restore();
  await phone.signIn(scene.server);
  await phone.sees(/^Room 1: a controller that you retired or replaced is paired again/);
  await phone.tap("Retire");
  await phone.answer("Retire");
  await phone.seesNo(/is paired again/);
  await phone.sees(RETIRED);
  const { keypads } = (await scene.server.call("GET", "/sync")).body;
  expect(keypads).toMatchObject([{ id: room.id, paired: false }]);
});
