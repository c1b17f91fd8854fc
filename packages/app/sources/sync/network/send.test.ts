import { REFUSAL_TEXT } from "@bbac/core";
import { describe, expect, it, vi } from "vitest";
import { openHouse } from "../testing/house";
import { losingReplies, offline, only } from "../testing/phone";

describe("the wish to send", () => {
  it("sends once, whatever replies are lost and whatever is edited afterwards", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const id = await house.book(phone, {}, true);
    await phone.sync(only(/outbox/, losingReplies));
    expect(house.server.sent).toEqual([]);
    await phone.sync(only(/send/, losingReplies));
    expect(phone.reservation(id).sendQueued).toBe(true);
    await phone.restart();
    await phone.engine.requestSend(id);
    await phone.edit(id, { note: "Cot" });
    await phone.sync();

    expect(house.server.sent.map(({ channel }) => channel).sort()).toEqual(["email", "sms"]);
    expect(phone.reservation(id)).toMatchObject({
      sendQueued: false,
      deliveries: [
        { channel: "sms", state: "sent" },
        { channel: "email", state: "sent" },
      ],
    });
  });

  it("waits for the last edit, and uses the channels that are stored", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const id = await house.book(phone, {}, true);
    await phone.edit(id, { accessCode: "750316", sendEmail: false }, true);
    await phone.sync();
    expect(house.server.sent).toMatchObject([
      { channel: "sms", text: expect.stringContaining("750316") },
    ]);
  });

  it("sends a new code although the send before it got no reply", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const id = await house.book(phone, { sendEmail: false }, true);
    await phone.sync(only(/send/, losingReplies));
    await phone.edit(id, { accessCode: "750316" }, true);
    await phone.sync();
    expect(house.server.sent.map(({ text }) => /\d{6}/.exec(text)[0])).toEqual([
      "482913",
      "750316",
    ]);
  });

  it("outlives the loss of a later edit", async () => {
    const house = await openHouse();
    const phone = await house.phone();
    const id = await house.book(phone, {}, true);
    await phone.edit(id, { note: "Cot" });
    house.server.switches.forceConflict = true;
    await phone.sync();
    expect(phone.state.notices).toHaveLength(1);
    expect(house.server.sent).toHaveLength(2);
  });

  it("sends once for two taps, although the first has been answered", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    const sentAfterTapAt = async (seconds) => {
      house.setTime(`2027-06-01T10:00:${seconds}Z`);
      await first.engine.requestSend(id);
      await first.sync();
      return house.server.sent.length;
    };
    expect(await sentAfterTapAt("00.000")).toBe(2);
    expect(await sentAfterTapAt("00.300")).toBe(2);
    expect(await sentAfterTapAt("05.000")).toBe(4);
  });

  it.each([
    ["offline", offline, false],
    ["after its request was lost", only(/send/, offline), true],
  ])("is withdrawn by a later No %s, and the host is told", async (_, link, mayHaveGone) => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.edit(id, { checkOutAt: "2027-06-13T09:00:00.000Z" }, true);
    await first.sync(link);
    await first.edit(id, { accessCode: "750316" }, false);
    await first.sync();
    expect(await house.liveCodes()).toEqual(["750316"]);
    expect(house.server.sent).toEqual([]);
    expect(first.state.notices).toMatchObject([
      { lost: "message", reason: "declined", mayHaveGone },
    ]);

    await first.engine.requestSend(id);
    expect(first.state.notices).toEqual([]);
  });

  it.each([
    ["has sent", undefined, {}],
    ["has yet to send", only(/send/, offline), {}],
    ["has sent, and added a note", undefined, { note: "Cot" }],
  ])("gives one message for the same change, if the other phone %s", async (_, link, more) => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    for (const phone of [first, second]) await phone.edit(id, { accessCode: "750316" }, true);
    await first.sync(link);
    if (more.note) await first.edit(id, more).then(first.sync);
    for (const phone of [second, first]) await phone.sync();
    expect(house.server.sent.map(({ channel }) => channel).sort()).toEqual(["email", "sms"]);
    for (const { state } of [first, second])
      expect(state).toMatchObject({ notices: [], unsynced: 0 });
  });

  it("says that it was dropped, when another phone has cancelled the stay", async () => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    await second.engine.requestSend(id);
    await first.engine.cancelReservation(id);
    for (const phone of [first, second]) await phone.sync();
    expect(second.reservation(id)).toMatchObject({ sendQueued: false, sendRefusal: null });
    expect(second.state.notices).toMatchObject([
      { lost: "message", reason: "cancelled", guestName: "Ines Valcarce" },
    ]);
    expect(house.server.sent).toEqual([]);
  });

  it("is not repeated after a failed channel or a refusal", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    house.server.switches.smsError = "No credit";
    for (let sends = 0; sends < 6; sends++) {
      house.setTime(`2027-06-01T10:0${sends}:00Z`);
      await first.engine.requestSend(id);
      await first.sync();
    }
    house.setTime("2027-06-01T12:00:00Z");
    await first.restart();
    await first.sync();
    expect(house.server.sent).toHaveLength(5);
    expect(first.reservation(id).deliveries[0]).toMatchObject({
      state: "failed",
      error: "No credit",
    });
    expect(first.reservation(id).sendRefusal.message).toBe(REFUSAL_TEXT.too_many_sends);

    await first.engine.requestSend(id);
    expect(first.reservation(id).sendRefusal).toBeNull();
  });

  it("shows its result even if the pull after it fails", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.engine.requestSend(id);
    await first.sync((request, forward) =>
      house.server.sent.length > 0 ? offline(request, forward) : forward(),
    );
    await first.restart();
    expect(first.reservation(id).deliveries).toHaveLength(2);
    await first.sync();
    expect(first.reservation(id).deliveries).toHaveLength(2);
  });

  it("does not hold up the cancel of another stay while it is slow", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await house.book(first, { accessCode: "750316" }, true);
    let release;
    first.link = only(/send/, (_, forward) => new Promise((go) => (release = go)).then(forward));
    const slow = first.engine.sync();
    await vi.waitUntil(() => release, 10_000);

    await first.engine.cancelReservation(id);
    await first.engine.exchange();
    expect(await house.liveCodes()).toEqual(["750316"]);
    release();
    await slow;
    expect(house.server.sent).toHaveLength(2);
  });
});
