import { DAY, MINUTE } from "@bbac/core";
import { ok } from "@bbac/server/testing";
import { expect, test } from "vitest";
import { openHouse } from "./testing/house";

const INES = "482913";
const TOMAS = "750316";

/** A time of day in June 2027, in Madrid. */
const june = (day, time) => `2027-06-${String(day).padStart(2, "0")}T${time}+02:00`;

/** Inés is booked from 10 June 15:00 to 12 June 11:00, and the door knows. */
async function booked() {
  const { host, time, addDoor } = await openHouse(june(7, "12:00"));
  const door = await addDoor();
  const reservation = await host.book(door.keypad);
  await door.catchUp();
  const goTo = (day, clock) => (time.now = Date.parse(june(day, clock)));
  const typeAt = (day, clock, code = INES) => goTo(day, clock) && door.type(code);
  return { host, time, addDoor, door, reservation, goTo, typeAt };
}
const window = (from, to) => ({ checkInAt: june(...from), checkOutAt: june(...to) });

test("the window's edges are exact to the millisecond, with no server after 7 June", async () => {
  const { typeAt } = await booked();
  expect(await typeAt(7, "12:00")).toBe("early");
  expect(await typeAt(10, "14:59:59.999")).toBe("early");
  expect(await typeAt(10, "15:00:00.000")).toBe("opened");
  expect(await typeAt(12, "10:59:59.999")).toBe("opened");
  expect(await typeAt(12, "11:00:00.000")).toBe("expired");
});

test("a stay cancelled and deleted behind a cut link is warned of until the door confirms", async () => {
  const { host, door, reservation, goTo } = await booked();
  goTo(11, "09:00");
  await host.remove(await host.cancel(reservation));
  const warnings = async () => (await host.keypadNow(door.keypad)).unconfirmed;
  const warning = [{ reservationId: reservation.id, oldCodeUntil: reservation.checkOutAt }];
  expect([await door.type(INES), await warnings()]).toEqual(["opened", warning]);
  await door.poll();
  expect([await door.type(INES), await warnings()]).toEqual(["unknown", warning]);
  await door.poll();
  expect(await warnings()).toEqual([]);
});

test("a code whose reply was lost is not shown as on the keypad", async () => {
  const { host, door } = await booked();
  const reservation = await host.book(door.keypad, { accessCode: TOMAS });
  await door.poll("reply lost");
  await door.poll("reply damaged");
  expect(await door.stateOf(reservation)).toMatchObject({ confirmed: false });
  await door.catchUp();
  expect(await door.stateOf(reservation)).toMatchObject({ confirmed: true });
});

test("a code changed mid-stay replaces the old one", async () => {
  const { host, door, reservation, goTo } = await booked();
  goTo(11, "09:00");
  await host.edit(reservation, { accessCode: TOMAS });
  await door.poll();
  expect([await door.type(TOMAS), await door.type(INES)]).toEqual(["opened", "unknown"]);
});

test("neither a new note nor an incomplete edit touches the window", async () => {
  const { host, door, reservation, typeAt } = await booked();
  const noted = await host.edit(reservation, { note: "Gluten-free" });
  expect((await host.tryEdit(noted, { checkOutAt: undefined })).status).toBe(400);
  await door.catchUp();
  expect(door.controller.named("schedule")).toHaveLength(1);
  expect(await typeAt(12, "11:00")).toBe("expired");
});

test("an extended stay keeps its code, unless that runs into a twin", async () => {
  const { host, door, reservation, goTo, typeAt } = await booked();
  await host.book(door.keypad, window([15, "15:00"], [16, "11:00"]));
  goTo(11, "09:00");
  const clash = await host.tryEdit(reservation, { checkOutAt: june(16, "11:00") });
  expect(clash.body.error.code).toBe("code_clash");
  await host.edit(reservation, { checkOutAt: june(14, "11:00") });
  await door.poll();
  expect(await typeAt(12, "11:30")).toBe("opened");
});

