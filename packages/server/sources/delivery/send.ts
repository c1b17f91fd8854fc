import { SECOND, type Channel, type Delivery } from "@bbac/core";
import { setTimeout as sleep } from "node:timers/promises";
import { attempt, INTERRUPTED, SEND_TIMEOUT, type SendServices } from "./attempt";
import { queueSend, settle, type Queued, type SendRequest } from "./queue";
import { deliveriesOf, toDelivery } from "./rows";

const RECHECK_INTERVAL = SECOND / 10;

/** The results of the first request with this key, which any instance may still be working on. */
async function awaitFirstSend(services: SendServices, propertyId: string, request: SendRequest) {
  const deadline = performance.now() + SEND_TIMEOUT + SECOND;
  for (;;) {
    const deliveries = await services.store.read(propertyId, (snapshot) =>
      deliveriesOf(snapshot, request.reservationId)
        .where("sendKey", "=", request.sendKey)
        .execute(),
    );
    const done = deliveries.every(({ state }) => state !== "queued");
    if (done || performance.now() > deadline || services.givingUp.aborted) {
      const order = (channel: Channel) => request.channels.indexOf(channel);
      return deliveries
        .map((delivery) =>
          delivery.state === "queued" ? { ...delivery, ...INTERRUPTED } : delivery,
        )
        .sort((a, b) => order(a.channel) - order(b.channel));
    }
    await sleep(RECHECK_INTERVAL);
  }
}

export const deliver = (services: SendServices, propertyId: string, queued: Queued[]) =>
  Promise.all(
    queued.map(async ({ delivery, letter, told }) => {
      const outcome = await attempt(services, delivery.channel, letter);
      await services.store.write(propertyId, (transaction) =>
        settle(transaction, delivery, outcome, outcome.state === "sent" ? told : undefined),
      );
      return { ...delivery, ...outcome };
    }),
  );

export async function sendCode(
  services: SendServices,
  propertyId: string,
  request: SendRequest,
): Promise<Delivery[]> {
  const queued = await services.store.write(propertyId, (it) => queueSend(it, request));
  const settled = queued
    ? await deliver(services, propertyId, queued)
    : await awaitFirstSend(services, propertyId, request);
  return settled.map(toDelivery);
}
