import { REFUSAL_TEXT } from "@bbac/core";

/** What the host did that did not take effect. */
export const notices = {
  title: "Lost changes",
  count: (count: number) =>
    count === 1 ? "1 change did not take effect" : `${count} changes did not take effect`,
  codeMayWork: "A code may still work",
  none: { title: "Nothing left to redo", message: "Changes that don't take effect appear here." },
  because: {
    conflict: REFUSAL_TEXT.version_conflict,
    restore: "Lost when the server was restored",
    damage: "Damaged in this phone's storage",
  },
  about: (subject: string, what: string) => `${subject}: ${what}`,
  doAgain: "Do it again",

  notSaved: (labels: string[]) => `Not saved: ${labels.join(", ")}`,
  yourChange: "Your change was not saved",
  wanted: "You wanted",
  stands: "It is now",
  empty: "None",
  on: "On",
  off: "Off",
  code: { wanted: "A new code", old: "The old code", another: "Another new code" },
  fields: {
    name: "Guest's name",
    keypad: "Keypad",
    extraDoors: "Also opens",
    checkIn: "Check-in",
    checkOut: "Check-out",
    code: "Access code",
    phone: "Phone",
    email: "Email",
    sendSms: "Send by SMS",
    sendEmail: "Send by email",
    byHand: "I'll pass it on",
    sendBefore: "Send before check-in",
    note: "Note",
  },
  contested: {
    title: "Also changed on another device",
    line: (label: string, stands: string, wanted: string) =>
      `${label}\nIt is now: ${stands}\nYou wanted: ${wanted}`,
    mine: "Use mine",
    theirs: "Keep theirs",
    theirsAndRest: "Keep theirs, save the rest",
  },

  unreadable: "A change, perhaps a cancel or a delete, may not have reached the server. Check it.",
  unreadableUnknown:
    "A change may not have reached the server. Check what you last added, changed or cancelled.",
  notDeleted: "Not deleted",
  wasDeleted: "It was deleted before your change arrived",

  reservation: {
    cancel: "Not cancelled – the code still works",
    // A door on hold may still have the cancel.
    cancelRestored: "Not cancelled – the code will work unless you cancel again",
    cancelOver: "Not cancelled",
    cancelAgain: "Cancel it now",
    wasCancelled: "It was cancelled before your change arrived",
    missing: (doors: string, window: string) => `This reservation is missing: ${doors}, ${window}`,
    oldCodeWorks: "The old code still works",
    worksUntil: (when: string) => `The code still works until ${when}`,
    worksFrom: (when: string) => `The code still works from ${when}`,
    stillOpens: (doors: string) => `The code still opens ${doors}`,
    bookAgain: "Book it again",
    confirmRevive: (guest: string, doors: string, window: string) => ({
      title: `Book ${guest} again?`,
      message: `This reservation was deleted on another device. Its code would work again: ${doors}, ${window}.`,
      yes: "Book again",
    }),
  },
  keypad: {
    missing: "This keypad is missing",
    pairing:
      "a controller that you retired or replaced is paired again. Retire it before you release " +
      "this door, then pair the right one.",
    retire: "Retire",
  },
  message: {
    title: "Your message was not sent",
    unsure: "Your message may not have been sent",
    withChange: "The message to the guest was not sent either.",
    send: "Send the present details",
    declined: "It was still waiting when you changed the details again and chose not to send them.",
    discarded: "It was waiting for a change that you discarded.",
    cancelled: "The reservation was cancelled on another device.",
    deleted: "The reservation was deleted on another device.",
    restore: "It was still waiting when the server was restored.",
  },
};
