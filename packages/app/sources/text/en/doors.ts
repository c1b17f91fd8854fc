import type { FailedTry, Fault } from "@bbac/core";

/** What a door has confirmed or reported. Reservations and keypads both show it. */
export const doors = {
  confirmed: "On the keypad",
  unconfirmed: "Not on the keypad yet",
  removed: "Off the keypad",
  asOf: (when: string | null) => `As of ${when ?? "the last sync"}`,
  dated: (asOf: string, state: string) => `${asOf}: ${state}`,

  well: "Up to date",
  behind: "Changes waiting for the keypad",
  unpaired: "No controller is paired",
  unpairedHelp: "No new code reaches this door until you pair its controller.",
  held: "On hold after a restore",
  heldHelp: "It keeps the codes that it had, and gets no changes until you release it.",
  never: "Never connected",
  neverHelp: "Its controller has no codes yet. Start it with the command on the keypad's screen.",
  silent: (since: string) => `Not heard from since ${since}`,
  silentHelp:
    "While it has power it keeps to the codes that it has, but it gets no changes. " +
    "Check its power and network.",
  heardInFuture: "Not heard from since the server's clock went back",
  heardInFutureHelp: "It may have the wrong time until it connects. Check its power and network.",
  stale: "Keypad hasn't synced recently",
  runsOut: (when: string) => `Weekly staff codes stop here ${when}`,
  ranOut: (when: string) => `Weekly staff codes stopped here ${when}`,
  runsOutHelp: "A door holds about two months of weekly hours, and gets more when it connects.",

  lockedOut: (until: string) => `Locked until ${until} after wrong codes`,
  lockedOutHelp: "Even a right code is refused until then.",
  liftLockout: "Lift lockout",
  lifting: (until: string) => `Locked until ${until} – the lift is waiting for the door`,
  liftingHelp: "It ends as soon as the door hears of the lift. If this stays, check its network.",

  fault: {
    duplicate: "Two controllers use this keypad's pairing",
    clock: "The door's clock does not know the time",
    skew: "The door's clock and the server's disagree",
    unreachable: "The lock is not answering",
    full: "The lock has no room for another code",
    storage: "The controller cannot store changes",
    other: "The controller reports a fault",
    strike: "The lock did not respond",
    input: "The keys are not responding",
  } satisfies Record<Fault, string>,
  faultHelp: {
    duplicate:
      "Its card or folder was copied, so neither can confirm a change. " +
      "Switch the copy off, then use Replace controller to pair the real one again.",
    clock:
      "It refuses every code until it does. Get the server or the door's computer back on the " +
      "internet, or replace the battery of the door's clock chip.",
    skew: "Codes may start and stop at the wrong time. Correct whichever of the two is wrong.",
    unreachable:
      "No code can be added or taken off. Check the lock's batteries, and the Z-Wave stick.",
    full: "A guest may be locked out. Delete codes that were added at the lock itself.",
    storage: "Changes may be lost when it restarts. Free space on its card, or replace the card.",
    other: "Update the server and this app to see which, or read the controller's own log.",
    strike: "A right code may not open the door. Check the lock's wiring and power.",
    input: "Guests cannot type a code. Check the keypad's cable and power.",
  } satisfies Record<Fault, string>,
  reported: (help: string, when: string) => `${help} Reported ${when}.`,

  oldCode: (door: string) => `Old code may still open ${door}`,
  until: (when: string) => `until ${when}`,
  forGood: "for good",
  oldCodeHelp: (howLong: string) =>
    `It could work ${howLong}, unless the keypad learns of the change first.`,
  oldCodeOnRetiredHelp: (howLong: string) =>
    `It could work ${howLong} on a retired controller that is still wired to the door.`,
  retired: (door: string) => `A retired controller may still open ${door}`,
  retiredHelp: "It keeps its codes until it next connects. If it can't connect, unplug it.",
  disconnected: "It is disconnected",
  confirmDisconnected: (door: string) => ({
    title: `Is the old controller of ${door} disconnected?`,
    message:
      "Say so only if it is unplugged or taken down. The warnings about its codes then end, " +
      "though the codes stay on it.",
    yes: "Yes, disconnected",
  }),
  unknownSchedule: "May still have its codes from before the restore",

  refusedBecause: {
    clock: "while the keypad did not know the time",
    locked: "during a lockout",
    early: "before check-in",
    expired: "after check-out",
    revoked: "after it was cancelled",
    unknown: "with an unknown code",
    strike: "with the right code, but the lock did not work",
    mayHaveOpened: "with the right code. The lock did not answer in time, and may have opened",
  } satisfies Record<FailedTry, string>,
  deleted: "Deleted keypad",
};
