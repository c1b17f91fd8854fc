import { describe, expect, it } from "vitest";
import { confirmedReservation, openHouse } from "../testing/house";
import { losingReplies, offline, only } from "../testing/phone";

const CHECK_OUT = "2027-06-12T09:00:00.000Z";

/** Lets a push through, and no pull after it. */
function cutAfterPush() {
  let pushed = false;
  return (request, forward) => {
    if (pushed) return offline(request, forward);
    pushed = request.path === "/outbox";
    return forward();
  };
}

describe("what a door is said to hold", () => {
  it("is unconfirmed from Save until the door has acknowledged", async () => {
    const house = await openHouse();
    const acknowledge = await house.pairDoor();
    await acknowledge();
    const phone = await house.phone();
    const claims = [];
    const id = await house.book(phone);
    expect(phone.reservation(id).unreported).toEqual([]);
    expect(phone.keypad(house.room).upToDate).toBe(false);

    await phone.sync(cutAfterPush());
    await phone.restart();
    expect(phone.reservation(id)).toMatchObject({ syncState: "synced", unreported: [] });
    phone.engine.state.subscribe(() => claims.push(house.doorOf(phone, id).confirmed));
    await phone.sync();
    expect(new Set(claims)).toEqual(new Set([false]));

    await acknowledge();
    await phone.sync();
    expect(house.doorOf(phone, id).confirmed).toBe(true);
  });

  it("warns of the old code at every stage of a change", async () => {
    const { house, acknowledge, id, first: phone } = await confirmedReservation();
    const warning = { confirmed: false, oldCodeUntil: Date.parse(CHECK_OUT) };
    await phone.edit(id, { accessCode: "750316" });
    for (const link of [offline, only(/outbox/, losingReplies), cutAfterPush(), undefined]) {
      await phone.sync(link);
      await phone.restart();
      expect(house.doorOf(phone, id)).toMatchObject(warning);
    }
    await acknowledge();
    await phone.sync();
    expect(house.doorOf(phone, id)).toMatchObject({ confirmed: true, oldCodeUntil: null });
  });

  it("counts an extension that may have reached the door before the cancel", async () => {
    const { house, id, first: phone } = await confirmedReservation();
    const checkOutAt = "2027-06-14T09:00:00.000Z";
    await phone.edit(id, { checkOutAt });
    await phone.sync(only(/outbox/, losingReplies));
    await phone.engine.cancelReservation(id);
    expect(house.doorOf(phone, id).oldCodeUntil).toBe(Date.parse(checkOutAt));
  });

  it("moves the warning to the keypad when the stay is deleted", async () => {
    const { house, acknowledge, id, first: phone } = await confirmedReservation();
    await phone.engine.cancelReservation(id);
    await phone.engine.deleteReservation(id);
    for (const link of [offline, cutAfterPush(), cutAfterPush(), undefined]) {
      await phone.sync(link);
      await phone.restart();
      expect(phone.state.reservations).toEqual([]);
      expect(phone.keypad(house.room)).toMatchObject({
        upToDate: false,
        unconfirmed: [{ reservationId: id, oldCodeUntil: CHECK_OUT }],
      });
    }
    await acknowledge();
    await phone.sync();
    expect(phone.keypad(house.room)).toMatchObject({ upToDate: true, unconfirmed: [] });
  });

  it("never confirms another phone's change early, wherever a pull crashes", async () => {
    const { house, id, first: phone, second } = await confirmedReservation();
    await second.edit(id, { accessCode: "750316" });
    await second.sync();
    for (let writes = 0; phone.reservation(id).accessCode !== "750316"; writes++) {
      phone.storage.writesLeft = writes;
      await phone.sync();
      await phone.restart();
    }
    expect(house.doorOf(phone, id).confirmed).toBe(false);
  });
});
