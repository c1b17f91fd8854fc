import { LIMITS, REFUSAL_TEXT } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { describe, expect, it } from "vitest";
import { openHouse, ROOM, reservationIn } from "../testing/house";
import { losingReplies, offline, only } from "../testing/phone";

const pushes = (phone) => phone.requests.filter(({ path }) => path === "/outbox");

describe("the outbox", () => {
  it("keeps offline changes over a restart, and pushes them in creation order", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const attic = randomUUID();
    await phone.engine.saveKeypad(attic, { ...ROOM, name: "Attic", serial: "A" }, { basedOn: 0 });
    const first = await house.book(phone, { keypadId: attic });
    await phone.edit(first, { accessCode: "750316" });
    // This one clashes unless the edit goes before it.
    const second = await house.book(phone, { keypadId: attic });
    const { property } = phone.state;
    await phone.engine.saveProperty({ ...property, name: "Casa" }, { basedOn: property.version });
    await phone.sync(offline);
    expect(phone.state.unreachable).toBe(true);

    await phone.restart();
    expect(phone.state).toMatchObject({ unsynced: 5, property: { name: "Casa" } });
    expect(phone.state.keypads.map(({ name }) => name)).toEqual(["Attic", "Room 1"]);
    expect(phone.reservation(first)).toMatchObject({ syncState: "pending", onServer: false });

    await phone.sync();
    const targets = pushes(phone).flatMap(({ body }) => body.items.map(({ target }) => target));
    expect(targets).toEqual([attic, first, first, second, property.id]);
    expect(phone.state).toMatchObject({ unsynced: 0, unreachable: false, notices: [] });
    expect(phone.reservation(second)).toMatchObject({ syncState: "synced", onServer: true });
    expect(await house.stored(first)).toMatchObject({ accessCode: "750316", version: 2 });
  });

  it("judges a check-in by when it was saved, on the server's clock", async () => {
    const house = await openHouse();
    const phone = await house.phone({ deviceTime: () => house.now() + 5 * 3_600_000 });
    await phone.restart();
    house.setTime("2027-06-10T13:20:00Z");
    expect(phone.engine.now()).toBe(house.now());
    const inTime = await house.book(phone, {}, true);
    house.setTime("2027-06-10T14:01:00Z");
    const late = await house.book(phone, { accessCode: "750316" }, true);

    house.setTime("2027-06-10T15:00:00Z");
    await phone.sync();
    expect(phone.reservation(inTime).syncState).toBe("synced");
    expect(phone.reservation(late).refusal.code).toBe("check_in_past");
    expect(house.server.sent.map(({ channel }) => channel).sort()).toEqual(["email", "sms"]);
  });

  it("makes one stay of a double tap on Save", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const id = randomUUID();
    const save = () =>
      phone.engine.saveReservation(id, reservationIn(house.room), { basedOn: 0, send: true });
    await Promise.all([save(), save()]);
    await phone.sync();
    await save();
    await phone.sync();
    expect(phone.state).toMatchObject({ notices: [], reservations: [{ id, version: 1 }] });
    expect(house.server.sent).toHaveLength(2);
  });

  it("splits a long queue by count and by size", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    for (let n = 0; n < 410; n++) {
      const note = n < 205 ? "" : "部".repeat(LIMITS.textLength);
      await house.book(phone, { accessCode: `${700000 + n}`, note });
    }
    await phone.sync();
    expect(phone.state.reservations.filter(({ syncState }) => syncState === "synced")).toHaveLength(
      410,
    );
    expect(pushes(phone)[0].body.items).toHaveLength(LIMITS.pushItems);
    for (const { body } of pushes(phone)) {
      expect(Buffer.byteLength(JSON.stringify(body))).toBeLessThan(LIMITS.requestBytes);
    }
  });

  it("refuses a change that can never fit, and goes on with the rest", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const huge = await house.book(phone, { note: "x".repeat(LIMITS.requestBytes) });
    const next = await house.book(phone, { accessCode: "750316" });
    await phone.sync();
    expect(phone.reservation(huge).refusal.code).toBe("too_large");
    expect(phone.reservation(next).syncState).toBe("synced");
  });

  it("rejects text that could not be stored, and queues nothing", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    await expect(house.book(phone, { note: "a\0b" })).rejects.toThrow(/cannot be stored/);
    expect(phone.state.unsynced).toBe(0);
  });
});

