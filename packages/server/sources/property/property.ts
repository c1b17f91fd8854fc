import {
  checkProperty,
  newProperty,
  tidyProperty,
  type Device,
  type Property,
  type PropertyPut,
} from "@bbac/core";
import { randomUUID } from "node:crypto";
import type { PropertyRow, Queries } from "../database/tables";
import { conflict, enforce } from "../http/errors";
import { reviseAllSchedules } from "../schedule/revisions";
import { newStamp } from "../secrets";
import { moveStaffGrants } from "../schedule/staffGrants";
import { parseSettings } from "../store/settings";
import type { Transaction } from "../store/store";

export const toProperty = ({ id, hostId, version, settings }: PropertyRow): Property => ({
  id,
  hostId,
  version,
  ...parseSettings(settings),
});

export async function findOrCreateProperty(db: Queries, hostId: string, device?: Device) {
  const existing = await db
    .selectFrom("properties")
    .select("id")
    .where("hostId", "=", hostId)
    .executeTakeFirst();
  if (existing) return existing.id;
  const id = randomUUID();
  const settings = JSON.stringify(newProperty(device));
  await db
    .insertInto("properties")
    .values({ id, hostId, settings, version: 1, counter: 1, changed: 1, watchAt: 0 })
    .execute();
  await db.insertInto("stamps").values({ propertyId: id, counter: 1, stamp: newStamp() }).execute();
  return id;
}

export async function putProperty(transaction: Transaction, input: PropertyPut): Promise<Property> {
  const current = toProperty(transaction.property);
  if (input.version !== current.version) throw conflict(current);
  const fields = tidyProperty({ ...current, ...input });
  enforce(...checkProperty(fields));
  const update = {
    settings: JSON.stringify(fields),
    version: current.version + 1,
    changed: transaction.counter,
  };
  await transaction.db.updateTable("properties").set(update).where("id", "=", current.id).execute();
  if (fields.phone !== current.phone) await reviseAllSchedules(transaction);
  if (fields.timeZone !== current.timeZone) await moveStaffGrants(transaction);
  return toProperty({ ...transaction.property, ...update });
}
