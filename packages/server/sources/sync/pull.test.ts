import { syncPageSchema } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok, outboxItem } from "../testing/host";
import { openHouse } from "../testing/house";

onBothDatabases((newStorage) => {
  test("a pull gives what changed, and each stay with its keypad's report", async () => {
    const { room, addKeypad, book, send, cancel, remove, pair, sync } = await openHouse(newStorage);
    await addKeypad();
    await (await pair(room)).catchUp();
    const start = syncPageSchema.parse(await sync());
    expect(await sync(start.cursor)).toEqual({ ...start, property: null, keypads: [] });

    const reservation = await book(room);
    const { deliveries } = await ok(send(reservation));
    const booked = syncPageSchema.parse(await sync(start.cursor));
    expect(booked).toMatchObject({
      property: null,
      keypads: [{ id: room.id, unconfirmed: [{ reservationId: reservation.id }] }],
      reservations: [{ id: reservation.id, version: 1, lastSent: { accessCode: "482913" } }],
      guests: [reservation.guest],
      deliveries,
    });

    await ok(remove(await cancel(reservation)));
    expect(await sync(booked.cursor)).toMatchObject({
      keypads: [
        { unconfirmed: [{ reservationId: reservation.id, oldCodeUntil: INES.checkOutAt }] },
      ],
      reservations: [],
      deliveries: [],
      deleted: [{ kind: "reservation", id: reservation.id }],
    });
  });

  test("pages skip nothing, not even within one write, and the keypads come first", async () => {
    const { room, push, pair, pages } = await openHouse(newStorage);
    const items = Array.from({ length: 600 }, (_, n) =>
      outboxItem("reservation.put", randomUUID(), {
        version: 0,
        keypadId: room.id,
        ...INES,
        accessCode: String(700000 + n),
      }),
    );
    const door = await pair(room);
    const ids = items.map(({ target }) => target);
    for (const from of [0, 200, 400]) await push(...items.slice(from, from + 200));
    // These 200 now share one counter, across the end of the first page.
    const opened = (id) => ({ id, at: INES.checkInAt, event: "opened", reservationId: id });
    await ok(door.upload(...ids.slice(0, 200).map(opened)));
    await push(
      ...ids
        .slice(0, 50)
        .map((id) => outboxItem("reservation.put", id, { version: 1, status: "cancelled" })),
    );

    const all = await pages();
    expect(all.map(({ reservations }) => reservations.length)).toEqual([550, 50]);
    expect(all.flatMap((page) => page.reservations.map(({ id }) => id)).sort()).toEqual(
      ids.toSorted(),
    );
    expect(all[0].keypads[0].unconfirmed).toHaveLength(600);
    expect(all[1].keypads).toEqual([]);

    await push(outboxItem("reservation.put", ids[599], { version: 1, status: "cancelled" }));
    const [afterChange] = await pages(all[0].cursor);
    expect(afterChange.keypads[0].unconfirmed).toHaveLength(600);
  });

  test("warnings that were left out while the clock was ahead come when it is back", async () => {
    const { room, addKeypad, book, cancel, pair, call, sync, setTime } =
      await openHouse(newStorage);
    const removed = await addKeypad();
    await ok(call("DELETE", `/keypads/${removed.id}?version=1`));
    const reservation = await book(room);
    await (await pair(room)).catchUp();
    await cancel(reservation);

    setTime("2027-06-20T10:00:00Z");
    const ahead = await sync();
    expect(ahead.keypads[0].unconfirmed).toEqual([]);
    setTime("2027-06-09T10:00:00Z");
    const back = await sync(ahead.cursor);
    expect(back.reset).toBeUndefined();
    expect(back).toMatchObject({
      keypads: [{ unconfirmed: [{ oldCodeUntil: INES.checkOutAt }] }],
      formerKeypads: [{ id: removed.id }],
      reservations: [],
    });
    expect(await sync(back.cursor)).toMatchObject({ cursor: back.cursor, keypads: [] });
  });

  test("pulling beside concurrent writes misses none", async () => {
    const { room, book, sync } = await openHouse(newStorage);
    const writes = Array.from({ length: 40 }, (_, n) =>
      book(room, { accessCode: String(700000 + n) }),
    );
    let writing = true;
    const written = Promise.all(writes).finally(() => (writing = false));
    const seen = [];
    for (let cursor, last = false; !last;) {
      last = !writing;
      const page = await sync(cursor);
      seen.push(...page.reservations.map(({ id }) => id));
      cursor = page.cursor;
    }
    expect(seen.sort()).toEqual((await written).map(({ id }) => id).sort());
  });

  test("a cursor that is not ours gets everything, with reset", async () => {
    const { sync } = await openHouse(newStorage);
    const { cursor, reset } = await sync();
    expect(reset).toBeUndefined();
    const [position, head, stamp] = cursor.split(".");
    for (const foreign of ["nonsense", "%00", `${position}.${head}.abc`, `99.99.${stamp}`]) {
      expect(await sync(foreign)).toMatchObject({
        reset: true,
        cursor,
        keypads: [{}],
        property: {},
      });
    }
  });
});
