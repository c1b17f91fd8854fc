import { nameForGuests, type KeypadFields, type PropertyFields, type Schedule } from "@bbac/core";
import type { Snapshot } from "../store/store";

// What a schedule says besides its entries. One revision names one content, so these need a new one.

type Labelled = Pick<KeypadFields, "name" | "roomLabel" | "serial" | "codeLength">;

export const changesSchedule = (before: Labelled, after: Labelled): boolean =>
  before.serial !== after.serial ||
  before.codeLength !== after.codeLength ||
  nameForGuests(before) !== nameForGuests(after);

export async function labelsOf(
  { db, propertyId }: Snapshot,
  keypad: Labelled,
): Promise<Pick<Schedule, "doorName" | "hostPhone">> {
  const { settings } = await db
    .selectFrom("properties")
    .select("settings")
    .where("id", "=", propertyId)
    .executeTakeFirstOrThrow();
  const { phone } = JSON.parse(settings) as PropertyFields;
  return { doorName: nameForGuests(keypad), ...(phone && { hostPhone: phone }) };
}
