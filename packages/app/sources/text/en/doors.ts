import { BATTERY_HELP, FAILED_TRY_TEXT, FAULT_HELP, FAULT_TEXT } from "@bbac/core";

/** What a door has confirmed or reported. Reservations and keypads both show it. */
export const doors = {
  confirmed: "On the keypad",
  unconfirmed: "Not on the keypad yet",
  removed: "Off the keypad",
  onLock: "On the lock",
  goesOn: (when: string) => `Goes on the lock ${when}`,
  absent: {
    waiting: "Not on the lock yet",
    full: "Can't go on the lock: it is full",
    refused: "Can't go on the lock: it refused this code",
    unreachable: "Can't go on the lock: it is not answering",
  },
  refusesCode: "The lock refused a code",
  refusesCodeHelp: "It may already have the same digits. Give that guest a new code.",
  lowBattery: (percent: number) => `Batteries low (${percent}%)`,
  lowBatteryHelp: BATTERY_HELP,
  needsBridge: "Needs its bridge running to start and to end",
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
  silentBridgeHelp:
    "No code goes on or comes off unless its bridge is running. Check that computer.",
  heardInFuture: "Not heard from since the server's clock went back",
  heardInFutureHelp: "It may have the wrong time until it connects. Check its power and network.",
  stale: "Keypad hasn't synced recently",
  runsOut: (when: string) => `Weekly staff codes stop here ${when}`,
  ranOut: (when: string) => `Weekly staff codes stopped here ${when}`,
  runsOutHelp: "A door holds about two months of weekly hours, and gets more when it connects.",

  lockedOut: (until: string) => `Locked until ${until} after wrong codes`,
  lockedOutHelp: "Even a right code is refused until then.",
  lockedOutOfLockHelp: "Even a right code is refused. The lock ends that by itself.",
  liftLockout: "Lift lockout",
  lifting: (until: string) => `Locked until ${until} – the lift is waiting for the door`,
  liftingHelp: "It ends as soon as the door hears of the lift. If this stays, check its network.",

  fault: FAULT_TEXT,
  faultHelp: FAULT_HELP,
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

  refusedBecause: FAILED_TRY_TEXT,
  deleted: "Deleted keypad",
};
