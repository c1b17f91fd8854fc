import { reservationSchema } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok, outboxItem, outcome } from "../testing/host";
import { openHouse } from "../testing/house";

const LATE_JUNE = { checkInAt: "2027-06-20T13:00:00Z", checkOutAt: "2027-06-22T09:00:00Z" };

onBothDatabases((newStorage) => {
  test("a booking is stored tidied, in UTC, with an entry on each door", async () => {
    const { room, addKeypad, tryBooking, schedule, send, server } = await openHouse(newStorage);
    const front = await addKeypad();
    const { status, body: reservation } = await tryBooking(room, {
      extraKeypadIds: [front.id.toUpperCase()],
      guest: {
        displayName: " Ines  Valcarce ",
        phone: "+34 612-345-678",
        email: "Ines@Example.com ",
      },
      checkInAt: "2027-06-10T15:00+02:00",
      accessCode: "004827",
    });
    expect(status).toBe(201);
    expect(reservationSchema.parse(reservation)).toMatchObject({
      version: 1,
      status: "scheduled",
      checkInAt: INES.checkInAt,
      accessCode: "004827",
      guest: { ...INES.guest, displayName: "Ines Valcarce" },
    });
    for (const keypad of [room, front]) {
      expect((await schedule(keypad)).entries).toEqual([
        {
          keypadSerial: keypad.serial,
          code: "004827",
          validFrom: INES.checkInAt,
          validUntil: INES.checkOutAt,
          revoked: false,
          reservationId: reservation.id,
          version: 1,
        },
      ]);
    }
    await send(reservation);
    expect(server.sent.filter(({ text }) => text.includes(" 004827"))).toHaveLength(2);
  });

  test("a refused booking names its field and stores nothing", async () => {
    const { room, tryBooking, sync, schedule } = await openHouse(newStorage);
    const before = [await sync(), await schedule(room)];
    const refusals = {
      "422 dates_order checkOutAt": { checkOutAt: INES.checkInAt },
      "422 stay_too_long checkOutAt": { checkOutAt: "2027-08-09T13:00:00.001Z" },
      "422 code_weak accessCode": { accessCode: "654321" },
      "422 code_length accessCode": { accessCode: "4827" },
      "422 code_digits accessCode": { accessCode: "482 913" },
      "422 no_channel sendSms": { sendSms: false, sendEmail: false },
      "422 phone_required guest.phone": { guest: { ...INES.guest, phone: null } },
      "422 invalid_field guest.phone": { guest: { ...INES.guest, phone: "612345678" } },
      "422 invalid_field guest.displayName": {
        guest: { ...INES.guest, displayName: "x".repeat(201) },
      },
      "422 invalid_field note": { note: "x".repeat(2001) },
      "422 keypad_unknown keypadId": { keypadId: randomUUID() },
      "422 too_many_doors extraKeypadIds": {
        extraKeypadIds: Array.from({ length: 10 }, () => randomUUID()),
      },
      "400 malformed accessCode": { accessCode: 482913 },
      "400 malformed checkOutAt": { checkOutAt: undefined },
      "400 malformed checkInAt": { checkInAt: "2027-06-10T15:00:00" },
      "400 malformed note": { note: "a\0b" },
      "404 not_found": { version: 3 },
    };
    for (const [expected, fields] of Object.entries(refusals)) {
      expect(await outcome(tryBooking(room, fields))).toBe(expected);
    }
    expect([await sync(), await schedule(room)]).toEqual(before);
  });

  test("editing only the note leaves the schedule, and what is left out stays", async () => {
    const { room, addKeypad, book, edit, schedule } = await openHouse(newStorage);
    const guest = { ...INES.guest, contactId: "c1" };
    const reservation = await book(room, { guest, extraKeypadIds: [(await addKeypad()).id] });
    const before = await schedule(room);
    const noted = await edit(reservation, {
      note: "Late",
      status: "completed",
      arrivedAt: INES.checkInAt,
    });
    const bare = {
      note: undefined,
      extraKeypadIds: undefined,
      guest: { displayName: guest.displayName },
    };
    expect(await edit(noted, bare)).toEqual({ ...reservation, note: "Late", version: 3 });
    expect(await schedule(room)).toEqual(before);
  });

  test("the version is checked before the rules, and a deleted id stays deleted", async () => {
    const { room, book, edit, tryEdit, tryBooking, cancel, remove } = await openHouse(newStorage);
    const first = await book(room);
    const second = await edit(first, { note: "newer" });
    const stale = await tryEdit(first, { accessCode: "111111" });
    expect([stale.status, stale.body]).toEqual([
      409,
      {
        error: { code: "version_conflict", message: "Updated on another device – reloaded" },
        current: second,
      },
    ]);
    expect((await tryBooking(room, {}, first.id)).body.current).toEqual(second);
    expect(await outcome(remove(second))).toBe("422 stay_live");

    const cancelled = await cancel(second);
    expect(await outcome(tryEdit(cancelled, { status: "scheduled" }))).toBe("422 stay_cancelled");
    expect(await outcome(remove(cancelled))).toBe("204");
    for (const revival of [
      tryBooking(room, {}, first.id),
      tryEdit(cancelled, {}),
      remove(cancelled),
    ]) {
      expect(await revival).toMatchObject({ status: 409, body: { current: null } });
    }
  });

  test("what was valid when it was saved offline is accepted when it syncs", async () => {
    const { room, setTime, tryBooking, tryEdit } = await openHouse(newStorage);
    setTime("2027-06-10T15:00:00Z");
    const late = "422 check_in_past checkInAt";
    expect(await outcome(tryBooking(room))).toBe(late);
    expect(await outcome(tryBooking(room, { savedAt: "2027-06-10T14:01:00Z" }))).toBe(late);
    const { body: reservation } = await tryBooking(room, { savedAt: "2027-06-10T13:20:00Z" });
    expect(reservation.status).toBe("active");

    const savedAt = "2027-06-12T08:00:00Z";
    setTime("2027-06-12T10:00:00Z");
    expect(await outcome(tryEdit(reservation, {}))).toBe("422 stay_completed");
    const { body: edited } = await tryEdit(reservation, { savedAt });
    setTime("2027-06-13T09:00:00.001Z");
    expect(await outcome(tryEdit(edited, { savedAt }))).toBe("422 stay_completed");
  });

  test("a code clashes on any shared door while windows overlap, and is free afterwards", async () => {
    const { room, addKeypad, book, edit, tryEdit, tryBooking, cancel, schedule } =
      await openHouse(newStorage);
    const other = await addKeypad();
    const reservation = await book(room);
    const later = await book(room, LATE_JUNE);
    const clash = "422 code_clash accessCode";
    expect(await outcome(tryBooking(other, { extraKeypadIds: [room.id] }))).toBe(clash);
    await book(other);

    const extended = await edit(reservation, { checkOutAt: LATE_JUNE.checkInAt });
    expect((await schedule(room)).entries[0]).toMatchObject({
      validUntil: "2027-06-20T13:00:00.000Z",
      version: 2,
    });
    const intoTheNext = { checkOutAt: "2027-06-20T13:00:00.001Z" };
    expect(await outcome(tryEdit(extended, intoTheNext))).toBe(clash);
    await cancel(later);
    await edit(extended, intoTheNext);
  });

  test("of racing bookings with one code, one wins", async () => {
    const { room, tryBooking } = await openHouse(newStorage);
    const answers = await Promise.all(Array.from({ length: 12 }, () => tryBooking(room)));
    expect(answers.map(({ status }) => status).sort()).toEqual([201, ...Array(11).fill(422)]);
  });

  test("a move takes the entry off the old door, and needs a code of the new length", async () => {
    const { room, addKeypad, book, edit, tryEdit, schedule } = await openHouse(newStorage);
    const short = await addKeypad({ codeLength: 4 });
    const reservation = await book(room);
    expect(await outcome(tryEdit(reservation, { keypadId: short.id }))).toBe(
      "422 code_length accessCode",
    );
    await edit(reservation, { keypadId: short.id, accessCode: "7503" });
    expect((await schedule(room)).entries).toEqual([]);
    expect((await schedule(short)).entries).toMatchObject([{ code: "7503", version: 2 }]);
  });

  test("a stay that has just ended can be cancelled after its keypad was deleted", async () => {
    const { room, book, setTime, call, cancel } = await openHouse(newStorage);
    const reservation = await book(room);
    setTime(INES.checkOutAt);
    await ok(call("DELETE", `/keypads/${room.id}?version=1`));
    expect((await cancel(reservation)).status).toBe("cancelled");
  });

  test("deleting a stay leaves nothing of its guest in any table", async () => {
    const { room, pair, push, send, cancel, remove, server } = await openHouse(newStorage);
    const door = await pair(room);
    await door.catchUp();
    const booking = { version: 0, keypadId: room.id, ...INES, note: "Valcarce" };
    const id = randomUUID();
    const [{ body: reservation }] = await push(
      outboxItem("reservation.put", id, booking),
      outboxItem("reservation.put", id, booking),
    );
    await ok(send(reservation, undefined, "Valcarce"));
    await ok(door.upload({ id: "1", at: INES.checkInAt, event: "opened", reservationId: id }));

    const everything = async () => {
      const tables = await server.db.introspection.getTables();
      const rows = tables.map(({ name }) => server.db.selectFrom(name).selectAll().execute());
      return JSON.stringify(await Promise.all(rows));
    };
    const traces = /Valcarce|612345678|ines@|\b482913\b/;
    expect(await everything()).toMatch(traces);
    await ok(remove(await cancel(reservation)));
    expect(await everything()).not.toMatch(traces);
  });
});
