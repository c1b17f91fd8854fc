import { DAY, HOUR, toIso } from "@bbac/core";
import { expect, test } from "vitest";
import { distrustCopy } from "../database/restore";
import { onBothDatabases } from "../testing/databases";
import { ok } from "../testing/host";
import { NINTH_OF_JUNE, openHouse, signInAt } from "../testing/house";

const opensAt = ({ entries }, time) =>
  entries.some((it) => Date.parse(it.validFrom) <= time && time < Date.parse(it.validUntil));
const lastEnd = ({ entries }) => Date.parse(entries.at(-1).validUntil);

onBothDatabases((newStorage) => {
  /** The door reports the true time, which is the server's unless the test says otherwise. */
  async function houseWithCleaner() {
    const house = await openHouse(newStorage);
    const clock = { error: 0 };
    const cleaner = await house.addStaffCode([house.room]);
    const door = await house.pair(house.room, () => ({
      processId: "1",
      version: "2",
      time: toIso(house.now() - clock.error),
      lockoutSeconds: 0,
      faults: [],
    }));
    const first = await door.catchUp();
    async function passOnDay(day) {
      house.setTime(toIso(NINTH_OF_JUNE + day * DAY));
      await house.server.runPass();
      return house.keypadNow(house.room);
    }
    const storedEntries = async () =>
      (await house.server.db.selectFrom("entries").select("code").execute()).length;
    return { ...house, cleaner, door, first, clock, passOnDay, storedEntries };
  }

  test("a door stays 60 days ahead, with no warning, no new version and no growth", async () => {
    const { cleaner, door, first, passOnDay, now, sync, storedEntries, schedule, room } =
      await houseWithCleaner();
    await passOnDay(0);
    expect((await schedule(room)).revision).toBe(first.revision);
    for (let day = 5; day < 160; day += 11) {
      expect(await passOnDay(day)).toMatchObject({ upToDate: true, unconfirmed: [] });
      await door.catchUp();
      const { keypads, staffCodes } = await sync();
      expect(Date.parse(keypads[0].staffCodesUntil)).toBeGreaterThan(now() + 60 * DAY);
      expect(staffCodes).toEqual([cleaner]);
      expect(await storedEntries()).toBeLessThan(60);
    }
  });

  test("an offline door says where its windows end, and a change stays unconfirmed", async () => {
    const house = await houseWithCleaner();
    const { cleaner, door, first, passOnDay, room } = house;
    for (const day of [8, 30, 100, 400]) {
      const keypad = await passOnDay(day);
      expect(keypad).toMatchObject({ upToDate: true, unconfirmed: [] });
      const until = Date.parse(keypad.staffCodesUntil);
      expect(until - lastEnd(first)).toBe(20 * HOUR);
      expect(await house.storedEntries()).toBeLessThan(110);
    }
    await door.catchUp();
    await ok(house.tryStaffEdit(cleaner, { weekly: { ...cleaner.weekly, until: "14:00" } }));
    expect((await passOnDay(500)).unconfirmed).toEqual([{ reservationId: cleaner.id }]);
    await door.catchUp();
    await house.pair(room);
    expect((await passOnDay(600)).unconfirmed).toMatchObject([{ reservationId: cleaner.id }]);
  });

  test("a door that is added leaves the others confirmed", async () => {
    const { cleaner, room, passOnDay, setTime, door, addKeypad, tryStaffEdit, keypadNow } =
      await houseWithCleaner();
    await passOnDay(1);
    await door.catchUp();
    setTime("2027-06-20T10:00:00Z");
    await ok(tryStaffEdit(cleaner, { keypadIds: [room.id, (await addKeypad()).id] }));
    expect(await keypadNow(room)).toMatchObject({ upToDate: true, unconfirmed: [] });
  });

  test("a clock that is years ahead takes nothing from a door that knows better", async () => {
    const { door, passOnDay, clock } = await houseWithCleaner();
    clock.error = 3000 * DAY;
    await passOnDay(3000);
    expect(opensAt(await door.catchUp(), NINTH_OF_JUNE)).toBe(true);
  });

  test("windows that a wrong clock dropped come back with it", async () => {
    const { door, passOnDay, setTime, keypadNow, room, now } = await houseWithCleaner();
    await passOnDay(3000);
    await door.catchUp();
    await passOnDay(3010);
    setTime(toIso(NINTH_OF_JUNE));
    expect(opensAt(await door.catchUp(), NINTH_OF_JUNE)).toBe(false);
    expect(Date.parse((await keypadNow(room)).staffCodesUntil)).toBeLessThan(now());
    await passOnDay(0);
    const schedule = await door.catchUp();
    expect(opensAt(schedule, NINTH_OF_JUNE)).toBe(true);
    expect(lastEnd(schedule)).toBeLessThan(NINTH_OF_JUNE + 70 * DAY);
  });

  test("a held door's renewal waits for its release", async () => {
    const { server, storage, room, first, door, setTime, now } = await houseWithCleaner();
    await distrustCopy(server.db);
    setTime("2027-07-09T10:00:00Z");
    await server.runPass();
    const host = await signInAt(server.url, storage);
    expect((await host.schedule(room)).revision).toBe(first.revision);
    await ok(host.call("PUT", `/schedule/${room.serial}`));
    expect(lastEnd(await door.catchUp())).toBeGreaterThan(now() + 58 * DAY);
  });
});