describe("a refused change", () => {
  it("keeps what was typed and sends nothing, until it is fixed", async () => {
    const house = await openHouse();
    const [first, second] = [await house.phone(), await house.phone()];
    await house.book(first);
    const id = await house.book(second, { note: "Cot" }, true);
    const other = await house.book(second, { accessCode: "918273" });
    await first.sync();
    await second.sync();
    await second.restart();
    await second.sync();
    expect(second.reservation(id)).toMatchObject({
      syncState: "failed",
      refusal: { message: REFUSAL_TEXT.code_clash, field: "accessCode" },
      note: "Cot",
      onServer: false,
    });
    expect(second.reservation(other).syncState).toBe("synced");
    expect(house.server.sent).toEqual([]);

    await second.edit(id, { accessCode: "750316" }, true);
    await second.sync();
    expect(await house.stored(id)).toMatchObject({ accessCode: "750316", version: 1 });
    expect(house.server.sent).toHaveLength(2);
  });

  it("gives way to a later edit that has mended it", async () => {
    const house = await openHouse();
    const [first, second] = [await house.phone(), await house.phone()];
    await house.book(first);
    const id = await house.book(second, { sendEmail: false }, true);
    await second.edit(id, { accessCode: "750316" }, true);
    const form = second.reservation(id);
    for (const phone of [first, second]) await phone.sync();
    expect(house.server.sent).toMatchObject([{ text: expect.stringContaining("750316") }]);

    await second.engine.saveReservation(id, { ...form, note: "Cot" }, { basedOn: form.version });
    await second.sync();
    expect(await house.stored(id)).toMatchObject({ accessCode: "750316", note: "Cot", version: 2 });
  });

  it("stays if its whole chain is refused, and Discard drops it all", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.edit(id, { accessCode: "111111" }, true);
    await first.edit(id, { note: "Cot" });
    await first.sync();
    expect(first.reservation(id)).toMatchObject({ syncState: "failed", note: "Cot" });
    expect(await house.liveCodes()).toEqual(["482913"]);

    await first.engine.discard(id);
    await first.sync();
    expect(first.reservation(id)).toMatchObject({ syncState: "synced", accessCode: "482913" });
    expect(house.server.sent).toEqual([]);
  });

  it("makes a stay wait for its refused keypad", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const twin = randomUUID();
    await phone.engine.saveKeypad(twin, ROOM, { basedOn: 0 });
    const id = await house.book(phone, { extraKeypadIds: [twin] }, true);
    await phone.sync();
    expect(phone.keypad(twin).refusal.code).toBe("serial_taken");
    expect(phone.reservation(id).syncState).toBe("pending");

    const basedOn = phone.keypad(twin).version;
    await phone.engine.saveKeypad(twin, { ...ROOM, serial: "KP-0002" }, { basedOn });
    await phone.sync();
    expect(phone.state.unsynced).toBe(0);
    expect(house.server.sent).toHaveLength(2);
  });

  it("brings back a stay or keypad that could not be cancelled or deleted", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.engine.deleteKeypad(house.room);
    expect(first.state).toMatchObject({
      keypads: [],
      formerKeypads: { [house.room]: { name: "Room 1" } },
    });
    await first.sync();
    expect(first.keypad(house.room).refusal.code).toBe("keypad_in_use");

    await first.engine.cancelReservation(id);
    await first.engine.deleteReservation(id);
    expect(first.state.reservations).toEqual([]);
    house.setTime("2027-06-20T10:00:00Z");
    await first.sync();
    expect(first.reservation(id)).toMatchObject({
      syncState: "failed",
      refusal: { code: "stay_completed" },
    });
    expect(first.reservation(id).status).not.toBe("cancelled");

    await first.engine.deleteReservation(id);
    await first.sync();
    expect(await house.stored(id)).toBeUndefined();
  });
});

describe("a cancel", () => {
  it("of a stay that never left the phone leaves no code and no message", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const id = await house.book(phone, {}, true);
    await phone.sync(offline);
    await phone.engine.cancelReservation(id);
    await phone.sync();
    expect(phone.state).toMatchObject({ reservations: [], unsynced: 0 });
    expect(pushes(phone)).toEqual([]);
    expect(house.server.sent).toEqual([]);
  });

  it.each([
    ["reply", losingReplies],
    ["request", offline],
  ])("follows a creation whose %s was lost, which is sent again unchanged", async (_, link) => {
    const house = await openHouse();
    const phone = await house.phone();
    const id = await house.book(phone, {}, true);
    await phone.sync(only(/outbox/, link));
    await phone.restart();
    await phone.engine.cancelReservation(id);
    await phone.sync();
    expect(pushes(phone)[1].body).toEqual(pushes(phone)[0].body);
    expect(phone.reservation(id)).toMatchObject({ status: "cancelled", syncState: "synced" });
    expect(await house.liveCodes()).toEqual([]);
    expect(house.server.sent).toEqual([]);
  });

  it.each([
    ["is known to be refused", undefined],
    ["turns out to be refused", only(/outbox/, losingReplies)],
    ["was never sent", offline],
  ])("is not blocked by an edit that %s", async (_, link) => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.edit(id, { accessCode: "111111" }, true);
    await first.sync(link);
    await first.engine.cancelReservation(id);
    await first.sync();
    expect(await house.stored(id)).toMatchObject({ status: "cancelled", accessCode: "482913" });
    expect(first.state).toMatchObject({ unsynced: 0, notices: [] });
  });

  it("frees its code for a stay that was booked on the edit that it replaces", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.edit(id, { accessCode: "750316" });
    const heir = await house.book(first);
    await first.engine.cancelReservation(id);
    await first.sync();
    expect(first.reservation(heir).syncState).toBe("synced");
  });
});
