import { connectionOf, doorsOf, reservationConfirmations, isLive } from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { KeypadView, ReservationView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";

const words = text.keypads;

export interface KeypadRemark extends Remark {
  about: "lockout" | "fault" | "oldCode" | "link" | "schedule";
  /** What it means for guests, or what to do. */
  help?: string;
}

export const liveReservationsAt = (
  keypadId: string,
  reservations: readonly ReservationView[],
  now: number,
) =>
  reservations.filter(
    (reservation) => isLive(reservation, now) && doorsOf(reservation).includes(keypadId),
  );

/** When a door's lockout ends, if it is in one. */
export function lockoutEnd(keypad: KeypadView, now: number): number | null {
  const until = Date.parse(keypad.lockedUntil ?? "");
  return until > now ? until : null;
}

/** Until when a code that the host took back may open this door. Deleted stays count too. */
export function oldCodeAt(
  keypad: KeypadView,
  reservations: readonly ReservationView[],
  now: number,
) {
  const queued = reservations
    .filter((reservation) => reservation.unreported)
    .flatMap((reservation) =>
      reservationConfirmations(reservation, reservation.unreported, [keypad], now),
    )
    .filter((door) => door.keypadId === keypad.id);
  const until = Math.max(
    ...keypad.unconfirmed.map(({ oldCodeUntil }) => (oldCodeUntil ? Date.parse(oldCodeUntil) : 0)),
    ...queued.map(({ oldCodeUntil }) => oldCodeUntil ?? 0),
  );
  return until > now ? until : null;
}

function linkRemark(keypad: KeypadView, now: number): KeypadRemark | null {
  const warning = { about: "link", tone: "warning" } as const;
  const connection = connectionOf(keypad, now);
  const help = keypad.paired ? undefined : words.unpairedHelp;
  if (connection === "never") return { ...warning, message: text.doors.never, help };
  if (!keypad.paired) return { ...warning, message: words.unpaired, help };
  if (connection === "recent") return null;
  return { ...warning, message: text.doors.stale, help: words.staleHelp };
}

/** What the host should know of a door, the most urgent first. There is always something. */
export function keypadRemarks(
  keypad: KeypadView,
  reservations: readonly ReservationView[],
  timeZone: string,
  now: number,
): KeypadRemark[] {
  const when = (instant: number) => formatRecent(instant, timeZone, now);
  const remarks: KeypadRemark[] = [];

  const lockedUntil = lockoutEnd(keypad, now);
  if (lockedUntil !== null) {
    const message = words.lockedUntil(when(lockedUntil));
    remarks.push({ about: "lockout", tone: "error", message, help: words.lockoutHelp });
  }
  if (keypad.fault) {
    const message = text.doors.fault[keypad.fault.reason];
    const help = words.faultAt(when(Date.parse(keypad.fault.at)));
    remarks.push({ about: "fault", tone: "error", message, help });
  }
  const oldCodeUntil = oldCodeAt(keypad, reservations, now);
  if (oldCodeUntil) {
    const help = words.oldCodeHelp(when(oldCodeUntil));
    const message = text.doors.oldCode(keypad.name);
    remarks.push({ about: "oldCode", tone: "warning", message, help });
  }
  const link = linkRemark(keypad, now);
  if (link) remarks.push(link);

  const confirmed = keypad.upToDate && keypad.syncState !== "pending";
  if (!confirmed && keypad.paired) {
    remarks.push({ about: "schedule", tone: "waiting", message: words.changesWaiting });
  } else if (!link && !oldCodeUntil) {
    remarks.push({ about: "schedule", tone: "good", message: words.upToDate });
  }
  return remarks;
}
