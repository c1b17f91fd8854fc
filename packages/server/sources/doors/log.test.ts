import { doorLogPageSchema } from "@bbac/core";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { ok } from "../testing/host";
import { openHouse } from "../testing/house";
import { at, logged } from "../testing/reportingHouse";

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
    expect(await log()).toEqual({
      events: [expect.objectContaining({ event: "paired" }), ...events.toReversed()],
      next: null,
    });
    expect((await sync(cursor)).reservations).toEqual([
      { ...reservation, arrivedAt: at(-20), lastRefused: { at: at(-30), reason: "early" } },
    ]);

    await ok(remove(await cancel(reservation)));
    await ok(door.upload(logged(0, "opened", { reservationId })));
    expect((await log()).events.map((event) => event.reservationId)).toEqual(
      Array(5).fill(undefined),
    );
  });

  test("the newest 5,000 events are kept, and paging skips none that share a time", async () => {
    const { door, log, server } = await pairedHouse();
    const events = Array.from({ length: 5200 }, (_, n) => logged(Math.floor(n / 7), "restart"));
    for (let n = 0; n < events.length; n += 200) await ok(door.upload(...events.slice(n, n + 200)));
    const ids = [];
    for (let page = await log(); ; page = await log(page.next)) {
      ids.push(...page.events.map(({ id }) => id));
      if (!page.next) break;
    }
    expect(ids.toReversed()).toEqual(events.slice(200).map(({ id }) => id));

    const refusal = logged(9000, "refused", { reason: "unknown" });
    await ok(door.upload(refusal));
    expect((await log()).events[0]).toEqual(refusal);
    expect(await server.db.selectFrom("doorEvents").select("id").execute()).toHaveLength(5001);
  });

  test("no run of wrong codes, cards and lockouts pushes an entry out", async () => {
    const { door, server } = await pairedHouse();
    const entry = logged(0, "opened");
    const kinds = [
      ["refused", { reason: "unknown" }],
      ["lockout", { seconds: 60 }],
      ["fault", { reason: "input" }],
    ] as const;
    const tries = Array.from({ length: 5200 }, (_, n) =>
      logged(n, kinds[n % 3][0], kinds[n % 3][1]),
    );
    await ok(door.upload(entry));
    for (let n = 0; n < tries.length; n += 200) await ok(door.upload(...tries.slice(n, n + 200)));
    const kept = await server.db
      .selectFrom("doorEvents")
      .select("id")
      .orderBy("position")
      .execute();
    const [, ...afterPairing] = kept;
    expect(afterPairing).toEqual([entry, ...tries.slice(202)].map(({ id }) => ({ id })));
  });

  test("lifts, pairings and retirements are logged, and no controller can claim one", async () => {
    const { room, door, log, call, pair } = await pairedHouse();
    expect((await door.upload(logged(0, "lifted"))).status).toBe(400);
    await ok(call("DELETE", `/keypads/${room.id}/lockout`));
    await pair(room);
    for (let n = 0; n < 2; n++) await ok(call("DELETE", `/keypads/${room.id}/pairing`));
    const deeds = (await log()).events.map(({ event }) => event).toReversed();
    expect(deeds).toEqual(["paired", "lifted", "retired", "paired", "retired"]);
  });

  test("a try with a cancelled code is `revoked`, unless it came before the cancel", async () => {
    const { room, door, log, book, cancel, sync } = await pairedHouse();
    const { id: reservationId } = await cancel(await book(room));
    const tried = (seconds) => logged(seconds, "refused", { reason: "early", reservationId });
    await ok(door.upload(tried(-5), tried(5)));
    expect((await log()).events).toMatchObject([{ reason: "revoked" }, {}, { reason: "early" }]);
    expect((await sync()).reservations[0].lastRefused).toEqual({ at: at(5), reason: "revoked" });
  });

  test.each([
    [{}, "strike"],
    [{ mayHaveOpened: true }, "mayHaveOpened"],
  ])("a failed strike names its guest, and is no arrival (%j)", async (fields, reason) => {
    const { room, door, log, book, sync } = await pairedHouse();
    const { id: reservationId } = await book(room);
    const fault = logged(5, "fault", { reason: "strike", reservationId, ...fields });
    await ok(door.upload(fault));
    expect((await log()).events[0]).toEqual(fault);
    expect((await sync()).reservations).toMatchObject([
      { arrivedAt: null, lastRefused: { at: at(5), reason } },
    ]);
  });
});
