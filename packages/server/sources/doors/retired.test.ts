import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok, outcome } from "../testing/host";
import { openHouse } from "../testing/house";
import { at, confirmedHouse, logged } from "../testing/reportingHouse";

const NO_DOUBTS = { retiredMayOpen: false, unknownSchedule: false, unconfirmed: [] };
const warningOf = ({ id }) => ({ reservationId: id, oldCodeUntil: INES.checkOutAt });

onBothDatabases((newStorage) => {
  test("a replaced controller's codes keep their warning until it has wiped them", async () => {
    const house = await confirmedHouse(newStorage);
    const { room, door, reservation, keypad, book, cancel, call, sync } = house;
    const staying = await book(room, { accessCode: "750316" });
    await cancel(reservation);
    const replacement = await house.pair(room, house.reportOf("new"));
    const later = await book(room, { accessCode: "640275" });
    await replacement.catchUp();
    expect((await keypad()).unconfirmed).toEqual([
      { ...warningOf(reservation), onlyRetired: true },
    ]);

    await cancel(later);
    await cancel(staying);
    await replacement.catchUp();
    expect(await outcome(door.poll())).toBe("410 unpaired");
    const { unconfirmed, retiredMayOpen } = await keypad();
    expect(retiredMayOpen).toBe(true);
    expect(unconfirmed.map((it) => it.reservationId).sort()).toEqual(
      [reservation.id, staying.id].sort(),
    );

    const { cursor } = await sync();
    const events = [
      logged(1, "opened", { reservationId: reservation.id }),
      logged(2, "fault", { reason: "strike" }),
      logged(3, "wiped"),
    ];
    await ok(door.upload(...events));
    expect(await sync(cursor)).toMatchObject({
      keypads: [{ ...NO_DOUBTS, fault: null, upToDate: true }],
      reservations: [{ arrivedAt: at(1) }],
    });
    const log = await ok(call("GET", `/keypads/${room.id}/events`));
    expect(log.events.slice(0, 3)).toEqual(events.toReversed());
    expect(await outcome(door.upload(logged(4, "restart")))).toBe("410 unpaired");
  });

  test.each(
    Object.entries({
      "its controller has wiped itself": ({ door }) => door.upload(logged(0, "wiped")),
      "the host says that it is disconnected": ({ call, room }) =>
        call("DELETE", `/keypads/${room.id}/retired`),
    }),
  )("a deleted keypad's warning lasts until %s", async (_, settle) => {
    const house = await confirmedHouse(newStorage);
    const { room, reservation, cancel, remove, call, sync, server } = house;
    const cancelled = await cancel(reservation);
    await ok(call("DELETE", `/keypads/${room.id}?version=1`));
    await ok(remove(cancelled));
    expect(await server.db.selectFrom("retiredEntries").select("code").execute()).toEqual([
      { code: "" },
    ]);
    const { formerKeypads, cursor } = await sync();
    const former = { id: room.id, name: room.name, ...NO_DOUBTS };
    expect(formerKeypads).toEqual([
      { ...former, retiredMayOpen: true, unconfirmed: [warningOf(reservation)] },
    ]);
    expect(await outcome(settle(house))).toBe("204");
    expect((await sync(cursor)).formerKeypads).toEqual([former]);
  });

  test("a controller of the first release is told by its 410, and may upload until then", async () => {
    const { room, door, reservation, keypad, cancel, call } = await confirmedHouse(newStorage, {
      bare: true,
    });
    await ok(call("DELETE", `/keypads/${room.id}/pairing`));
    const cancelled = await cancel(reservation);
    await ok(door.upload(logged(0, "lockout", { seconds: 60 })));
    expect(await keypad()).toMatchObject({
      paired: false,
      lockedUntil: null,
      unconfirmed: [warningOf(cancelled)],
    });
    expect(await outcome(door.poll())).toBe("410 unpaired");
    const { retiredMayOpen, unconfirmed } = await keypad();
    expect([retiredMayOpen, unconfirmed]).toEqual([false, [{ reservationId: reservation.id }]]);
  });

  test("a new serial leaves a warning too, and a controller that never polled leaves none", async () => {
    const { room, pair, call, keypadNow } = await openHouse(newStorage);
    await pair(room);
    const door = await pair(room);
    expect(await keypadNow(room)).toMatchObject(NO_DOUBTS);
    await door.poll();
    const renamed = await ok(call("PUT", `/keypads/${room.id}`, { ...room, serial: "B" }));
    expect(renamed).toMatchObject({ retiredMayOpen: true, lastPolledAt: null });
  });
});
