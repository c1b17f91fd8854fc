import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, outboxItem, outcome } from "../testing/host";
import { openHouse } from "../testing/house";

const outcomes = (results) => Promise.all(results.map(outcome));
const booking = (keypadId, fields = {}) => ({ version: 0, keypadId, ...INES, ...fields });

onBothDatabases((newStorage) => {
  test("items are applied in order, and a replay changes nothing", async () => {
    const { room, push, sync } = await openHouse(newStorage);
    const [keypad, reservation] = [randomUUID(), randomUUID()];
    const items = [
      outboxItem("property.put", room.propertyId, { version: 1, name: "Casa Azul" }),
      outboxItem("keypad.put", keypad, { ...room, version: 0, serial: "KP-2" }),
      outboxItem("reservation.put", reservation, booking(keypad)),
      outboxItem(
        "reservation.put",
        reservation,
        booking(keypad, { version: 1, accessCode: "750316" }),
      ),
      outboxItem("keypad.delete", room.id, { version: 1 }),
    ];
    const statuses = ["200", "201", "201", "200", "204"];
    for (const results of await Promise.all([push(...items), push(...items)])) {
      expect(await outcomes(results)).toEqual(statuses);
    }
    const { cursor, reservations } = await sync();
    const replayed = await push(...items);
    expect(await outcomes(replayed)).toEqual(statuses);
    expect(replayed[2].body).toEqual(reservations[0]);
    expect(reservations).toMatchObject([{ version: 2, accessCode: "750316" }]);
    expect(await sync(cursor)).toMatchObject({ property: null, keypads: [], reservations: [] });
  });

  test("after a conflict the rest of that chain is never applied, also on a replay", async () => {
    const { room, book, edit, push } = await openHouse(newStorage);
    const reservation = await book(room);
    const theirs = await edit(reservation, { accessCode: "750316" });
    const ours = (version) =>
      outboxItem("reservation.put", reservation.id, { ...reservation, version });
    const [first, second] = [ours(1), ours(2)];
    const unrelated = outboxItem("reservation.put", randomUUID(), booking(room.id));
    expect(await outcomes(await push(first, second, unrelated))).toEqual([
      "409 version_conflict",
      "424 not_tried",
      "201",
    ]);
    expect(await outcomes(await push(second))).toEqual(["424 not_tried"]);

    const newest = await edit(theirs, { note: "Newest" });
    expect(await push(first, ours(3))).toMatchObject([
      { status: 409, body: { current: newest } },
      { status: 424 },
    ]);
  });

  test("a refused or malformed item fails alone, and keeps its answer", async () => {
    const { room, book, cancel, push } = await openHouse(newStorage);
    const rival = await book(room);
    const items = [
      outboxItem("reservation.put", randomUUID(), booking(room.id)),
      outboxItem("reservation.put", randomUUID(), booking(room.id, { guest: 7 })),
      outboxItem("property.put", randomUUID(), { version: 1 }),
      outboxItem("reservation.delete", randomUUID(), {}),
    ];
    const results = await push(...items);
    expect(await outcomes(results)).toEqual([
      "422 code_clash accessCode",
      "400 malformed guest",
      "404 not_found",
      "400 malformed version",
    ]);
    expect(results[0].body.error.message).toBe(
      "Code already in use on this keypad for overlapping dates",
    );
    await cancel(rival);
    expect(await push(...items)).toEqual(results);
  });

  test("the stand-in can force a conflict, refuse sign-in and go offline", async () => {
    const { room, book, push, server, call } = await openHouse(newStorage);
    const reservation = await book(room);
    Object.assign(server.switches, { forceConflict: true, refuseSignIn: true, offline: true });
    expect(await push(outboxItem("reservation.put", reservation.id, reservation))).toMatchObject([
      { status: 409, body: { current: reservation } },
    ]);
    const credential = { email: server.email, password: server.password };
    expect(await outcome(call("POST", "/auth/session", { credential }))).toBe("401 sign_in_failed");
    await expect(fetch(`${server.url}/health`)).rejects.toThrow();
  });
});
