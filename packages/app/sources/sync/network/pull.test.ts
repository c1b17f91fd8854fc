import { DAY, toIso } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { describe, expect, it } from "vitest";
import { confirmedReservation, openHouse, ROOM } from "../testing/house";
import { HOST_ID, offline, only, rewriting } from "../testing/phone";

describe("a later server", () => {
  it("has its unknown kinds, lists and fields skipped, and a cancel still goes", async () => {
    const { house, id, first } = await confirmedReservation();
    await first.engine.cancelReservation(id);
    await first.sync(
      rewriting(/sync/, (page) => {
        page.deleted.push({ kind: "parkingSpace", id: randomUUID() });
        page.parkingSpaces = [{ id: 7 }];
        for (const keypad of page.keypads) keypad.colour = "red";
      }),
    );
    expect(first.state).toMatchObject({ unreachable: false, syncFailed: false, unsynced: 0 });
    expect(first.state.needsUpdate).toBe(false);
    expect(await house.liveCodes()).toEqual([]);
  });

  it("has an unknown fault shown as a fault, and unknown events left out", async () => {
    const { house, id, first, second } = await confirmedReservation();
    const at = toIso(house.now());
    await first.edit(id, { accessCode: "750316" });
    await first.sync();
    await second.sync(rewriting(/sync/, (page) => (page.keypads[0].fault = { reason: "ice", at })));
    expect(second.keypad(house.room).fault).toEqual({ reason: "other", at });

    const events = [{ event: "rang" }, { event: "fault", reason: "ice" }, { event: "restart" }];
    second.link = rewriting(/events/, (page) => {
      page.events = events.map((event) => ({ id: "1", at, ...event }));
    });
    expect((await second.engine.fetchDoorLog(house.room)).events).toMatchObject([
      { reason: "other" },
      { event: "restart" },
    ]);
  });

  it("leaves nothing confirmed of what cannot be read, until an upgrade fetches it", async () => {
    const { house, acknowledge, id, first, second } = await confirmedReservation();
    await first.edit(id, { accessCode: "750316" });
    await first.sync();
    await acknowledge();
    await second.sync(
      rewriting(/sync/, (page) => {
        page.reservations[0].status = "suspended";
        page.keypads[0].upToDate = "partly";
      }),
    );
    await second.restart();
    await second.sync();
    expect(second.state).toMatchObject({ needsUpdate: true, notices: [], unreachable: false });
    expect(house.doorOf(second, id).confirmed).toBe(false);
    expect(second.keypad(house.room)).toMatchObject({
      upToDate: false,
      fault: { reason: "other" },
    });

    const key = `bbac/${HOST_ID}/head`;
    const { values } = second.storage;
    values.set(key, values.get(key).replace(/"understanding":\d+/, '"understanding":1'));
    await second.restart();
    await second.sync();
    expect(second.state).toMatchObject({ needsUpdate: false, notices: [] });
    expect(second.reservation(id).accessCode).toBe("750316");
    expect(house.doorOf(second, id).confirmed).toBe(true);
  });

  it("has a message in an unknown state no longer shown as sent", async () => {
    const { id, first } = await confirmedReservation();
    await first.engine.requestSend(id);
    await first.sync();
    await first.edit(id, { note: "Cot" });
    await first.sync(
      rewriting(/sync/, ({ deliveries }) => {
        for (const it of deliveries) if (it.channel === "email") it.state = "bounced";
      }),
    );
    expect(first.reservation(id).deliveries).toMatchObject([{ channel: "sms", state: "sent" }]);
  });

  it("has its refusal of a cancel told, even if the record in it cannot be read", async () => {
    const { house, id, first } = await confirmedReservation();
    await first.engine.cancelReservation(id);
    house.server.switches.forceConflict = true;
    await first.sync(
      rewriting(/outbox/, ({ results }) => (results[0].body.current.status = "odd")),
    );
    expect(first.state).toMatchObject({ unsynced: 0, notices: [{ lost: "cancel" }] });
  });
});

describe("a pull that fails", () => {
  const broken = async () => Response.json({ error: { code: "x", message: "" } }, { status: 500 });

  it.each([
    ["no answer", offline],
    ["a 500", broken],
    ["nonsense", async () => Response.json({ cursor: 7 })],
  ])("with %s holds back edits, but not a cancel", async (_, link) => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.engine.saveKeypad(house.room, { ...ROOM, name: "Attic" }, { basedOn: 1 });
    await first.edit(id, { accessCode: "750316" });
    await first.sync(only(/outbox/, offline));
    await first.engine.cancelReservation(id);
    await first.sync(only(/sync/, link));

    expect(await house.liveCodes()).toEqual([]);
    expect(first.state).toMatchObject({ unreachable: false, syncFailed: true, unsynced: 1 });
    expect(house.doorOf(first, id).confirmed).toBe(false);
    await first.sync();
    expect(first.state).toMatchObject({ syncFailed: false, unsynced: 0, notices: [] });
  });

  it("is not called offline if the server answered, and does not count as a sync", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const syncedAt = house.now();
    house.setTime("2027-06-01T11:00:00Z");
    await phone.sync(broken);
    expect(phone.state).toMatchObject({ unreachable: false, syncFailed: true, syncedAt });
  });
});

describe("the server's time", () => {
  it("is noted at each sync in steps of 30 seconds, and outlasts a restart", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const start = house.now();
    house.setTime(toIso(start + 29_000));
    await phone.sync();
    expect(phone.state.syncedAt).toBe(start);
    house.setTime(toIso(start + 30_000));
    await phone.sync();
    await phone.restart();
    expect(phone.state.syncedAt).toBe(start + 30_000);
  });

  it("leaves nothing wrong after it has jumped ahead and come back", async () => {
    const house = await openHouse();
    const start = house.now();
    const { id, first } = await house.sharedReservation();
    const phone = await house.phone({ deviceTime: () => start });
    await first.edit(id, { note: "Cot" });
    await first.sync();
    house.setTime(toIso(start + 200 * DAY));
    await phone.sync();
    expect(phone.state.reservations).toEqual([]);
    const added = await house.book(phone, { accessCode: "750316" });

    house.setTime(toIso(start));
    await phone.restart();
    await phone.sync(only(/sync$/, offline));
    expect(phone.state).toMatchObject({ clockOffset: 0, syncedAt: null });
    await phone.sync();
    await phone.restart();
    expect(phone.state).toMatchObject({ clockOffset: 0, syncedAt: start, notices: [] });
    expect(phone.reservation(id)).toMatchObject({ status: "scheduled", note: "Cot" });
    expect(phone.reservation(added).syncState).toBe("synced");
    const { items } = phone.requests.find(({ path }) => path === "/outbox").body;
    expect(items[0].body.savedAt).toBe(toIso(start));
  });
});
