import {
  channelsOf,
  endOf,
  MINUTE,
  REFUSAL_TEXT,
  startOf,
  timedMoment,
  type ReservationFields,
} from "@bbac/core";
import { choose, confirm } from "@/dialogs";
import { changesMessage } from "@/sync/outbox/wishes";
import type { ReservationView, SyncEngine } from "@/sync/types";
import { text } from "@/text";
import { freshCode } from "./freshCode";
import { describeInstant, type House } from "./house";
import { overlapQuestion } from "./overlapQuestion";
import { checkChange, codeHeldByAnother } from "./reservationChanges";

const words = text.reservationForm;

interface SaveRequest {
  id: string;
  fields: ReservationFields;
  /** The stay as the host saw it; null to create one. */
  previous: ReservationView | null;
  /** For a new reservation. An edit asks. */
  sendNow?: boolean;
  /** The host has just agreed to end the stay. */
  agreedToEnd?: boolean;
}

/** Both answers save. Undefined means that the host backed out. */
const yesOrNo = ({ yes, no, ...question }: { title: string; yes: string; no: string }) =>
  choose({
    ...question,
    choices: [
      { label: yes, value: true, kind: "preferred" },
      { label: no, value: false, kind: "plain" },
    ],
  });

/**
 * The one way in which a reservation is saved: the rules, the questions, then the outbox. Resolves to
 * false if the host backs out, and rejects with the first rule that is broken.
 */
export async function commitReservation(
  engine: SyncEngine,
  shown: House,
  { id, fields, previous, sendNow = false, agreedToEnd = false }: SaveRequest,
): Promise<boolean> {
  const house = { ...shown, now: engine.now() };
  const [broken] = checkChange(id, fields, previous, house);
  if (broken) throw new Error(broken.message);

  // A check-out within the minute passes before the host could correct it.
  const ends = endOf(fields) <= house.now + MINUTE;
  if (ends && !agreedToEnd) {
    const question = words.confirmEnd(describeInstant(endOf(fields), house));
    if (!(await confirm({ ...question, destructive: true }))) return false;
  }
  const overlap = !ends && overlapQuestion({ ...fields, id }, previous, house);
  if (overlap && !(await confirm(overlap))) return false;

  const renew =
    !ends && !!previous && codeHeldByAnother(previous, fields) && (await yesOrNo(words.newCode));
  if (renew === undefined) return false;
  const accessCode = renew ? freshCode(fields.accessCode.length, house) : fields.accessCode;
  if (!accessCode) throw new Error(REFUSAL_TEXT.code_exhausted);
  const saved = withoutPassedTimer({ ...fields, accessCode }, previous, house.now);

  const sendable = !ends && channelsOf(saved).length > 0;
  const send = sendable && (previous ? await asksToSend(previous, saved) : sendNow);
  if (send === undefined) return false;
  const was = previous ?? undefined;
  await engine.saveReservation(id, saved, { basedOn: previous?.version ?? 0, send, was });
  return true;
}

/** A check-in that is too near for its timed message would send it at once, whatever the host answers. */
function withoutPassedTimer(
  fields: ReservationFields,
  previous: ReservationView | null,
  now: number,
) {
  const { sendBeforeMinutes } = fields;
  const passed =
    sendBeforeMinutes !== null && timedMoment(startOf(fields), sendBeforeMinutes) <= now;
  const moved = !previous || startOf(previous) !== startOf(fields);
  return passed && moved ? { ...fields, sendBeforeMinutes: null } : fields;
}

async function asksToSend(previous: ReservationView, saved: ReservationFields) {
  // A fix replaces the refused change, and with it the message that was waiting for it.
  const replacesMessage = previous.syncState === "failed" && previous.sendQueued;
  return (replacesMessage || changesMessage(previous, saved)) && yesOrNo(words.sendUpdate);
}
