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

/** What guests call the door, in messages and on its panel. */
export const nameForGuests = (keypad: Pick<KeypadFields, "name" | "roomLabel">): string =>
  keypad.roomLabel || keypad.name;

/** No two keypads of a property have the same key. */
export const serialKey = (serial: string): string => tidyLine(serial).toUpperCase();

/** An edit that changes only letter case or spacing still means the same controller. */
export const sameSerial = (a: string, b: string): boolean =>
  serialKey(a).replaceAll(" ", "") === serialKey(b).replaceAll(" ", "");

export interface KeypadContext {
  previous: Pick<KeypadFields, "serial" | "codeLength"> | null;
  otherSerials: readonly string[];
  hasLiveReservations: boolean;
  hasStaffCodes?: boolean;
}

export function checkKeypad(keypad: KeypadFields, context: KeypadContext): Refusal[] {
  const refusals = fieldRefusals(fieldRules, keypad);
  if (context.otherSerials.some((other) => serialKey(other) === serialKey(keypad.serial))) {
    refusals.push(refusal("serial_taken", "serial"));
  }
  const frozen = context.hasLiveReservations ? context.previous : null;
  if (frozen && !sameSerial(frozen.serial, keypad.serial)) {
    refusals.push(refusal("keypad_frozen", "serial"));
  }
  if (context.previous && context.previous.codeLength !== keypad.codeLength) {
    if (frozen) refusals.push(refusal("keypad_frozen", "codeLength"));
    else if (context.hasStaffCodes) refusals.push(refusal("keypad_has_staff", "codeLength"));
  }
  return refusals;
}

/** A keypad that may go is taken off its staff codes. */
export function checkKeypadDelete(
  id: string,
  hasLiveReservations: boolean,
  staffCodes: readonly { keypadIds: readonly string[] }[],
): Refusal | null {
  if (hasLiveReservations) return refusal("keypad_in_use");
  const isOnlyDoor = staffCodes.some(({ keypadIds }) => keypadIds.every((door) => door === id));
  return isOnlyDoor ? refusal("keypad_only_door") : null;
}
