import type { CalendarEvent } from "../api/calendars";
import type { Keypad, Reservation, TimedSend } from "../api/records";
import { changedEvents } from "../calendars/changes";
import { channelsOf } from "../guests/destinations";
import { doorsOf, isLive, startOf } from "../reservations/basics";
import { MINUTE } from "../time/durations";

type TimedReservation = Pick<
  Reservation,
  | "id"
  | "accessCode"
  | "calendarEventId"
  | "keypadId"
  | "extraKeypadIds"
  | "checkInAt"
  | "checkOutAt"
  | "status"
  | "sendSms"
  | "sendEmail"
  | "sendBeforeMinutes"
  | "timedSends"
>;

interface Around {
  keypads: readonly Pick<Keypad, "id" | "held">[];
  /** Must include those that are tied to the reservation. */
  calendarEvents: readonly CalendarEvent[];
  now: number;
  timeZone: string;
}

/** Why a timed message does not go, even when its moment has come. The first that applies is given. */
const WAITS = [
  {
    because: "noChannel",
    applies: (reservation: TimedReservation) => channelsOf(reservation).length === 0,
  },
  {
    because: "held",
    applies: (reservation: TimedReservation, { keypads }: Around) =>
      keypads.some(({ id, held }) => held && doorsOf(reservation).includes(id)),
  },
  {
    because: "calendar",
    applies: (reservation: TimedReservation, around: Around) =>
      changedEvents(reservation, around.calendarEvents, around).length > 0,
  },
] as const;

export type TimedWait = (typeof WAITS)[number]["because"];

export type TimedMessage =
  /** None was asked for, or the reservation was cancelled or ended first. */
  | { is: "none" }
  | { is: "planned"; at: number }
  /** `at` may be past or ahead. */
  | { is: "waiting"; at: number; because: TimedWait }
  /** It goes within a minute, or as soon as the hourly limit on sends allows. */
  | { is: "due"; at: number }
  /** `attempted`: its deliveries say how it went. `needless`: the host had just sent the same. */
  | { is: TimedSend["outcome"]; at: number };

/** Every phone, and the timed message, send one version under this key. So one Save sends once. */
export const sendKeyOfVersion = ({ id, version }: { id: string; version: number }): string =>
  `${id}/${version}`;

export const timedMoment = (checkIn: number, sendBeforeMinutes: number): number =>
  checkIn - sendBeforeMinutes * MINUTE;

/** When the timed message for the present check-in goes, why it waits, or what became of it. */
export function timedMessageOf(reservation: TimedReservation, around: Around): TimedMessage {
  const { now } = around;
  const checkIn = startOf(reservation);
  const done = reservation.timedSends.find(({ checkInAt }) => Date.parse(checkInAt) === checkIn);
  if (done) return { is: done.outcome, at: Date.parse(done.at) };
  if (reservation.sendBeforeMinutes === null || !isLive(reservation, now)) return { is: "none" };

  const at = timedMoment(checkIn, reservation.sendBeforeMinutes);
  const wait = WAITS.find(({ applies }) => applies(reservation, around));
  if (wait) return { is: "waiting", at, because: wait.because };
  return { is: at > now ? "planned" : "due", at };
}
