import { channelsOf, isLive, sameGrant } from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import type { House } from "./house";

export type DeliveryState = "sent" | "sending" | "failed" | "unsent";

/** The last attempt on each channel that the reservation uses now. */
const lastAttempts = (reservation: ReservationView) =>
  channelsOf(reservation).flatMap(
    (channel) => reservation.deliveries.find((it) => it.channel === channel) ?? [],
  );

/** The channels on which a guest who still needs the code did not get it. */
export const sendFailures = (reservation: ReservationView, now: number): Remark[] =>
  (isLive(reservation, now) && !reservation.sendQueued ? lastAttempts(reservation) : [])
    .filter(({ state }) => state === "failed")
    .map(({ channel }) => ({
      tone: "error",
      message: text.reservations.channelFailed(text.reservations.channel[channel]),
    }));

export function deliveryStateOf(reservation: ReservationView): DeliveryState {
  const states = lastAttempts(reservation).map(({ state }) => state);
  if (reservation.sendQueued || states.includes("queued")) return "sending";
  if (states.includes("failed")) return "failed";
  return states.includes("sent") ? "sent" : "unsent";
}

export const guestHasOlderDetails = (reservation: ReservationView, now: number): boolean =>
  isLive(reservation, now) &&
  reservation.lastSent !== null &&
  !sameGrant(reservation.lastSent, reservation);

export function sendingSummary(reservation: ReservationView, { timeZone, now }: House): Remark {
  if (deliveryStateOf(reservation) === "sending") {
    return { tone: "waiting", message: text.reservations.delivery.sending };
  }
  const sent = reservation.deliveries.find(({ state }) => state === "sent");
  if (!sent) return { tone: "warning", message: text.reservations.delivery.unsent };
  const when = formatRecent(Date.parse(sent.attemptedAt), timeZone, now);
  return { tone: "good", message: text.reservation.lastSent(when) };
}
