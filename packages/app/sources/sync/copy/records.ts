import type { Delivery } from "@bbac/core";
import { z } from "zod";
import { ALL_KINDS, ruleOf, type Kind, type RecordOf } from "../kinds";
import { unionOf } from "../schemas";

export type ServerRecord = RecordOf<Kind>;

export const serverRecordSchema = unionOf<ServerRecord>(
  "recordKind",
  ALL_KINDS.map((kind) => ruleOf(kind).schema.extend({ recordKind: z.literal(kind) })),
);

/** Null is a record that was deleted, and undefined one that the phone has not heard of. */
export type MaybeRecord = ServerRecord | null | undefined;

/** Records by id. Null marks one that was deleted. */
export type Records = ReadonlyMap<string, ServerRecord | null>;

export const recordsSchema = z
  .record(z.string(), serverRecordSchema.nullable())
  .transform((records): Records => new Map(Object.entries(records)));

/** A record as the server sends it, or undefined if this release cannot read it. */
export const readRecord = (kind: Kind, sent: unknown): ServerRecord | undefined =>
  serverRecordSchema.safeParse(Object.assign({}, sent, { recordKind: kind })).data;

export const asKind = <K extends Kind>(kind: K, record: MaybeRecord) =>
  record?.recordKind === kind ? (record as Extract<ServerRecord, { recordKind: K }>) : undefined;

export const isCancelled = (record: MaybeRecord): boolean =>
  asKind("reservation", record)?.status === "cancelled";

/** Which controller a keypad has, if any. */
export function pairingOf(record: MaybeRecord): string | null {
  const keypad = asKind("keypad", record);
  return keypad?.paired ? keypad.pairingId : null;
}

/** A kind that is only read needs no version. */
export const versionOf = (record: MaybeRecord): number =>
  record && "version" in record ? record.version : 0;

/** The later of two states of one record, or the first if they are level. Deleted is final. */
export function later<Value extends ServerRecord>(
  first: Value | null | undefined,
  second: Value | null | undefined,
): Value | null | undefined {
  if (first === null || second === null) return null;
  return !first || (second && versionOf(second) > versionOf(first)) ? second : first;
}

/** Newest first. A delivery that has ended never goes back to `queued`. */
export function mergeDeliveries(...lists: (readonly Delivery[])[]): Delivery[] {
  const byId = new Map<string, Delivery>();
  for (const delivery of lists.flat()) {
    if (delivery.state !== "queued" || !byId.has(delivery.id)) byId.set(delivery.id, delivery);
  }
  return [...byId.values()].sort(
    (a, b) =>
      Date.parse(b.attemptedAt) - Date.parse(a.attemptedAt) ||
      Number(b.channel === "sms") - Number(a.channel === "sms"),
  );
}
