import { MINUTE, type TimedBy } from "@bbac/core/protocol";

/** Instants; the end is excluded. */
export interface Window {
  from: number;
  until: number;
}

/** An entry of the schedule that is not revoked. */
export interface Entry extends Window {
  code: string;
  holder: string;
}

/** A slot that the bridge found empty and recorded as its own. */
export interface OwnSlot {
  slot: number;
  code: string;
  /** Another code that is ours: the random one that holds the slot while its window is written. */
  decoy: string | null;
  /** Null for the code of a test. */
  holder: string | null;
  /** The most that the lock lets this code do. Null if it may open at any time. */
  window: Window | null;
  /** Every write was made, and read back. */
  confirmed: boolean;
}

/** All that the planning knows. */
export interface Situation {
  now: number;
  timedBy: TimedBy;
  entries: readonly Entry[];
  slots: readonly OwnSlot[];
  /** How many codes of ours the lock can hold. */
  room: number;
}

/** A lock's year has two digits. */
const [EARLIEST, LATEST] = [Date.UTC(2000, 0, 1), Date.UTC(2099, 11, 31)];

const floorMinute = (time: number) => Math.floor(time / MINUTE) * MINUTE;

/** A lock counts whole minutes, so a window shrinks to them. A start that is past need not. */
export function windowFor({ from, until }: Window, now: number): Window {
  return {
    from: Math.max(EARLIEST, floorMinute(from <= now ? from : from + MINUTE - 1)),
    until: Math.min(LATEST, floorMinute(until)),
  };
}

/** Whether the slot lets its code in just when the entry does. */
export function serves(own: OwnSlot, entry: Entry, { now, timedBy }: Situation): boolean {
  if (!own.confirmed || own.code !== entry.code || own.holder !== entry.holder) return false;
  if (!own.window) return timedBy === "bridge" && entry.from <= now;
  const sameStart =
    own.window.from === windowFor(entry, -Infinity).from ||
    Math.max(own.window.from, entry.from) <= now;
  return timedBy === "lock" && sameStart && own.window.until === windowFor(entry, now).until;
}

/** The live entries, nearest first. No one who is in the house gives way to another. */
export function inTurn({ now, entries, slots }: Situation): Entry[] {
  const held = new Set(slots.filter((it) => it.confirmed).map((it) => it.code));
  const rank = (entry: Entry) => (entry.from <= now && held.has(entry.code) ? 0 : 1);
  return entries
    .filter((entry) => entry.until > now)
    .sort((a, b) => rank(a) - rank(b) || a.from - b.from || a.code.localeCompare(b.code));
}

/** What belongs on the lock now. It takes a code only once, so that is one entry for each. */
export function chosenEntries(situation: Situation): Entry[] {
  const { now, timedBy, room } = situation;
  const chosen = new Map<string, Entry>();
  for (const entry of inTurn(situation)) {
    if (chosen.size >= room || (timedBy === "bridge" && entry.from > now)) break;
    if (!chosen.has(entry.code)) chosen.set(entry.code, entry);
  }
  return [...chosen.values()];
}

/** Whether the slot may let its code in at a time that no entry gives it. */
export function lingers(own: OwnSlot, entries: readonly Entry[], now: number | null): boolean {
  const given = entries.filter(({ code, holder }) => code === own.code && holder === own.holder);
  const { window } = own;
  if (!window) return now === null || !given.some((it) => it.from <= now && now < it.until);
  if (now !== null && window.until <= now) return false;
  const from = Math.max(window.from, now ?? -Infinity);
  return !given.some((it) => floorMinute(it.from) <= from && window.until <= it.until);
}

/** The next check-in or check-out. */
export const nextTurn = (entries: readonly Entry[], now: number): number =>
  entries.reduce(
    (soonest, { from, until }) =>
      Math.min(soonest, from > now ? from : until > now ? until : soonest),
    Infinity,
  );
