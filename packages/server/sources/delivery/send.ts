import { REFUSAL_TEXT, SECOND, type Channel, type Delivery } from "@bbac/core";
import { once } from "node:events";
import { setTimeout as sleep } from "node:timers/promises";
import type { Store } from "../store/store";
import { failure, INTERRUPTED, queueSend, settle, type Outcome, type SendRequest } from "./queue";
import { deliveriesOf, toDelivery } from "./rows";
import { SendFailure, type Letter, type Senders } from "./sender";

export interface SendServices {
  store: Store;
  senders: Senders;
  /** The server is shutting down, and will wait no longer for a gateway. */
  givingUp: AbortSignal;
}

export const SEND_TIMEOUT = 10 * SECOND;
const RECHECK_INTERVAL = SECOND / 10;

const TIMED_OUT = failure("The gateway timed out without an answer. The message may have arrived");

const NO_DESTINATION = { sms: REFUSAL_TEXT.phone_required, email: REFUSAL_TEXT.email_required };

async function attempt(services: SendServices, channel: Channel, letter: Letter): Promise<Outcome> {
  if (!letter.to) return failure(NO_DESTINATION[channel]);
  if (services.givingUp.aborted) return INTERRUPTED;
  const stop = new AbortController();
  const stopped = once(stop.signal, "abort").then(() => stop.signal.reason as Outcome);
  const timer = setTimeout(() => stop.abort(TIMED_OUT), SEND_TIMEOUT);
  const giveUp = () => stop.abort(INTERRUPTED);
  services.givingUp.addEventListener("abort", giveUp);

  const answered = services.senders[channel](letter, stop.signal).then(
    (providerMessageId): Outcome => ({ state: "sent", providerMessageId, error: null }),
    (error) => (error instanceof SendFailure ? failure(error.message) : INTERRUPTED),
  );
  const outcome = await Promise.race([stopped, answered]);
  services.givingUp.removeEventListener("abort", giveUp);
  clearTimeout(timer);
  return stop.signal.aborted && outcome.state !== "sent" ? stopped : outcome;
}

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

export async function sendCode(
  services: SendServices,
  propertyId: string,
  request: SendRequest,
): Promise<Delivery[]> {
  const { store } = services;
  const queued = await store.write(propertyId, (transaction) => queueSend(transaction, request));
  if (!queued) return (await awaitFirstSend(services, propertyId, request)).map(toDelivery);

  const { deliveries, guest, message, toldOn } = queued;
  return Promise.all(
    deliveries.map(async (delivery) => {
      const letter = { to: delivery.destination, guest, message };
      const outcome = await attempt(services, delivery.channel, letter);
      const told = outcome.state === "sent" ? toldOn(delivery.channel) : undefined;
      await store.write(propertyId, (transaction) => settle(transaction, delivery, outcome, told));
      return toDelivery({ ...delivery, ...outcome });
    }),
  );
}
