import fc from "fast-check";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok } from "../testing/host";
import { NINTH_OF_JUNE, openHouse } from "../testing/house";

const FOURTEENTH = "2027-06-14T09:00:00.000Z";

onBothDatabases((newStorage) => {
  async function confirmedReservation() {
    const house = await openHouse(newStorage);
    const reservation = await house.book(house.room);
    const door = await house.pair(house.room);
    const { revision } = await door.catchUp();
    const unconfirmed = async () => (await house.keypadNow(house.room)).unconfirmed;
    expect(await unconfirmed()).toEqual([]);
    const warning = (oldCodeUntil?) => [{ reservationId: reservation.id, oldCodeUntil }];
    return { ...house, reservation, door, revision, unconfirmed, warning };
  }

  test("a door that never polled holds no old code", async () => {
    const { room, book, edit, keypadNow } = await openHouse(newStorage);
    const reservation = await edit(await book(room), { accessCode: "750316" });
    expect((await keypadNow(room)).unconfirmed).toEqual([{ reservationId: reservation.id }]);
  });

  test("the warning outlasts a cancel, a delete and an emptied schedule, until the door confirms", async () => {
    const { reservation, door, revision, cancel, remove, call, unconfirmed, warning } =
      await confirmedReservation();
    await ok(remove(await cancel(reservation)));
    await ok(call("DELETE", "/schedule/KP-0001"));
    const fetched = await ok(door.poll(revision));
    expect(await unconfirmed()).toEqual(warning(INES.checkOutAt));
    await door.poll(fetched.revision);
    expect(await unconfirmed()).toEqual([]);
  });

  test("the warning covers a revision that the door may have stored without saying so", async () => {
    const { reservation, edit, unconfirmed, warning, setTime } = await confirmedReservation();
    const extended = await edit(reservation, { checkOutAt: FOURTEENTH });
    expect(await unconfirmed()).toEqual(warning());
    await edit(extended, { checkOutAt: INES.checkOutAt });
    expect(await unconfirmed()).toEqual(warning(FOURTEENTH));
    setTime("2027-06-13T00:00:00Z");
    expect(await unconfirmed()).toEqual(warning(FOURTEENTH));
    setTime(FOURTEENTH);
    expect(await unconfirmed()).toEqual([]);
  });

  test("a move warns on the old door, and a later check-in warns until then", async () => {
    const { reservation, edit, addKeypad, keypadNow, unconfirmed, warning } =
      await confirmedReservation();
    const checkInAt = "2027-06-11T13:00:00.000Z";
    const later = await edit(reservation, { checkInAt });
    expect(await unconfirmed()).toEqual(warning(checkInAt));
    const other = await addKeypad();
    await edit(later, { keypadId: other.id });
    expect(await unconfirmed()).toEqual(warning(INES.checkOutAt));
    expect((await keypadNow(other)).unconfirmed).toEqual(warning());
  });

  test("acknowledging an earlier revision confirms only what it held", async () => {
    const { room, reservation, door, revision, edit, book, keypadNow } =
      await confirmedReservation();
    await edit(reservation, { accessCode: "750316" });
    const fetched = await ok(door.poll(revision));
    const next = await book(room);
    await door.poll(fetched.revision);
    expect(await keypadNow(room)).toMatchObject({
      upToDate: false,
      unconfirmed: [{ reservationId: next.id }],
    });
  });

  test("a lost file or a new controller confirms nothing", async () => {
    const { room, door, pair, unconfirmed, warning } = await confirmedReservation();
    for (const forget of [() => door.poll(), () => pair(room)]) {
      await door.catchUp();
      await forget();
      expect(await unconfirmed()).toEqual(warning());
    }
  });

  test("whatever is lost on the way, the server never claims more than the door holds", async () => {
    const house = await openHouse(newStorage);
    const other = await house.addKeypad();
    const door = await house.pair(house.room);
    const day = (n) => new Date(NINTH_OF_JUNE + n * 86_400_000).toISOString();
    const kinds = ["write", "write", "write", "end", "poll", "poll", "lost reply", "lost file"];
    const steps = fc.record({
      kind: fc.constantFrom(...kinds),
      slot: fc.nat(2),
      code: fc.nat(1),
      from: fc.integer({ min: 1, max: 3 }),
      until: fc.integer({ min: 4, max: 6 }),
      keypadId: fc.constantFrom(house.room.id, house.room.id, other.id),
    });
    const reservations = [];
    let held;
    let warnings = 0;

    for (const step of fc.sample(steps, { seed: 7, numRuns: 300, unbiased: true })) {
      const { kind, slot, keypadId } = step;
      const reservation = reservations[slot];
      const live = reservation && reservation.status !== "cancelled";
      const terms = {
        keypadId,
        accessCode: `5071${slot}${step.code}`,
        checkInAt: day(step.from),
        checkOutAt: day(step.until),
      };
      if (kind === "write") {
        reservations[slot] = await (live
          ? house.edit(reservation, terms)
          : house.book(house.room, terms));
      } else if (kind === "end") {
        if (reservation)
          reservations[slot] = await (live
            ? house.cancel(reservation)
            : ok(house.remove(reservation)));
      } else {
        if (kind === "lost file") held = undefined;
        const { status, body } = await door.poll(held?.revision);
        if (kind === "poll" && status === 200) held = body;
      }

      const { unconfirmed } = await house.keypadNow(house.room);
      const report = (id) => unconfirmed.find(({ reservationId }) => reservationId === id);
      const wanted = reservations.filter(
        (it) => it?.status === "scheduled" && it.keypadId === house.room.id,
      );
      const opening = held?.entries.filter(({ revoked }) => !revoked) ?? [];
      for (const { id, accessCode, checkInAt, checkOutAt } of wanted.filter(
        (it) => !report(it.id),
      )) {
        expect(opening.find(({ reservationId }) => reservationId === id)).toMatchObject({
          code: accessCode,
          validFrom: checkInAt,
          validUntil: checkOutAt,
        });
      }
      for (const entry of opening) {
        const owner = wanted.find(
          (it) => it.id === entry.reservationId && it.accessCode === entry.code,
        );
        for (const time of [1.5, 2.5, 3.5, 4.5, 5.5].map(day)) {
          const opens = entry.validFrom < time && time < entry.validUntil;
          if (!opens || (owner?.checkInAt < time && time < owner.checkOutAt)) continue;
          expect(report(entry.reservationId)?.oldCodeUntil > time).toBe(true);
          warnings++;
        }
      }
    }
    expect(warnings).toBeGreaterThan(20);
  });
});
