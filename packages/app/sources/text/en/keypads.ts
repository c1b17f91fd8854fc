import { DOOR_FOLDER, LOCKS_FOLDER } from "@bbac/core";

const digits = (count: number) => `${count} digits`;
const retires =
  "wipes its codes the next time it connects. If it is offline, unplug it: until then it keeps them.";

export const keypads = {
  add: "Add keypad",
  none: {
    title: "No keypads yet",
    message: "Add one for each door, then pair the controller beside it.",
  },
  gone: "This keypad no longer exists",
  name: "Name",
  nameExample: "e.g. Room 1",
  roomLabel: "Room label",
  optional: "Optional",
  roomLabelHint: "What guests read in their message. Without one, they see the name.",
  serial: "Serial number",
  serialExample: "e.g. KP-0001",
  codeLength: "Code length",
  digits,
  shortCodes: "Short codes are easier to guess. Use 6 digits or more if the keypad allows.",
  firstKeypad: "A reservation needs a door. Add your first keypad, then book the guest.",
  lastFetch: "Last fetched its schedule",
  fetchedAt: (when: string) => `Last fetched ${when}`,
  details: "Details",
  kind: "Kind",
  kinds: { room: "Room", entrance: "Shared entrance" },
  kindHint: {
    room: "One party at a time. Only the guests who are booked into it get its code.",
    entrance: "A door that guests share. New reservations open it as well as their room.",
  },
  entrances: {
    title: "Entrances",
    question: "Which doors do guests share?",
    why: "Until you say, each counts as a room, and a new code opens no front door.",
    choose: "Choose entrances",
    caption: "Tick the shared doors",
  },
  access: {
    caption: "Who can open it",
    nobody: "No guest now",
    nobodyAtAll: "No guest now, and no one is booked",
    present: (until: string) => `Now, until ${until}`,
    always: "Now, and at all hours",
    next: (from: string) => `Next, from ${from}`,
  },
  controllerVersion: "Controller version",
  lock: {
    caption: "Lock",
    timedBy: {
      lock: {
        title: "Timed by the lock",
        subtitle: "It keeps to check-in and check-out with the bridge off",
      },
      bridge: {
        title: "Timed by the bridge",
        subtitle:
          "The bridge must be running to add each code at check-in, and clear it at check-out",
      },
    },
    battery: "Battery",
    percent: (percent: number) => `${percent}%`,
    unknown: "Not known",
  },
  pairing: {
    device: "Kind of door",
    devices: { wired: "Wired keypad", lock: "Z-Wave lock" },
    runForLock: `Stop the bridge, and run this on its computer as the user who owns ${LOCKS_FOLDER}. Add the lock's node number, which "bbac lock list" shows:`,
    startBridge: `Run "bbac lock test" at the lock, so that it can keep the times itself. Then start the bridge:`,
    caption: "Controller",
    pair: "Pair controller",
    pairHint: "For a wired keypad or a Z-Wave lock",
    replace: "Replace controller",
    replaceHint: "Pairs a new one and retires this one",
    afterSync: "You can pair it once this keypad has synced",
    confirmReplace: {
      title: "Replace this controller?",
      message: `It works until the new one uses the pairing code. Then it is retired, and ${retires}`,
      yes: "Get a pairing code",
    },
    retire: "Retire controller",
    retireHint: "If it is lost, stolen or taken down",
    confirmRetire: {
      title: "Retire this controller?",
      message: `It ${retires} Guests will need you to pair another.`,
      yes: "Retire",
    },
    code: "Pairing code",
    expires: (when: string) => `Works once, until ${when}`,
    run: `Run this on the door's computer, as the user who owns ${DOOR_FOLDER}:`,
    copy: "Copy command",
    waiting: "Waiting for the controller",
    notStarted: "The pairing code was accepted. The controller has not started yet.",
    tryDoor: "To try it, run this on that computer and type a guest's code there:",
    realParts:
      "That drives no lock. For the real keypad and lock, change --input and --strike as the door's manual shows.",
    fetching: "Paired. The controller is fetching its codes.",
    connected: "The controller is connected and has the schedule",
    close: "Close",
    closeHint: "Closing voids this code.",
    expired: "That pairing code has expired",
  },
  confirmSerial: {
    title: "Retire the paired controller?",
    message: `A new serial number needs a new pairing. The current controller ${retires}`,
    yes: "Change serial",
  },
  delete: "Delete keypad",
  deleteBlocked: (guests: string[]) => {
    const more = guests.length > 3 ? ` and ${guests.length - 3} more` : "";
    return `Cancel or move these first: ${guests.slice(0, 3).join(", ")}${more}.`;
  },
  confirmDelete: {
    title: (name: string) => `Delete ${name}?`,
    paired: `Its controller is retired, and ${retires}`,
    staff: (names: string[]) => `These staff codes keep their other doors: ${names.join(", ")}.`,
    history: "Past reservations keep its name.",
    yes: "Delete",
  },
  log: {
    open: "Door log",
    openHint: "Entries, refused codes and faults",
    empty: {
      title: "Nothing logged yet",
      message: "Entries and refused codes appear here once the keypad reports them.",
    },
    failed: "Can't fetch the door log",
    older: "Show older",
    opened: "Opened",
    refused: (why: string) => `Refused ${why}`,
    lockout: (minutes: number) => `Locked for ${minutes} minute${minutes === 1 ? "" : "s"}`,
    restart: "Controller started",
    clockJump: (span: string, forwards: boolean) =>
      `The door's clock jumped ${span} ${forwards ? "forward" : "back"}`,
    wiped: "A retired controller wiped its codes",
    strikeFailed: "Right code, but the lock did not work",
    mayHaveOpened: "May have opened: the code was right, and the lock did not answer in time",
    lifted: "Lockout lifted from the app",
    paired: "Controller paired",
    retired: "Controller retired",
  },
};
