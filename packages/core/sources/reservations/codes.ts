import { refusal, type Refusal } from "../refusals";
import { tidyLine } from "../textRules";
import { DAY } from "../time/durations";
import { endOf, type ReservationBasics } from "./basics";

const GENERATOR_TRIES = 20;

/** How long a past guest is taken to remember their code. */
export const CODE_MEMORY = 90 * DAY;

/** Fills the array from a secure source, as `crypto.getRandomValues` does. */
export type FillRandom = (bytes: Uint8Array<ArrayBuffer>) => unknown;

/** Drops the spaces and dashes with which people group digits. */
export const tidyCode = (typed: string): string => tidyLine(typed).replace(/[ -]/g, "");

/** One repeated digit, or the whole code rising or falling by one. */
export function isWeakCode(code: string): boolean {
  const steps = [...code.slice(1)].map((digit, index) => Number(digit) - Number(code[index]));
  return [0, 1, -1].some((run) => steps.every((step) => step === run));
}

/** The rules for any holder's code. `length` is undefined while its door is not known. */
export function checkDigits(code: string, length: number | undefined): Refusal | null {
  const field = "accessCode";
  if (!/^[0-9]*$/.test(code)) return refusal("code_digits", field);
  if (length === undefined) return null;
  if (code.length !== length) {
    return { code: "code_length", message: `This keypad needs a code of ${length} digits`, field };
  }
  return isWeakCode(code) ? refusal("code_weak", field) : null;
}

function randomDigits(length: number, fillRandom: FillRandom): string {
  let digits = "";
  while (digits.length < length) {
    const bytes = new Uint8Array(length - digits.length);
    fillRandom(bytes);
    // 250 to 255 would favour the digits 0 to 5.
    for (const byte of bytes) if (byte < 250) digits += byte % 10;
  }
  return digits;
}

/** Null when every try was weak or taken. */
export function generateCode(
  length: number,
  taken: ReadonlySet<string>,
  fillRandom: FillRandom,
): string | null {
  for (let tries = 0; tries < GENERATOR_TRIES; tries++) {
    const code = randomDigits(length, fillRandom);
    if (!isWeakCode(code) && !taken.has(code)) return code;
  }
  return null;
}

/** The reservations whose guests may still know their code, cancelled ones included. */
export const reservationsWithKnownCodes = <Reservation extends ReservationBasics>(
  reservations: readonly Reservation[],
  now: number,
): Reservation[] => reservations.filter((reservation) => endOf(reservation) > now - CODE_MEMORY);
