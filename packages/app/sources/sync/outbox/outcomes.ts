import type { Refusal } from "@bbac/core";
import type { MaybeRecord } from "../copy/records";
import { grantsOf, inPlaceOf, isEdit, lostIntent } from "./intents";
import { nothingPending, withNotice, withoutChanges, type Change, type Pending } from "./pending";

export type Outcome =
  | { result: "accepted" | "conflict"; record: MaybeRecord }
  | { result: "refused"; refusal: Refusal };

/** Takes the server's answer to a record's first queued change. */
export function withOutcome(pending: Pending, outcome: Outcome): Pending {
  const [change, ...rest] = pending.changes;
  if (!change) return pending;
  if (outcome.result === "refused") return refused(pending, change, rest, outcome.refusal);

  const answered = { ...pending, answer: outcome.record };
  if (outcome.result === "accepted") {
    return {
      ...releaseWish(answered, [change]),
      changes: rest,
      written: [...pending.written, ...grantsOf(pending.target, change.intent)],
    };
  }

  // The whole chain goes: its next change would match the other phone's version, and undo it.
  const intents = pending.changes.map(({ intent }) => intent);
  const lost = lostIntent(intents, outcome.record);
  const unsent = Boolean(pending.wish?.changeId);
  return lost
    ? withNotice(withoutChanges(answered), { id: change.id, cause: "conflict", lost, unsent })
    : withoutChanges(releaseWish(answered, pending.changes));
}

function releaseWish(pending: Pending, done: readonly Change[]): Pending {
  const { wish } = pending;
  const released = wish && done.some(({ id }) => id === wish.changeId);
  return released ? { ...pending, wish: { ...wish, changeId: null } } : pending;
}

function refused(pending: Pending, change: Change, rest: Change[], refusal: Refusal): Pending {
  const withdrawals = rest.filter(({ intent }) => !isEdit(intent));
  const [next, ...later] = rest;
  if (!isEdit(change.intent) || !next) {
    return { ...pending, changes: [{ ...change, refusal }, ...rest] };
  }
  if (withdrawals.length === 0) return replaced(pending, change, next, later);
  // A cancel or delete was queued while this edit was on its way, and is not held up by it.
  if (change.basedOn === 0) return nothingPending(pending.target);
  const changes = withdrawals.map((it, index) => ({ ...it, basedOn: change.basedOn + index }));
  return { ...pending, changes };
}

/** The next edit may have mended what was refused, so it is tried in that one's place. */
function replaced(pending: Pending, change: Change, next: Change, later: Change[]): Pending {
  const { wish } = pending;
  // A check-in is judged by when the reservation was first saved.
  const savedAt = change.basedOn === 0 ? change.savedAt : next.savedAt;
  const first = { ...next, savedAt, intent: inPlaceOf(change.intent, next.intent) };
  return {
    ...pending,
    changes: [first, ...later].map((it, index) => ({ ...it, basedOn: change.basedOn + index })),
    wish: wish?.changeId === change.id ? { ...wish, changeId: next.id } : wish,
  };
}
