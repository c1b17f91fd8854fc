import { doorsOf, endOf, startOf, type Access } from "@bbac/core";
import type { SyncState } from "@/sync/types";
import { text } from "@/text";
import { formatDateTime } from "@/text/dates";

/** What a reservation is judged and described against. */
export interface Surroundings extends Pick<
  SyncState,
  "keypads" | "formerKeypads" | "reservations" | "notices"
> {
  now: number;
  timeZone: string;
}

export const keypadOf = (keypadId: string, { keypads }: Surroundings) =>
  keypads.find(({ id }) => id === keypadId);

export const doorName = (keypadId: string, around: Surroundings): string =>
  keypadOf(keypadId, around)?.name ?? around.formerKeypads[keypadId] ?? text.doors.deleted;

export const describeDoors = (reservation: Access, around: Surroundings): string =>
  text.reservations.doorList(doorsOf(reservation).map((id) => doorName(id, around)));

export const describeInstant = (instant: number, { timeZone, now }: Surroundings): string =>
  formatDateTime(instant, timeZone, now);

export const describeWindow = (reservation: Access, around: Surroundings): string =>
  text.reservations.window(
    describeInstant(startOf(reservation), around),
    describeInstant(endOf(reservation), around),
  );
