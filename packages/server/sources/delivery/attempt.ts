import { REFUSAL_TEXT, SECOND, type Channel } from "@bbac/core";
import { once } from "node:events";
import type { DeliveryRow } from "../database/tables";
import type { Store } from "../store/store";
import { NoAnswer, SendFailure, type Letter, type Senders } from "./sender";

export interface SendServices {
  store: Store;
  senders: Senders;
  /** The server is shutting down, and will wait no longer for a gateway. */
  givingUp: AbortSignal;
}

export type Outcome = Pick<DeliveryRow, "state" | "providerMessageId" | "error" | "mayHaveArrived">;

export const SEND_TIMEOUT = 10 * SECOND;

const failure = (error: SendFailure): Outcome => ({
  state: "failed",
  providerMessageId: null,
  error: error.message,
  mayHaveArrived: Number(error instanceof NoAnswer),
});

export const INTERRUPTED = failure(new NoAnswer("Sending was interrupted"));
const TIMED_OUT = failure(new NoAnswer("The gateway timed out without an answer"));

const NO_DESTINATION = { sms: REFUSAL_TEXT.phone_required, email: REFUSAL_TEXT.email_required };
const NOT_SET_UP = {
  sms: "SMS is not set up on this server",
  email: "Email is not set up on this server",
};

/** Hands one letter to its gateway, once. It never rejects. */
export async function attempt(
  { senders, givingUp }: SendServices,
  channel: Channel,
  letter: Letter,
): Promise<Outcome> {
  const send = senders[channel];
  if (!letter.to) return failure(new SendFailure(NO_DESTINATION[channel]));
  if (!send) return failure(new SendFailure(NOT_SET_UP[channel]));
  if (givingUp.aborted) return INTERRUPTED;
  const stop = new AbortController();
  const stopped = once(stop.signal, "abort").then(() => stop.signal.reason as Outcome);
  const timer = setTimeout(() => stop.abort(TIMED_OUT), SEND_TIMEOUT);
  const giveUp = () => stop.abort(INTERRUPTED);
  givingUp.addEventListener("abort", giveUp);

  const answered = send(letter, stop.signal).then(
    (id): Outcome => ({ state: "sent", providerMessageId: id, error: null, mayHaveArrived: 0 }),
    (error) => (error instanceof SendFailure ? failure(error) : INTERRUPTED),
  );
  const outcome = await Promise.race([stopped, answered]);
  givingUp.removeEventListener("abort", giveUp);
  clearTimeout(timer);
  return stop.signal.aborted && outcome.state !== "sent" ? stopped : outcome;
}
