import { keypadSchema } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok, outcome } from "../testing/host";
import { openHouse } from "../testing/house";

onBothDatabases((newStorage) => {
  test("a serial is unique however it is typed, and may hold any character", async () => {
    const { room, call, addKeypad, pair } = await openHouse(newStorage);
    expect(keypadSchema.parse(room)).toMatchObject({ lastPolledAt: null, upToDate: false });
    const twin = { ...room, version: 0, serial: " kp-0001 " };
    expect(await outcome(call("PUT", `/keypads/${randomUUID()}`, twin))).toBe(
      "422 serial_taken serial",
    );
    for (const serial of ["A/B ?#%é;", "🔑".repeat(200)]) {
      expect((await (await pair(await addKeypad({ serial }))).catchUp()).serial).toBe(serial);
    }
  });

  test("a serial's case and spacing may change under a guest, and its door carries on", async () => {
    const { room, call, book, pair } = await openHouse(newStorage);
    const door = await pair(room);
    await book(room);
    const respelt = await ok(call("PUT", `/keypads/${room.id}`, { ...room, serial: "kp - 0001" }));
    expect(respelt).toMatchObject({ serial: "kp - 0001", paired: true, retiredMayOpen: false });
    expect(await door.catchUp()).toMatchObject({
      serial: room.serial,
      entries: [{ keypadSerial: room.serial, code: INES.accessCode }],
    });
  });

  test("a keypad is a room until a request names its kind, and then keeps that", async () => {
    const { room, call } = await openHouse(newStorage);
    const put = (version, kind) =>
      ok(call("PUT", `/keypads/${room.id}`, { ...room, version, kind }));
    expect(await put(1, undefined)).toMatchObject({ kind: "room", kindChosen: false });
    expect(await put(2, "entrance")).toMatchObject({ kind: "entrance", kindChosen: true });
    expect(await put(3, undefined)).toMatchObject({ kind: "entrance", kindChosen: true });
  });

  test("length, serial and the keypad itself are held by a live stay, on an extra door too", async () => {
    const { room, call, addKeypad, book, setTime, schedule, sync } = await openHouse(newStorage);
    await book(await addKeypad(), { extraKeypadIds: [room.id] });
    const path = `/keypads/${room.id}`;
    const put = (fields) => outcome(call("PUT", path, { ...room, ...fields }));
    expect(await put({ codeLength: 4 })).toBe("422 keypad_frozen codeLength");
    expect(await put({ serial: "KP-9" })).toBe("422 keypad_frozen serial");
    expect(await outcome(call("DELETE", `${path}?version=1`))).toBe("422 keypad_in_use");

    const { revision } = await schedule(room);
    expect(await put({ name: "Front door" })).toBe("200");
    expect(await put({ name: "Stale" })).toBe("409 version_conflict");
    expect((await schedule(room)).revision).toBe(revision);

    setTime(INES.checkOutAt);
    expect(await put({ version: 2, name: "Front door", codeLength: 4 })).toBe("200");
    expect((await schedule(room)).revision).not.toBe(revision);
    await ok(call("DELETE", `${path}?version=3`));
    expect(await put({ version: 0 })).toBe("409 version_conflict");
    await addKeypad({ serial: room.serial });
    expect(await sync()).toMatchObject({
      deleted: [{ kind: "keypad", id: room.id }],
      formerKeypads: [{ id: room.id, name: "Front door" }],
    });
  });
});
