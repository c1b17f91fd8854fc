import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok, outcome } from "../testing/host";
import { openHouse } from "../testing/house";

onBothDatabases((newStorage) => {
  test("each channel goes on its own, and only a message that went out counts as sent", async () => {
    const { room, book, edit, send, sync, server } = await openHouse(newStorage);
    const reservation = await book(room);
    server.switches.smsError = "No credit";
    expect((await ok(send(reservation))).deliveries).toMatchObject([
      { channel: "sms", destination: INES.guest.phone, state: "failed", error: "No credit" },
      { channel: "email", state: "sent", error: null, providerMessageId: "message-1" },
    ]);
    await ok(send(await edit(reservation, { accessCode: "750316" }), ["sms"]));
    expect((await sync()).reservations).toMatchObject([
      { version: 2, lastSent: { accessCode: "482913" } },
    ]);
    expect(server.sent).toHaveLength(1);
  });

  test("a channel without a destination fails, and one named twice goes once", async () => {
    const { room, book, send } = await openHouse(newStorage);
    const reservation = await book(room, { sendSms: false, guest: { ...INES.guest, phone: null } });
    expect((await ok(send(reservation))).deliveries).toMatchObject([
      { state: "failed", error: "SMS needs a phone number" },
      { state: "sent" },
    ]);
    expect((await ok(send(reservation, ["email", "email"]))).deliveries).toHaveLength(1);
  });

  test("a repeated request sends once, even at the same time, and its key is the stay's own", async () => {
    const { room, book, send, cancel, server } = await openHouse(newStorage);
    const reservation = await book(room);
    const repeat = () => ok(send(reservation, undefined, "key"));
    const [first, ...others] = await Promise.all([repeat(), repeat(), repeat()]);
    await cancel(reservation);
    for (const answer of [...others, await repeat()]) expect(answer).toEqual(first);
    expect(server.sent.map(({ channel }) => channel)).toEqual(["sms", "email"]);
    await ok(send(await book(room), undefined, "key"));
    expect(server.sent).toHaveLength(4);
  });

  test("five sends go in a rolling hour, and none for a stay that is over", async () => {
    const { room, book, send, cancel, setTime } = await openHouse(newStorage);
    const reservation = await book(room);
    for (const minute of [0, 1, 2, 3, 4]) {
      setTime(`2027-06-09T10:${minute}0:00Z`);
      await ok(send(reservation));
    }
    const { status, body, headers } = await send(reservation);
    expect([status, body.error.message, headers.get("retry-after")]).toEqual([
      429,
      "Too many resends, try later",
      "1200",
    ]);
    setTime("2027-06-09T11:00:00Z");
    expect([await outcome(send(reservation)), await outcome(send(reservation))]).toEqual([
      "200",
      "429 too_many_sends",
    ]);

    const cancelled = await cancel(await book(room, { accessCode: "750316" }));
    expect(await outcome(send(cancelled))).toBe("422 stay_over");
    setTime(INES.checkOutAt);
    expect(await outcome(send(reservation))).toBe("422 stay_over");
  });
});
