import type { EntryRefusal, Fault } from "@bbac/core";

/** What a door has confirmed or reported. Reservations and keypads both show it. */
export const doors = {
  confirmed: "On the keypad",
  unconfirmed: "Not on the keypad yet",
  removed: "Off the keypad",
  oldCode: (door: string) => `Old code may still open ${door}`,
  never: "Never connected",
  stale: "Keypad hasn't synced recently",
  lockedOut: (door: string, until: string) => `${door} is locked until ${until} after wrong codes`,
  liftLockout: "Lift lockout",
  fault: {
    duplicate: "Two controllers use this keypad's pairing",
    clock: "The door's clock does not know the time",
    skew: "The door's clock and the server's disagree",
    storage: "The controller cannot store changes",
    other: "The controller reports a fault",
    strike: "The lock did not respond",
    input: "The keys are not responding",
  } satisfies Record<Fault, string>,
  refusedBecause: {
    clock: "while the keypad did not know the time",
    locked: "during a lockout",
    early: "before check-in",
    expired: "after check-out",
    revoked: "after it was cancelled",
    unknown: "with an unknown code",
  } satisfies Record<EntryRefusal, string>,
  deleted: "Deleted keypad",
};
