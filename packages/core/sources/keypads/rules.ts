import { z } from "zod";
import type { KeypadFields } from "../api/records";
import { LIMITS } from "../limits";
import { fieldRefusals, refusal, type Refusal } from "../refusals";
import { boundedText, requiredText, tidyLine } from "../textRules";

export const DEFAULT_CODE_LENGTH = 6;

const CODE_LENGTH_RULE = `Choose a length from ${LIMITS.minCodeLength} to ${LIMITS.maxCodeLength}`;

const fieldRules = z.object({
  name: requiredText(LIMITS.nameLength, "Enter a name"),
  roomLabel: boundedText(LIMITS.nameLength),
  serial: requiredText(LIMITS.nameLength, "Enter the serial number")
    // It is a segment of the schedule's address, where "." and ".." would mean something else.
    .refine((serial) => !/^\.+$/.test(serial), "Use letters or digits too"),
  codeLength: z
    .int(CODE_LENGTH_RULE)
    .min(LIMITS.minCodeLength, CODE_LENGTH_RULE)
    .max(LIMITS.maxCodeLength, CODE_LENGTH_RULE),
});

export const tidyKeypad = (keypad: KeypadFields): KeypadFields => ({
  name: tidyLine(keypad.name),
  roomLabel: tidyLine(keypad.roomLabel),
  serial: tidyLine(keypad.serial),
  codeLength: keypad.codeLength,
  ...(keypad.kind && { kind: keypad.kind }),
});

/** Two serials are the same one if their keys are. */
export const serialKey = (serial: string): string => tidyLine(serial).toUpperCase();

export interface KeypadContext {
  previous: Pick<KeypadFields, "serial" | "codeLength"> | null;
  otherSerials: readonly string[];
  hasLiveReservations: boolean;
}

export function checkKeypad(keypad: KeypadFields, context: KeypadContext): Refusal[] {
  const refusals = fieldRefusals(fieldRules, keypad);
  if (context.otherSerials.some((other) => serialKey(other) === serialKey(keypad.serial))) {
    refusals.push(refusal("serial_taken", "serial"));
  }
  for (const field of ["serial", "codeLength"] as const) {
    if (
      context.hasLiveReservations &&
      context.previous &&
      context.previous[field] !== keypad[field]
    ) {
      refusals.push(refusal("keypad_frozen", field));
    }
  }
  return refusals;
}
