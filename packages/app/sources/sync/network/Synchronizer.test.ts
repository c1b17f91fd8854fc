import { describe, expect, it, onTestFinished, vi } from "vitest";
import { openHouse } from "../testing/house";
import { offline, only, openPhone } from "../testing/phone";
import { createHostApi } from "./hostApi";

const answering = (status, body) => async () => new Response(body, { status });

describe("a failed request", () => {
  it.each([
    ["no answer", offline, "no_answer"],
    ["a 503", answering(503, "{}"), "http_503"],
    ["a Wi-Fi sign-in page", answering(200, "<html>Welcome</html>"), "bad_reply"],
    ["a proxy's refusal", answering(403, "Forbidden"), "http_403"],
    ["a reply about other items", answering(200, '{"results":[]}'), "bad_reply"],
  ])("leaves all pending after %s, and is reported once", async (_, link, code) => {
    for (const route of [/sync/, /outbox/, /send/]) {
      const house = await openHouse();
      const phone = await house.phone();
      const id = await house.book(phone, {}, true);
      await phone.sync(only(route, link));
      await phone.sync(only(route, link));
      expect(phone.state.unreachable).toBe(true);
      expect(phone.reservation(id)).toMatchObject({
        refusal: null,
        sendQueued: true,
        sendRefusal: null,
      });
      expect(phone.reports).toEqual([code]);

      await phone.sync();
      expect(phone.state).toMatchObject({ unreachable: false, unsynced: 0 });
      expect(house.server.sent).toHaveLength(2);
    }
  });

  it("is given up when the server stays silent", async () => {
    vi.useFakeTimers();
    onTestFinished(() => void vi.useRealTimers());
    const fetch = (_, { signal }) => new Promise((_, fail) => (signal.onabort = fail));
    const api = createHostApi(
      () => ({ serverUrl: "http://127.0.0.1", token: "t", fetch }),
      () => {},
    );
    const calls = Promise.allSettled([
      api.pull(null),
      api.push([]),
      api.send("id", ["sms"], "key"),
      api.createPairingCode("id"),
      api.liftLockout("id"),
      api.fetchDoorLog("id"),
    ]);
    await vi.advanceTimersByTimeAsync(60_000);
    expect((await calls).map(({ reason }) => reason.code)).toEqual(Array(6).fill("no_answer"));
  });

  it("keeps the outbox after a 401, for the same host only", async () => {
    const house = await openHouse();
    const expired = await house.phone({ token: "expired" });
    const id = await house.book(expired, {}, true);
    await expired.sync();
    await expect(expired.engine.createPairingCode(house.room)).rejects.toThrow();
    expect(expired.unauthorized).toBe(3);

    const stranger = await openPhone(house.server, { hostId: "another" }, expired.storage);
    expect(stranger.state).toMatchObject({ reservations: [], unsynced: 0 });

    const again = await openPhone(house.server, { deviceTime: house.now }, expired.storage);
    await again.sync();
    expect(again.reservation(id).syncState).toBe("synced");
  });

  it("is reported as a fixed code, with nothing of the guest or the error in it", async () => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    await house.book(second);
    for (const phone of [first, second]) await phone.edit(id, { note: `${Math.random()}` });
    for (const phone of [first, second]) await phone.sync();
    await second.sync(() => Promise.reject(new Error("Ines Valcarce 482913")));
    await second.sync(answering(400, '{"error":{"code":"ines","message":"+34612345678"}}'));
    expect(second.reports).toEqual(["push_refused", "push_conflict", "no_answer", "http_400"]);
  });
});

describe("syncing", () => {
  it("shares one run among calls that overlap", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    phone.requests.length = 0;
    await Promise.all([phone.engine.sync(), phone.engine.sync(), phone.engine.sync()]);
    expect(phone.requests).toHaveLength(1);
  });

  it("runs again for a change that is made during a run", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.edit(id, { note: "Cot" });
    let later;
    await first.sync(async (_, forward) => {
      if (first.state.unsynced === 0 && !later) {
        await first.engine.cancelReservation(id);
        later = first.engine.sync();
      }
      return forward();
    });
    await later;
    expect(await house.liveCodes()).toEqual([]);
  });

  it("keeps a deleted keypad's doubts until the host says that it is disconnected", async () => {
    const house = await openHouse();
    const poll = await house.pairDoor();
    const { id, first } = await house.sharedReservation();
    await poll();
    await first.engine.cancelReservation(id);
    await first.sync();
    await first.engine.deleteKeypad(house.room);
    for (const link of [offline, undefined]) {
      await first.sync(link);
      await first.restart();
      expect(first.state.formerKeypads[house.room]).toMatchObject({
        retiredMayOpen: true,
        unconfirmed: [{ reservationId: id, oldCodeUntil: expect.any(String) }],
      });
    }
    await first.engine.confirmDisconnected(house.room);
    expect(first.state.formerKeypads[house.room]).toMatchObject({
      retiredMayOpen: false,
      unconfirmed: [],
    });
  });

  it("passes on the keypad calls, and their refusals", async () => {
    const house = await openHouse();
    const { engine } = await house.phone();
    expect(await engine.createPairingCode(house.room)).toHaveProperty("pairingCode");
    expect(await engine.fetchDoorLog(house.room)).toEqual({ events: [], next: null });
    await engine.liftLockout(house.room);
    house.server.switches.offline = true;
    await expect(engine.liftLockout(house.room)).rejects.toThrow(/Can't reach the server/);
  });
});
