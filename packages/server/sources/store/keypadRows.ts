import { serialKey } from "@bbac/core";
import { inBatches } from "../database/batches";
import type { KeypadRow } from "../database/tables";
import { notFound } from "../http/errors";
import type { Transaction, Snapshot } from "./store";

export const keypadsOf = ({ db, propertyId }: Snapshot) =>
  db.selectFrom("keypads").selectAll().where("propertyId", "=", propertyId);

export const findKeypad = (snapshot: Snapshot, id: string) =>
  keypadsOf(snapshot).where("id", "=", id).executeTakeFirst();

/** In no order, and without those that do not exist. */
export async function findKeypads(snapshot: Snapshot, ids: readonly string[]) {
  const found: KeypadRow[] = [];
  for (const batch of inBatches([...new Set(ids)])) {
    found.push(...(await keypadsOf(snapshot).where("id", "in", batch).execute()));
  }
  return found;
}

export const findKeypadBySerial = (snapshot: Snapshot, serial: string) =>
  keypadsOf(snapshot).where("serialKey", "=", serialKey(serial)).executeTakeFirst();

export const keypadsChangedAfter = (snapshot: Snapshot, counter: number) =>
  keypadsOf(snapshot).where("changed", ">", counter).orderBy("changed").execute();

export async function requireKeypad(finding: Promise<KeypadRow | undefined>): Promise<KeypadRow> {
  const keypad = await finding;
  if (!keypad) throw notFound("keypad");
  return keypad;
}

/** Phones pull the keypad again. Its version is the caller's business. */
export async function updateKeypad(
  transaction: Transaction,
  keypad: KeypadRow,
  fields: Partial<KeypadRow>,
) {
  const update = { ...fields, changed: transaction.counter };
  await transaction.db
    .updateTable("keypads")
    .set(update)
    .where((row) => row.and({ propertyId: transaction.propertyId, id: keypad.id }))
    .execute();
  return { ...keypad, ...update };
}
