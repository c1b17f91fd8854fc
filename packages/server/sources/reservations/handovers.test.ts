import { handoverOf, holdingsOf, HOUR, toIso } from "@bbac/core";
import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok, outboxItem, outcome } from "../testing/host";
import { NINTH_OF_JUNE, openHouse } from "../testing/house";

const MADRID = "Europe/Madrid";
const BY_HAND = {
  sendSms: false,
  sendEmail: false,
  byHand: true,
  guest: { displayName: "Walter" },
};

const held = (reservation) => holdingsOf(reservation, MADRID).map(({ is }) => is);
const sharing = (reservation, at = NINTH_OF_JUNE) => handoverOf(reservation, "byHand", MADRID, at);

onBothDatabases((newStorage) => {
  test("each channel holds what last went out on it, and a change is sent as an update", async () => {
    const { room, addKeypad, book, edit, send, sync, server } = await openHouse(newStorage);
    const front = await addKeypad({ name: "Front door", roomLabel: "", kind: "entrance" });
    const reservation = await book(room, { extraKeypadIds: [front.id] });
    await ok(send(reservation));
    const edited = await edit(reservation, { accessCode: "750316" });
    expect(held(edited)).toEqual(["outdated", "outdated"]);

    server.switches.emailError = "Mailbox full";
    await ok(send(edited));
    expect((await sync()).reservations[0].guestHolds).toMatchObject({
      sms: { destination: INES.guest.phone, accessCode: "750316", checkIn: { time: "15:00" } },
      email: { destination: INES.guest.email, accessCode: "482913" },
    });
    expect(server.sent.filter(({ channel }) => channel === "sms").map(({ text }) => text)).toEqual([
      expect.stringMatching(/^Door code 482913 .* Room 1 & Front door /),
      expect.stringMatching(/^Update: Door code 750316 /),
    ]);
  });

  test("by hand needs no destination, outlasts an older app's edit, and sends nothing", async () => {
    const { room, book, edit, tryEdit, send, server } = await openHouse(newStorage);
    const reservation = await edit(await book(room, BY_HAND), { byHand: undefined, note: "Cash" });
    expect(reservation).toMatchObject({ byHand: true, guest: { phone: null, email: null } });
    expect(await outcome(tryEdit(reservation, { byHand: false }))).toBe("422 no_channel sendSms");
    expect(await outcome(tryEdit(reservation, { sendSms: true }))).toBe(
      "422 phone_required guest.phone",
    );
    expect((await ok(send(reservation))).deliveries).toMatchObject([
      { state: "failed", error: "SMS needs a phone number" },
      { state: "failed", error: "Email needs an address" },
    ]);
    expect(server.sent).toEqual([]);
  });

  test("a share is pulled by other phones, keeps the version, and yields to a later one", async () => {
    const { room, book, call, sync } = await openHouse(newStorage);
    const reservation = await book(room, BY_HAND);
    const share = (body) => ok(call("POST", `/reservations/${reservation.id}/shared`, body));
    const { cursor } = await sync();
    const shared = await share(sharing(reservation, NINTH_OF_JUNE + HOUR));
    expect(shared).toMatchObject({
      version: 1,
      lastSent: null,
      guestHolds: { byHand: { at: toIso(NINTH_OF_JUNE) } },
    });
    expect((await sync(cursor)).reservations.map(held)).toEqual([["current"]]);
    const older = sharing({ ...reservation, accessCode: "750316" }, NINTH_OF_JUNE - HOUR);
    expect(held(await share(older))).toEqual(["current"]);
  });

  test("details shared offline are known even if the edit that made them is lost", async () => {
    const { room, book, push } = await openHouse(newStorage);
    const reservation = await book(room, BY_HAND);
    const lost = { ...reservation, version: 7, accessCode: "750316" };
    const results = await push(
      outboxItem("reservation.put", reservation.id, lost),
      outboxItem("reservation.shared", reservation.id, sharing(lost)),
    );
    expect(results.map(({ status }) => status)).toEqual([409, 200]);
    expect(holdingsOf(results[1].body, MADRID)).toMatchObject([{ differs: ["code"] }]);
  });
});
