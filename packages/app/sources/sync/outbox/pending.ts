import { grantFieldsSchema, deliverySchema, errorReplySchema } from "@bbac/core";
import { z } from "zod";
import { serverRecordSchema } from "../copy/records";
import { intentSchema, sameIntent } from "./intents";

const refusalSchema = errorReplySchema.shape.error;

const changeSchema = z.object({
  id: z.string(),
  /** Its place in the queue, across all records. */
  order: z.number(),
  savedAt: z.number(),
  basedOn: z.number(),
  intent: intentSchema,
  /** Stored before the first request. The server may have it from then on, so it cannot change. */
  tried: z.boolean(),
  refusal: refusalSchema.nullable(),
});
export type Change = z.infer<typeof changeSchema>;

const lossSchema = z.object({
  id: z.string(),
  cause: z.enum(["conflict", "restore"]),
  intent: intentSchema,
});
type Loss = z.infer<typeof lossSchema>;

/** All that the phone knows of one record beyond the copy. One value, so each step is atomic. */
export const pendingSchema = z.object({
  target: z.string(),
  /** Oldest first, each based on the one before. Only the first can be tried or refused. */
  changes: z.array(changeSchema),
  /** The record as a push was answered with it, until a pull has caught up. Null if deleted. */
  answer: serverRecordSchema.nullable().optional(),
  /** Terms that the server has had since that last pull, which a door may have fetched. */
  written: z.array(grantFieldsSchema),
  wish: z
    .object({
      key: z.string(),
      tried: z.boolean(),
      /** The queued change that asked for it, and takes it along if it is lost. */
      changeId: z.string().nullable(),
    })
    .nullable(),
  sendRefusal: refusalSchema.nullable(),
  /** What a send was answered with, until a pull has brought it. */
  delivered: z.array(deliverySchema),
  losses: z.array(lossSchema),
});
export type Pending = z.infer<typeof pendingSchema>;

export const nothingPending = (target: string): Pending => ({
  target,
  changes: [],
  written: [],
  wish: null,
  sendRefusal: null,
  delivered: [],
  losses: [],
});

export const isEmpty = (pending: Pending): boolean =>
  pending.answer === undefined &&
  !pending.wish &&
  !pending.sendRefusal &&
  pending.changes.length + pending.delivered.length + pending.losses.length === 0;

export const countUnsynced = ({ changes, wish }: Pending): number =>
  changes.length + (wish ? 1 : 0);

export const refusalOf = (pending: Pending) => pending.changes[0]?.refusal ?? null;

/** Drops the queued changes, and the wish to send if one of them made it. */
export const withoutChanges = (pending: Pending): Pending => ({
  ...pending,
  changes: [],
  wish: pending.wish?.changeId ? null : pending.wish,
});

export const withLoss = (pending: Pending, loss: Loss): Pending => ({
  ...pending,
  losses: [...pending.losses.filter(({ intent }) => !sameIntent(intent, loss.intent)), loss],
});
