import type { Grant } from "@bbac/core";
import type { EntryRow, KeypadRow } from "../database/tables";
import type { Snapshot } from "../store/store";

export type CodeWindow = Pick<
  EntryRow,
  "holderId" | "keypadId" | "code" | "validFrom" | "validUntil"
>;

/** The part of a grant that one entry stands for. */
export const grantOf = (entry: CodeWindow): Grant => ({
  holderId: entry.holderId,
  code: entry.code,
  keypadIds: [entry.keypadId],
  windows: [{ from: entry.validFrom, until: entry.validUntil }],
  revoked: false,
});

export const entriesOf = ({ db, propertyId }: Snapshot) =>
  db.selectFrom("entries").selectAll().where("propertyId", "=", propertyId);

export const entriesOn = (snapshot: Snapshot, keypadId: string) =>
  entriesOf(snapshot).where("keypadId", "=", keypadId);

export const scheduledEntries = (snapshot: Snapshot, keypad: KeypadRow) =>
  entriesOn(snapshot, keypad.id).where("validUntil", ">", keypad.cutOff);

/** Whether a reservation, or a staff code, still has a window on this door. */
export async function hasLiveGrants(
  snapshot: Snapshot,
  keypadId: string,
  of: "reservations" | "staffCodes",
): Promise<boolean> {
  const { db, propertyId, now } = snapshot;
  const staff = db.selectFrom("staffCodes").select("id").where("propertyId", "=", propertyId);
  const live = entriesOn(snapshot, keypadId)
    .where("validUntil", ">", now)
    .where("revoked", "=", 0)
    .where("holderId", of === "staffCodes" ? "in" : "not in", staff);
  return (await live.limit(1).executeTakeFirst()) !== undefined;
}

/** All that a grant with this code could clash with, whatever kind of record it comes from. */
export async function grantsWithCode(snapshot: Snapshot, code: string): Promise<Grant[]> {
  const entries = await entriesOf(snapshot)
    .where("code", "=", code)
    .where("validUntil", ">", snapshot.now)
    .where("revoked", "=", 0)
    .execute();
  return entries.map(grantOf);
}
