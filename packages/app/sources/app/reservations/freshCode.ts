import { codesKnownToStaff, generateCode, LIMITS, reservationsWithKnownCodes } from "@bbac/core";
import { fillRandom } from "@/sync/random";
import type { House } from "./house";

/** A code that no coming or recent guest has, nor any staff. It is empty if none was found. */
export function freshCode(length: number, house: House): string {
  const taken = new Set([
    ...reservationsWithKnownCodes(house.reservations, house.now).map((it) => it.accessCode),
    ...codesKnownToStaff(house.staffCodes, house.formerStaffCodes, house.now),
  ]);
  return generateCode(length, taken, fillRandom) ?? "";
}

/** One for each length that a keypad can take. */
export function freshCodes(house: House): Record<number, string> {
  const codes: Record<number, string> = {};
  for (let length = LIMITS.minCodeLength; length <= LIMITS.maxCodeLength; length++) {
    codes[length] = freshCode(length, house);
  }
  return codes;
}
