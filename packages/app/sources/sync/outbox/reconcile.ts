import { asKind, isCancelled, pairingOf, versionOf } from "../copy/records";
import type { MaybeRecord, ServerRecord } from "../copy/records";
import { editingOf, isDeletable, isEditable } from "../kinds";
import { defaultsOf } from "../schemas";
import { CANCEL, editOf, intentOf, isEdit, lostIntent, sameIntent, type Intent } from "./intents";
import { isSettled } from "./notices";
import { withNotice, type Pending } from "./pending";
import { withoutWish } from "./wishes";

export interface Comparison {
  /** The record as the phone knew it, and as a pull has just brought it. */
  had: MaybeRecord;
  has: MaybeRecord;
  /** An earlier release stored `had`, which may therefore hold defaults for what it skipped. */
  outdated: boolean;
  retiredPairings: readonly string[];
}

function sameContent(had: ServerRecord, has: ServerRecord, outdated: boolean): boolean {
  const kind = had.recordKind;
  const ignored = outdated && isEditable(kind) ? defaultsOf(editingOf(kind).fields) : {};
  const [before, after] = [had, has].map((record) => intentOf({ ...record, ...ignored }));
  return !before || !after || sameIntent(before, after);
}

/** The server cannot have come from what the phone `had` to what it `has` by going forwards. */
function wentBack({ had, has, outdated }: Comparison): boolean {
  if (had === undefined || has === null) return false;
  if (had === null || has === undefined) return had !== null || has !== undefined;
  if (versionOf(has) > versionOf(had)) return isCancelled(had) && !isCancelled(has);
  return versionOf(has) < versionOf(had) || !sameContent(had, has, outdated);
}

/** The changes that would take the server's record to the phone's. */
function intentsBehind({ had, has }: Comparison): Intent[] {
  if (had) {
    const intent = intentOf(had);
    if (!intent) return [];
    return [isEdit(intent) && has ? editOf(intent.kind, intent.fields, has) : intent];
  }
  if (!has || !isDeletable(has.recordKind)) return [];
  const live = has.recordKind === "reservation" && has.status !== "completed";
  return [...(live ? [CANCEL] : []), { type: "delete", kind: has.recordKind }];
}

/** A pairing that had ended and is back. Another phone's new pairing is not that. */
function revivedPairing({ had, has, retiredPairings }: Comparison): string | null {
  const [before, after] = [asKind("keypad", had), asKind("keypad", has)];
  const pairing = pairingOf(after);
  if (!before || !after || !pairing || pairing === pairingOf(before)) return null;
  const heardEarlier = Date.parse(after.lastPolledAt ?? "") < Date.parse(before.lastPolledAt ?? "");
  return retiredPairings.includes(pairing) || (after.held && heardEarlier) ? pairing : null;
}

/**
 * If a restored backup took a record back, what the phone had becomes a notice. So do the changes
 * queued on it: the version that they name may be given out again, to someone else's write.
 */
export function noticeRestore(pending: Pending, both: Comparison, newId: () => string): Pending {
  const pairingId = revivedPairing(both);
  const noticed = pairingId
    ? withNotice(pending, { id: newId(), cause: "restore", lost: { type: "pairing", pairingId } })
    : pending;
  if (!wentBack(both)) return noticed;
  const intents = [...intentsBehind(both), ...pending.changes.map(({ intent }) => intent)];
  const lost = lostIntent(intents, both.has);
  const emptied = { ...noticed, changes: [], answer: undefined, written: [] };
  if (!lost) return withoutWish(emptied, "restore");
  const unsent = pending.wish !== null;
  return withNotice({ ...emptied, wish: null }, { id: newId(), cause: "restore", lost, unsent });
}

/** Forgets what the copy now tells just as well, after a complete pull. */
export function caughtUp(pending: Pending, record: MaybeRecord): Pending {
  const pulled = asKind("reservation", record)?.deliveries ?? [];
  const delivered = pending.delivered.filter(
    ({ id }) => record && !pulled.some((it) => it.id === id && it.state !== "queued"),
  );
  const notices = pending.notices.filter((notice) => !isSettled(notice, record));
  const sendRefusal = record ? pending.sendRefusal : null;
  const gone = !record && pending.changes.length === 0;
  const shared = gone || pending.shared?.answered ? null : pending.shared;
  const unchanged =
    shared === pending.shared &&
    pending.answer === undefined &&
    sendRefusal === pending.sendRefusal &&
    delivered.length === pending.delivered.length &&
    notices.length === pending.notices.length;
  return unchanged
    ? pending
    : { ...pending, answer: undefined, written: [], delivered, notices, sendRefusal, shared };
}

/** A change cannot have been saved in the future: the clock was ahead then, by about `lead`. */
export function withoutFutureTimes(pending: Pending, now: number, lead: number): Pending {
  const changes = pending.changes.map((change) =>
    change.tried || change.savedAt <= now
      ? change
      : { ...change, savedAt: Math.min(now, change.savedAt - lead) },
  );
  return changes.every((it, at) => it === pending.changes[at]) ? pending : { ...pending, changes };
}
