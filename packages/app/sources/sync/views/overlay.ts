import { toIso } from "@bbac/core";
import { asKind, type MaybeRecord } from "../copy/records";
import type { EditableKind, FieldsOf, QueuedGrant } from "../kinds";
import { grantsOf, intentOf, isEdit, type Edit, type Intent } from "../outbox/intents";
import { refusalOf, type Pending } from "../outbox/pending";
import { expectedVersion } from "../outbox/queueing";
import type { Overlaid } from "../types";

/** The two layers of one record. */
export interface Layers {
  /** As the last complete pull left it. */
  pulled: MaybeRecord;
  /** The same, or what a push was answered with since. */
  record: MaybeRecord;
  /** The server has a later state of it, which this release cannot read. */
  unreadable: boolean;
  pending: Pending;
  versionShift: number;
}

export function overlaid({ record, pending, versionShift }: Layers): Overlaid {
  const refusal = refusalOf(pending);
  return {
    syncState: refusal ? "failed" : pending.changes.length > 0 ? "pending" : "synced",
    refusal,
    version: expectedVersion(pending, record) + versionShift,
  };
}

/** What is shown as done. A refused edit keeps what was typed, but a refused cancel is undone. */
export function shownIntents(pending: Pending): Intent[] {
  const intents = pending.changes.map(({ intent }) => intent);
  return refusalOf(pending) ? intents.filter(isEdit) : intents;
}

export const isDeleted = ({ record, pending }: Layers): boolean =>
  shownIntents(pending).some(({ type }) => type === "delete") ||
  (!record && pending.changes.length === 0);

export const lastEdit = (pending: Pending): Edit | undefined =>
  shownIntents(pending).filter(isEdit).at(-1);

/**
 * A record with what the host typed laid over it, or null if it is deleted or of another kind.
 * `blank` stands for what the server will add to a record that it does not have yet.
 */
export function overlay<K extends EditableKind, Blank>(kind: K, layers: Layers, blank: Blank) {
  const { record, pending } = layers;
  const stored = asKind(kind, record);
  const edit = lastEdit(pending);
  const typed = edit?.kind === kind ? edit.fields : undefined;
  if (!(stored ?? typed) || isDeleted(layers)) return null;
  const base = stored ?? { ...blank, createdAt: toIso(pending.changes[0]?.savedAt ?? 0) };
  return {
    ...({ ...base, ...typed } as typeof base & FieldsOf<K>),
    ...overlaid(layers),
    id: pending.target,
    onServer: stored !== undefined,
  };
}

/** Every grant that a door may hold and the keypads' last reports may not cover. */
export function unreportedGrants(layers: Layers): QueuedGrant[] | null {
  const { pulled, record, pending, unreadable } = layers;
  if (shownIntents(pending).length === 0 && pending.answer === undefined && !unreadable)
    return null;
  const { target, written } = pending;
  const [first] = pending.changes;
  return [
    ...[pulled, record].flatMap((it) => (it ? grantsOf(target, intentOf(it)) : [])),
    ...written,
    ...(first?.tried && !refusalOf(pending) ? grantsOf(target, first.intent) : []),
  ];
}
