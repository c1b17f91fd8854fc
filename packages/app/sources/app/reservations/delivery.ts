import {
  channelsOf,
  destinationOf,
  holdingOn,
  holdingsOf,
  isLive,
  type Delivery,
  type Holding,
} from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { describeRecent, type House } from "./house";
import { outdatedRemarks, type Explained } from "./outdatedRemarks";
import { timedRemarks } from "./timedRemarks";

const words = text.delivery;

export type DeliveryState = "sent" | "outdated" | "sending" | "failed" | "timed" | "unsent";

/** The last attempt on each channel in use, at the number or address that the guest has now. */
const lastAttempts = (reservation: ReservationView): Delivery[] =>
  channelsOf(reservation).flatMap((channel) => {
    const last = reservation.deliveries.find((it) => it.channel === channel);
    return last?.destination === destinationOf(reservation.guest, channel) ? [last] : [];
  });

const failures = (reservation: ReservationView) =>
  lastAttempts(reservation).filter(({ state }) => state === "failed");

/** The one channel that failed, if the guest has the present details by the other. */
export function onlyFailedChannel(reservation: ReservationView, { timeZone }: House) {
  const [failed, alsoFailed] = failures(reservation).map(({ channel }) => channel);
  const other = channelsOf(reservation).find((channel) => channel !== failed);
  const hasOther = other && holdingOn(other, reservation, timeZone).is === "current";
  return hasOther && !alsoFailed ? failed : undefined;
}

/** A send's reply comes before the pull that says what the message held. */
function isSending(reservation: ReservationView): boolean {
  const awaitsPull = ({ state, channel, attemptedAt }: Delivery) =>
    state === "sent" &&
    attemptedAt === reservation.deliveries[0]?.attemptedAt &&
    (reservation.guestHolds[channel]?.at ?? "") < attemptedAt;
  return (
    reservation.sendQueued ||
    lastAttempts(reservation).some((it) => it.state === "queued" || awaitsPull(it))
  );
}

/** Sharing counts whether or not "I'll pass it on" is chosen. */
const isShared = (reservation: ReservationView, { timeZone }: House) =>
  holdingOn("byHand", reservation, timeZone).is === "current";

/** With a share of details that have since changed, if nothing newer has reached the guest. */
function holdingsToShow(reservation: ReservationView, { timeZone }: House): Holding[] {
  const holdings = holdingsOf(reservation, timeZone);
  const byHand = holdingOn("byHand", reservation, timeZone);
  const superseded = byHand.is === "outdated" && holdings.some(({ is }) => is === "current");
  const adds = !reservation.byHand && byHand.is !== "nothing" && !superseded;
  return adds ? [...holdings, byHand] : holdings;
}

/** "sent" means that the guest has the present details, or that the reservation is over. */
export function deliveryStateOf(reservation: ReservationView, house: House): DeliveryState {
  if (!isLive(reservation, house.now)) {
    return Object.keys(reservation.guestHolds).length > 0 ? "sent" : "unsent";
  }
  if (isSending(reservation)) return "sending";
  if (isShared(reservation, house)) return "sent";
  if (failures(reservation).length > 0) return "failed";
  const holdings = holdingsToShow(reservation, house);
  if (holdings.every(({ is }) => is === "nothing")) {
    return timedRemarks(reservation, house)[0]?.tone === "waiting" ? "timed" : "unsent";
  }
  return holdings.every(({ is }) => is === "current") ? "sent" : "outdated";
}

export function deliveryLabel(reservation: ReservationView, house: House): string {
  const state = deliveryStateOf(reservation, house);
  if (state === "sent" && isShared(reservation, house)) return words.shared;
  return state === "unsent" && channelsOf(reservation).length === 0
    ? words.unshared
    : words.state[state];
}

/** `holdings` are those of SMS and email. */
function messageRemarks(
  reservation: ReservationView,
  holdings: Holding[],
  house: House,
): Explained[] {
  const failed = failures(reservation);
  const remarks: Explained[] = failed.map(({ channel, error, mayHaveArrived }) => ({
    tone: mayHaveArrived ? "warning" : "error",
    message: words[mayHaveArrived ? "unanswered" : "failed"](text.reservations.channel[channel]),
    why: error ?? undefined,
  }));

  const others = holdings.filter(({ route }) => !failed.some((it) => it.channel === route));
  const unsent = others.filter(({ is }) => is === "nothing").map(({ route }) => route);
  const allToCome =
    unsent.length === holdings.length && timedRemarks(reservation, house).length > 0;
  if (unsent.length > 0 && !allToCome) {
    const message = unsent.length < holdings.length ? words.unsentBy(unsent) : words.state.unsent;
    remarks.push({ tone: "warning", message });
  }

  const current = others.filter((it) => it.is === "current");
  if (current.length === 0) return remarks;
  const routes = current.map(({ route }) => route);
  const when = describeRecent(Math.max(...current.map(({ held }) => Date.parse(held.at))), house);
  if (current.length < holdings.length) {
    return [...remarks, { tone: "neutral", message: words.sentBy(routes, when) }];
  }
  // The count shows that a second send within the minute has gone.
  const sends = reservation.deliveries.filter(
    ({ channel, state }) => channel === routes[0] && state === "sent",
  );
  return [{ tone: "good", message: words.sentAt(when), why: words.sentHow(routes, sends.length) }];
}

function shareRemarks(byHand: Holding | undefined, house: House): Explained[] {
  if (byHand?.is === "nothing") {
    return [{ tone: "warning", message: words.unshared, why: words.unsharedWhy }];
  }
  if (byHand?.is !== "current") return [];
  const when = describeRecent(Date.parse(byHand.held.at), house);
  return [{ tone: "good", message: words.sharedAt(when) }];
}

const WORST_FIRST = ["error", "warning", "waiting", "good", "neutral"];

/** What a guest who still needs the code has, and lacks. The worst comes first. */
export function deliveryRemarks(reservation: ReservationView, house: House): Explained[] {
  if (!isLive(reservation, house.now)) return [];
  const holdings = holdingsToShow(reservation, house);
  const byHand = holdings.find(({ route }) => route === "byHand");
  const messages = holdings.filter((it) => it !== byHand);
  const remarks: Explained[] = isSending(reservation)
    ? [
        { tone: "waiting", message: words.state.sending },
        ...outdatedRemarks(byHand ? [byHand] : []),
      ]
    : [...outdatedRemarks(holdings), ...messageRemarks(reservation, messages, house)];

  // A guest who was handed the present details lacks nothing.
  const shared = isShared(reservation, house);
  const settled = (it: Explained): Explained =>
    shared && it.tone === "warning" ? { ...it, tone: "neutral" } : it;
  return [
    ...remarks.map(settled),
    ...shareRemarks(byHand, house),
    ...timedRemarks(reservation, house),
  ].sort((a, b) => WORST_FIRST.indexOf(a.tone) - WORST_FIRST.indexOf(b.tone));
}

/** The one line for a row. A code that has not gone out yet is left to the row's icon. */
export function deliveryWarning(reservation: ReservationView, house: House): Remark | null {
  const state = deliveryStateOf(reservation, house);
  if (state !== "failed" && state !== "outdated") return null;
  const [worst] = deliveryRemarks(reservation, house);
  return worst ? { tone: worst.tone, message: worst.message } : null;
}
