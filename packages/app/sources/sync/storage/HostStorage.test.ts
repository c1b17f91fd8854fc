import { describe, expect, it } from "vitest";
import { openHouse } from "../testing/house";
import { memoryStorage } from "../testing/memoryStorage";
import { HOST_ID, openPhone } from "../testing/phone";

describe("a full device", () => {
  it("opens with no write, and shows a first sync that it cannot store", async () => {
    const house = await openHouse();
    const storage = Object.assign(memoryStorage(), { capacity: 0 });
    const phone = await openPhone(house.server, { deviceTime: house.now }, storage);
    await phone.sync();
    await phone.sync();
    expect(phone.state).toMatchObject({ storageFailed: true, unreachable: false, keypads: [{}] });
    expect(phone.reports).toEqual(["storage_failed"]);
  });

  it("shows a fetched cancel, says so, and stores it once there is room", async () => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    const { syncedAt } = second.state;
    house.setTime("2027-06-01T11:00:00Z");
    await first.engine.cancelReservation(id);
    await first.sync();
    second.storage.writesLeft = 0;
    await second.sync();
    expect(second.state.storageFailed).toBe(true);
    expect(second.reservation(id).status).toBe("cancelled");

    const reopened = await openPhone(house.server, {}, second.storage);
    expect(reopened.state.syncedAt).toBe(syncedAt);

    second.storage.writesLeft = Infinity;
    await second.sync();
    expect(second.state.storageFailed).toBe(false);
    await second.restart();
    expect(second.reservation(id).status).toBe("cancelled");
  });

  it("has room kept for a cancel", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    first.storage.capacity = first.storage.used();
    await first.engine.cancelReservation(id);
    await first.sync();
    expect(await house.liveCodes()).toEqual([]);
    expect(first.state.storageFailed).toBe(true);
  });

  it("pushes a stored cancel, even behind an edit that cannot be marked as tried", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await house.book(first, { accessCode: "750316" });
    await first.engine.cancelReservation(id);
    first.storage.writesLeft = 0;
    await first.sync();
    expect(await house.liveCodes()).toEqual([]);
    expect(first.state).toMatchObject({ storageFailed: true, unreachable: false });
  });

  it("signs out, and keeps the outbox", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await house.book(first, { accessCode: "750316" });
    await first.sync();
    await first.engine.cancelReservation(id);
    first.storage.capacity = 3000;
    await first.signOutAndIn();
    expect([...first.storage.values.values()].join()).not.toContain("750316");
    await first.sync();
    expect(await house.liveCodes()).toEqual(["750316"]);
  });
});

it("turns a damaged outbox value into a notice on its record, until the host acts", async () => {
  const house = await openHouse();
  const { id, first } = await house.sharedReservation();
  await first.engine.cancelReservation(id);
  first.storage.values.set(`bbac/${HOST_ID}/outbox/${id}`, '{"format":2,"val');
  for (const reopen of [first.restart, first.restart, first.signOutAndIn]) {
    await reopen();
    await first.sync();
    expect(first.state.notices).toMatchObject([
      { target: id, cause: "damage", lost: "unreadable" },
    ]);
  }
  await first.engine.cancelReservation(id);
  await first.restart();
  expect(first.state.notices).toEqual([]);
});
