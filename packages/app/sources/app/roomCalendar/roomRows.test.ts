import { DAY, HOUR, toIso, windowsOverlap } from "@bbac/core";
import { SEEDED } from "@bbac/core/testing";
import fc from "fast-check";
import { expect, test } from "vitest";
import { exampleHouse, keypadView, NOW, reservationView } from "../testing/exampleHouse";
import { dateOf, nightOn } from "./nights";
import { isTaken, roomRowsOf } from "./roomRows";

const keypads = [
  keypadView({ id: "front", kind: "entrance" }),
  keypadView({ id: "room1" }),
  keypadView({ id: "room2" }),
];

/** Times are "DD HH" in June, in UTC. Madrid is two hours on. */
const stay = (id, from, until, changes = {}) => {
  const iso = (time) => `2027-06-${time.replace(" ", "T")}:00:00.000Z`;
  return reservationView({ id, checkInAt: iso(from), checkOutAt: iso(until), ...changes });
};

const rowsOf = (...reservations) => roomRowsOf(exampleHouse({ keypads, reservations }));
const brief = ({ reservation, from, until, lane, turnover }) =>
  `${reservation.id} ${dateOf(from).slice(8)}-${dateOf(until).slice(8)} lane ${lane}${turnover ? " turnover" : ""}`;

test("a stay takes every room that it opens, and no entrance", () => {
  const rows = rowsOf(stay("family", "10 13", "12 09", { extraKeypadIds: ["front", "room2"] }));
  expect(rows.map(({ room, bars }) => [room.id, ...bars.map(brief)])).toEqual([
    ["room1", "family 10-12 lane 0"],
    ["room2", "family 10-12 lane 0"],
  ]);
});

test("a turnover shares a lane, a double booking gets its own, and a cancel frees the room", () => {
  const [room1, room2] = rowsOf(
    stay("second", "12 13", "15 09"),
    stay("first", "10 13", "12 09"),
    stay("double", "14 13", "16 09"),
    stay("cancelled", "20 13", "22 09", { status: "cancelled" }),
  );
  expect(room1.bars.map(brief)).toEqual([
    "first 10-12 lane 0",
    "second 12-15 lane 0 turnover",
    "double 14-16 lane 1",
  ]);
  expect([room1.lanes, room2.top]).toEqual([2, 2]);
});

test("an arrival after midnight has the night before, and a stay by day has none", () => {
  const [{ bars }] = rowsOf(stay("late", "13 23", "14 09"), stay("byDay", "16 07", "16 12"));
  expect(bars.map(brief)).toEqual(["late 13-14 lane 0", "byDay 16-17 lane 1"]);
  const taken = (day) => isTaken(nightOn(`2027-06-${day}`), bars);
  expect([13, 14, 16].map(taken)).toEqual([true, false, false]);
});

test("every coming stay has a bar, and no bar hides another", () => {
  const times = fc.tuple(fc.nat(30 * 24), fc.integer({ min: 1, max: 10 * 24 }));
  fc.assert(
    fc.property(fc.array(times, { maxLength: 12 }), (all) => {
      const reservations = all.map(([start, length], id) =>
        reservationView({
          id: `${id}`,
          checkInAt: toIso(NOW + DAY + start * HOUR),
          checkOutAt: toIso(NOW + DAY + (start + length) * HOUR),
        }),
      );
      const [{ bars }] = rowsOf(...reservations);
      expect(bars).toHaveLength(all.length);
      const hides = (a, b) => a !== b && a.lane === b.lane && windowsOverlap(a, b);
      expect(bars.filter((a) => bars.some((b) => hides(a, b)))).toEqual([]);
    }),
    SEEDED,
  );
});
