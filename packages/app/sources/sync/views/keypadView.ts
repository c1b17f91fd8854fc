import { doorsOf, endOf, toIso, type Keypad } from "@bbac/core";
import { isKeypad } from "../copy/records";
import type { KeypadView } from "../types";
import { isDeleted, lastEdit, overlaid, type Layers } from "./overlay";
import { unreportedTerms } from "./reservationView";

const NEVER_CONNECTED = {
  lastPolledAt: null,
  paired: false,
  pairingId: null,
  upToDate: false,
  unconfirmed: [],
  lockedUntil: null,
  retiredMayOpen: false,
  unknownSchedule: false,
  held: false,
  controllerVersion: null,
  lifting: false,
  fault: null,
} satisfies Partial<Keypad>;

/** `queued` is every record that has something in the outbox. */
export function keypadView(layers: Layers, queued: readonly Layers[]): KeypadView | null {
  const { record, pending } = layers;
  const stored = isKeypad(record) ? record : null;
  const fields = lastEdit(pending, "keypad")?.fields ?? stored;
  if (!fields || isDeleted(layers)) return null;

  const reported = stored ?? {
    ...NEVER_CONNECTED,
    createdAt: toIso(pending.changes[0]?.savedAt ?? 0),
  };
  const unconfirmed = withDeletedReservations(pending.target, reported.unconfirmed, queued);
  const awaitsChange = queued.some((other) => termsOn(pending.target, other).length > 0);
  return {
    ...reported,
    ...fields,
    ...overlaid(layers),
    id: pending.target,
    onServer: stored !== null,
    upToDate: reported.upToDate && !awaitsChange,
    unconfirmed,
  };
}

function termsOn(keypadId: string, layers: Layers) {
  const earlier = unreportedTerms(layers);
  const typed = lastEdit(layers.pending, "stay")?.fields;
  const terms = [...(earlier ?? []), ...(typed ? [typed] : [])];
  return terms.filter((grant) => doorsOf(grant).includes(keypadId));
}

/** A deleted reservation has left the list, so its keypad must say that the code may still open it. */
function withDeletedReservations(
  keypadId: string,
  reports: Keypad["unconfirmed"],
  queued: readonly Layers[],
): Keypad["unconfirmed"] {
  return queued.filter(isDeleted).reduce((all, layers) => {
    const reservationId = layers.pending.target;
    const ends = termsOn(keypadId, layers).map(endOf);
    if (ends.length === 0) return all;
    const reported = all.find((report) => report.reservationId === reservationId)?.oldCodeUntil;
    const until = Math.max(...ends, reported ? Date.parse(reported) : 0);
    const others = all.filter((report) => report.reservationId !== reservationId);
    return [...others, { reservationId, oldCodeUntil: toIso(until) }];
  }, reports);
}
