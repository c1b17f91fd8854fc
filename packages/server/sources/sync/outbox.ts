import type { OutboxItem, OutboxReply, Refusal } from "@bbac/core";
import { setImmediate as yieldToOthers } from "node:timers/promises";
import type { ReceiptRow } from "../database/syncTables";
import { ApiError } from "../http/errors";
import { findReceipt, keepReceipt } from "../store/receipts";
import type { Transaction, Store } from "../store/store";
import { kindOf, OPS } from "./kinds";

type Result = OutboxReply["results"][number];

/** Who pushes. `sender` names the session. */
interface Pusher {
  propertyId: string;
  sender: string;
}

const NOT_TRIED = { code: "not_tried", message: "An earlier change to this record failed" };

/** What was shared is with the guest, whatever becomes of the changes around it. */
const isChange = ({ op }: OutboxItem) => op !== "reservation.shared";

async function replay(transaction: Transaction, receipt: ReceiptRow): Promise<Result> {
  const { id, op, target, status, refusal } = receipt;
  const current = await kindOf(op).current(transaction, target);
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
  { propertyId, sender }: Pusher,
  { id, op, target }: OutboxItem,
  settle: (
    transaction: Transaction,
  ) => Promise<{ status: number; body: unknown; refusal?: Refusal }>,
): Promise<Result> {
  return store.write(propertyId, async (transaction) => {
    const receipt = await findReceipt(transaction, id);
    if (receipt) return replay(transaction, receipt);
    const { status, body, refusal } = await settle(transaction);
    await keepReceipt(transaction, {
      id,
      op,
      target,
      status,
      sender,
      refusal: refusal ? JSON.stringify(refusal) : null,
    });
    return { id, status, body };
  });
}

async function pushItem(store: Store, pusher: Pusher, item: OutboxItem, blocked: boolean) {
  try {
    return await once(store, pusher, item, async (transaction) => {
      if (blocked) throw new ApiError(424, NOT_TRIED);
      const record = await OPS[item.op](transaction, item.target, item.body);
      if (!record) return { status: 204, body: null };
      return { status: isChange(item) && record.version === 1 ? 201 : 200, body: record };
    });
  } catch (error) {
    if (!(error instanceof ApiError)) throw error;
    return once(store, pusher, item, async () => error);
  }
}

export async function push(store: Store, pusher: Pusher, items: OutboxItem[]) {
  const failedTargets = new Set<string>();
  const results: Result[] = [];
  for (const item of items) {
    // SQLite never waits on the event loop, so a long push would otherwise hold up every door.
    if (results.length > 0) await yieldToOthers();
    const result = await pushItem(
      store,
      pusher,
      item,
      isChange(item) && failedTargets.has(item.target),
    );
    if (isChange(item) && result.status >= 400) failedTargets.add(item.target);
    results.push(result);
  }
  return { results };
}
