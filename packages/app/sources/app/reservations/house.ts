import {
  CLOCK_TOLERANCE,
  doorsOf,
  endOf,
  isLive,
  SILENCE,
  startOf,
  type DoorDoubts,
  type GrantFields,
} from "@bbac/core";
import type { SyncState } from "@/sync/types";
import { text } from "@/text";
import { formatDateTime, formatRecent } from "@/text/dates";

/** What reservations and doors are judged and described against. */
export interface House extends Pick<
  SyncState,
  | "keypads"
  | "formerKeypads"
  | "reservations"
  | "staffCodes"
  | "formerStaffCodes"
  | "notices"
  | "calendars"
  | "calendarEvents"
> {
  /** The upcoming and active reservations. */
  live: SyncState["reservations"];
  now: number;
  timeZone: string;
  /** Set while this phone may have missed changes: when it last synced, or 0 if that is unknown. */
  asOf: number | undefined;
  /** The server's clock and this phone's disagree, so one of them has the wrong time. */
  clocksDiffer: boolean;
}

/** If a restore brought an old pairing back, the controller at the door is one that it forgot. */
function withForgottenControllers({ keypads, notices }: SyncState): SyncState["keypads"] {
  const forgotten = notices.filter(({ lost }) => lost === "pairing").map(({ target }) => target);
  return keypads.map((it) => (forgotten.includes(it.id) ? { ...it, unknownSchedule: true } : it));
}

export function houseOf(state: SyncState, now: number): House {
  const { formerKeypads, reservations, staffCodes, formerStaffCodes, notices } = state;
  const syncedAt = state.syncedAt ?? 0;
  const hindered =
    state.unreachable || state.syncFailed || state.storageFailed || state.needsUpdate;
  const stale = hindered || Math.abs(now - syncedAt) >= SILENCE;
  return {
    keypads: withForgottenControllers(state),
    formerKeypads,
    reservations,
    staffCodes,
    formerStaffCodes,
    notices,
    live: reservations.filter((reservation) => isLive(reservation, now)),
    calendars: state.calendars,
    calendarEvents: state.calendarEvents,
    now,
    timeZone: state.property?.timeZone ?? "UTC",
    asOf: stale ? syncedAt : undefined,
    clocksDiffer: Math.abs(state.clockOffset) > CLOCK_TOLERANCE,
  };
}

export const keypadOf = (keypadId: string, { keypads }: House) =>
  keypads.find(({ id }) => id === keypadId);

/** A door that codes may open, whether or not its keypad has been deleted. */
export interface Door extends DoorDoubts {
  id: string;
  name: string;
}

export const formerDoors = ({ formerKeypads }: House): Door[] =>
  Object.entries(formerKeypads).map(([id, keypad]) => ({ ...keypad, id }));

export const allDoors = (house: House): Door[] => [...house.keypads, ...formerDoors(house)];

const byDoor = new WeakMap<House["live"], Map<string, House["live"]>>();

/** Every row and bar asks, so the answer is kept. */
export function liveReservationsAt(keypadId: string, { live }: House): House["live"] {
  const doors = byDoor.get(live) ?? new Map<string, House["live"]>();
  const found = doors.get(keypadId) ?? live.filter((it) => doorsOf(it).includes(keypadId));
  byDoor.set(live, doors.set(keypadId, found));
  return found;
}

export const staffCodesAt = (keypadId: string, { staffCodes }: House) =>
  staffCodes.filter(({ keypadIds }) => keypadIds.includes(keypadId));

export const doorName = (keypadId: string, house: House): string =>
  (keypadOf(keypadId, house) ?? house.formerKeypads[keypadId])?.name ?? text.doors.deleted;

export const doorNames = (keypadIds: readonly string[], house: House): string =>
  text.reservations.doorList(keypadIds.map((id) => doorName(id, house)));

export const describeDoors = (reservation: GrantFields, house: House): string =>
  doorNames(doorsOf(reservation), house);

export const describeInstant = (instant: number, { timeZone, now }: House): string =>
  formatDateTime(instant, timeZone, now);

export const describeRecent = (instant: number, { timeZone, now }: House): string =>
  formatRecent(instant, timeZone, now);

/** "As of 23:48" while this phone may have missed changes. */
export const describeAsOf = (house: House): string | undefined =>
  house.asOf === undefined
    ? undefined
    : text.doors.asOf(house.asOf > 0 ? describeRecent(house.asOf, house) : null);

export const describeWindow = (reservation: GrantFields, house: House): string =>
  text.reservations.window(
    describeInstant(startOf(reservation), house),
    describeInstant(endOf(reservation), house),
  );
