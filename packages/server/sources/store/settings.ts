import type { PropertyFields } from "@bbac/core";
import type { Snapshot } from "./store";

/** As they are now, also after a change in this transaction. */
export async function readSettings({ db, propertyId }: Snapshot): Promise<PropertyFields> {
  const { settings } = await db
    .selectFrom("properties")
    .select("settings")
    .where("id", "=", propertyId)
    .executeTakeFirstOrThrow();
  return JSON.parse(settings) as PropertyFields;
}
