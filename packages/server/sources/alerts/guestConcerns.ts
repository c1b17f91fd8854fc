import {
  endOf,
  FAILED_TRY_TEXT,
  holdingOn,
  HOUR,
  isLive,
  reservationConfirmations,
  SECOND,
  startOf,
  timedMessageOf,
  type FailedTry,
  type Reservation,
  type Route,
} from "@bbac/core";
import { isInTheFuture } from "../store/futureTime";
import { timeIn, type Concern, type Situation } from "./concern";

/** How long a refused guest may still be waiting outside. */
export const REFUSAL_MATTERS = HOUR;

const LAST_CALL = 2 * HOUR;

/** Time enough for a save to reach its doors and its guest. */
const SETTLING = 30 * SECOND;

const CHECK_THE_DOOR = "Call them, and see the door's state in the app.";
const AFTER_REFUSAL: Record<FailedTry, string> = {
  early: "To let them in, tap Let in now on their reservation.",
  expired: "If they should get in, book them again.",
  revoked: "If they should get in, book them again.",
  locked: "Lift the lockout in the app.",
  unknown: CHECK_THE_DOOR,
  clock: CHECK_THE_DOOR,
  strike: CHECK_THE_DOOR,
  mayHaveOpened: CHECK_THE_DOOR,
};

const deliveriesOf = ({ id }: Reservation, { deliveries }: Situation) =>
  deliveries.filter(({ reservationId }) => reservationId === id);

function refusal(reservation: Reservation, situation: Situation): Concern[] {
  const { id, guest, lastRefused, arrivedAt } = reservation;
  if (!lastRefused) return [];
  const at = Date.parse(lastRefused.at);
  if (Date.parse(arrivedAt ?? "") > at) return [];
  const why = FAILED_TRY_TEXT[lastRefused.reason];
  return [
    {
      key: `refused/${id}/${lastRefused.reason}`,
      subject: id,
      until: at + REFUSAL_MATTERS,
      headline: `${guest.displayName} tried to get in at ${timeIn(situation, at)}, ${why}`,
      advice: AFTER_REFUSAL[lastRefused.reason],
    },
  ];
}

/** It lasts until the host has sent or shared something. */
function timedFailure(reservation: Reservation, situation: Situation): Concern[] {
  const all = deliveriesOf(reservation, situation);
  const latest = all.filter(({ sendKey }) => sendKey === all[0]?.sendKey);
  const shared = holdingOn("byHand", reservation, situation.timeZone).is === "current";
  const unfinished = latest.some(({ state }) => state === "queued");
  if (shared || unfinished || !isLive(reservation, situation.now)) return [];
  return latest
    .filter(({ timed, state }) => timed && state === "failed")
    .map(({ id, channel, error, mayHaveArrived }) => ({
      key: `unsent/${id}`,
      subject: reservation.id,
      headline: `The ${channel === "sms" ? "SMS" : "email"} with the code for ${reservation.guest.displayName} ${mayHaveArrived ? "may not have gone" : "failed"}`,
      advice: `${error?.replace(/\.$/, "")}. Resend or share the code from the app.`,
    }));
}

/** A message that is on its way, or that has failed and been told of, is no news here. */
function lacksCode(reservation: Reservation, situation: Situation): boolean {
  const { timeZone } = situation;
  const hasIt = (Object.keys(reservation.guestHolds) as Route[]).some((route) => {
    const holding = holdingOn(route, reservation, timeZone);
    return (
      holding.is !== "outdated" ||
      !holding.differs.some((it) => it === "code" || it === "destination")
    );
  });
  const coming =
    ["planned", "due"].includes(timedMessageOf(reservation, situation).is) ||
    deliveriesOf(reservation, situation).some(({ state }) => state === "queued");
  // The host is most likely telling it to a guest who stands in front of them.
  const walkIn =
    reservation.byHand && Date.parse(reservation.createdAt) > startOf(reservation) - LAST_CALL;
  return !hasIt && !coming && !walkIn && timedFailure(reservation, situation).length === 0;
}

function unreadyArrival(reservation: Reservation, situation: Situation): Concern[] {
  const { id, guest, arrivedAt, updatedAt } = reservation;
  const { keypads, now, startedAt } = situation;
  if (arrivedAt || !isLive(reservation, now)) return [];
  const checkIn = startOf(reservation);
  const savedAt = Date.parse(updatedAt);
  const from = Math.max(checkIn - LAST_CALL, isInTheFuture(savedAt, now) ? 0 : savedAt + SETTLING);
  const arrives = `${guest.displayName}, who checks in ${timeIn(situation, checkIn)}`;

  const lacking = reservationConfirmations(reservation, null, keypads, now)
    .filter(({ assigned, confirmed }) => assigned && !confirmed)
    .flatMap(({ keypadId, absent }) =>
      keypads
        .filter((it) => it.id === keypadId)
        .map((keypad) => ({ keypad, turn: absent?.goesOnAt })),
    );
  const unconfirmed = lacking.map(({ keypad, turn }) => ({
    key: `unconfirmed/${id}/${keypad.id}`,
    subject: id,
    from: Math.max(from, Math.max(startedAt, turn ? Date.parse(turn) : 0) + SETTLING),
    until: endOf(reservation),
    headline: `${keypad.name} has not confirmed the code of ${arrives}`,
    advice: `They may be locked out. ${keypad.paired ? "See the door's state in the app." : "Pair its controller."}`,
  }));
  const untold = {
    key: `untold/${id}`,
    subject: id,
    from,
    until: Math.min(checkIn + LAST_CALL, endOf(reservation)),
    headline: `The code has not been sent to ${arrives}`,
    advice: "Send or share it from the app.",
  };
  return [...unconfirmed, ...(lacksCode(reservation, situation) ? [untold] : [])];
}

export const guestConcerns = (situation: Situation): Concern[] =>
  situation.reservations.flatMap((reservation) =>
    [refusal, timedFailure, unreadyArrival].flatMap((of) => of(reservation, situation)),
  );
