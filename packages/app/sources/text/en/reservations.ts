import type { Status } from "@bbac/core";

export const reservations = {
  add: "Add reservation",
  search: "Search guests and rooms",
  segmentsLabel: "Which reservations",
  segments: { upcoming: "Upcoming", active: "Active now", past: "Past" },
  day: {
    upcoming: (day: string) => `Arriving ${day}`,
    active: (day: string) => `Leaving ${day}`,
    past: (day: string) => `Left ${day}`,
  },
  cancelledGroup: "Cancelled stays",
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
  noMatch: {
    title: "No guest matches",
    message: "Try part of a name, room, phone number or email.",
  },
  channel: { sms: "SMS", email: "Email" },
  refused: (why: string) => `Not saved – ${why}`,
  cancelPending: "The code works until this app is opened online",
  doubleBooked: (door: string, guests: string[]) =>
    `${door} is also booked for ${guests.join(", ")}`,
  atDoor: (door: string, state: string) => `${door}: ${state}`,
};
