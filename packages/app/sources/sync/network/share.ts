import { LIMITS } from "@bbac/core";
import { sync as text } from "../../text/en/sync";
import { SyncFailure } from "../failure";
import type { LocalData } from "../LocalData";
import type { HostApi } from "./hostApi";
import { isUnsettled } from "./push";

/**
 * Tells the server what the host has shared by hand. That changes no version, so it waits for
 * nothing but the reservation's creation. Resolves to whether anything went.
 */
export async function pushShared(local: LocalData, api: HostApi): Promise<boolean> {
  const items = local.outbox
    .all()
    .flatMap(({ target, shared }) =>
      shared && !shared.answered && local.layers(target).record
        ? [{ id: shared.id, op: "reservation.shared" as const, target, body: shared.handover }]
        : [],
    )
    .slice(0, LIMITS.pushItems);
  if (items.length === 0) return false;

  const { results } = await api.push(items);
  const answered = results.filter(({ status }) => !isUnsettled(status)).map(({ id }) => id);
  await local.updateOutbox(() =>
    local.outbox
      .all()
      .map((it) =>
        it.shared && answered.includes(it.shared.id)
          ? { ...it, shared: { ...it.shared, answered: true } }
          : it,
      ),
  );
  if (answered.length < items.length) throw new SyncFailure("push_unsettled", text.refused);
  return true;
}
