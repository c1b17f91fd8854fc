import type { FailedTry, Fault } from "../protocol/doorEvents";

// Screens and alerts word a fault alike.

export const FAULT_TEXT: Record<Fault, string> = {
  duplicate: "Two controllers use this keypad's pairing",
  clock: "The door's clock does not know the time",
  skew: "The door's clock and the server's disagree",
  unreachable: "The lock is not answering",
  full: "The lock has no room for another code",
  storage: "The controller cannot store changes",
  other: "The controller reports a fault",
  strike: "The lock did not respond",
  input: "The keys are not responding",
};

export const FAULT_HELP: Record<Fault, string> = {
  duplicate:
    "Its card or folder was copied, so neither can confirm a change. " +
    "Switch the copy off, then use Replace controller to pair the real one again.",
  clock:
    "It may refuse every code until it does. Get the server or the door's computer back on the " +
    "internet, or replace the battery of the door's clock chip.",
  skew: "Codes may start and stop at the wrong time. Correct whichever of the two is wrong. A lock's is set by its bridge.",
  unreachable:
    "No code can be added or taken off. Check the lock's batteries, and the Z-Wave stick.",
  full: "A guest may be locked out. Delete codes that were added at the lock itself.",
  storage: "Changes may be lost when it restarts. Free space on its card, or replace the card.",
  other: "Update the server and this app to see which, or read the controller's own log.",
  strike: "A right code may not open the door. Check the lock's wiring and power.",
  input: "Guests cannot type a code. Check the keypad's cable and power.",
};

export const BATTERY_HELP = "Change them soon: a lock with flat batteries opens for no code.";

/** Each follows "Tried …". */
export const FAILED_TRY_TEXT: Record<FailedTry, string> = {
  clock: "while the keypad did not know the time",
  locked: "during a lockout",
  early: "before check-in",
  expired: "after check-out",
  revoked: "after it was cancelled",
  unknown: "with an unknown code",
  strike: "with the right code, but the lock did not work",
  mayHaveOpened: "with the right code. The lock did not answer in time, and may have opened",
};
