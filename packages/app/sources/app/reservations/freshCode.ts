import { codesKnownToStaff, generateCode, LIMITS, reservationsWithKnownCodes } from "@bbac/core";
import { fillRandom } from "@/sync/random";
import type { House } from "./house";

const knownCodes = (house: House) =>
  new Set([
    ...reservationsWithKnownCodes(house.reservations, house.now).map((it) => it.accessCode),
    ...codesKnownToStaff(house.staffCodes, house.formerStaffCodes, house.now),
  ]);

/** A code that no coming or recent guest has, nor any staff. It is empty if none was found. */
export const freshCode = (length: number, house: House, taken = knownCodes(house)): string =>
  generateCode(length, taken, fillRandom) ?? "";

/** One for each length that a keypad can take. */
export function freshCodes(house: House): Record<number, string> {
  const taken = knownCodes(house);
  const codes: Record<number, string> = {};
  for (let length = LIMITS.minCodeLength; length <= LIMITS.maxCodeLength; length++) {
    codes[length] = freshCode(length, house, taken);
  }
  return codes;
}
