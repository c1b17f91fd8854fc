import { toIso, type Grant, type Schedule } from "@bbac/core";
import type { EntryRow, KeypadRow } from "../database/tables";
import type { Snapshot } from "../store/store";
import { labelsOf } from "./labels";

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

export async function hasLiveGrants(snapshot: Snapshot, keypadId: string): Promise<boolean> {
  const live = entriesOn(snapshot, keypadId)
    .where("validUntil", ">", snapshot.now)
    .where("revoked", "=", 0);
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

export async function readSchedule(
  snapshot: Snapshot,
  keypad: KeypadRow,
  serial = keypad.serial,
): Promise<Schedule> {
  const entries = await scheduledEntries(snapshot, keypad)
    .orderBy("validUntil")
    .orderBy("holderId")
    .execute();
  return {
    serial,
    revision: keypad.revision,
    codeLength: keypad.codeLength,
    lockoutClearedAt: keypad.lockoutClearedAt === null ? null : toIso(keypad.lockoutClearedAt),
    ...(await labelsOf(snapshot, keypad)),
    entries: entries.map((entry) => ({
      keypadSerial: serial,
      code: entry.code,
      validFrom: toIso(entry.validFrom),
      validUntil: toIso(entry.validUntil),
      revoked: entry.revoked === 1,
      reservationId: entry.holderId,
      version: entry.version,
    })),
  };
}
