import type { Keypad } from "../api/records";
import type { Fault } from "../protocol/doorEvents";
import { DAY, MINUTE } from "../time/durations";

/** A working door is heard from every minute. One that is not may have lost power. */
export const SILENCE = 3 * MINUTE;

export type DoorState =
  | { is: "unpaired" }
  | { is: "held" }
  /** `since` is null for a controller that has never connected. */
  | { is: "silent"; since: number | null }
  /** `lifting`: the host has lifted the lockout, and the door has not confirmed that yet. */
  | { is: "lockedOut"; until: number; lifting: boolean }
  | { is: "faulty"; reason: Fault; since: number }
  | { is: "behind" }
  | { is: "well" };

type Reported = Pick<
  Keypad,
  "paired" | "held" | "lastPolledAt" | "lockedUntil" | "lifting" | "fault" | "upToDate"
>;

/**
 * How a door is: the first state that applies. Every screen and alert reads this.
 *
 * `asOf` is when the keypad was fetched, if that was long ago. A door is not silent just because
 * its reader has not asked.
 */
export function doorState(keypad: Reported, now: number, asOf = now): DoorState {
  if (!keypad.paired) return { is: "unpaired" };
  if (keypad.held) return { is: "held" };
  if (!keypad.lastPolledAt) return { is: "silent", since: null };
  const heard = Date.parse(keypad.lastPolledAt);
  // A time from the future was stored under a wrong clock, and proves nothing.
  if (asOf - heard >= SILENCE || heard - now >= SILENCE) return { is: "silent", since: heard };
  const until = Date.parse(keypad.lockedUntil ?? "");
  if (until > now) return { is: "lockedOut", until, lifting: keypad.lifting };
  const { fault } = keypad;
  if (fault) return { is: "faulty", reason: fault.reason, since: Date.parse(fault.at) };
  return { is: keypad.upToDate ? "well" : "behind" };
}

/** The lasting silence of which every list warns, beside the door's state. */
export const isStale = ({ lastPolledAt }: Pick<Keypad, "lastPolledAt">, now: number): boolean =>
  lastPolledAt !== null && now - Date.parse(lastPolledAt) > DAY;
