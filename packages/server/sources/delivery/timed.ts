import {
  channelsOf,
  doorsOf,
  sendKeyOfVersion,
  timedMessageOf,
  toIso,
  type TimedSend,
} from "@bbac/core";
import { findReservation, toReservation, updateReservation } from "../reservations/rows";
import type { Job } from "../runner/job";
import { digest } from "../secrets";
import { eventsTiedTo } from "../store/calendarRows";
import { isInTheFuture } from "../store/futureTime";
import { findKeypads } from "../store/keypadRows";
import { readSettings } from "../store/settings";
import type { Snapshot } from "../store/store";
import type { SendServices } from "./attempt";
import { nextAllowed } from "./hourlyLimit";
import { queueSend, sendTimes } from "./queue";
import { deliveriesOf } from "./rows";
import { deliver } from "./send";

/** Null while the message has to wait. With no `outcome`, there is none left to send. */
async function decide(snapshot: Snapshot, id: string) {
  const { now } = snapshot;
  const row = await findReservation(snapshot, id);
  if (!row || row.sendAt === null) return null;
  const reservation = toReservation(row, now);
  const keypads = await findKeypads(snapshot, doorsOf(reservation));
  const doors = keypads.map((keypad) => ({ id: keypad.id, held: keypad.held === 1 }));
  const timed = timedMessageOf(reservation, {
    keypads: doors,
    calendarEvents: await eventsTiedTo(snapshot, id),
    now,
    timeZone: (await readSettings(snapshot)).timeZone,
  });
  if (timed.is === "planned" || timed.is === "waiting") return null;
  if (timed.is !== "due") return { row };

  const earlier = await deliveriesOf(snapshot, id).execute();
  const since = Math.max(row.updatedAt, timed.at);
  const hostSentIt = sendTimes(earlier).some((at) => at >= since && !isInTheFuture(at, now));
  if (!hostSentIt && nextAllowed(sendTimes(earlier), now) > now) return null;

  // Under the version's key, a phone's "Send now" that is still on its way becomes a repeat of this.
  const ofVersion = digest(sendKeyOfVersion(row));
  const taken = earlier.some(({ sendKey }) => sendKey === ofVersion);
  const sendKey = taken ? digest(`timed/${row.checkInAt}`) : ofVersion;
  return { row, reservation, sendKey, outcome: hostSentIt ? "needless" : "attempted" } as const;
}

/** Sends each code at its time before check-in, once for each check-in time. */
export const timedMessages = (services: SendServices): Job<{ propertyId: string; id: string }> => ({
  name: "timed messages",
  async due(db, now) {
    const reached = await db
      .selectFrom("reservations")
      .select(["propertyId", "id"])
      .where("sendAt", "<=", now)
      .execute();
    const due = [];
    for (const { propertyId, id } of reached) {
      if (await decide({ db, propertyId, now }, id)) due.push({ propertyId, id });
    }
    return due;
  },
  async claim(transaction, { propertyId, id }) {
    const decided = await decide(transaction, id);
    if (!decided?.outcome) {
      if (decided) await updateReservation(transaction, decided.row, { sendAt: null });
      return undefined;
    }
    const { row, reservation, sendKey, outcome } = decided;
    const done: TimedSend = {
      checkInAt: reservation.checkInAt,
      at: toIso(transaction.now),
      outcome,
    };
    const timedSends = JSON.stringify([...reservation.timedSends, done]);
    await updateReservation(transaction, row, { sendAt: null, timedSends });
    if (outcome === "needless") return undefined;

    const request = { reservationId: id, channels: channelsOf(reservation), sendKey, timed: true };
    const queued = await queueSend(transaction, request);
    return queued ? () => deliver(services, propertyId, queued) : undefined;
  },
});
