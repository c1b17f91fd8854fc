import type { Channel, Difference, Route } from "@bbac/core";

const ROUTES: Record<Route, string> = { sms: "SMS", email: "email", byHand: "shared message" };
const DESTINATIONS: Record<Channel, string> = { sms: "number", email: "address" };

/** What a message says, as against where it went and to whom. */
export type Detail = Exclude<Difference, "destination" | "guest">;

const DETAILS: Record<Detail, string> = {
  code: "another code",
  checkIn: "another check-in time",
  checkOut: "another check-out time",
  doors: "other doors",
};

const listed = (words: string[]) =>
  [words.slice(0, -1).join(", "), ...words.slice(-1)].filter(Boolean).join(" and ");
const named = (routes: Route[]) => listed(routes.map((route) => ROUTES[route]));

/** What the guest has been told, and what they lack. */
export const delivery = {
  state: {
    sent: "Code sent",
    outdated: "Guest lacks the latest details",
    sending: "Waiting to send",
    failed: "Sending failed",
    timed: "Code goes out before check-in",
    unsent: "Code not sent",
  },
  shared: "Message shared",
  unshared: "Not shared yet",
  unsharedWhy: "You chose to pass the code on yourself.",
  sharedAt: (when: string) => `Message shared ${when}`,
  sentAt: (when: string) => `Code sent ${when}`,
  sentHow: (routes: Route[], sends: number) =>
    `By ${named(routes)}${sends > 1 ? ` · ${sends} sends in all` : ""}`,
  sentBy: (routes: Route[], when: string) => `Sent by ${named(routes)} ${when}`,
  unsentBy: (routes: Route[]) => `Nothing sent by ${named(routes)}`,
  failed: (channel: string) => `${channel} failed`,
  unanswered: (channel: string) => `${channel} may have arrived`,
  timed: {
    planned: (when: string) => `The code goes out ${when}`,
    afterSync: "If this phone has synced by then.",
    due: "The code is about to go out",
    waiting: "The timed message is waiting",
    because: {
      held: "A door is on hold. It goes once you release that door.",
      calendar: "The booking has changed. It goes once you follow or keep the stay.",
    },
  },
  newDestination: (channel: Channel) => `Nothing sent to the new ${DESTINATIONS[channel]}`,
  wentTo: (channel: Channel, destination: string) =>
    `The last ${ROUTES[channel]} went to ${destination}.`,
  newGuest: "Nothing sent in this guest's name",
  wasFor: (routes: Route[], guest: string) =>
    `The last ${named(routes)} ${routes.length > 1 ? "were" : "was"} for ${guest}.`,
  codeStillWorks: "If that is someone else, change the code: they have it too.",
  olderDetails: "Guest has older details",
  hasOther: (routes: Route[], details: Detail[]) =>
    `The last ${named(routes)} gave ${listed(details.map((detail) => DETAILS[detail]))}.`,
};
