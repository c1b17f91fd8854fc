import type { Keypad } from "../api/records";
import type { Fault } from "../protocol/doorEvents";
import { DAY, MINUTE } from "../time/durations";

/** A working door is heard from every minute. One that is not may have lost power. */
export const SILENCE = 3 * MINUTE;

/** What a door has reported that keeps guests out. */
export type Trouble =
  /** `lifting`: the host has lifted the lockout, and the door has not confirmed that yet. */
  | { is: "lockedOut"; until: number; lifting: boolean }
  | { is: "faulty"; reason: Fault; since: number };

export type DoorState =
  | { is: "unpaired" }
  | { is: "held" }
  /** `since` is null for a controller that has never connected. `trouble` is its last word. */
  | { is: "silent"; since: number | null; trouble: Trouble | null }
  | Trouble
  | { is: "behind" }
  | { is: "well" };

type Reported = Pick<
  Keypad,
  "paired" | "held" | "lastPolledAt" | "lockedUntil" | "lifting" | "fault" | "upToDate"
>;

/** A time from the future was stored under a wrong clock, and proves nothing. */
const heardInFuture = ({ lastPolledAt }: Pick<Keypad, "lastPolledAt">, now: number) =>
  Date.parse(lastPolledAt ?? "") - now >= SILENCE;

function troubleOf({ lockedUntil, lifting, fault }: Reported, now: number): Trouble | null {
  const until = Date.parse(lockedUntil ?? "");
  if (until > now) return { is: "lockedOut", until, lifting };
  return fault && { is: "faulty", reason: fault.reason, since: Date.parse(fault.at) };
}

/**
 * How a door is: the first state that applies. Every screen and alert reads this.
 *
 * `asOf` is when the keypad was fetched, if that was long ago. A door is not silent just because
 * its reader has not asked.
 */
export function doorState(keypad: Reported, now: number, asOf = now): DoorState {
  if (!keypad.paired) return { is: "unpaired" };
  if (keypad.held) return { is: "held" };
  const trouble = troubleOf(keypad, now);
  const since = keypad.lastPolledAt ? Date.parse(keypad.lastPolledAt) : null;
  if (since === null || asOf - since >= SILENCE || heardInFuture(keypad, now)) {
    return { is: "silent", since, trouble };
  }
  return trouble ?? { is: keypad.upToDate ? "well" : "behind" };
}

/** The lockout or fault that the door last reported. */
export function troubleIn(state: DoorState): Trouble | null {
  if (state.is === "silent") return state.trouble;
  return state.is === "lockedOut" || state.is === "faulty" ? state : null;
}

/** Why a door may open outside the windows that it has confirmed. Silence does not end that. */
export function unreliability(keypad: Reported, now: number): "duplicate" | "time" | null {
  if (keypad.fault?.reason === "duplicate") return "duplicate";
  return keypad.fault?.reason === "skew" || heardInFuture(keypad, now) ? "time" : null;
}

export const isBatteryLow = (percent: number | null): boolean => percent !== null && percent <= 25;

/** The lasting silence of which every list warns, beside the door's state. */
export const isStale = ({ lastPolledAt }: Pick<Keypad, "lastPolledAt">, now: number): boolean =>
  lastPolledAt !== null && now - Date.parse(lastPolledAt) > DAY;
