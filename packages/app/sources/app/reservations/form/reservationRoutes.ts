import {
  channelsOf,
  destinationOf,
  isEmail,
  toE164,
  type Channel,
  type GuestFields,
  type ReservationFields,
  type Route,
} from "@bbac/core";

export type Switches = Pick<ReservationFields, "sendSms" | "sendEmail" | "byHand">;

export const SWITCH_OF = { sms: "sendSms", email: "sendEmail", byHand: "byHand" } as const;

/** How the code should reach the guest. */
export interface RouteChoice extends Switches {
  /** The routes that follow what can reach the guest: all of a picked guest's, until switched. */
  following: Route[];
}

export const ALL_ROUTES = Object.keys(SWITCH_OF) as Route[];

/** Takes a tidied guest. */
export function canReach(guest: GuestFields, channel: Channel): boolean {
  const destination = destinationOf(guest, channel) ?? "";
  return channel === "sms" ? toE164(destination, null) !== null : isEmail(destination);
}

/** If that leaves no channel, it falls to the host to pass the code on. */
export function switchesFor(choice: RouteChoice, guest: GuestFields): Switches {
  const follows = (route: Route) => choice.following.includes(route);
  const wanted = channelsOf(choice);
  const on = wanted.filter((channel) => !follows(channel) || canReach(guest, channel));
  return {
    sendSms: on.includes("sms"),
    sendEmail: on.includes("email"),
    byHand: choice.byHand || (follows("byHand") && wanted.length > 0 && on.length === 0),
  };
}

/** A host who passes the code on needs no channel that cannot reach the guest. */
export const withSwitch = (choice: RouteChoice, route: Route, on: boolean): RouteChoice => ({
  ...choice,
  [SWITCH_OF[route]]: on,
  following: (route === "byHand" && on ? ALL_ROUTES : choice.following).filter(
    (other) => other !== route,
  ),
});
