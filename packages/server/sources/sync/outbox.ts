import {
  keypadPutSchema,
  propertyPutSchema,
  versionedSchema,
  type OutboxItem,
  type OutboxReply,
  type Refusal,
} from "@bbac/core";
import { setImmediate as yieldToOthers } from "node:timers/promises";
import type { ReceiptRow } from "../database/tables";
import { ApiError, notFound, parse } from "../http/errors";
import { toKeypad } from "../keypads/present";
import { findKeypad } from "../keypads/rows";
import { deleteKeypad, putKeypad } from "../keypads/writes";
import { putProperty, toProperty } from "../property/property";
import { findReservation, toReservation } from "../reservations/rows";
import { deleteReservation, parseReservationPut, putReservation } from "../reservations/writes";
import type { Change, Store } from "../store";

type Result = OutboxReply["results"][number];

const NOT_TRIED = { code: "not_tried", message: "An earlier change to this record failed" };

/** Does what the direct call would do. Answers the stored record, or nothing for a delete. */
async function apply(change: Change, { op, target, body }: OutboxItem) {
  switch (op) {
    case "property.put":
      if (target !== change.propertyId) throw notFound("property");
      return putProperty(change, parse(propertyPutSchema, body));
    case "keypad.put":
      return putKeypad(change, target, parse(keypadPutSchema, body));
    case "keypad.delete":
      return deleteKeypad(change, target, parse(versionedSchema, body).version);
    case "reservation.put":
      return putReservation(change, target, parseReservationPut(body));
    case "reservation.delete":
      return deleteReservation(change, target, parse(versionedSchema, body).version);
  }
}

async function recordNow(change: Change, { op, target }: ReceiptRow) {
  if (op === "property.put") return toProperty(change.property);
  if (op.startsWith("keypad")) {
    const keypad = await findKeypad(change, target);
    return keypad ? toKeypad(change, keypad) : null;
  }
  const reservation = await findReservation(change, target);
  return reservation ? toReservation(reservation, change.now) : null;
}

async function replay(change: Change, receipt: ReceiptRow): Promise<Result> {
  const { id, status, refusal } = receipt;
  const current = await recordNow(change, receipt);
  if (refusal === null) return { id, status, body: current };
  return {
    id,
    status,
    body: new ApiError(status, JSON.parse(refusal) as Refusal, { current }).body,
  };
}

/** Settles an item and stores its receipt in one transaction, unless it has a receipt already. */
function once(
  store: Store,
  propertyId: string,
  { id, op, target }: OutboxItem,
  settle: (change: Change) => Promise<{ status: number; body: unknown; refusal?: Refusal }>,
): Promise<Result> {
  return store.write(propertyId, async (change) => {
    const receipt = await change.db
      .selectFrom("receipts")
      .selectAll()
      .where((row) => row.and({ propertyId, id }))
      .executeTakeFirst();
    if (receipt) return replay(change, receipt);
    const { status, body, refusal } = await settle(change);
    await change.db
      .insertInto("receipts")
      .values({
        propertyId,
        id,
        op,
        target,
        status,
        refusal: refusal ? JSON.stringify(refusal) : null,
      })
      .execute();
    return { id, status, body };
  });
}

async function pushItem(store: Store, propertyId: string, item: OutboxItem, blocked: boolean) {
  try {
    return await once(store, propertyId, item, async (change) => {
      if (blocked) throw new ApiError(424, NOT_TRIED);
      const record = await apply(change, item);
      if (!record) return { status: 204, body: null };
      return { status: record.version === 1 ? 201 : 200, body: record };
    });
  } catch (error) {
    if (!(error instanceof ApiError)) throw error;
    return once(store, propertyId, item, async () => error);
  }
}

export async function push(store: Store, propertyId: string, items: OutboxItem[]) {
  const failedTargets = new Set<string>();
  const results: Result[] = [];
  for (const item of items) {
    // SQLite never waits on the event loop, so a long push would otherwise hold up every door.
    if (results.length > 0) await yieldToOthers();
    const result = await pushItem(store, propertyId, item, failedTargets.has(item.target));
    if (result.status >= 400) failedTargets.add(item.target);
    results.push(result);
  }
  return { results };
}
