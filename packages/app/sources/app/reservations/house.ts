import { doorsOf, endOf, startOf, type GrantFields } from "@bbac/core";
import type { SyncState } from "@/sync/types";
import { text } from "@/text";
import { formatDateTime } from "@/text/dates";

/** What a reservation is judged and described against. */
export interface House extends Pick<
  SyncState,
  "keypads" | "formerKeypads" | "reservations" | "notices"
> {
  now: number;
  timeZone: string;
}

export const keypadOf = (keypadId: string, { keypads }: House) =>
  keypads.find(({ id }) => id === keypadId);

export const doorName = (keypadId: string, house: House): string =>
  keypadOf(keypadId, house)?.name ?? house.formerKeypads[keypadId] ?? text.doors.deleted;

export const describeDoors = (reservation: GrantFields, house: House): string =>
  text.reservations.doorList(doorsOf(reservation).map((id) => doorName(id, house)));

export const describeInstant = (instant: number, { timeZone, now }: House): string =>
  formatDateTime(instant, timeZone, now);

export const describeWindow = (reservation: GrantFields, house: House): string =>
  text.reservations.window(
    describeInstant(startOf(reservation), house),
    describeInstant(endOf(reservation), house),
  );
