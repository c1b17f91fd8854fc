import { doorLogPageSchema } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { ok } from "../testing/host";
import { NINTH_OF_JUNE, openHouse } from "../testing/house";

const at = (seconds) => new Date(NINTH_OF_JUNE + seconds * 1000).toISOString();
const logged = (seconds, event, fields = {}) => ({
  id: randomUUID(),
  at: at(seconds),
  event,
  ...fields,
});

onBothDatabases((newStorage) => {
  async function pairedHouse() {
    const house = await openHouse(newStorage);
    const log = async (before?) => {
      const path = `/keypads/${house.room.id}/events${before ? `?before=${before}` : ""}`;
      return doorLogPageSchema.parse(await ok(house.call("GET", path)));
    };
    return { ...house, log, door: await house.pair(house.room) };
  }

  test("events are stored once, and mark the stay without changing its version", async () => {
    const { room, door, log, book, sync, cancel, remove } = await pairedHouse();
    const reservation = await book(room);
    const { cursor } = await sync();
    const reservationId = reservation.id;
    const events = [
      logged(-30, "refused", { reason: "early", reservationId }),
      logged(-20, "opened", { reservationId }),
      logged(-10, "opened", { reservationId }),
    ];
    await ok(door.upload(events[0], { ...events[1], digits: "482913" }));
    await ok(door.upload(...events, events[2]));
    expect(await log()).toEqual({ events: events.toReversed(), next: null });
    expect((await sync(cursor)).reservations).toEqual([
      { ...reservation, arrivedAt: at(-20), lastRefused: { at: at(-30), reason: "early" } },
    ]);

    await ok(remove(await cancel(reservation)));
    await ok(door.upload(logged(0, "opened", { reservationId })));
    expect((await log()).events.map((event) => event.reservationId)).toEqual(
      Array(4).fill(undefined),
    );
  });

  test("a lockout shows until it ends or is lifted, and a late upload does not bring it back", async () => {
    const { room, door, call, keypadNow, setTime } = await pairedHouse();
    const lockedUntil = async () => (await keypadNow(room)).lockedUntil;
    const held = door.poll((await door.catchUp()).revision, 50);
    await door.upload(logged(-10, "lockout", { seconds: 60 }));
    expect(await lockedUntil()).toBe(at(50));

    await ok(call("DELETE", `/keypads/${room.id}/lockout`));
    expect((await held).body.lockoutClearedAt).toBe(at(0));
    await door.upload(logged(-5, "lockout", { seconds: 120 }));
    expect(await lockedUntil()).toBeNull();

    await door.upload(logged(1, "lockout", { seconds: 60 }));
    expect(await lockedUntil()).toBe(at(61));
    setTime(at(61));
    expect(await lockedUntil()).toBeNull();
  });

  test("a fault stays until that part is seen to work", async () => {
    const { room, door, keypadNow } = await pairedHouse();
    const faultAfter = async (...events) => {
      await ok(door.upload(...events));
      return (await keypadNow(room)).fault?.reason;
    };
    expect(await faultAfter(logged(0, "opened"), logged(0, "fault", { reason: "strike" }))).toBe(
      "strike",
    );
    expect(await faultAfter(logged(1, "restart"), logged(2, "fault", { reason: "input" }))).toBe(
      "input",
    );
    expect(await faultAfter(logged(3, "refused", { reason: "unknown" }))).toBe("strike");
    expect(await faultAfter(logged(4, "opened"))).toBeUndefined();
  });

  test("the newest 5,000 events are kept, and paging skips none that share a time", async () => {
    const { door, log } = await pairedHouse();
    const events = Array.from({ length: 5200 }, (_, n) => logged(Math.floor(n / 7), "restart"));
    for (let n = 0; n < events.length; n += 200) await ok(door.upload(...events.slice(n, n + 200)));
    const ids = [];
    for (let page = await log(); ; page = await log(page.next)) {
      ids.push(...page.events.map(({ id }) => id));
      if (!page.next) break;
    }
    expect(ids.toReversed()).toEqual(events.slice(200).map(({ id }) => id));
  });
});
