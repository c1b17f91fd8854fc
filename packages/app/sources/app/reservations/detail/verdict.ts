import { reservationConfirmations, doorsOf, endOf, MINUTE, startOf, statusAt } from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import { lockoutEnd } from "../../keypads/keypadStatus";
import { describeInstant, doorName, keypadOf, type House } from "../house";

const words = text.reservation.verdict;

/** A working door is heard from every minute. One that is not may have lost power. */
const SILENCE = 10 * MINUTE;

/** Whether the code opens the door right now, and if not, why. It says yes only when sure. */
export function verdictOn(reservation: ReservationView, house: House): Remark {
  const { now, timeZone } = house;
  const status = statusAt(reservation, now);
  const doors = reservationConfirmations(reservation, reservation.unreported, house.keypads, now);
  const warn = (say: (door: string) => string, keypadId: string): Remark => ({
    tone: "warning",
    message: say(doorName(keypadId, house)),
  });

  if (reservation.syncState === "failed") return { tone: "error", message: words.refused };

  if (status !== "active") {
    const behind = doors.find((door) => door.oldCodeUntil);
    if (behind) return warn(words.mayStillOpen, behind.keypadId);
    const message = {
      scheduled: words.early(describeInstant(startOf(reservation), house)),
      completed: words.ended(describeInstant(endOf(reservation), house)),
      cancelled: words.cancelled,
    }[status];
    return { tone: status === "scheduled" ? "waiting" : "neutral", message };
  }

  if (reservation.syncState === "pending") return { tone: "waiting", message: words.pending };
  const unconfirmed = doors.find((door) => door.assigned && !door.confirmed);
  if (unconfirmed) return warn(words.unconfirmed, unconfirmed.keypadId);

  for (const keypadId of doorsOf(reservation)) {
    const keypad = keypadOf(keypadId, house);
    const until = keypad && lockoutEnd(keypad, now);
    if (until)
      return warn((it) => words.lockedOut(it, formatRecent(until, timeZone, now)), keypadId);
    if (keypad?.fault) return warn(words.fault, keypadId);
  }
  for (const keypadId of doorsOf(reservation)) {
    const heard = Date.parse(keypadOf(keypadId, house)?.lastPolledAt ?? "");
    if (now - heard > SILENCE) {
      return warn((door) => words.silent(door, formatRecent(heard, timeZone, now)), keypadId);
    }
  }
  return { tone: "good", message: words.opens };
}
