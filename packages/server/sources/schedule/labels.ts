import { nameForGuests, type KeypadFields, type Schedule } from "@bbac/core";
import { readSettings } from "../store/settings";
import type { Snapshot } from "../store/store";

// What a schedule says besides its entries. One revision names one content, so these need a new one.

type Labelled = Pick<KeypadFields, "name" | "roomLabel" | "serial" | "codeLength">;

export const changesSchedule = (before: Labelled, after: Labelled): boolean =>
  before.serial !== after.serial ||
  before.codeLength !== after.codeLength ||
  nameForGuests(before) !== nameForGuests(after);

export async function labelsOf(
  snapshot: Snapshot,
  keypad: Labelled,
): Promise<Pick<Schedule, "doorName" | "hostPhone">> {
  const { phone } = await readSettings(snapshot);
  return { doorName: nameForGuests(keypad), ...(phone && { hostPhone: phone }) };
}
