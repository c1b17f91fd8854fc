import { CLEANER } from "@bbac/server/testing";
import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { openHouse } from "@/sync/testing/house";
import { lackRemark, oldCodeRemark } from "../doors/confirmationRemarks";
import { keypadRemarks } from "../doors/keypadRemarks";
import { verdictOn } from "../doors/verdict";
import { houseOf } from "../reservations/house";

/** Tuesday noon, with the cleaner's code confirmed by its door. */
async function withCleaner() {
  const house = await openHouse();
  const phone = await house.phone();
  const [id, fields] = [randomUUID(), { ...CLEANER, keypadIds: [house.room] }];
  await phone.engine.saveStaffCode(id, fields, { basedOn: 0 });
  await phone.sync();
  const doorConnects = await house.pairDoor();
  await doorConnects();
  await phone.sync();

  function shown() {
    const seen = houseOf(phone.state, house.now());
    const [cleaner] = seen.staffCodes;
    return [
      ...[verdictOn, oldCodeRemark, lackRemark].flatMap((say) => say(cleaner, seen) ?? []),
      ...keypadRemarks(seen.keypads[0], seen),
    ].map(({ message }) => message);
  }
  const edit = (changes) =>
    phone.engine.saveStaffCode(
      id,
      { ...fields, ...changes },
      { basedOn: phone.state.staffCodes[0].version },
    );
  return { house, phone, doorConnects, shown, edit };
}

const WELL = ["The code opens the door now", "Up to date"];
const OLD_CODE = "Old code may still open Room 1";

test("a renewal raises no warning, and no conflict for an edit that waited offline", async () => {
  const { house, phone, doorConnects, shown, edit } = await withCleaner();
  house.setTime("2027-06-15T10:00:00Z");
  await doorConnects();
  await house.server.runPass();
  await phone.sync();
  expect(shown()).toEqual(WELL);

  await edit({ name: "Rosa" });
  house.setTime("2027-06-29T10:00:00Z");
  await house.server.runPass();
  await phone.sync();
  expect(phone.state).toMatchObject({ notices: [], staffCodes: [{ name: "Rosa", version: 2 }] });
});

test("a door that stays offline says that its weeks run out", async () => {
  const { house, phone, shown } = await withCleaner();
  const on = async (day) => {
    house.setTime(`${day}T10:00:00Z`);
    await house.server.runPass();
    await phone.sync();
    return shown().join("\n");
  };
  expect(await on("2027-06-22")).not.toMatch(/Weekly staff codes/);
  expect(await on("2027-07-20")).toMatch(/^Should open.*Weekly staff codes stop here \w+ \d+ Aug/s);
  expect(await on("2027-08-17")).toMatch(/^May not open.*Weekly staff codes stopped here/s);
});

test("offline, only a change that takes hours away warns of the old code", async () => {
  const { shown, edit } = await withCleaner();
  await edit({ name: "Rosa", weekly: { ...CLEANER.weekly, until: "14:00" } });
  expect(shown()).not.toContain(OLD_CODE);
  await edit({ weekly: { ...CLEANER.weekly, until: "11:00" } });
  expect(shown().slice(0, 2)).toEqual(["May still open – the change is waiting to sync", OLD_CODE]);
});

test("a new zone moves the hours, and the old ones are warned of until the door knows", async () => {
  const { phone, doorConnects, shown } = await withCleaner();
  const { property } = phone.state;
  await phone.engine.saveProperty(
    { ...property, timeZone: "Asia/Tokyo" },
    { basedOn: property.version },
  );
  expect(shown()[0]).toMatch(/^May still open/);
  await phone.sync();
  expect(shown()[0]).toMatch(/^May still open/);
  await doorConnects();
  await phone.sync();
  expect(shown()).toEqual(["Doesn't open yet – it starts Wed 2 Jun 09:00", "Up to date"]);
});
