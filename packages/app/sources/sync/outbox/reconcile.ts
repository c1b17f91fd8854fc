import { isCancelled, isReservation, type MaybeRecord } from "../copy/records";
import { intentOf, isFulfilled, lostIntent, type Intent } from "./intents";
import { withLoss, type Pending } from "./pending";

/** The server cannot have come from what the phone `had` to what it `has` by going forwards. */
function wentBack(had: MaybeRecord, has: MaybeRecord): boolean {
  if (had === undefined || has === null) return false;
  if (had === null || has === undefined) return had !== null || has !== undefined;
  if (has.version > had.version) return isCancelled(had) && !isCancelled(has);
  return has.version < had.version || !isFulfilled(intentOf(had), has);
}

function intentsBehind(had: MaybeRecord, has: MaybeRecord): Intent[] {
  if (had) return [intentOf(had)];
  if (!isReservation(has)) return [{ type: "keypad.delete" }];
  const live = has.status !== "completed";
  return [...(live ? [{ type: "cancel" } as const] : []), { type: "stay.delete" }];
}

/**
 * If a restored backup took a record back, what the phone had becomes a loss. So do the changes
 * queued on it: the version that they name may be given out again, to someone else's write.
 */
export function noticeRestore(
  pending: Pending,
  had: MaybeRecord,
  has: MaybeRecord,
  newId: () => string,
): Pending {
  if (!wentBack(had, has)) return pending;
  const intents = [...intentsBehind(had, has), ...pending.changes.map(({ intent }) => intent)];
  const intent = lostIntent(intents, has);
  const emptied = { ...pending, changes: [], answer: undefined, written: [], wish: null };
  return intent ? withLoss(emptied, { id: newId(), cause: "restore", intent }) : emptied;
}

/** Forgets what the copy now tells just as well, after a complete pull. */
export function caughtUp(pending: Pending, record: MaybeRecord): Pending {
  const pulled = isReservation(record) ? record.deliveries : [];
  const delivered = pending.delivered.filter(
    ({ id }) => record && !pulled.some((it) => it.id === id && it.state !== "queued"),
  );
  const losses = pending.losses.filter(({ intent }) => !isFulfilled(intent, record));
  const sendRefusal = record ? pending.sendRefusal : null;
  const unchanged =
    pending.answer === undefined &&
    sendRefusal === pending.sendRefusal &&
    delivered.length === pending.delivered.length &&
    losses.length === pending.losses.length;
  return unchanged
    ? pending
    : { ...pending, answer: undefined, written: [], delivered, losses, sendRefusal };
}
