import { versionOf, type MaybeRecord } from "../copy/records";
import { inPlaceOf, isEdit } from "./intents";
import { supersedes } from "./notices";
import { nothingPending, refusalOf, withoutChanges, type Change, type Pending } from "./pending";

type NewChange = Pick<Change, "id" | "order" | "savedAt" | "intent">;

/** The version that the record will have once its queued changes are accepted. */
export function expectedVersion(pending: Pending, record: MaybeRecord): number {
  const last = pending.changes.at(-1);
  return last ? last.basedOn + 1 : versionOf(record);
}

/** Any change replaces refused ones. A cancel also replaces edits that have not left the phone. */
export function enqueue(pending: Pending, record: MaybeRecord, change: NewChange): Pending {
  const intent = refusalOf(pending)
    ? inPlaceOf(pending.changes[0]?.intent, change.intent)
    : change.intent;
  const cancels = intent.type === "cancel";
  const start = refusalOf(pending) ? withoutChanges(pending) : pending;
  const kept = start.changes.filter(({ tried }) => tried || !cancels);
  const replaced = pending.changes[kept.length];

  const onWhatIsKnown = !replaced || (cancels && record);
  const basedOn = onWhatIsKnown
    ? expectedVersion({ ...pending, changes: kept }, record)
    : replaced.basedOn;
  // The server never had it, so there is nothing to take back.
  if (basedOn === 0 && !isEdit(intent)) return nothingPending(pending.target);

  // Another reservation may be waiting for the code that a replaced edit gave up.
  const order = cancels && replaced ? replaced.order : change.order;
  return {
    ...start,
    changes: [...kept, { ...change, intent, order, basedOn, tried: false, refusal: null }],
    notices: pending.notices.filter(({ lost }) => !supersedes(intent, lost)),
    ...(!isEdit(intent) && { wish: null, sendRefusal: null }),
  };
}
