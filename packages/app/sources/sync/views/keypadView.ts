import { keypadSchema, toIso, type DoorDoubts, type Grant } from "@bbac/core";
import { grantsOf, isEdit, type Intent } from "../outbox/intents";
import { defaultsOf } from "../schemas";
import type { KeypadView } from "../types";
import {
  isDeleted,
  lastEdit,
  overlay,
  shownIntents,
  unreportedGrants,
  type Layers,
} from "./overlay";

const NEVER_CONNECTED = {
  ...defaultsOf(keypadSchema),
  lastPolledAt: null,
  paired: false,
  pairingId: null,
  upToDate: false,
  unconfirmed: [],
  lockedUntil: null,
  fault: null,
};

const namesKind = (intent: Intent) =>
  isEdit(intent) && intent.kind === "keypad" && intent.fields.kind !== undefined;

/** `queued` is every record that has something in the outbox. */
export function keypadView(layers: Layers, queued: readonly Layers[]): KeypadView | null {
  const shown = overlay("keypad", layers, NEVER_CONNECTED);
  if (!shown) return null;
  const awaitsChange = queued.some((other) => grantsOn(shown.id, other).length > 0);
  const at = shown.lastPolledAt ?? shown.createdAt;
  return {
    ...shown,
    kindChosen: shown.kindChosen || shownIntents(layers.pending).some(namesKind),
    upToDate: shown.upToDate && !awaitsChange && !layers.unreadable,
    ...doubtsOf(layers, shown, queued),
    ...(layers.unreadable && { fault: shown.fault ?? { reason: "other", at } }),
  };
}

/** What the server last reported of a door, and what the phone knows beyond that. */
export const doubtsOf = (keypad: Layers, reported: DoorDoubts, queued: readonly Layers[]) => ({
  unconfirmed: withDeletedHolders(keypad.pending.target, reported.unconfirmed, queued),
  retiredMayOpen: reported.retiredMayOpen,
  unknownSchedule: reported.unknownSchedule || keypad.unreadable,
});

function grantsOn(keypadId: string, layers: Layers): Grant[] {
  const { pending } = layers;
  const grants = [
    ...(unreportedGrants(layers) ?? []),
    ...grantsOf(pending.target, lastEdit(pending)),
  ];
  return grants.filter(({ keypadIds }) => keypadIds.includes(keypadId));
}

/** A deleted record has left its list, so its keypad must say that the code may still open it. */
function withDeletedHolders(
  keypadId: string,
  reports: DoorDoubts["unconfirmed"],
  queued: readonly Layers[],
): DoorDoubts["unconfirmed"] {
  return queued.filter(isDeleted).reduce((all, layers) => {
    const reservationId = layers.pending.target;
    const windows = grantsOn(keypadId, layers).flatMap((grant) => grant.windows);
    if (windows.length === 0) return all;
    const reported = all.find((report) => report.reservationId === reservationId)?.oldCodeUntil;
    const until = Math.max(...windows.map((it) => it.until), reported ? Date.parse(reported) : 0);
    const others = all.filter((report) => report.reservationId !== reservationId);
    return [...others, { reservationId, oldCodeUntil: toIso(until) }];
  }, reports);
}
