import { reservationConfirmations, type ReservationFields } from "@bbac/core";
import { startStandIn } from "@bbac/server/testing";
import { randomUUID } from "node:crypto";
import { expect, onTestFinished } from "vitest";
import { openPhone, type Phone } from "./phone";

export const ROOM = { name: "Room 1", roomLabel: "Room 1", serial: "KP-0001", codeLength: 6 };

export const reservationIn = (
  keypadId: string,
  fields: Partial<ReservationFields> = {},
): ReservationFields => ({
  keypadId,
  extraKeypadIds: [],
  guest: {
    displayName: "Ines Valcarce",
    phone: "+34612345678",
    email: "ines@example.com",
    contactId: null,
  },
  checkInAt: "2027-06-10T13:00:00.000Z",
  checkOutAt: "2027-06-12T09:00:00.000Z",
  accessCode: "482913",
  sendSms: true,
  sendEmail: true,
  note: "",
  ...fields,
});

/** The real server on 1 June 2027, with one keypad. Its phones share its clock. */
export async function openHouse(options: Parameters<typeof startStandIn>[0] = {}) {
  let time = Date.parse("2027-06-01T10:00:00Z");
  const now = () => time;
  const room: string = randomUUID();

  const house = {
    room,
    now,
    server: await startStandIn({ now, ...options }),
    setTime: (iso: string) => (time = Date.parse(iso)),

    async phone(phoneOptions: Parameters<typeof openPhone>[1] = {}) {
      const phone = await openPhone(house.server, { deviceTime: now, ...phoneOptions });
      await phone.sync();
      return phone;
    },
    /** Saves a new reservation on a phone, without syncing. */
    async book(
      phone: Phone,
      fields: Partial<ReservationFields> = {},
      send = false,
    ): Promise<string> {
      const id = randomUUID();
      await phone.engine.saveReservation(id, reservationIn(room, fields), { basedOn: 0, send });
      return id;
    },
    /** Two phones that both have one reservation. */
    async sharedReservation() {
      const first = await house.phone();
      const id = await house.book(first);
      await first.sync();
      return { id, first, second: await house.phone() };
    },
    async stored(id: string) {
      const { body } = await house.server.call("GET", "/sync");
      return body.reservations.find((reservation: { id: string }) => reservation.id === id);
    },
    async liveCodes(): Promise<string[]> {
      const { body } = await house.server.call("GET", `/schedule/${ROOM.serial}`);
      const entries: { code: string; revoked: boolean }[] = body.entries;
      return entries.filter(({ revoked }) => !revoked).map(({ code }) => code);
    },
    /** Pairs a controller. The result makes it fetch its schedule and acknowledge it. */
    async pairDoor() {
      const { call } = house.server;
      const { pairingCode } = (await call("POST", `/keypads/${room}/pairing`)).body;
      const { token } = (await call("POST", "/pairing", { pairingCode }, null)).body;
      const poll = (headers = {}) =>
        call("GET", `/schedule/${ROOM.serial}`, undefined, token, headers);
      return async () => poll({ "if-none-match": (await poll()).headers.get("etag") });
    },
    doorOf(phone: Phone, id: string) {
      const reservation = phone.reservation(id);
      return reservationConfirmations(
        reservation,
        reservation.unreported,
        phone.state.keypads,
        time,
      )[0]!;
    },
  };
  onTestFinished(() => house.server.close());
  await house.server.call("PUT", `/keypads/${room}`, { version: 0, ...ROOM });
  return house;
}

/** A reservation that a paired door has confirmed, on two phones. */
export async function confirmedReservation() {
  const house = await openHouse();
  const acknowledge = await house.pairDoor();
  const { id, first, second } = await house.sharedReservation();
  await acknowledge();
  for (const phone of [first, second]) {
    await phone.sync();
    expect(house.doorOf(phone, id).confirmed).toBe(true);
  }
  return { house, acknowledge, id, first, second };
}
