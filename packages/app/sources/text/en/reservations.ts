import type { Status } from "@bbac/core";

export const reservations = {
  add: "Add reservation",
  search: "Search guests",
  segmentsLabel: "Which reservations",
  segments: { upcoming: "Upcoming", active: "Active now", past: "Past" },
  status: {
    scheduled: "Scheduled",
    active: "Active",
    completed: "Completed",
    cancelled: "Cancelled",
  } satisfies Record<Status, string>,
  maskedCode: "••••",
  codeHidden: "Code hidden",
  window: (checkIn: string, checkOut: string) => `${checkIn} → ${checkOut}`,
  doorList: (names: string[]) => names.join(" + "),
  none: {
    title: "No reservations yet",
    message: "Record a stay, and your guest gets a door code that works for just those days.",
  },
  emptySegment: {
    upcoming: "No upcoming reservations",
    active: "No guests right now",
    past: "No past reservations",
  },
  noMatch: { title: "No guest matches", message: "Try part of a name, phone number or email." },
  channel: { sms: "SMS", email: "Email" },
  refused: (why: string) => `Not saved – ${why}`,
  cancelPending: "The code works until this app is opened online",
  doubleBooked: (door: string, guests: string[]) =>
    `${door} is also booked for ${guests.join(", ")}`,
  atDoor: (door: string, state: string) => `${door}: ${state}`,
  lost: {
    about: (guest: string, what: string) => `${guest}: ${what}`,
    cancel: "Not cancelled – the code still works",
    // A door on hold may still have the cancel.
    cancelRestored: "Not cancelled – the code will work unless you cancel again",
    missing: (doors: string, window: string) => `This reservation is missing: ${doors}, ${window}`,
    cancelOver: "Not cancelled",
    delete: "Not deleted",
    access: (doors: string, window: string) => `Your change was not saved: ${doors}, ${window}`,
    code: "Your new code was not saved",
    details: "Your change to the guest's details or the note was not saved",
    cancelAgain: "Cancel it now",
  },
};
