import type { FormerStaffCode, StaffCodeFields } from "../api/staffCodes";
import { CODE_MEMORY } from "../reservations/codes";

export type CodeOnDoors = Pick<StaffCodeFields, "accessCode" | "keypadIds">;

/** Whatever the hours: a staff code lasts, and its hours may change. */
export const shareCodeAndDoor = (a: CodeOnDoors, b: CodeOnDoors): boolean =>
  a.accessCode === b.accessCode && a.keypadIds.some((id) => b.keypadIds.includes(id));

/** The digits that staff know, which no generator offers. */
export const codesKnownToStaff = (
  staffCodes: readonly Pick<StaffCodeFields, "accessCode">[],
  formerStaffCodes: readonly Omit<FormerStaffCode, "id">[],
  now: number,
): string[] =>
  [
    ...staffCodes,
    ...formerStaffCodes.filter(({ endedAt }) => Date.parse(endedAt) > now - CODE_MEMORY),
  ].map(({ accessCode }) => accessCode);
