import { generateCode, reservationsWithKnownCodes } from "@bbac/core";
import { fillRandom } from "@/sync/random";
import { keypadOf, type Surroundings } from "./surroundings";

/** A code that no coming or recent guest has. It is empty if none was found. */
export function freshCode(keypadId: string, around: Surroundings): string {
  const keypad = keypadOf(keypadId, around);
  const taken = new Set(
    reservationsWithKnownCodes(around.reservations, around.now).map((it) => it.accessCode),
  );
  return (keypad && generateCode(keypad.codeLength, taken, fillRandom)) ?? "";
}
