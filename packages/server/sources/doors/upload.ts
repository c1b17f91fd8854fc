import type { DoorEvent, FailedTry } from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { findReservation, updateReservation } from "../reservations/rows";
import { isInTheFuture } from "../store/futureTime";
import { findKeypad, updateKeypad } from "../store/keypadRows";
import type { Transaction } from "../store/store";
import { afterEvent, sendsReports } from "./condition";
import { controllerWith, pairedKeypad, type Controller } from "./controllers";
import { appendToLog } from "./log";
import { noteWiped } from "./retired";

/** The first release judged a code's window before it looked whether the code was revoked. */
async function withTrueReason(transaction: Transaction, event: DoorEvent): Promise<DoorEvent> {
  if (event.event !== "refused" || !event.reservationId) return event;
  if (event.reason !== "early" && event.reason !== "expired") return event;
  const reservation = await findReservation(transaction, event.reservationId);
  const wasCancelled = reservation?.cancelled && reservation.updatedAt <= Date.parse(event.at);
  return wasCancelled ? { ...event, reason: "revoked" } : event;
}

function failedTryIn(event: DoorEvent): FailedTry | null {
  if (event.event === "refused") return event.reason;
  if (event.event !== "fault" || event.reason !== "strike") return null;
  return event.mayHaveOpened ? "mayHaveOpened" : "strike";
}

async function noteOnReservation(transaction: Transaction, event: DoorEvent) {
  if (!("reservationId" in event) || !event.reservationId) return;
  const reservation = await findReservation(transaction, event.reservationId);
  if (!reservation) return;
  const at = Date.parse(event.at);
  if (event.event === "opened" && at < (reservation.arrivedAt ?? Infinity)) {
    await updateReservation(transaction, reservation, { arrivedAt: at });
  }
  const last = reservation.refusedAt ?? 0;
  const refusedReason = failedTryIn(event);
  if (refusedReason && (at >= last || isInTheFuture(last, transaction.now))) {
    await updateReservation(transaction, reservation, { refusedAt: at, refusedReason });
  }
}

/** Answers the events that are new. A deleted keypad has no log, but its reservations remain. */
async function record(
  transaction: Transaction,
  keypad: KeypadRow | undefined,
  uploaded: DoorEvent[],
) {
  const events = await Promise.all(uploaded.map((event) => withTrueReason(transaction, event)));
  const fresh = keypad ? await appendToLog(transaction, keypad, events) : events;
  for (const event of fresh) await noteOnReservation(transaction, event);
  return fresh;
}

export const saysWiped = (events: DoorEvent[]) => events.some(({ event }) => event === "wiped");

/** Events are taken to have happened in the order given: after a reboot, their times may not say. */
export async function takeUpload(
  transaction: Transaction,
  controller: Controller,
  events: DoorEvent[],
): Promise<void> {
  const retired = await controllerWith(transaction.db, controller.tokenHash);
  if (retired?.logAwaited) {
    await record(transaction, await findKeypad(transaction, retired.keypadId), events);
    if (saysWiped(events)) await noteWiped(transaction, retired);
    return;
  }

  const keypad = await pairedKeypad(transaction, controller);
  const fresh = await record(transaction, keypad, events);
  if (sendsReports(keypad)) return;
  const condition = fresh.reduce<Partial<KeypadRow>>(
    (fields, event) => ({
      ...fields,
      ...afterEvent({ ...keypad, ...fields }, event, transaction.now),
    }),
    {},
  );
  await updateKeypad(transaction, keypad, condition);
}
