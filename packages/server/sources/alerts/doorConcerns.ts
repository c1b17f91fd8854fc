import {
  DAY,
  doorsOf,
  doorState,
  FAULT_HELP,
  FAULT_TEXT,
  isLive,
  MINUTE,
  startOf,
  troubleIn,
  type Keypad,
} from "@bbac/core";
import { timeIn, type Concern, type Situation } from "./concern";

/** Longer than a link usually drops for. */
export const PATIENCE = 15 * MINUTE;

function hold(keypad: Keypad, { now }: Situation): Concern[] {
  if (doorState(keypad, now).is !== "held") return [];
  return [
    {
      key: `held/${keypad.id}`,
      subject: keypad.id,
      headline: `${keypad.name} is on hold after a restore`,
      advice: "It gets no new codes or cancels. Sign in, check the reservations, and release it.",
    },
  ];
}

function lockoutOrFault(keypad: Keypad, situation: Situation): Concern[] {
  const { id: subject, name } = keypad;
  const trouble = troubleIn(doorState(keypad, situation.now));
  if (!trouble) return [];
  if (trouble.is === "faulty") {
    const { reason } = trouble;
    const headline = `${name}: ${FAULT_TEXT[reason]}`;
    return [{ key: `fault/${subject}/${reason}`, subject, headline, advice: FAULT_HELP[reason] }];
  }
  return [
    {
      key: `lockout/${subject}`,
      subject,
      until: trouble.until,
      headline: `${name} is locked until ${timeIn(situation, trouble.until)} after wrong codes`,
      advice: `Even a right code is refused. ${keypad.lock ? "The lock ends that by itself." : "If it is a guest, lift the lockout in the app."}`,
    },
  ];
}

/** Every door that a guest needs has this ahead of it. Each poll puts it off. */
function silence(keypad: Keypad, situation: Situation): Concern[] {
  const { now, startedAt, reservations } = situation;
  const { id, name, lastPolledAt } = keypad;
  const { is } = doorState(keypad, now);
  const guests = reservations.filter((it) => isLive(it, now) && doorsOf(it).includes(id));
  if (is === "unpaired" || is === "held" || guests.length === 0) return [];
  const heard = lastPolledAt ? Date.parse(lastPolledAt) : Infinity;
  const known = heard <= now;
  const needed = Math.min(...guests.map(startOf)) - DAY;
  return [
    {
      key: `silent/${id}/${lastPolledAt}`,
      subject: id,
      from: Math.max(needed, startedAt + PATIENCE, known ? heard + PATIENCE : 0),
      patience: known ? 0 : PATIENCE,
      headline: `${name} has not been heard from${known ? ` since ${timeIn(situation, heard)}` : ""}`,
      advice: `A guest is in or due, and the door gets no changes. ${keypad.lock ? "Check that its bridge is running." : "Check its power and network."}`,
    },
  ];
}

function withdrawnCodes(door: Situation["formerKeypads"][number], situation: Situation): Concern[] {
  return door.unconfirmed.flatMap(({ reservationId, oldCodeUntil }) => {
    if (!oldCodeUntil) return [];
    return {
      key: `withdrawn/${door.id}/${reservationId}`,
      subject: door.id,
      from: situation.startedAt + MINUTE,
      patience: PATIENCE,
      until: Date.parse(oldCodeUntil),
      headline: `A code that you took back may still open ${door.name}`,
      advice: door.retiredMayOpen
        ? "A retired controller has not been told. Connect it, or unplug it."
        : "The door has not confirmed the change. Check its power and network.",
    };
  });
}

export function doorConcerns(situation: Situation): Concern[] {
  const { keypads, formerKeypads } = situation;
  return [
    ...keypads.flatMap((it) => [hold, lockoutOrFault, silence].flatMap((of) => of(it, situation))),
    ...[...keypads, ...formerKeypads].flatMap((door) => withdrawnCodes(door, situation)),
  ];
}
