import {
  keypadFieldsSchema,
  propertyFieldsSchema,
  reservationFieldsSchema,
  toIso,
} from "@bbac/core";
import { z } from "zod";
import {
  isCancelled,
  isKeypad,
  isReservation,
  type MaybeRecord,
  type ServerRecord,
} from "../copy/records";

/** What the host wants of one record. Parsing also drops any property that is not a field. */
export const intentSchema = z.discriminatedUnion("type", [
  z.object({
    type: z.literal("stay"),
    fields: reservationFieldsSchema,
    was: reservationFieldsSchema.optional(),
  }),
  z.object({ type: z.literal("keypad"), fields: keypadFieldsSchema }),
  z.object({ type: z.literal("property"), fields: propertyFieldsSchema }),
  z.object({ type: z.enum(["cancel", "stay.delete", "keypad.delete"]) }),
]);
export type Intent = z.infer<typeof intentSchema>;

export const isEdit = (intent: Intent) => "fields" in intent;

export const isDelete = ({ type }: Intent): boolean =>
  type === "stay.delete" || type === "keypad.delete";

/** The change that would make a record what it is. */
export function intentOf(record: ServerRecord): Intent {
  if (isCancelled(record)) return { type: "cancel" };
  const type = isReservation(record) ? "stay" : isKeypad(record) ? "keypad" : "property";
  return intentSchema.parse({ type, fields: record });
}

function fingerprint(intent: Intent): string {
  if (intent.type !== "stay") return JSON.stringify(intent);
  const { checkInAt, checkOutAt, extraKeypadIds } = intent.fields;
  return JSON.stringify({
    ...intent.fields,
    checkInAt: toIso(Date.parse(checkInAt)),
    checkOutAt: toIso(Date.parse(checkOutAt)),
    extraKeypadIds: [...extraKeypadIds].sort(),
  });
}

export const sameIntent = (a: Intent, b: Intent): boolean => fingerprint(a) === fingerprint(b);

/** The record already is what was wanted. */
export const isFulfilled = (intent: Intent, record: MaybeRecord): boolean =>
  record ? sameIntent(intent, intentOf(record)) : !isEdit(intent);

/**
 * What the host must be told of when a run of changes is lost: the last one, if the record is not
 * like that anyway. A lost cancel comes first, since the code still works.
 */
export function lostIntent(intents: readonly Intent[], record: MaybeRecord): Intent | undefined {
  const lost = [intents.find(({ type }) => type === "cancel"), intents.at(-1)].find(
    (intent) => intent && !isFulfilled(intent, record),
  );
  return lost && inPlaceOf(intents[0], lost);
}

/** An edit that stands for earlier ones too starts from where the first of them did. */
export const inPlaceOf = (first: Intent | undefined, intent: Intent): Intent =>
  first?.type === "stay" && intent.type === "stay" ? { ...intent, was: first.was } : intent;
