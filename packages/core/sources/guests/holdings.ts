import type { GrantFields, GuestHolds, Handover, ReservationFields, Route } from "../api/records";
import { doorsOf, endOf, startOf } from "../reservations/basics";
import { toIso } from "../time/durations";
import { wallAsUtc, wallClockAt } from "../time/wallClock";
import { channelsOf, destinationOf } from "./destinations";

export type Difference = "destination" | "guest" | "code" | "checkIn" | "checkOut" | "doors";

/** What the guest has by one route, beside the reservation as it is now. */
export type Holding = { route: Route } & (
  | { is: "nothing" }
  | { is: "current"; held: Handover }
  | { is: "outdated"; held: Handover; differs: Difference[] }
);

type Told = GrantFields & Pick<ReservationFields, "guest">;
type Routes = Pick<ReservationFields, "sendSms" | "sendEmail" | "byHand">;

export type HeldReservation = Told & { guestHolds: GuestHolds };

export const routesOf = (reservation: Routes): Route[] => [
  ...channelsOf(reservation),
  ...(reservation.byHand ? (["byHand"] as const) : []),
];

/** What the guest would hold if the reservation went out by this route now. */
export const handoverOf = (
  reservation: Told,
  route: Route,
  timeZone: string,
  now: number,
): Handover => ({
  destination: route === "byHand" ? null : destinationOf(reservation.guest, route),
  guestName: reservation.guest.displayName,
  accessCode: reservation.accessCode,
  checkIn: wallClockAt(startOf(reservation), timeZone),
  checkOut: wallClockAt(endOf(reservation), timeZone),
  keypadIds: doorsOf(reservation),
  at: toIso(now),
});

/** Two phones, or two sends, may report out of order. A time after `now` was a wrong clock's. */
export function withHandover(
  holds: GuestHolds,
  route: Route,
  handover: Handover,
  now: number,
): GuestHolds {
  const knownAt = Date.parse(holds[route]?.at ?? "");
  const superseded = knownAt > Date.parse(handover.at) && knownAt <= now;
  return superseded ? holds : { ...holds, [route]: handover };
}

const READINGS: Record<Difference, (handover: Handover) => unknown> = {
  destination: ({ destination }) => destination,
  guest: ({ guestName }) => guestName,
  code: ({ accessCode }) => accessCode,
  checkIn: ({ checkIn }) => wallAsUtc(checkIn),
  checkOut: ({ checkOut }) => wallAsUtc(checkOut),
  doors: ({ keypadIds }) => [...keypadIds].sort().join(),
};

/** Also for a route that is no longer in use. */
export function holdingOn(route: Route, reservation: HeldReservation, timeZone: string): Holding {
  const held = reservation.guestHolds[route];
  if (!held) return { route, is: "nothing" };
  const present = handoverOf(reservation, route, timeZone, 0);
  const differs = (Object.keys(READINGS) as Difference[]).filter(
    (part) => READINGS[part](held) !== READINGS[part](present),
  );
  return differs.length > 0
    ? { route, is: "outdated", held, differs }
    : { route, is: "current", held };
}

/** One for each route in use. */
export const holdingsOf = (reservation: HeldReservation & Routes, timeZone: string): Holding[] =>
  routesOf(reservation).map((route) => holdingOn(route, reservation, timeZone));

/** Whether this guest was given another code, other times or other doors before. */
export const isUpdate = (reservation: HeldReservation, timeZone: string): boolean =>
  (Object.keys(reservation.guestHolds) as Route[]).some((route) => {
    const holding = holdingOn(route, reservation, timeZone);
    if (holding.is !== "outdated") return false;
    const wentElsewhere = holding.differs.includes(route === "byHand" ? "guest" : "destination");
    return !wentElsewhere && holding.differs.some((part) => part !== "guest");
  });
