import type { DoorDoubts, Keypad } from "../api/records";
import type { Confirmation } from "../grants/confirmation";
import { isOpen, type Grant } from "../grants/grant";
import { doorState, unreliability, type DoorState } from "./doorState";

/** Why a code that should be refused may not be. */
export type Leak = "unconfirmed" | "retired" | "restore" | "duplicate" | "time" | "lock";

/** Whether a grant's code opens now. Only the first five are certain. */
export type Verdict =
  /** On every one of its doors. */
  | { is: "opens" }
  /** On no door at all, as with the next two. */
  | { is: "early"; from: number }
  | { is: "ended"; until: number }
  | { is: "revoked" }
  /** This door refuses every code. */
  | { is: "shutOut"; keypadId: string; door: DoorState }
  /** This door has the code, and was well when it fell silent. */
  | { is: "shouldOpen"; keypadId: string; since: number }
  /** `behind` here means that the door has not confirmed this grant, or its renewal. */
  | { is: "mayNotOpen"; keypadId: string; door: DoorState }
  | { is: "mayOpen"; keypadId: string; because: Leak }
  /** The same digits are another holder's code now. */
  | { is: "shared"; holderId: string };

type KnownKeypad = Omit<Keypad, "propertyId">;

export interface Evidence {
  keypads: readonly KnownKeypad[];
  /** Deleted keypads, by id. */
  formerKeypads: Readonly<Record<string, DoorDoubts>>;
  /** The grant's, from deleted keypads too. */
  confirmations: readonly Confirmation[];
  /** Other holders' grants. Those with another code may be left out. */
  others: readonly Grant[];
  now: number;
  /** As for `doorState`. */
  asOf?: number;
}

const keypadIn = ({ keypads }: Evidence, keypadId: string) =>
  keypads.find(({ id }) => id === keypadId);

const reportOn = (grant: Grant, door: DoorDoubts | undefined) =>
  door?.unconfirmed.find(({ reservationId }) => reservationId === grant.holderId);

/** After a restore the server cannot know which doors a code was on, so any door counts. */
const doorWithUnknownCodes = ({ keypads, formerKeypads }: Evidence) =>
  keypads.find(({ held, unknownSchedule }) => held || unknownSchedule)?.id ??
  Object.entries(formerKeypads).find(([, door]) => door.unknownSchedule)?.[0];

function outsideWindows(grant: Grant, evidence: Evidence): Verdict {
  const { keypads, confirmations, others, now } = evidence;
  const mayOpen = (keypadId: string, because: Leak): Verdict => ({
    is: "mayOpen",
    keypadId,
    because,
  });

  const unknown = doorWithUnknownCodes(evidence);
  if (unknown) return mayOpen(unknown, "restore");

  for (const keypad of keypads) {
    const mayHoldIt = grant.keypadIds.includes(keypad.id) || reportOn(grant, keypad);
    const because = mayHoldIt && unreliability(keypad, now);
    if (because) return mayOpen(keypad.id, because);
  }

  const behind = confirmations.find(({ oldCodeUntil }) => oldCodeUntil)?.keypadId;
  if (behind) {
    const keypad = keypadIn(evidence, behind);
    const retired = keypad?.paired ? reportOn(grant, keypad)?.onlyRetired : true;
    if (retired) return mayOpen(behind, "retired");
    return mayOpen(behind, keypad?.lock ? "lock" : "unconfirmed");
  }

  const sharer = others.find((other) => other.code === grant.code && isOpen(other, now));
  if (sharer) return { is: "shared", holderId: sharer.holderId };

  if (grant.revoked) return { is: "revoked" };
  const next = grant.windows.find(({ from }) => from > now);
  if (next) return { is: "early", from: next.from };
  return { is: "ended", until: grant.windows.at(-1)?.until ?? now };
}

function refusesEveryone(keypad: KnownKeypad, door: DoorState, evidence: Evidence): boolean {
  const anotherMayOpen = keypad.retiredMayOpen || unreliability(keypad, evidence.now);
  // A lock goes on without its bridge's clock, and does not say how long its lockout lasts.
  if (anotherMayOpen || keypad.lock || doorWithUnknownCodes(evidence)) return false;
  // The door may have obeyed a lift without being heard.
  if (door.is === "lockedOut") return !door.lifting;
  // A controller that sends no reports does not say when it has the time again.
  return door.is === "faulty" && door.reason === "clock" && keypad.controllerVersion !== null;
}

function insideWindowAt(grant: Grant, keypadId: string, evidence: Evidence): Verdict {
  const mayNotOpen = (door: DoorState): Verdict => ({ is: "mayNotOpen", keypadId, door });
  const keypad = keypadIn(evidence, keypadId);
  if (!keypad) return mayNotOpen({ is: "unpaired" });

  const door = doorState(keypad, evidence.now, evidence.asOf);
  if (refusesEveryone(keypad, door, evidence)) return { is: "shutOut", keypadId, door };

  const ranOut = grant.weekly && Date.parse(keypad.staffCodesUntil ?? "") <= evidence.now;
  const confirmed =
    !keypad.unknownSchedule &&
    !ranOut &&
    evidence.confirmations.some((it) => it.keypadId === keypadId && it.confirmed);
  const onlyFull = door.is === "faulty" && door.reason === "full";
  if (door.is === "well" || door.is === "behind" || onlyFull) {
    return confirmed ? { is: "opens" } : mayNotOpen({ is: "behind" });
  }
  if (door.is !== "silent" || door.since === null || door.trouble) return mayNotOpen(door);
  return confirmed && !unreliability(keypad, evidence.now)
    ? { is: "shouldOpen", keypadId, since: door.since }
    : mayNotOpen(door);
}

const GRAVEST_FIRST = ["shutOut", "mayNotOpen", "shouldOpen"] as const;

/** It says yes or no only when the doors' own reports leave no doubt. */
export function grantVerdict(grant: Grant, evidence: Evidence): Verdict {
  if (!isOpen(grant, evidence.now)) return outsideWindows(grant, evidence);
  const doors = grant.keypadIds.map((keypadId) => insideWindowAt(grant, keypadId, evidence));
  const [gravest] = GRAVEST_FIRST.flatMap((kind) => doors.filter(({ is }) => is === kind));
  return gravest ?? { is: "opens" };
}
