const bookings = (count: number) => (count === 1 ? "1 booking" : `${count} bookings`);

/** The feeds of Airbnb and the like, and what they propose. */
export const calendars = {
  caption: "Calendars",
  add: "Add a calendar",
  addHint: "Bookings from Airbnb, Booking.com and others",
  one: "Calendar",
  url: "Calendar address",
  urlExample: "https://… .ics",
  help: "On the platform, look for Export calendar, and copy the address. Keep it secret.",
  name: "Name",
  nameExample: "Optional",
  promise: "A calendar only proposes. No door changes until you say so.",
  gone: "This calendar was removed",
  unread: "Not read yet",
  read: (when: string) => `Last read ${when}`,
  readNow: "Read it now",
  reading: "Reading the calendar",
  readLater: "The calendar is saved. It will be read once this phone has synced.",
  found: (name: string, count: number, open: number, closures: number) => ({
    title: count > 0 ? `${name} has ${bookings(count)}` : `${name} has no bookings now`,
    message: [
      open > 0 && `${open} ${open === 1 ? "needs" : "need"} a guest: see the Reservations tab.`,
      closures > 0 && `It also closes the room ${closures === 1 ? "once" : `${closures} times`}.`,
      "It is read again every 10 minutes.",
    ]
      .filter(Boolean)
      .join(" "),
  }),
  remove: "Remove calendar",
  confirmRemove: (name: string) => ({
    title: `Remove ${name}?`,
    message: "Its proposals go. Every reservation stays, but cancels there are no longer seen.",
    yes: "Remove",
  }),
  failing: (name: string, room: string) => `The ${name} calendar of ${room} can't be read`,
  missing: "The server does not have this calendar. Add it again on its room.",

  proposals: "Bookings",
  needGuest: (count: number) => `${bookings(count)} ${count === 1 ? "needs" : "need"} a guest`,
  proposalsHint: "Tap a booking to add its guest. Dismiss one that needs no code.",
  noProposals: {
    title: "No booking needs a guest",
    message: "New ones appear here by themselves.",
  },
  proposal: "Needs a guest",
  mayBeClosure: "A booking, or dates that you closed",
  unavailable: "Unavailable",
  days: (from: string, until: string) => (from === until ? from : `${from} – ${until}`),
  from: (feeds: string[]) => `From ${feeds.join(" and ")}`,
  dismissOne: (what: string) => `Dismiss ${what}`,
  open: (host: string) => `Open on ${host}`,
  occupant: (feed: string, closed: boolean) =>
    closed ? `a closure on ${feed}` : `a booking on ${feed}`,

  moved: (feed: string) => `${feed} has moved this booking`,
  dropped: (feed: string) => `${feed} no longer has this booking`,
  movedTo: (days: string) => `It is now ${days}. The code keeps its old dates until you follow.`,
  mayBeAnother: "The added nights may also be another guest's.",
  droppedHelp: "It was probably cancelled. The code still works until you cancel it here.",
  follow: "Follow",
  keep: "Keep the stay",
};
