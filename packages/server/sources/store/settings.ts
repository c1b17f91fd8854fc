import { propertyFieldsSchema, type PropertyFields } from "@bbac/core";
import type { Snapshot } from "./store";

/** A setting that is newer than the stored text gets its default. */
export const parseSettings = (stored: string): PropertyFields =>
  propertyFieldsSchema.parse(JSON.parse(stored));

/** As they are now, also after a change in this transaction. */
export async function readSettings({ db, propertyId }: Snapshot): Promise<PropertyFields> {
  const { settings } = await db
    .selectFrom("properties")
    .select("settings")
    .where("id", "=", propertyId)
    .executeTakeFirstOrThrow();
  return parseSettings(settings);
}
