import {
  channelSchema,
  deliverySchema,
  errorReplySchema,
  handoverSchema,
  staffCodeFieldsSchema,
} from "@bbac/core";
import { z } from "zod";
import { serverRecordSchema, type MaybeRecord } from "../copy/records";
import type { QueuedGrant } from "../kinds";
import { intentSchema } from "./intents";
import { anonymised, codeMayStillWork, noticeView, sameLost } from "./notices";
import { storedNoticeSchema, wishedForSchema, type StoredNotice } from "./notices";

const refusalSchema = errorReplySchema.shape.error;

const changeSchema = z.object({
  id: z.string(),
  /** Its place in the queue, across all records. */
  order: z.number(),
  savedAt: z.number(),
  basedOn: z.number(),
  intent: intentSchema,
  /** Stored before an edit's first request. The server may have it from then on, so it cannot change. */
  tried: z.boolean(),
  refusal: refusalSchema.nullable(),
});
export type Change = z.infer<typeof changeSchema>;

const grantSchema: z.ZodType<QueuedGrant> = z.object({
  holderId: z.string(),
  code: z.string(),
  keypadIds: z.array(z.string()),
  windows: z.array(z.object({ from: z.number(), until: z.number() })),
  revoked: z.boolean(),
  hours: staffCodeFieldsSchema.pick({ weekly: true, validFrom: true, validUntil: true }).optional(),
});

/** All that the phone knows of one record beyond the copy. One value, so each step is atomic. */
export const pendingSchema = z.object({
  target: z.string(),
  /** Oldest first, each based on the one before. Only the first can be tried or refused. */
  changes: z.array(changeSchema),
  /** The record as a push was answered with it, until a pull has caught up. Null if deleted. */
  answer: serverRecordSchema.nullable().optional(),
  /** Grants that the server has had since that last pull, which a door may have fetched. */
  written: z.array(grantSchema),
  wish: wishedForSchema
    .extend({
      key: z.string(),
      tried: z.boolean(),
      /** The queued change that asked for it, and takes it along if it is lost. */
      changeId: z.string().nullable(),
      /** It goes even if the guest has these details already. */
      resend: z.boolean().default(true),
      only: channelSchema.optional(),
    })
    .nullable(),
  /** What the host last passed on by hand, until a pull has brought it. */
  shared: z
    .object({ id: z.string(), handover: handoverSchema, answered: z.boolean() })
    .nullable()
    .default(null),
  sendRefusal: refusalSchema.nullable(),
  /** What a send was answered with, until a pull has brought it. */
  delivered: z.array(deliverySchema),
  notices: z.array(storedNoticeSchema),
});
export type Pending = z.infer<typeof pendingSchema>;

export const nothingPending = (target: string): Pending => ({
  target,
  changes: [],
  written: [],
  wish: null,
  shared: null,
  sendRefusal: null,
  delivered: [],
  notices: [],
});

export const isEmpty = (pending: Pending): boolean =>
  pending.answer === undefined &&
  !pending.wish &&
  !pending.shared &&
  !pending.sendRefusal &&
  pending.changes.length + pending.delivered.length + pending.notices.length === 0;

export const countUnsynced = ({ changes, wish, shared }: Pending): number =>
  changes.length + (wish ? 1 : 0) + (shared && !shared.answered ? 1 : 0);

export const refusalOf = (pending: Pending) => pending.changes[0]?.refusal ?? null;

/** Drops the queued changes, and the wish to send if one of them made it. */
export const withoutChanges = (pending: Pending): Pending => ({
  ...pending,
  changes: [],
  wish: pending.wish?.changeId ? null : pending.wish,
});

export const withNotice = (pending: Pending, notice: StoredNotice): Pending => ({
  ...pending,
  notices: [...pending.notices.filter(({ lost }) => !sameLost(lost, notice.lost)), notice],
});

export function keptAtSignOut(pending: Pending, record: MaybeRecord): Pending {
  const { target, changes, wish } = pending;
  const warnings = pending.notices.filter((it) => codeMayStillWork(noticeView(target, it)));
  // Changes keep the record that they are based on, by which a restore can still be noticed.
  const answer = countUnsynced(pending) > 0 ? record : undefined;
  const shared = pending.shared?.answered ? null : pending.shared;
  const notices = warnings.map(anonymised);
  return { ...nothingPending(target), changes, wish, shared, answer, notices };
}
