import { generateCode, reservationsWithKnownCodes } from "@bbac/core";
import { fillRandom } from "@/sync/random";
import { keypadOf, type House } from "./house";

/** A code that no coming or recent guest has. It is empty if none was found. */
export function freshCode(keypadId: string, house: House): string {
  const keypad = keypadOf(keypadId, house);
  const taken = new Set(
    reservationsWithKnownCodes(house.reservations, house.now).map((it) => it.accessCode),
  );
  return (keypad && generateCode(keypad.codeLength, taken, fillRandom)) ?? "";
}