test("at a turnover each guest's code opens in its own window only", async () => {
  const { host, door, typeAt } = await booked();
  await host.book(door.keypad, { accessCode: TOMAS, ...window([12, "15:00"], [13, "11:00"]) });
  await door.poll();
  const both = async (clock) => [await typeAt(12, clock), await door.type(TOMAS)];
  expect(await both("10:59")).toEqual(["opened", "early"]);
  expect(await both("13:00")).toEqual(["expired", "early"]);
  expect(await both("15:00")).toEqual(["expired", "opened"]);
});

test("one code serves two stays, and not the days between", async () => {
  const { host, door, typeAt } = await booked();
  await host.book(door.keypad, window([20, "15:00"], [22, "11:00"]));
  await door.poll();
  expect(await typeAt(11, "12:00")).toBe("opened");
  expect(await typeAt(15, "12:00")).toBe("early");
  expect(await typeAt(21, "12:00")).toBe("opened");
});

test("a slow clock on the controller does not stretch a stay, even across a restart", async () => {
  const { door, typeAt } = await booked();
  door.machine.clockError = -12 * MINUTE;
  await door.poll();
  await door.restart({ rtc: true });
  expect(await typeAt(12, "10:59")).toBe("opened");
  expect(await typeAt(12, "11:05")).toBe("expired");
});

test.each([
  ["at 1970", (now) => -now, false],
  ["a day behind", () => -DAY, false],
  ["a day behind, though it has a battery", () => -DAY, true],
])(
  "a reboot with the clock %s revives no code, and a poll restores entry",
  async (_, error, rtc) => {
    const { host, door, goTo } = await booked();
    await host.book(door.keypad, { accessCode: TOMAS, ...window([12, "15:00"], [13, "11:00"]) });
    await door.poll();
    const now = goTo(12, "16:00");
    door.machine.clockError = error(now);
    await door.restart({ reboot: true, rtc });
    expect([await door.type(INES), await door.type(TOMAS)]).toEqual(["clock", "clock"]);
    await door.poll();
    expect([await door.type(INES), await door.type(TOMAS)]).toEqual(["expired", "opened"]);
  },
);

test("leading zeros count", async () => {
  const { host, door, reservation, goTo } = await booked();
  await host.edit(reservation, { accessCode: "004827" });
  await door.poll();
  goTo(11, "09:00");
  expect([await door.type("4827#482700"), await door.type("004827")]).toEqual([
    "unknown",
    "opened",
  ]);
});

test("the host sees a lockout and lifts it, and then sees the arrival", async () => {
  const { host, time, door, goTo } = await booked();
  goTo(11, "09:00");
  for (const last of "01234") await door.type(`13579${last}`);
  const lockedUntil = async () => Date.parse((await host.keypadNow(door.keypad)).lockedUntil);
  await door.poll();
  expect(await lockedUntil()).toBe(time.now + MINUTE);
  await door.restart();
  expect(await door.type(INES)).toBe("locked");
  time.now += 1000;
  await ok(host.call("DELETE", `/keypads/${door.keypad.id}/lockout`));
  await door.poll();
  expect(await door.type(INES)).toBe("opened");
  await expect
    .poll(async () => Date.parse((await host.sync()).reservations[0].arrivedAt))
    .toBe(time.now);
});

test("a replacement retires the old controller, and must confirm for itself", async () => {
  const { addDoor, door, reservation } = await booked();
  const replacement = await addDoor(door.keypad);
  await door.poll();
  expect(await door.controller.stopped).toBe("unpaired");
  expect(await replacement.stateOf(reservation)).toMatchObject({ confirmed: false });
  await replacement.catchUp();
  expect(await replacement.stateOf(reservation)).toMatchObject({ confirmed: true });
});

test("--rtc with a flat battery gives no time, though systemd has restored one", async () => {
  const { door, goTo } = await booked();
  goTo(12, "10:00");
  await door.poll();
  await door.controller.stop();
  goTo(14, "10:00");
  door.machine.clockError = -2 * DAY + MINUTE;
  door.machine.readChips = async () => [{ name: "rtc0", time: Date.parse("2000-01-01T00:00Z") }];
  await door.restart({ reboot: true, rtc: true });
  expect(await door.type(INES)).toBe("clock");
});
