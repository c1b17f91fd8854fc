import { toIso, type StaffCode, type WeeklyHours } from "@bbac/core";
import type { StaffCodeRow } from "../database/staffTables";
import type { Snapshot, Transaction } from "./store";

export const staffCodesOf = ({ db, propertyId }: Snapshot) =>
  db.selectFrom("staffCodes").selectAll().where("propertyId", "=", propertyId);

export const findStaffCode = (snapshot: Snapshot, id: string) =>
  staffCodesOf(snapshot).where("id", "=", id).executeTakeFirst();

/** An id holds only digits, letters and dashes, so it is no pattern. */
export const staffCodesOn = (snapshot: Snapshot, keypadId: string) =>
  staffCodesOf(snapshot).where("keypadIds", "like", `%"${keypadId}"%`).execute();

export const staffCodesWithCode = async (snapshot: Snapshot, code: string) =>
  (await staffCodesOf(snapshot).where("accessCode", "=", code).execute()).map(toStaffCode);

export async function updateStaffCode(
  { db, propertyId }: Transaction,
  row: StaffCodeRow,
  fields: Partial<StaffCodeRow>,
): Promise<StaffCodeRow> {
  await db
    .updateTable("staffCodes")
    .set(fields)
    .where((it) => it.and({ propertyId, id: row.id }))
    .execute();
  return { ...row, ...fields };
}

export const toStaffCode = (row: StaffCodeRow): StaffCode => ({
  id: row.id,
  propertyId: row.propertyId,
  name: row.name,
  accessCode: row.accessCode,
  keypadIds: JSON.parse(row.keypadIds) as string[],
  weekly: JSON.parse(row.weekly) as WeeklyHours | null,
  validFrom: row.validFrom,
  validUntil: row.validUntil,
  version: row.version,
  createdAt: toIso(row.createdAt),
  updatedAt: toIso(row.updatedAt),
});
