import { z } from "zod";
import { isCancelled, type MaybeRecord, type ServerRecord } from "../copy/records";
import { canonicalFields, lostFields } from "../fields";
import { ALL_KINDS, editingOf, isDeletable, isEditable } from "../kinds";
import type { DeletableKind, EditableKind, FieldsOf, QueuedGrant } from "../kinds";
import { unionOf } from "../schemas";

/** `was` is what the host started from. A creation has none. */
export type Edit<K extends EditableKind = EditableKind> = {
  [Each in K]: { type: "edit"; kind: Each; fields: FieldsOf<Each>; was?: FieldsOf<Each> };
}[K];

/** What the host wants of one record. */
export type Intent =
  Edit | { type: "delete"; kind: DeletableKind } | { type: "cancel"; kind: "reservation" };

export const CANCEL: Intent = { type: "cancel", kind: "reservation" };

/** Parsing also drops any property that is not a field. */
export const editSchema = unionOf<Edit>(
  "kind",
  ALL_KINDS.filter(isEditable).map((kind) => {
    const { fields } = editingOf(kind);
    return z.object({
      type: z.literal("edit"),
      kind: z.literal(kind),
      fields,
      was: fields.optional(),
    });
  }),
);

export const intentSchema: z.ZodType<Intent> = z.union([
  editSchema,
  z.object({ type: z.literal("delete"), kind: z.enum(ALL_KINDS.filter(isDeletable)) }),
  z.object({ type: z.literal("cancel"), kind: z.literal("reservation") }),
]);

export const isEdit = (intent: { type: string }): intent is Edit => intent.type === "edit";

/** It takes a code off its doors, whatever version the record has. */
export const isWithdrawal = (intent: Intent): boolean =>
  !isEdit(intent) && editingOf(intent.kind).grant !== undefined;

export const editOf = (kind: EditableKind, fields: object, was?: object): Edit =>
  editSchema.parse({ type: "edit", kind, fields, was });

/** The change that would make a record what it is. A kind that is only read has none. */
export function intentOf(record: ServerRecord): Intent | undefined {
  if (isCancelled(record)) return CANCEL;
  return isEditable(record.recordKind) ? editOf(record.recordKind, record) : undefined;
}

/** What an intent puts on doors: one grant, or none. */
export function grantsOf(id: string, intent: Intent | undefined): QueuedGrant[] {
  const grant = intent && isEdit(intent) && editingOf(intent.kind).grant?.(id, intent.fields);
  return grant ? [grant] : [];
}

const fingerprint = (intent: Intent) =>
  isEdit(intent) ? JSON.stringify(canonicalFields(intent.kind, intent.fields)) : intent.type;

export const sameIntent = (a: Intent, b: Intent): boolean => fingerprint(a) === fingerprint(b);

/** The record already has what was wanted, whatever else has changed in it. */
export function isFulfilled(intent: Intent, record: MaybeRecord): boolean {
  if (!record) return !isEdit(intent);
  if (!isEdit(intent)) return intent.type === "cancel" && isCancelled(record);
  return lostFields(intent.kind, intent, record).length === 0;
}

/**
 * What the host must be told of when a run of changes is lost: the last one, if the record is not
 * like that anyway. A lost cancel comes first, since the code still works.
 */
export function lostIntent(intents: readonly Intent[], record: MaybeRecord): Intent | undefined {
  const last = intents.at(-1);
  if (last && editingOf(last.kind).asksAgain) return undefined;
  return [intents.find(({ type }) => type === "cancel"), last && inPlaceOf(intents[0], last)].find(
    (intent) => intent && !isFulfilled(intent, record),
  );
}

/** An edit that stands for earlier ones too starts from where the first of them did. */
export const inPlaceOf = (first: Intent | undefined, intent: Intent): Intent =>
  first && isEdit(first) && isEdit(intent) ? editOf(intent.kind, intent.fields, first.was) : intent;
