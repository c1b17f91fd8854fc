import { channelsOf, holdingOn, sendKeyOfVersion, type Channel } from "@bbac/core";
import { asKind, isCancelled } from "../copy/records";
import type { LocalData } from "../LocalData";
import type { Pending } from "../outbox/pending";
import { withoutWish } from "../outbox/wishes";
import type { HostApi } from "./hostApi";
import { RequestFailure } from "./request";

export const wantsSending = ({ wish, changes }: Pending): boolean => !!wish && changes.length === 0;

/** Only a request that got no answer is made again, and then under the same key. */
export async function send(local: LocalData, api: HostApi, id: string): Promise<void> {
  let attempt = null as { key: string; channels: Channel[] } | null;
  await local.updateOutbox(() => {
    const { pending, record } = local.layers(id);
    const { wish } = pending;
    if (!wish || !wantsSending(pending)) return [];
    const reservation = asKind("reservation", record);
    if (!reservation) return [withoutWish(pending, "deleted")];
    if (isCancelled(record)) return [withoutWish(pending, "cancelled")];

    const channels = channelsOf(reservation).filter((it) => !wish.only || it === wish.only);
    const held = (channel: Channel) =>
      holdingOn(channel, reservation, local.property().timeZone).is === "current";
    const needless = !wish.resend && !wish.tried && channels.every(held);
    if (channels.length === 0 || needless) return [{ ...pending, wish: null }];
    const key = wish.tried || wish.resend ? wish.key : sendKeyOfVersion(reservation);
    attempt = { key, channels };
    return wish.tried ? [] : [{ ...pending, wish: { ...wish, key, tried: true } }];
  });
  if (!attempt) return;

  const { key, channels } = attempt;
  const answer = await api.send(id, channels, key).then(
    ({ deliveries }) => ({ deliveries, refusal: null }),
    (error: unknown) => {
      if (!(error instanceof RequestFailure) || !error.refusal || error.status === 401) throw error;
      return { deliveries: [], refusal: error.refusal };
    },
  );
  await local.updateOutbox(() => {
    const pending = local.outbox.get(id);
    const done = pending.wish?.key === key && { wish: null, sendRefusal: answer.refusal };
    return [{ ...pending, ...done, delivered: [...pending.delivered, ...answer.deliveries] }];
  });
}
