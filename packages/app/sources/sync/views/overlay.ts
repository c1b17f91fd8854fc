import type { MaybeRecord } from "../copy/records";
import { isDelete, type Intent } from "../outbox/intents";
import { refusalOf, type Pending } from "../outbox/pending";
import { expectedVersion } from "../outbox/queueing";
import type { Overlaid } from "../types";

/** The two layers of one record. */
export interface Layers {
  /** As the last complete pull left it. */
  pulled: MaybeRecord;
  /** The same, or what a push was answered with since. */
  record: MaybeRecord;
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
  return refusalOf(pending) ? intents.filter((intent) => "fields" in intent) : intents;
}

export const isDeleted = ({ record, pending }: Layers): boolean =>
  shownIntents(pending).some(isDelete) || (!record && pending.changes.length === 0);

export const lastEdit = <Type extends Intent["type"]>(pending: Pending, type: Type) =>
  shownIntents(pending)
    .filter((intent): intent is Extract<Intent, { type: Type }> => intent.type === type)
    .at(-1);
