import {
  channelsOf,
  destinationOf,
  sameGrant,
  type Channel,
  type ReservationFields,
} from "@bbac/core";
import { asKind, type MaybeRecord } from "../copy/records";
import { isEdit } from "./intents";
import type { UnsentReason } from "./notices";
import { withNotice, type Pending } from "./pending";

/** Whether a message would now give other access, or go somewhere else. */
export const changesMessage = (before: ReservationFields, after: ReservationFields): boolean =>
  !sameGrant(before, after) ||
  channelsOf(after).some(
    (channel) =>
      !channelsOf(before).includes(channel) ||
      destinationOf(before.guest, channel) !== destinationOf(after.guest, channel),
  );

/**
 * A reservation has one wish to send, which waits for the changes that are queued now. `resend` is
 * a request of its own. Any other wish is the answer to a save.
 */
export function wishToSend(
  pending: Pending,
  record: MaybeRecord,
  { key, resend, only }: { key: string; resend: boolean; only?: Channel },
): Pending {
  const { wish, changes } = pending;
  const changeId = changes.at(-1)?.id ?? null;
  // One that was tried may have gone out already, without those changes.
  if (wish && !(wish.tried && changeId)) {
    const both = { resend: wish.resend || resend, only: wish.only === only ? only : undefined };
    return { ...pending, wish: { ...wish, ...both }, sendRefusal: null };
  }
  const stored = asKind("reservation", record);
  const typed = changes
    .map(({ intent }) => intent)
    .filter(isEdit)
    .at(-1);
  const guest = (typed?.kind === "reservation" ? typed.fields : stored)?.guest;
  const about = {
    guestName: guest?.displayName ?? "",
    knownDelivery: stored?.deliveries[0]?.id ?? null,
  };
  return {
    ...pending,
    wish: { key, tried: false, changeId, resend, only, ...about },
    sendRefusal: null,
    notices: pending.notices.filter(({ lost }) => lost.type !== "message"),
  };
}

/** Drops the wish to send, if there is one, and tells the host. */
export function withoutWish(pending: Pending, reason: UnsentReason): Pending {
  if (!pending.wish) return pending;
  const { key, tried, guestName, knownDelivery } = pending.wish;
  return withNotice(
    { ...pending, wish: null },
    {
      id: `message/${pending.target}/${key}`,
      cause: reason === "restore" ? "restore" : "conflict",
      lost: { type: "message", reason, mayHaveGone: tried, guestName, knownDelivery },
    },
  );
}
