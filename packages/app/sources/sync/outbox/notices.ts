import { z } from "zod";
import { pairingOf, type MaybeRecord } from "../copy/records";
import { editingOf, type EditableKind } from "../kinds";
import type { Notice } from "../types";
import { canonicalFields, editOf, intentSchema, isEdit } from "./intents";
import { isFulfilled, sameIntent, type Intent } from "./intents";

export const storedNoticeSchema = z.object({
  id: z.string(),
  cause: z.enum(["conflict", "restore", "damage"]),
  lost: z.union([
    intentSchema,
    z.object({ type: z.literal("pairing"), pairingId: z.string() }),
    z.object({ type: z.literal("unreadable") }),
  ]),
});
export type StoredNotice = z.infer<typeof storedNoticeSchema>;
type Lost = StoredNotice["lost"];

const isIntent = (lost: Lost): lost is Intent => "kind" in lost;

export const sameLost = (a: Lost, b: Lost): boolean =>
  isIntent(a) && isIntent(b) ? sameIntent(a, b) : a.type === b.type;

/** The host's new change leaves nothing to say about what was lost. */
export const supersedes = (intent: Intent, lost: Lost): boolean =>
  sameLost(intent, lost) ||
  intent.type === "delete" ||
  (intent.type === "cancel" && lost.type !== "delete");

/** The server's record leaves nothing to say. */
export function isSettled({ lost }: StoredNotice, record: MaybeRecord): boolean {
  if (lost.type === "pairing") return pairingOf(record) !== lost.pairingId;
  return isIntent(lost) && isFulfilled(lost, record);
}

export function noticeView(target: string, { id, cause, lost }: StoredNotice): Notice {
  const notice = { id, target, cause };
  if (lost.type === "delete") return { ...notice, lost: `${lost.kind}.delete` };
  if (lost.type !== "edit") return { ...notice, lost: lost.type };
  const { kind, fields, was } = lost;
  // The compiler does not follow a union through a renamed tag.
  return { ...notice, lost: kind, fields, ...(was && { was }) } as Notice;
}

function changesGrant(kind: EditableKind, fields: object, was: object): boolean {
  const [wanted, before] = [fields, was].map((it) =>
    JSON.stringify(editingOf(kind).grant?.("", canonicalFields(kind, it))),
  );
  return wanted !== before;
}

/** Signing out asks first while there is such a notice, which is back after the next sign-in. */
export const codeMayStillWork = (notice: Notice): boolean =>
  "fields" in notice
    ? notice.was !== undefined && changesGrant(notice.lost, notice.fields, notice.was)
    : true;

/** With the same stand-in on both sides, doing the edit again leaves the personal data alone. */
export function anonymised(notice: StoredNotice): StoredNotice {
  if (!isEdit(notice.lost)) return notice;
  const { kind, fields, was } = notice.lost;
  const { anonymous } = editingOf(kind);
  return { ...notice, lost: editOf(kind, { ...fields, ...anonymous }, { ...was, ...anonymous }) };
}
