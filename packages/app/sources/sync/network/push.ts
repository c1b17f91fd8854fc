import { errorReplySchema, type OutboxItem, type OutboxReply } from "@bbac/core";
import { z } from "zod";
import { sync as text } from "../../text/en/sync";
import { readRecord } from "../copy/records";
import { SyncFailure, type ReportFailure } from "../failure";
import type { LocalData } from "../LocalData";
import { nextBatch } from "../outbox/batch";
import { isEdit, isWithdrawal } from "../outbox/intents";
import { withOutcome, type Outcome } from "../outbox/outcomes";
import type { Pending } from "../outbox/pending";
import type { Layers } from "../views/overlay";
import type { HostApi } from "./hostApi";
import { badReply, RequestFailure } from "./request";

type Result = OutboxReply["results"][number];

const sentRecordSchema = z.looseObject({ id: z.string() }).nullable();
const conflictSchema = z.object({ current: sentRecordSchema });

export const isUnsettled = (status: number): boolean =>
  status >= 500 || [408, 424, 429].includes(status);

/** Null when the change is still to be tried. */
function outcomeOf({ status, body }: Result, { pending, record }: Layers): Outcome | null {
  const kind = pending.changes[0]?.intent.kind;
  if (!kind || isUnsettled(status)) return null;
  // The status stands even if the record cannot be read. The next pull marks that as in doubt.
  const read = (sent: object | null) => sent && (readRecord(kind, sent) ?? record);
  if (status < 300) {
    const sent = sentRecordSchema.safeParse(body ?? null);
    return sent.success ? { result: "accepted", record: read(sent.data) } : null;
  }
  if (status === 404) return { result: "conflict", record: null };
  if (status === 409) {
    const conflict = conflictSchema.safeParse(body).data;
    return conflict ? { result: "conflict", record: read(conflict.current) } : null;
  }
  const refusal = errorReplySchema.safeParse(body).data?.error;
  return { result: "refused", refusal: refusal ?? { code: "refused", message: text.refused } };
}

/** Nothing ever replaces a cancel or a delete, so they need no mark, and go from a full device too. */
function markTried(pending: Pending): Pending {
  const [first, ...rest] = pending.changes;
  if (!first || first.tried || !isEdit(first.intent)) return pending;
  return { ...pending, changes: [{ ...first, tried: true }, ...rest] };
}

export const endsInWithdrawal = ({ changes }: Pending): boolean =>
  changes.some(({ intent }) => isWithdrawal(intent));

async function resultsFor(api: HostApi, items: OutboxItem[]): Promise<Result[]> {
  try {
    return (await api.push(items)).results;
  } catch (error) {
    // Tried again and again, a change that is too large on its own would hold up all the others.
    if (!(error instanceof RequestFailure && error.status === 413) || items.length > 1) throw error;
    const body = { error: { code: "too_large", message: text.tooLarge } };
    return items.map(({ id }) => ({ id, status: 413, body }));
  }
}

/** Pushes until nothing that can go is left. Resolves to whether anything went. */
export async function push(
  local: LocalData,
  api: HostApi,
  report: ReportFailure,
  mayGo: (pending: Pending) => boolean = () => true,
) {
  const batch = () => nextBatch(local.outbox.all().filter(mayGo));
  let pushed = false;
  while (batch().length > 0) {
    let items: OutboxItem[] = [];
    await local.updateOutbox(() => {
      items = batch();
      return items.map(({ target }) => markTried(local.outbox.get(target)));
    });
    if (items.length === 0) break;

    const results = await resultsFor(api, items);
    const answered = items.flatMap(({ id, target }) => {
      const result = results.find((it) => it.id === id);
      const outcome = result && outcomeOf(result, local.layers(target));
      return outcome ? [{ target, outcome }] : [];
    });
    await local.updateOutbox(() =>
      answered.map(({ target, outcome }) => withOutcome(local.outbox.get(target), outcome)),
    );
    for (const result of new Set(answered.map(({ outcome }) => outcome.result))) {
      if (result !== "accepted") report(`push_${result}`);
    }
    if (!results.some(({ id }) => items.some((item) => item.id === id))) throw badReply();
    if (answered.length < items.length) throw new SyncFailure("push_unsettled", text.refused);
    pushed = true;
  }
  return pushed;
}
