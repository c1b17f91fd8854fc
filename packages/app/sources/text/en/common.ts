import { REFUSAL_TEXT } from "@bbac/core";

export const common = {
  appName: "Door Codes",
  add: "Add",
  save: "Save",
  edit: "Edit",
  delete: "Delete",
  fix: "Fix",
  discard: "Discard",
  dismiss: "Dismiss",
  ok: "OK",
  goBack: "Go back",
  tryAgain: "Try again",
  signOut: "Sign out",
  refresh: "Refresh",
  clearSearch: "Clear search",
  copied: "Copied",
  loading: "Loading",
  failed: "That didn't work",
  offline: "Offline – changes will sync later",
  shownAsOf: (asOf: string) => `${asOf}. Things may have changed since.`,
  storageFull: {
    title: "This phone can't store changes",
    message: "Its storage may be full. Free some space, or use another phone for now.",
  },
  syncFailed: {
    title: "The server answers, but can't sync",
    message: "Your changes wait on this phone. If this stays, tell whoever runs the server.",
  },
  needsUpdate: {
    title: "Update the app",
    message: "The server has records that this version can't read, so some may be missing here.",
  },
  clocksDiffer: {
    ahead: (span: string) => `The server's clock is ${span} ahead of this phone's`,
    behind: (span: string) => `The server's clock is ${span} behind this phone's`,
    help: "If this phone is right, codes may start and stop at the wrong time. Correct the wrong one.",
  },
  span: (count: number, unit: "day" | "hour" | "minute" | "second") =>
    `${count} ${unit}${count === 1 ? "" : "s"}`,
  waitingToSync: "Waiting to sync",
  notSaved: "Not saved",
  doAgain: "Do it again",
  lostBecause: {
    conflict: REFUSAL_TEXT.version_conflict,
    restore: "Lost when the server was restored",
    damage: "Damaged in this phone's storage",
  },
  unreadable: "A change, perhaps a cancel or a delete, may not have reached the server. Check it.",
  unreadableUnknown:
    "A change may not have reached the server. Check what you last added, changed or cancelled.",
  leaveUnsaved: {
    title: "Discard your changes?",
    yes: "Discard",
    no: "Keep editing",
  },
  discardRefused: {
    title: "Discard this change?",
    message: "What you entered will be lost.",
    yes: "Discard",
  },
  firstSync: {
    title: "Can't reach the server",
    message: "This phone needs a connection once, to fetch your property.",
  },
  localCopyFailed: "Can't open this phone's data",
  tabs: { reservations: "Reservations", keypads: "Keypads", settings: "Settings" },
  titles: {
    reservation: "Reservation",
    newReservation: "New reservation",
    editReservation: "Edit reservation",
    contactPicker: "Choose guest",
    keypad: "Keypad",
    addKeypad: "Add keypad",
    editKeypad: "Edit keypad",
    doorLog: "Door log",
  },
};
