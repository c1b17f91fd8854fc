import type { Leak } from "@bbac/core";

/** The answer to "does the code work?": a lead, and the reason for it. */
export const verdict = {
  sentence: (lead: string, reason: string) => `${lead} – ${reason}`,
  opens: "The code opens the door now",
  shouldOpen: (door: string, when: string) =>
    `Should open, but ${door} was last heard from ${when}`,
  lead: {
    no: "Doesn't open",
    notYet: "Doesn't open yet",
    mayNot: "May not open",
    mayStill: "May still open",
    unconfirmed: "Not confirmed",
    unsure: "Can't tell",
  },
  /** On a phone that may have missed changes. */
  dated: {
    opens: (asOf: string) => `${asOf}, the code should open the door`,
    no: (asOf: string) => `${asOf}, it shouldn't open`,
    notYet: (asOf: string) => `${asOf}, it shouldn't open yet`,
    mayNot: (asOf: string) => `${asOf}, it may not open`,
    mayStill: (asOf: string) => `${asOf}, it may still open`,
    shouldOpen: (asOf: string, door: string, when: string) =>
      `${asOf}, it should open, but ${door} was last heard from ${when}`,
  },
  early: (checkIn: string) => `it starts ${checkIn}`,
  ended: (checkOut: string) => `it ended ${checkOut}`,
  cancelled: "the reservation is cancelled",
  refused: "the server refused this change",
  pending: "the change is waiting to sync",
  clocksDiffer: "the server's clock and this phone's disagree",
  shared: (guest: string) => `${guest} has the same code`,
  door: {
    unpaired: (door: string) => `no controller is paired with ${door}`,
    held: (door: string) => `${door} is on hold after a restore`,
    never: (door: string) => `${door} has never connected`,
    silent: (door: string, when: string) => `${door} was last heard from ${when}`,
    lockedOut: (door: string, until: string) => `${door} is locked until ${until}`,
    lifting: (door: string) => `${door} hasn't confirmed the end of its lockout`,
    noTime: (door: string) => `${door}'s clock does not know the time`,
    fault: (door: string) => `${door} reported a fault`,
    unconfirmed: (door: string) => `${door} hasn't confirmed the code`,
  },
  leak: {
    unconfirmed: (door) => `${door} hasn't confirmed the change`,
    lock: (door) => `the code hasn't been seen to be off ${door}`,
    retired: (door) => `a retired controller of ${door} may have the code`,
    restore: (door) => `${door} has its codes from before the restore`,
    duplicate: (door) => `${door} has two controllers`,
    time: (door) => `${door}'s clock may be wrong`,
  } satisfies Record<Leak, (door: string) => string>,
};
