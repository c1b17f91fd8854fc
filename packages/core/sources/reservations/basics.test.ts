import fc from "fast-check";
import { describe, expect, it } from "vitest";
import type { GrantFields } from "../api/records";
import { oldCodeUntil, windowsOverlap } from "../grants/grant";
import { at, SEEDED, reservation } from "../testing/examples";
import { HOUR, toIso } from "../time/durations";
import { isLive, overlappingReservations, sameGrant, statusAt, windowOf } from "./basics";
import { reservationGrant } from "./grant";

const ines = reservation();
const [start, end] = [at(ines.checkInAt), at(ines.checkOutAt)];

/** Reservations on a grid of twelve hours, small enough to compare with trying every hour. */
const HOURS = Array.from({ length: 12 }, (_, hour) => hour * HOUR);
const smallReservation = fc
  .record({
    hours: fc.uniqueArray(fc.constantFrom(...HOURS), { minLength: 2, maxLength: 2 }),
    doors: fc.shuffledSubarray(["room1", "room2", "front"], { minLength: 1 }),
    accessCode: fc.constantFrom("482913", "482913", "482913", "750316"),
  })
  .map(({ hours, doors: [keypadId, ...extraKeypadIds], accessCode }) =>
    reservation({
      checkInAt: toIso(Math.min(...hours)),
      checkOutAt: toIso(Math.max(...hours)),
      keypadId,
      extraKeypadIds,
      accessCode,
    }),
  );
const within = (it: GrantFields, time: number) =>
  at(it.checkInAt) <= time && time < at(it.checkOutAt);
const opens = (it: GrantFields | null, door: string, code: string, time: number) =>
  !!it &&
  [it.keypadId, ...it.extraKeypadIds].includes(door) &&
  it.accessCode === code &&
  within(it, time);

describe("status", () => {
  const edges = [start - 1, start, end - 1, end];

  it("changes at the exact check-in and check-out, whatever was stored", () => {
    expect(edges.map((now) => statusAt(reservation({ status: "completed" }), now))).toEqual([
      "scheduled",
      "active",
      "active",
      "completed",
    ]);
    expect(edges.map((now) => isLive(ines, now))).toEqual([true, true, true, false]);
  });

  it("stays cancelled", () => {
    const cancelled = reservation({ status: "cancelled" });
    expect(edges.map((now) => statusAt(cancelled, now))).toEqual(Array(4).fill("cancelled"));
    expect(edges.some((now) => isLive(cancelled, now))).toBe(false);
  });
});

describe("overlap", () => {
  const tomas = (checkInAt: string) =>
    reservation({
      id: "tomas",
      checkInAt,
      checkOutAt: "2027-06-14T09:00:00Z",
      accessCode: "750316",
    });

  it("is not a same-day turnover, even at the very minute", () => {
    expect(overlappingReservations(tomas("2027-06-12T13:00:00Z"), [ines], start)).toEqual([]);
    expect(overlappingReservations(tomas("2027-06-12T11:00:00+02:00"), [ines], start)).toEqual([]);
    expect(overlappingReservations(tomas("2027-06-12T08:59:59.999Z"), [ines], start)).toEqual([
      ines,
    ]);
  });

  it("needs another live stay on a shared door", () => {
    const mine = reservation({ extraKeypadIds: ["front"] });
    const sharing = reservation({ id: "sharing", keypadId: "room2", extraKeypadIds: ["front"] });
    const others = [
      mine,
      sharing,
      reservation({ id: "elsewhere", keypadId: "room2" }),
      reservation({ id: "cancelled", status: "cancelled" }),
      reservation({ id: "over", checkOutAt: toIso(start + HOUR) }),
    ];
    expect(overlappingReservations(mine, others, start + HOUR)).toEqual([sharing]);
  });

  it("means that some instant lies in both windows", () => {
    fc.assert(
      fc.property(smallReservation, smallReservation, (a, b) => {
        expect(windowsOverlap(windowOf(a), windowOf(b))).toBe(
          HOURS.some((t) => within(a, t) && within(b, t)),
        );
      }),
      SEEDED,
    );
  });
});

describe("the same access", () => {
  const twoExtras = reservation({ extraKeypadIds: ["front", "gate"] });

  it("ignores the note, the order of extra doors and how an instant is spelt", () => {
    const respelt = reservation({
      note: "Late",
      extraKeypadIds: ["gate", "front"],
      checkInAt: "2027-06-10T15:00+02:00",
    });
    expect(sameGrant(twoExtras, respelt)).toBe(true);
  });

  it.each([
    { accessCode: "750316" },
    { checkInAt: toIso(start + 1) },
    { checkOutAt: toIso(end + 1) },
    { extraKeypadIds: ["front"] },
    { extraKeypadIds: ["front", "gate", "shed"] },
    { extraKeypadIds: ["front", "shed"] },
    { keypadId: "front", extraKeypadIds: ["room1", "gate"] },
  ])("is lost by %j", (change) => {
    expect(sameGrant(twoExtras, { ...twoExtras, ...change })).toBe(false);
  });
});

describe("an old code on a door that missed a change", () => {
  const oldCode = (before, after, door, now) =>
    oldCodeUntil(reservationGrant(before), after && reservationGrant(after), door, now);
  const until = (after: GrantFields | null, now = start - HOUR) =>
    oldCode(ines, after, "room1", now);

  it("works to the old check-out after a cancel, new code, shorter stay or move", () => {
    expect(until(null)).toBe(end);
    expect(until(reservation({ accessCode: "750316" }))).toBe(end);
    expect(until(reservation({ checkOutAt: toIso(end - HOUR) }))).toBe(end);
    expect(until(reservation({ keypadId: "room2" }))).toBe(end);
  });

  it("works too early until a later check-in", () => {
    const later = reservation({ checkInAt: toIso(start + HOUR) });
    expect(until(later)).toBe(start + HOUR);
    expect(until(later, start + HOUR)).toBeNull();
  });

  it("is no worry when nothing was taken away", () => {
    expect(
      until(reservation({ checkOutAt: toIso(end + HOUR), extraKeypadIds: ["front"] })),
    ).toBeNull();
    expect(until(null, end)).toBeNull();
    expect(oldCode(ines, null, "room2", start)).toBeNull();
  });

  it("is reported to the end of the last hour in which it would wrongly open", () => {
    const now = fc.constantFrom(...HOURS);
    fc.assert(
      fc.property(smallReservation, fc.option(smallReservation), now, (before, after, now) => {
        const code = before.accessCode;
        const wrongly = HOURS.filter(
          (t) => t >= now && opens(before, "room1", code, t) && !opens(after, "room1", code, t),
        );
        const expected = wrongly.length > 0 ? wrongly.at(-1)! + HOUR : null;
        expect(oldCode(before, after, "room1", now)).toBe(expected);
      }),
      { ...SEEDED, numRuns: 5000 },
    );
  });
});
