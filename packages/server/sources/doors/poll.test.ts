import { scheduleSchema } from "@bbac/core";
import { setTimeout as sleep } from "node:timers/promises";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok, outcome } from "../testing/host";
import { openHouse } from "../testing/house";

onBothDatabases((newStorage) => {
  test("a poll gets the schedule, then 304, each with the server's time", async () => {
    const { room, book, pair, call } = await openHouse(newStorage);
    await book(room);
    const door = await pair(room);
    const first = await door.poll();
    const { revision } = scheduleSchema.parse(first.body);
    const again = await call("GET", "/schedule/kp-0001", undefined, door.token, {
      "if-none-match": `W/"${revision}"`,
    });
    expect(again.status).toBe(304);
    for (const { headers } of [first, again]) {
      expect(Object.fromEntries(headers)).toMatchObject({
        etag: `"${revision}"`,
        "cache-control": "no-store",
        "server-time": "2027-06-09T10:00:00.000Z",
      });
    }
  });

  test("a held poll waits out other changes, and answers its own at once", async () => {
    const { room, addKeypad, book, edit, cancel, pair, setTime } = await openHouse(newStorage);
    const reservation = await book(room);
    const door = await pair(room);
    const { revision } = await door.catchUp();

    const start = performance.now();
    const idle = door.poll(revision, 1);
    await book(await addKeypad());
    const noted = await edit(reservation, { note: "Vegetarian" });
    expect((await idle).status).toBe(304);
    expect(performance.now() - start).toBeGreaterThan(950);

    const held = door.poll(revision, 50);
    await sleep(50);
    setTime("2027-06-09T10:00:20Z");
    await cancel(noted);
    const { body, headers } = await held;
    expect(body.entries).toMatchObject([{ revoked: true }]);
    expect(headers.get("server-time")).toBe("2027-06-09T10:00:20.000Z");
  });

  test("no change is missed, however it falls against the poll", async () => {
    const { room, book, edit, pair } = await openHouse(newStorage);
    let reservation = await book(room);
    const door = await pair(room);
    let schedule = await door.catchUp();
    for (let round = 0; round < 30; round++) {
      const accessCode = String(500100 + round);
      [schedule, reservation] = await Promise.all([
        sleep(round % 8).then(() => ok(door.poll(schedule.revision, 10))),
        edit(reservation, { accessCode }),
      ]);
      expect(schedule.entries[0].code).toBe(accessCode);
    }
  });

  test("lastPolledAt moves once a minute, acknowledgements at once, and a host's look never", async () => {
    const { room, book, pair, sync, schedule, keypadNow, setTime, call } =
      await openHouse(newStorage);
    await book(room);
    const door = await pair(room);
    const { revision } = await schedule(room);
    await call("GET", "/schedule/KP-0001", undefined, undefined, {
      "if-none-match": `"${revision}"`,
    });
    expect(await keypadNow(room)).toMatchObject({ lastPolledAt: null, upToDate: false });

    await door.poll();
    let { cursor } = await sync();
    const afterPollAt = async (time) => {
      setTime(`2027-06-09T${time}Z`);
      await door.poll(revision);
      const page = await sync(cursor);
      cursor = page.cursor;
      expect(page.reservations).toEqual([]);
      return page.keypads;
    };
    expect(await afterPollAt("10:00:01")).toMatchObject([
      { lastPolledAt: "2027-06-09T10:00:00.000Z", upToDate: true, version: 1 },
    ]);
    expect(await afterPollAt("10:00:59")).toEqual([]);
    expect(await afterPollAt("10:01:00")).toMatchObject([
      { lastPolledAt: "2027-06-09T10:01:00.000Z" },
    ]);
  });

  test("an entry is served until a day after it ends, and leaves under a new revision", async () => {
    const { room, book, pair, setTime } = await openHouse(newStorage);
    await book(room);
    const door = await pair(room);
    setTime("2027-06-13T08:59:59.999Z");
    const before = await door.catchUp();
    expect(before.entries).toHaveLength(1);
    setTime("2027-06-13T09:01:00Z");
    const after = await door.catchUp();
    expect(after.entries).toEqual([]);
    expect(after.revision).not.toBe(before.revision);
  });

  test("a schedule can be emptied only without live stays, and rebuilt", async () => {
    const { room, book, call, schedule, setTime } = await openHouse(newStorage);
    await book(room);
    const before = await schedule(room);
    const rebuilt = await ok(call("PUT", "/schedule/KP-0001"));
    expect(rebuilt.entries).toEqual(before.entries);
    expect(rebuilt.revision).not.toBe(before.revision);

    expect(await outcome(call("DELETE", "/schedule/KP-0001"))).toBe("422 keypad_in_use");
    setTime(INES.checkOutAt);
    expect(await outcome(call("DELETE", "/schedule/KP-0001"))).toBe("204");
    expect((await schedule(room)).entries).toEqual([]);
    expect((await ok(call("PUT", "/schedule/KP-0001"))).entries).toEqual(before.entries);
  });

  test("doors get the time only while the server trusts its own", async () => {
    let trusted = false;
    const { room, pair } = await openHouse(newStorage, { timeIsTrusted: () => trusted });
    const door = await pair(room);
    expect((await door.poll()).headers.has("server-time")).toBe(false);
    trusted = true;
    expect((await door.poll()).headers.has("server-time")).toBe(true);
  });
});
