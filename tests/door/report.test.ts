import { DAY, doorState, HOUR, MINUTE, SECOND, toIso } from "@bbac/core";
import { ok } from "@bbac/server/testing";
import { expect, test } from "vitest";
import { openHouse } from "./testing/house";

const CODE = "482913";

/** A guest is in the room, and the door has confirmed the code. */
async function occupied() {
  const { host, time, addDoor } = await openHouse("2027-06-11T09:00:00Z");
  const door = await addDoor();
  const window = { checkInAt: toIso(time.now), checkOutAt: toIso(time.now + DAY) };
  const reservation = await host.book(door.keypad, { accessCode: CODE, ...window });
  await door.catchUp();
  time.now += HOUR;
  await door.poll();
  const keypad = () => host.keypadNow(door.keypad);
  const state = async () => doorState(await keypad(), time.now);
  return { host, time, addDoor, door, reservation, keypad, state };
}

test("a lockout shows until the door has confirmed its lift", async () => {
  const { host, time, door, state } = await occupied();
  for (const last of "01234") await door.type(`13579${last}`);
  await door.poll();
  expect(await state()).toEqual({ is: "lockedOut", until: time.now + MINUTE, lifting: false });

  time.now += SECOND;
  await ok(host.call("DELETE", `/keypads/${door.keypad.id}/lockout`));
  await door.poll("reply lost");
  expect(await door.type(CODE)).toBe("locked");
  expect(await state()).toMatchObject({ is: "lockedOut", lifting: true });
  await door.catchUp();
  expect([await door.type(CODE), await state()]).toEqual(["opened", { is: "well" }]);
});

test.for([true, false])(
  "a guest gets in after the server was 3 days ahead (door synchronised: %s)",
  async (synchronised) => {
    const { host, time, door, state } = await occupied();
    door.machine.synchronised = synchronised;
    time.serverError = 3 * DAY;
    const window = { checkInAt: toIso(time.now + 9 * DAY), checkOutAt: toIso(time.now + 10 * DAY) };
    await host.book(door.keypad, { accessCode: "750316", ...window });
    await door.catchUp();
    expect((await door.type(CODE)) === "opened").toBe(synchronised);

    time.serverError = 0;
    await door.catchUp();
    expect([await door.type(CODE), await state()]).toEqual(["opened", { is: "well" }]);
  },
);

test("a replaced controller is warned of until it reconnects, and then its log arrives", async () => {
  const { host, time, addDoor, door, reservation, keypad } = await occupied();
  await door.controller.stop();
  await host.cancel(reservation);
  await (await addDoor(door.keypad)).catchUp();
  expect((await keypad()).unconfirmed).toMatchObject([{ oldCodeUntil: reservation.checkOutAt }]);

  await door.restart();
  expect(await door.type(CODE)).toBe("opened");
  await door.poll();
  expect(await door.controller.stopped).toBe("unpaired");
  expect(await keypad()).toMatchObject({ unconfirmed: [], retiredMayOpen: false });
  expect(Date.parse((await host.sync()).reservations[0].arrivedAt)).toBe(time.now);
});
