import { DAY, HOUR, toIso } from "@bbac/core";
import type { StandIn } from "@bbac/server/testing";
import { randomUUID } from "node:crypto";

/**
 * Gives a server `count` reservations on one keypad, each sent by SMS and email. The last 100 are around
 * `now` and the others older than 90 days. One goes through the API, and the rest copy its rows.
 */
export async function fillWithReservations(server: StandIn, count: number, now: number) {
  const { call, db } = server;
  const keypadId = randomUUID();
  const keypad = { name: "Garden room", roomLabel: "", serial: "KP-9000", codeLength: 6 };
  await call("PUT", `/keypads/${keypadId}`, { version: 0, ...keypad });

  const id = randomUUID();
  await call("PUT", `/reservations/${id}`, {
    version: 0,
    keypadId,
    guest: { displayName: "Ines Valcarce", phone: "+34612345678", email: "ines@example.com" },
    checkInAt: toIso(now + 20 * DAY),
    checkOutAt: toIso(now + 21 * DAY),
    accessCode: "482913",
    sendSms: true,
    sendEmail: true,
    note: "Arrives by the evening train",
  });
  await call("POST", `/reservations/${id}/send`, { channels: ["sms", "email"] });
  const reservation = await db.selectFrom("reservations").selectAll().executeTakeFirstOrThrow();
  const deliveries = await db.selectFrom("deliveries").selectAll().execute();

  await db.transaction().execute(async (transaction) => {
    for (let made = 1; made < count; made++) {
      const checkInAt =
        made < 100 ? reservation.checkInAt - made * DAY : now - 92 * DAY - made * 4 * HOUR;
      const checkOutAt = checkInAt + 20 * HOUR;
      const sentWindow = { checkInAt: toIso(checkInAt), checkOutAt: toIso(checkOutAt) };
      const copy = {
        ...reservation,
        id: randomUUID(),
        guestId: randomUUID(),
        guestName: `Ines Valcarce ${made}`,
        checkInAt,
        checkOutAt,
        lastSent: JSON.stringify({ ...JSON.parse(reservation.lastSent!), ...sentWindow }),
        changed: reservation.changed + made,
      };
      await transaction.insertInto("reservations").values(copy).execute();
      await transaction
        .insertInto("deliveries")
        .values(deliveries.map((it) => ({ ...it, id: randomUUID(), reservationId: copy.id })))
        .execute();
    }
    await transaction
      .updateTable("properties")
      .set({ counter: reservation.changed + count })
      .execute();
  });
  return { id };
}
