import { describe, expect, it, vi } from "vitest";
import { fillWithReservations } from "./testing/history";
import { openHouse } from "./testing/house";
import { HOST_ID, offline, openPhone } from "./testing/phone";

const keyOf = (name) => `bbac/${HOST_ID}/${name}`;
const keysOf = (phone, part) =>
  [...phone.storage.values.keys()].filter((key) => key.includes(part));

describe("the local copy", () => {
  it("opens as it was, without the network", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    await house.book(phone, { note: "Cot 🛏" }, true);
    await phone.sync();
    const before = phone.state;
    phone.requests.length = 0;
    await phone.restart();
    expect(phone.state).toEqual(before);
    expect(phone.requests).toEqual([]);
  });

  it("rejects a change that cannot be stored, and shows nothing of it", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    const before = first.state;
    first.storage.writesLeft = 0;
    await expect(first.engine.cancelReservation(id)).rejects.toThrow(/Couldn't store/);
    expect(first.state).toEqual({ ...before, storageFailed: true });

    first.storage.writesLeft = Infinity;
    await first.sync();
    expect(await house.liveCodes()).toEqual(["482913"]);
  });

  it("loses nothing and sends once, whichever write of a sync is the last", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    let crashes = 0;
    for (let writes = 0; writes <= crashes; writes++) {
      const id = await house.book(phone, { accessCode: `${700000 + writes}` }, true);
      await phone.edit(id, { note: "Cot" });
      phone.storage.writesLeft = writes;
      await phone.sync();
      if (phone.storage.writesLeft < 0) crashes++;
      await phone.restart();
      expect(phone.reservation(id).note).toBe("Cot");
      await phone.sync();
      expect(phone.reservation(id)).toMatchObject({ note: "Cot", version: 2, syncState: "synced" });
      expect(house.server.sent).toHaveLength(2 * (writes + 1));
    }
    expect(crashes).toBeGreaterThan(10);
    expect(phone.state.notices).toEqual([]);
  });

  it("writes nothing and re-renders nothing when a sync brings no news", async () => {
    const house = await openHouse();
    const { first } = await house.sharedReservation();
    await house.book(first);
    await first.sync();
    const listener = vi.fn();
    first.engine.state.subscribe(listener);
    first.storage.writes.length = 0;
    await first.sync();
    expect(first.storage.writes).toEqual([]);
    expect(listener).not.toHaveBeenCalled();
  });

  it.each(["/head", "/recent/", "/history/"])(
    "fetches everything again if %s is damaged, and keeps the outbox",
    async (part) => {
      const house = await openHouse();
      await fillWithReservations(house.server, 150, house.now());
      const phone = await house.phone();
      const id = await house.book(phone);
      phone.storage.values.set(keysOf(phone, part)[0], '[["cut short');
      await phone.restart();
      await phone.engine.loadHistory();
      await phone.sync();
      await phone.restart();
      await phone.engine.loadHistory();
      expect(phone.reports).toEqual(["copy_damaged"]);
      expect(phone.state.reservations.length + phone.state.history.length).toBe(151);
      expect(phone.reservation(id).syncState).toBe("synced");
      expect(phone.state.notices).toEqual([]);
    },
  );

  it("refuses a newer format, and leaves it whole", async () => {
    const house = await openHouse();
    const { first } = await house.sharedReservation();
    first.storage.values.set(keyOf("format"), "3");
    first.storage.writes.length = 0;
    await expect(first.restart()).rejects.toThrow(/newer version/);
    expect(first.storage.writes).toEqual([]);
  });
});

describe("a long history", () => {
  it("is fetched over a poor link, and stays out of start-up and saves", async () => {
    const house = await openHouse();
    const { id } = await fillWithReservations(house.server, 1600, house.now());
    const phone = await openPhone(house.server, { deviceTime: house.now });
    const everyOther = (request, forward) =>
      phone.requests.length % 2 ? forward() : offline(request, forward);
    for (let page = 1; page < 4; page++) {
      await phone.sync(everyOther);
      expect(phone.state).toMatchObject({ property: null, reservations: [] });
    }
    await phone.sync(everyOther);

    phone.storage.reads.length = 0;
    await phone.restart();
    expect(phone.state).toMatchObject({ history: null, reservations: { length: 100 } });
    expect(phone.storage.reads.filter((key) => key.includes("history"))).toEqual([]);

    await phone.engine.loadHistory();
    const { reservations, history } = phone.state;
    expect(history).toHaveLength(1500);
    phone.storage.writes.length = 0;
    await phone.edit(id, { note: "Cot" });
    expect(phone.storage.writes).toEqual([
      { key: keyOf(`outbox/${id}`), bytes: expect.any(Number) },
    ]);
    await phone.sync();
    expect(phone.storage.writes.filter(({ key }) => key.includes("history"))).toEqual([]);
    expect(phone.state.history).toBe(history);
    expect(
      phone.state.reservations.filter((reservation) => !reservations.includes(reservation)),
    ).toMatchObject([{ id }]);
  });

  it("takes in a stay that has aged, and lets it be deleted", async () => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    house.setTime("2028-01-01T00:00:00Z");
    const fresh = await house.phone();
    expect(fresh.state.reservations).toEqual([]);
    await fresh.engine.loadHistory();
    expect(fresh.state.history).toMatchObject([{ id }]);

    await first.engine.deleteReservation(id);
    for (const phone of [first, second, fresh]) {
      await phone.sync();
      await phone.restart();
      await phone.engine.loadHistory();
      expect(phone.state).toMatchObject({ reservations: [], history: [] });
      expect([...phone.storage.values.values()].join()).not.toContain("Ines");
    }
  });
});
