import { LIMITS, type OutboxItem } from "@bbac/core";
import { editingOf, KINDS } from "../kinds";
import { isEdit, type Intent } from "./intents";
import { refusalOf, type Change, type Pending } from "./pending";

/** No UTF-16 unit takes more than three bytes of UTF-8. */
const mostBytes = (item: OutboxItem) => 3 * JSON.stringify(item).length;

function itemOf(target: string, { id, basedOn: version, savedAt, intent }: Change): OutboxItem {
  const item = (op: OutboxItem["op"], fields = {}) => ({
    id,
    op,
    target,
    body: { ...fields, version },
  });
  if (intent.type === "delete") return item(KINDS[intent.kind].editing.remove);
  const { put, extras } = editingOf(intent.kind);
  return item(
    put,
    isEdit(intent) ? { ...intent.fields, ...extras?.(savedAt) } : { status: "cancelled" },
  );
}

const keypadsNeededBy = (intent: Intent) =>
  (isEdit(intent) ? editingOf(intent.kind).keypadIds?.(intent.fields) : undefined) ?? [];

/**
 * The next push, in creation order. It ends before the first change that depends on one of its
 * own, so nothing is ever sent on top of a change whose fate the phone has not stored.
 */
export function nextBatch(pendings: readonly Pending[]): OutboxItem[] {
  const uncreated = new Set(
    pendings.filter(({ changes }) => changes[0]?.basedOn === 0).map(({ target }) => target),
  );
  const blocked = new Set(pendings.filter(refusalOf).map(({ target }) => target));
  const queue = pendings
    .flatMap(({ target, changes }) => changes.map((change) => ({ target, change })))
    .sort((a, b) => a.change.order - b.change.order);

  const batch = new Map<string, OutboxItem>();
  let bytes = 0;
  for (const { target, change } of queue) {
    if (blocked.has(target)) continue;
    const awaited = keypadsNeededBy(change.intent).filter((door) => uncreated.has(door));
    if ([target, ...awaited].some((id) => batch.has(id))) break;
    if (awaited.length > 0) {
      blocked.add(target);
      continue;
    }
    const item = itemOf(target, change);
    bytes += mostBytes(item);
    if (batch.size === LIMITS.pushItems || (batch.size > 0 && bytes > LIMITS.requestBytes)) break;
    batch.set(target, item);
  }
  return [...batch.values()];
}
