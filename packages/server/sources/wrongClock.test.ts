import { expect, test } from "vitest";
import { onBothDatabases } from "./testing/databases";
import { INES, ok, outcome } from "./testing/host";
import { at, confirmedHouse, logged } from "./testing/reportingHouse";

const MID_STAY = "2027-06-11T10:00:00.000Z";
const AHEAD = "2027-06-14T10:00:00.000Z";
const NEXT_WEEK = {
  accessCode: "750316",
  checkInAt: "2027-06-20T13:00:00.000Z",
  checkOutAt: "2027-06-21T09:00:00.000Z",
};

const codesIn = ({ entries }) => entries.map(({ code }) => code);

onBothDatabases((newStorage) => {
  test.each([false, true])(
    "an entry that a clock ahead cut off comes back with the clock (bare: %s)",
    async (bare) => {
      const { door, room, reservation, book, keypad, setTime } = await confirmedHouse(newStorage, {
        bare,
      });
      setTime(AHEAD);
      await book(room, NEXT_WEEK);
      const short = await door.catchUp();
      expect(codesIn(short)).toEqual(["750316"]);

      setTime(MID_STAY);
      const unconfirmed = [{ reservationId: reservation.id }];
      expect(await keypad()).toMatchObject({ unconfirmed });
      const whole = await ok(door.poll(short.revision));
      expect(codesIn(whole)).toEqual(["482913", "750316"]);
      expect(await keypad()).toMatchObject({ unconfirmed, lastPolledAt: MID_STAY });
      await door.poll(whole.revision);
      expect(await keypad()).toMatchObject({ unconfirmed: [], upToDate: true });
    },
  );

  test("a door that keeps the right time keeps its guest while the server is ahead", async () => {
    const { door, room, says, book, setTime } = await confirmedHouse(newStorage);
    says.time = MID_STAY;
    setTime(AHEAD);
    await book(room, NEXT_WEEK);
    expect(codesIn(await door.catchUp())).toEqual(["482913", "750316"]);
  });

  test.each([false, true])(
    "emptying a schedule while the clock is ahead loses no guest (bare: %s)",
    async (bare) => {
      const { door, room, call, setTime } = await confirmedHouse(newStorage, { bare });
      setTime("2027-06-12T10:00:00.000Z");
      await door.catchUp();
      await ok(call("DELETE", `/schedule/${room.serial}`));
      const emptied = await door.catchUp();
      expect(codesIn(emptied)).toEqual([]);
      setTime(MID_STAY);
      expect(codesIn(await ok(door.poll(emptied.revision)))).toEqual(["482913"]);
    },
  );

  test("what was withdrawn while the clock was ahead has its warning afterwards", async () => {
    const { room, reservation, remove, call, sync, setTime } = await confirmedHouse(newStorage);
    setTime(AHEAD);
    await ok(remove(reservation));
    await ok(call("DELETE", `/keypads/${room.id}?version=1`));
    const { cursor } = await sync();
    setTime(MID_STAY);
    expect((await sync(cursor)).formerKeypads).toMatchObject([
      { unconfirmed: [{ reservationId: reservation.id, oldCodeUntil: INES.checkOutAt }] },
    ]);
  });

  test("no time stored while the clock was ahead holds back a later one", async () => {
    const house = await confirmedHouse(newStorage, { bare: true });
    const { door, room, reservation, call, send, keypad, sync, setTime } = house;
    const reservationId = reservation.id;
    const activityAt = (seconds, reason) =>
      door.upload(
        logged(seconds, "opened", { reservationId }),
        logged(seconds, "refused", { reason, reservationId }),
        logged(seconds, "lockout", { seconds: 60 }),
      );
    setTime(at(86_400));
    await ok(house.lift());
    await door.catchUp();
    await ok(activityAt(86_400, "locked"));
    for (let n = 0; n < 5; n++) await ok(send(reservation));
    const code = await ok(call("POST", `/keypads/${room.id}/pairing`));

    setTime(at(0));
    await door.catchUp();
    expect(await keypad()).toMatchObject({ lastPolledAt: at(0), lockedUntil: at(60) });
    await ok(activityAt(5, "early"));
    expect(await sync()).toMatchObject({
      keypads: [{ lockedUntil: at(65) }],
      reservations: [{ arrivedAt: at(5), lastRefused: { at: at(5), reason: "early" } }],
    });
    expect(await outcome(send(reservation))).toBe("200");
    expect(await outcome(call("POST", "/pairing", code, null))).toBe("401 pairing_failed");
  });
});
