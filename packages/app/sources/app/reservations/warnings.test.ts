import { DAY, MINUTE } from "@bbac/core";
import { expect, test } from "vitest";
import { after, exampleHouse, fault, keypadView, reservationView } from "../testing/exampleHouse";
import { rowWarnings } from "./warnings";

function linesOf(changes, keypad = {}, others = []) {
  const reservation = reservationView(changes);
  const keypads = [keypadView(keypad), keypadView({ id: "room2", name: "Room 2" })];
  const house = exampleHouse({ keypads, reservations: [reservation, ...others] });
  return rowWarnings(reservation, house).map(({ message }) => message);
}

const family = reservationView({
  ...{ id: "family", guest: { displayName: "The Okafors" } },
  ...{ keypadId: "room2", extraKeypadIds: ["room1"], accessCode: "730418" },
});
const refusedAt = (span) => ({ lastRefused: { at: after(span), reason: "locked" } });

test("a door's own trouble is left to the alerts above the list", () => {
  expect(linesOf({}, fault("strike"))).toEqual([]);
  expect(linesOf({}, { lastPolledAt: after(-5 * MINUTE) })).toEqual([]);
});

test("another party's second room is a double booking", () => {
  expect(linesOf({}, {}, [family])).toEqual(["Room 1 is also booked for The Okafors"]);
});

test("a refused try shows for a day", () => {
  expect(linesOf(refusedAt(-MINUTE))).toEqual(["Tried at 11:59, during a lockout"]);
  expect(linesOf(refusedAt(-DAY))).toEqual([]);
});

test("with everything wrong, a row has the gravest warning, its sync and the stale keypad", () => {
  const unconfirmed = [{ reservationId: "ines", oldCodeUntil: after(DAY) }];
  const keypad = { unconfirmed, lastPolledAt: after(-2 * DAY) };
  expect(linesOf({ ...refusedAt(-MINUTE), syncState: "pending" }, keypad, [family])).toEqual([
    "Old code may still open Room 1",
    "Waiting to sync",
    "Keypad hasn't synced recently",
  ]);
});
