import { endOf, REFUSAL_TEXT, type ReservationFields } from "@bbac/core";
import { confirm } from "@/dialogs";
import type { ReservationView, SyncEngine } from "@/sync/types";
import { text } from "@/text";
import { freshCode } from "./freshCode";
import { overlapQuestion } from "./overlapQuestion";
import { checkChange, codeHeldByAnother, needsNewMessage } from "./reservationChanges";
import type { House } from "./house";

interface SaveRequest {
  id: string;
  fields: ReservationFields;
  /** The stay as the host saw it; null to create one. */
  previous: ReservationView | null;
  /** For a new reservation. An edit asks. */
  sendNow?: boolean;
}

/**
 * The one way in which a reservation is saved: the rules, the questions, then the outbox. Resolves to
 * false if the host backs out, and rejects with the first rule that is broken.
 */
export async function commitReservation(
  engine: SyncEngine,
  shown: House,
  { id, fields, previous, sendNow = false }: SaveRequest,
): Promise<boolean> {
  const house = { ...shown, now: engine.now() };
  const [broken] = checkChange(id, fields, previous, house);
  if (broken) throw new Error(broken.message);

  const overlap = overlapQuestion({ ...fields, id }, previous, house);
  if (overlap && !(await confirm(overlap))) return false;

  let saved = fields;
  if (
    previous &&
    codeHeldByAnother(previous, fields) &&
    (await confirm(text.reservationForm.newCode))
  ) {
    saved = { ...fields, accessCode: freshCode(fields.keypadId, house) };
    if (!saved.accessCode) throw new Error(REFUSAL_TEXT.code_exhausted);
  }

  const send = previous ? await asksToSend(previous, saved, house.now) : sendNow;
  const was = previous ?? undefined;
  await engine.saveReservation(id, saved, { basedOn: previous?.version ?? 0, send, was });
  return true;
}

async function asksToSend(
  previous: ReservationView,
  saved: ReservationFields,
  now: number,
): Promise<boolean> {
  // A fix replaces the refused change, and with it the message that was waiting for it.
  const replacesMessage = previous.syncState === "failed" && previous.sendQueued;
  const due = endOf(saved) > now && (replacesMessage || needsNewMessage(previous, saved));
  return due && confirm(text.reservationForm.sendUpdate);
}
