import type { Window } from "../planning/turns";

/** What a slot holds. Some locks hide the code. */
export type SlotReading = "empty" | { code: string | null; enabled: boolean };

/**
 * A lock, whatever it speaks. A call throws if the lock does not answer. A write that returns
 * proves nothing: only a read does.
 */
export interface Lock {
  readCode(slot: number): Promise<SlotReading>;
  writeCode(slot: number, code: string): Promise<void>;
  clearCode(slot: number): Promise<void>;
  readWindows(slot: number): Promise<Window[]>;
  /** Makes it the slot's only window. */
  writeWindow(slot: number, window: Window): Promise<void>;
  /** Whether the slot keeps to its window. It cannot be read. */
  enableWindow(slot: number, enabled: boolean): Promise<void>;
  /** The time by which it judges windows. Null if it has none, or one in an unknown zone. */
  readClock(): Promise<number | null>;
  setClock(time: number): Promise<void>;
  /** Percent, or null if it has no battery to tell of. */
  readBattery(): Promise<number | null>;
}

/** What a lock says unasked. */
export type LockNews =
  | { is: "opened"; slot: number }
  | { is: "slotChanged"; slot: number }
  | { is: "battery"; percent: number }
  /** `inDoubt`: it lost power, was wiped, or could not be heard for a while. */
  | { is: "inDoubt" | "lockout" | "awake" };
