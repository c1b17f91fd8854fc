import { expect, it } from "vitest";
import { at, reservation } from "../testing/examples";
import { doubleBookings, roomsOf } from "./rooms";

const keypads = [
  { id: "front", kind: "entrance" },
  { id: "room1", kind: "room" },
  { id: "room2", kind: "room" },
] as const;

const opening = (doors: string, changes = {}) => {
  const [keypadId, ...extraKeypadIds] = doors.split(" ");
  return reservation({ id: doors, keypadId, extraKeypadIds, ...changes });
};

const asks = (a, b) => doubleBookings(a, [a, b], keypads, at("2027-06-01")).length > 0;

it("occupies every room that it opens, and no entrance or deleted keypad", () => {
  const rooms = roomsOf(opening("room2 front gone room1"), keypads);
  expect(rooms.map(({ id }) => id)).toEqual(["room2", "room1"]);
});

it.each([
  ["room1", "room1 front", true],
  ["room1 room2 front", "room2 front", true],
  ["front room1", "room2 room1", true],
  ["front", "front room1", true],
  ["room1 front", "room2 front", false],
  ["front", "room2 front", false],
])("%j beside %j asks: %s", (a, b, expected) => {
  expect([asks(opening(a), opening(b)), asks(opening(b), opening(a))]).toEqual([
    expected,
    expected,
  ]);
});

it("does not ask about a turnover or a cancelled reservation", () => {
  const first = opening("room1");
  const next = { id: "next", checkInAt: first.checkOutAt, checkOutAt: "2027-06-14T09:00Z" };
  expect(asks(first, opening("room1", next))).toBe(false);
  expect(asks(first, opening("room1", { id: "other", status: "cancelled" }))).toBe(false);
});
