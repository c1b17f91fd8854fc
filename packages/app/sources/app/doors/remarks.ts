import {
  doorState,
  isBatteryLow,
  isStale,
  troubleIn,
  WEEK,
  type DoorState,
  type Trouble,
} from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { describeAsOf, describeRecent, type House } from "../reservations/house";

const words = text.doors;

export type DoorAction = "lift" | "release" | "disconnect";

/** One thing to say of a door, in the same words on every screen. */
export interface DoorRemark extends Remark {
  /** What it means for guests, or what to do. */
  help?: string;
  action?: DoorAction;
}

export const stateOf = (keypad: KeypadView, { now, asOf }: House): DoorState =>
  doorState(keypad, now, asOf);

export const isWorking = ({ is }: DoorState): boolean => is === "well" || is === "behind";

/** Green only for a door that works, on a phone that is sure of what it knows. */
export function goodNews(message: string, state: DoorState, house: House): Remark {
  const asOf = describeAsOf(house);
  if (asOf) return { tone: "neutral", message: words.dated(asOf, message) };
  return { tone: isWorking(state) && !house.clocksDiffer ? "good" : "neutral", message };
}

export function troubleRemark(trouble: Trouble, { lock }: KeypadView, house: House): DoorRemark {
  if (trouble.is === "faulty") {
    const { reason, since } = trouble;
    const help = words.reported(words.faultHelp[reason], describeRecent(since, house));
    return { tone: "error", message: words.fault[reason], help };
  }
  const until = describeRecent(trouble.until, house);
  if (lock)
    return { tone: "error", message: words.lockedOut(until), help: words.lockedOutOfLockHelp };
  return trouble.lifting
    ? { tone: "warning", message: words.lifting(until), help: words.liftingHelp }
    : { tone: "error", message: words.lockedOut(until), help: words.lockedOutHelp, action: "lift" };
}

function silenceRemark(since: number | null, house: House): DoorRemark {
  const tone = "warning";
  if (since === null) return { tone, message: words.never, help: words.neverHelp };
  return since > house.now
    ? { tone, message: words.heardInFuture, help: words.heardInFutureHelp }
    : { tone, message: words.silent(describeRecent(since, house)), help: words.silentHelp };
}

/** Why no change reaches a door, if none does. */
export function linkRemarks(state: DoorState, house: House): DoorRemark[] {
  const tone = "warning";
  if (state.is === "unpaired") return [{ tone, message: words.unpaired, help: words.unpairedHelp }];
  if (state.is === "held") {
    return [{ tone, message: words.held, help: words.heldHelp, action: "release" }];
  }
  return state.is === "silent" ? [silenceRemark(state.since, house)] : [];
}

/** The warning that every list gives after a day of silence. */
export const staleRemarks = (keypad: KeypadView, { now, asOf }: House): DoorRemark[] =>
  isStale(keypad, asOf ?? now) ? [{ tone: "warning", message: words.stale }] : [];

export const batteryRemarks = ({ battery }: KeypadView): DoorRemark[] =>
  isBatteryLow(battery)
    ? [{ tone: "warning", message: words.lowBattery(battery ?? 0), help: words.lowBatteryHelp }]
    : [];

/** A door that connects is renewed long before this. */
const RUNNING_OUT = 4 * WEEK;

export function runningOutRemarks({ staffCodesUntil }: KeypadView, house: House): DoorRemark[] {
  const until = staffCodesUntil ? Date.parse(staffCodesUntil) : Infinity;
  if (until - (house.asOf ?? house.now) > RUNNING_OUT) return [];
  const message = words[until > house.now ? "runsOut" : "ranOut"](describeRecent(until, house));
  return [{ tone: "warning", message, help: words.runsOutHelp }];
}

/** What is wrong with a door, the most urgent first. Nothing, for one that works. */
export function problemRemarks(keypad: KeypadView, house: House): DoorRemark[] {
  const state = stateOf(keypad, house);
  const trouble = troubleIn(state);
  const needsBridge = state.is === "silent" && keypad.lock?.timedBy === "bridge";
  const bridgeHelp = needsBridge && { help: words.silentBridgeHelp };
  const link = linkRemarks(state, house).map((it) => ({ ...it, ...bridgeHelp }));
  const stale = staleRemarks(keypad, house);
  const lastingSilence = state.is === "silent" && stale.length > 0;
  return [
    ...(trouble ? [troubleRemark(trouble, keypad, house)] : []),
    ...(lastingSilence
      ? stale.map((it) => ({ ...it, help: words.silentHelp, ...bridgeHelp }))
      : link),
    ...(lastingSilence ? [] : stale),
  ];
}

/** Whether the door will confirm a change once it hears of it, with nothing for the host to do. */
export function willConfirm(state: DoorState): boolean {
  const trouble = troubleIn(state);
  const duplicated = trouble?.is === "faulty" && trouble.reason === "duplicate";
  return state.is !== "unpaired" && state.is !== "held" && !duplicated;
}

/** The state as the reason in a reservation's verdict. */
export function doorReason(state: DoorState, name: string, house: House): string {
  const { door } = text.verdict;
  const trouble = troubleIn(state);
  if (trouble?.is === "faulty") {
    return trouble.reason === "clock" ? door.noTime(name) : door.fault(name);
  }
  if (trouble?.lifting) return door.lifting(name);
  if (trouble) return door.lockedOut(name, describeRecent(trouble.until, house));
  if (state.is === "unpaired" || state.is === "held") return door[state.is](name);
  if (state.is !== "silent") return door.unconfirmed(name);
  if (state.since === null) return door.never(name);
  if (state.since > house.now) return text.verdict.leak.time(name);
  return door.silent(name, describeRecent(state.since, house));
}
