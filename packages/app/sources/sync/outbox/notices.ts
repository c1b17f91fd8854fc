import { z } from "zod";
import { asKind, pairingOf, type MaybeRecord } from "../copy/records";
import { canonicalFields } from "../fields";
import { editingOf, type EditableKind } from "../kinds";
import type { Notice } from "../types";
import { editOf, intentSchema, isEdit } from "./intents";
import { isFulfilled, sameIntent, type Intent } from "./intents";

/** `declined` is the host's own later No, and `discarded` the host's discarding of a change. */
const unsentReasonSchema = z.enum(["declined", "discarded", "cancelled", "deleted", "restore"]);
export type UnsentReason = z.infer<typeof unsentReasonSchema>;

/** What a notice would need, if a wish to send were dropped. */
export const wishedForSchema = z.object({
  guestName: z.string().default(""),
  /** The newest delivery at the time of the wish. */
  knownDelivery: z.string().nullable().default(null),
});

export const storedNoticeSchema = z.object({
  id: z.string(),
  cause: z.enum(["conflict", "restore", "damage"]),
  lost: z.union([
    intentSchema,
    z.object({ type: z.literal("pairing"), pairingId: z.string() }),
    z.object({ type: z.literal("unreadable") }),
    wishedForSchema.extend({
      type: z.literal("message"),
      reason: unsentReasonSchema,
      mayHaveGone: z.boolean(),
    }),
  ]),
  /** A wish to send went with the lost change. */
  unsent: z.boolean().optional(),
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
  if (lost.type === "message") {
    const [newest] = asKind("reservation", record)?.deliveries ?? [];
    return newest?.state === "sent" && newest.id !== lost.knownDelivery;
  }
  return isIntent(lost) && isFulfilled(lost, record);
}

export function noticeView(target: string, { lost, ...rest }: StoredNotice): Notice {
  const notice = { ...rest, target };
  if (lost.type === "message") {
    const { reason, mayHaveGone, guestName } = lost;
    return { ...notice, lost: "message", reason, mayHaveGone, guestName };
  }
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
    : notice.lost !== "message" && notice.lost !== "calendar.delete";

/** Nothing but this notice knows of a record that a restore lost, and a sign-out drops it. */
export const isOnlyTrace = (notice: Notice): boolean =>
  notice.cause === "restore" && "fields" in notice && notice.was === undefined;

/** With the same stand-in on both sides, doing the edit again leaves the personal data alone. */
export function anonymised(notice: StoredNotice): StoredNotice {
  if (!isEdit(notice.lost)) return notice;
  const { kind, fields, was } = notice.lost;
  const { anonymous } = editingOf(kind);
  return { ...notice, lost: editOf(kind, { ...fields, ...anonymous }, { ...was, ...anonymous }) };
}
