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
import { findKeypad } from "../store/keypadRows";
import { deleteKeypad, putKeypad } from "../keypads/writes";
import { putProperty, toProperty } from "../property/property";
import { findReservation, toReservation } from "../reservations/rows";
import { deleteReservation, parseReservationPut, putReservation } from "../reservations/writes";
import type { Transaction, Store } from "../store/store";

type Result = OutboxReply["results"][number];

const NOT_TRIED = { code: "not_tried", message: "An earlier change to this record failed" };

/** Does what the direct call would do. Answers the stored record, or nothing for a delete. */
async function apply(transaction: Transaction, { op, target, body }: OutboxItem) {
  switch (op) {
    case "property.put":
      if (target !== transaction.propertyId) throw notFound("property");
      return putProperty(transaction, parse(propertyPutSchema, body));
    case "keypad.put":
      return putKeypad(transaction, target, parse(keypadPutSchema, body));
    case "keypad.delete":
      return deleteKeypad(transaction, target, parse(versionedSchema, body).version);
    case "reservation.put":
      return putReservation(transaction, target, parseReservationPut(body));
    case "reservation.delete":
      return deleteReservation(transaction, target, parse(versionedSchema, body).version);
  }
}

async function recordNow(transaction: Transaction, { op, target }: ReceiptRow) {
  if (op === "property.put") return toProperty(transaction.property);
  if (op.startsWith("keypad")) {
    const keypad = await findKeypad(transaction, target);
    return keypad ? toKeypad(transaction, keypad) : null;
  }
  const reservation = await findReservation(transaction, target);
  return reservation ? toReservation(reservation, transaction.now) : null;
}

async function replay(transaction: Transaction, receipt: ReceiptRow): Promise<Result> {
  const { id, status, refusal } = receipt;
  const current = await recordNow(transaction, receipt);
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
  settle: (
    transaction: Transaction,
  ) => Promise<{ status: number; body: unknown; refusal?: Refusal }>,
): Promise<Result> {
  return store.write(propertyId, async (transaction) => {
    const receipt = await transaction.db
      .selectFrom("receipts")
      .selectAll()
      .where((row) => row.and({ propertyId, id }))
      .executeTakeFirst();
    if (receipt) return replay(transaction, receipt);
    const { status, body, refusal } = await settle(transaction);
    await transaction.db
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
    return await once(store, propertyId, item, async (transaction) => {
      if (blocked) throw new ApiError(424, NOT_TRIED);
      const record = await apply(transaction, item);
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
