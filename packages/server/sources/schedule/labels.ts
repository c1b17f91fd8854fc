import type { KeypadFields, PropertyFields, Schedule } from "@bbac/core";
import type { Snapshot } from "../store/store";

// What a schedule says besides its entries. One revision names one content, so these need a new one.

type Labelled = Pick<KeypadFields, "name" | "roomLabel" | "serial" | "codeLength">;

const doorNameOf = ({ name, roomLabel }: Labelled) => roomLabel || name;

export const changesSchedule = (before: Labelled, after: Labelled): boolean =>
  before.serial !== after.serial ||
  before.codeLength !== after.codeLength ||
  doorNameOf(before) !== doorNameOf(after);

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
  return { doorName: doorNameOf(keypad), ...(phone && { hostPhone: phone }) };
}
