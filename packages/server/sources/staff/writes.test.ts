import { ENDLESS, toIso } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { CLEANER, INES, ok, outboxItem, outcome } from "../testing/host";
import { openHouse } from "../testing/house";

const OWNER = { name: "Owner", accessCode: "560142", weekly: null };
const hours = (changes) => ({ weekly: { ...CLEANER.weekly, ...changes } });

onBothDatabases((newStorage) => {
  test("each broken rule is refused under its field, and a clash both ways", async () => {
    const house = await openHouse(newStorage);
    const { room, tryStaffCode, tryBooking } = house;
    const [hall, shed] = [await house.addKeypad(), await house.addKeypad({ codeLength: 4 })];
    const owner = await house.addStaffCode([room], { ...OWNER, validUntil: "2027-06-09" });
    await house.book(room);
    await house.cancel(await house.book(hall, { accessCode: "918273" }));
    for (const [fields, expected] of [
      [{ name: " " }, "invalid_field name"],
      [{ keypadIds: [] }, "no_doors keypadIds"],
      [{ keypadIds: [room.id, shed.id] }, "keypad_lengths_differ keypadIds"],
      [{ keypadIds: [randomUUID()] }, "keypad_unknown keypadIds"],
      [{ accessCode: "123456" }, "code_weak accessCode"],
      [{ accessCode: "7304" }, "code_length accessCode"],
      [{ accessCode: OWNER.accessCode }, "code_clash accessCode"],
      [{ accessCode: INES.accessCode }, "code_clash accessCode"],
      [{ accessCode: "918273" }, "code_clash accessCode"],
      [hours({ days: [] }), "invalid_field weekly.days"],
      [hours({ days: [0] }), "invalid_field weekly.days"],
      [hours({ until: "24:00" }), "invalid_field weekly.until"],
      [{ validFrom: "2027-02-30" }, "invalid_field validFrom"],
      [{ validFrom: "2027-06-11", validUntil: "2027-06-10" }, "days_order validUntil"],
      [{ validFrom: "2027-06-12", validUntil: "2027-06-13" }, "no_hours_in_days weekly.days"],
    ]) {
      expect(await outcome(tryStaffCode([room], fields))).toBe(`422 ${expected}`);
    }
    const { accessCode } = OWNER;
    const viaRoom = { accessCode, extraKeypadIds: [room.id] };
    expect(await outcome(tryBooking(hall, viaRoom))).toBe("422 code_clash accessCode");
    expect(await outcome(tryBooking(hall, { accessCode }))).toBe("201");
    expect(await outcome(house.tryStaffEdit(owner, { name: "Marta" }))).toBe("200");
    expect(await outcome(house.tryStaffEdit(owner, {}))).toBe("409 version_conflict");
  });

  test("a property has at most 100, and those can still be edited", async () => {
    const { room, push, tryStaffCode, tryStaffEdit } = await openHouse(newStorage);
    const body = { ...OWNER, version: 0, keypadIds: [room.id] };
    const results = await push(
      ...Array.from({ length: 100 }, (_, index) =>
        outboxItem("staffCode.put", randomUUID(), { ...body, accessCode: `${700_100 + index}` }),
      ),
    );
    expect(new Set(results.map(({ status }) => status))).toEqual(new Set([201]));
    expect(await outcome(tryStaffCode([room]))).toBe("422 too_many_staff_codes");
    expect(await outcome(tryStaffEdit(results[0].body, { name: "Marta" }))).toBe("200");
  });

  test("a changed or deleted code warns until its door confirms, and is remembered", async () => {
    const house = await openHouse(newStorage);
    const { room, keypadNow, sync } = house;
    const door = await house.pair(room);
    let owner = await house.addStaffCode([room], { ...OWNER, accessCode: "560 142" });
    expect((await keypadNow(room)).unconfirmed).toEqual([{ reservationId: owner.id }]);
    expect((await door.catchUp()).entries).toMatchObject([
      { code: "560142", reservationId: owner.id, validUntil: toIso(ENDLESS) },
    ]);
    owner = await ok(house.tryStaffEdit(owner, { name: "Marta" }));
    expect(await keypadNow(room)).toMatchObject({ upToDate: true, staffCodesUntil: null });

    const opened = { at: toIso(house.now()), event: "opened", reservationId: owner.id };
    await door.upload({ id: "1", ...opened });
    const lastOpening = async () =>
      (await ok(house.call("GET", `/keypads/${room.id}/events`))).events[0];
    expect(await lastOpening()).toMatchObject(opened);

    const { cursor } = await sync();
    const warning = [{ reservationId: owner.id, oldCodeUntil: toIso(ENDLESS) }];
    owner = await ok(house.tryStaffEdit(owner, { accessCode: "750316" }));
    expect(await sync(cursor)).toMatchObject({
      staffCodes: [owner],
      keypads: [{ unconfirmed: warning }],
    });
    await door.catchUp();
    const remove = outboxItem("staffCode.delete", owner.id, { version: owner.version });
    expect(await house.push(remove, remove)).toMatchObject([{ status: 204 }, { status: 204 }]);
    expect(await sync(cursor)).toMatchObject({
      staffCodes: [],
      formerStaffCodes: [{ accessCode: "560142" }, { accessCode: "750316" }],
      deleted: [{ kind: "staffCode", id: owner.id }],
      keypads: [{ unconfirmed: warning }],
    });
    expect((await door.catchUp()).entries).toEqual([]);
    expect((await keypadNow(room)).unconfirmed).toEqual([]);
    expect(await lastOpening()).not.toHaveProperty("reservationId");
    expect(await outcome(house.tryStaffEdit(owner, { version: 0 }))).toBe("409 version_conflict");
  });

  test("hours and days move with the zone, under the same version", async () => {
    const house = await openHouse(newStorage);
    const { room } = house;
    const days = { validFrom: "2027-06-10", validUntil: "2027-06-10" };
    const codes = [
      await house.addStaffCode([room], days),
      await house.addStaffCode([room], { ...OWNER, ...days }),
    ];
    const door = await house.pair(room);
    await door.catchUp();
    await ok(house.call("PUT", "/property", { version: 1, timeZone: "Europe/London" }));
    const { staffCodes, keypads } = await house.sync();
    expect(staffCodes).toEqual(codes);
    expect(keypads[0].unconfirmed).toHaveLength(2);
    expect((await door.catchUp()).entries).toMatchObject([
      { validFrom: "2027-06-10T08:00:00.000Z", validUntil: "2027-06-10T12:00:00.000Z" },
      { validFrom: "2027-06-09T23:00:00.000Z", validUntil: "2027-06-10T23:00:00.000Z" },
    ]);
  });

  test("a keypad leaves its staff codes unless it is their only door, and keeps its length", async () => {
    const house = await openHouse(newStorage);
    const { room, call } = house;
    const hall = await house.addKeypad();
    const owner = await house.addStaffCode([room, hall], OWNER);
    await (await house.pair(hall)).catchUp();
    const edit = (fields) => outcome(call("PUT", `/keypads/${room.id}`, { ...room, ...fields }));
    expect(await edit({ codeLength: 4 })).toBe("422 keypad_has_staff codeLength");
    expect(await outcome(call("DELETE", `/schedule/${room.serial}`))).toBe("422 keypad_has_staff");

    expect(await outcome(call("DELETE", `/keypads/${hall.id}?version=1`))).toBe("204");
    expect(await house.sync()).toMatchObject({
      staffCodes: [{ keypadIds: [room.id], version: 2 }],
      formerKeypads: [{ unconfirmed: [{ reservationId: owner.id, oldCodeUntil: toIso(ENDLESS) }] }],
    });
    const removal = call("DELETE", `/keypads/${room.id}?version=1`);
    expect(await outcome(removal)).toBe("422 keypad_only_door");
    expect(await edit({ serial: "KP-0099" })).toBe("200");
  });

  test("the compact form holds exactly the entries of the plain one", async () => {
    const house = await openHouse(newStorage);
    const { room } = house;
    await house.addStaffCode([room]);
    await house.addStaffCode([room], OWNER);
    await house.cancel(await house.book(room));
    const door = await house.pair(room);
    const { entries, ...head } = await door.catchUp();
    const { holders, ...compactHead } = await ok(
      house.call("GET", `/schedule/${room.serial}`, undefined, door.token, {
        "schedule-form": "compact",
      }),
    );
    const expanded = holders.flatMap(({ times, ...holder }) =>
      Array.from({ length: times.length / 2 }, (_, index) => ({
        ...holder,
        keypadSerial: room.serial,
        validFrom: toIso(times[2 * index]),
        validUntil: toIso(times[2 * index + 1]),
      })),
    );
    expect(compactHead).toEqual(head);
    expect(holders).toHaveLength(3);
    expect(new Set(expanded)).toEqual(new Set(entries));
  });
});
