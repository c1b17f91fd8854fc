import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { at, SEEDED, reservation } from "../testing/examples";
import { DAY, HOUR, toIso } from "../time/durations";
import { reservationGrant } from "./grant";
import {
  checkCancel,
  checkDelete,
  checkSend,
  checkReservation,
  type ReservationContext,
} from "./rules";

const ines = reservation();
const [start, end] = [at(ines.checkInAt), at(ines.checkOutAt)];
const spareDoors = Array.from({ length: 10 }, (_, n) => `spare${n}`);

function refusals(
  changes: Parameters<typeof reservation>[0],
  context: Partial<ReservationContext> = {},
) {
  const now = context.now ?? at("2027-01-01");
  return checkReservation(reservation(changes), {
    id: "ines",
    previous: null,
    savedAt: now,
    now,
    timeZone: "Europe/Madrid",
    keypads: [
      ...["room1", "room2", "front", ...spareDoors].map((id) => ({ id, codeLength: 6 })),
      { id: "shed", codeLength: 4 },
    ],
    otherGrants: [],
    ...context,
  });
}

const broken = (...args: Parameters<typeof refusals>) =>
  refusals(...args).map(({ code, field }) => (field ? `${field}: ${code}` : code));

const guest = (changes: object) => ({ guest: { ...ines.guest, ...changes } });

it("accepts an ordinary stay, and lists all that is wrong with another", () => {
  expect(broken({})).toEqual([]);
  const wrong = { ...guest({ displayName: "" }), checkOutAt: ines.checkInAt, accessCode: "111111" };
  expect(broken(wrong)).toEqual([
    "guest.displayName: invalid_field",
    "checkOutAt: dates_order",
    "accessCode: code_weak",
  ]);
});

describe("dates", () => {
  it("puts check-out after check-in", () => {
    expect(broken({ checkOutAt: toIso(start - DAY) })).toEqual(["checkOutAt: dates_order"]);
    expect(broken({ checkOutAt: toIso(start + 1) })).toEqual([]);
  });

  it.each([
    ["in summer", "2027-06-01T15:00+02:00", "2027-07-31T15:00+02:00"],
    ["when the clocks go forward", "2027-03-01T15:00+01:00", "2027-04-30T15:00+02:00"],
    ["when the clocks go back", "2027-10-01T15:00+02:00", "2027-11-30T15:00+01:00"],
  ])("allows 60 calendar days and not a millisecond more, %s", (_, checkInAt, checkOutAt) => {
    expect(broken({ checkInAt, checkOutAt })).toEqual([]);
    expect(broken({ checkInAt, checkOutAt: toIso(at(checkOutAt) + 1) })).toEqual([
      "checkOutAt: stay_too_long",
    ]);
  });

  it("creates a stay up to one hour after its check-in, and edits it later", () => {
    expect(broken({}, { now: start + HOUR })).toEqual([]);
    expect(broken({}, { now: start + HOUR + 1 })).toEqual(["checkInAt: check_in_past"]);
    expect(broken({}, { now: start + DAY, previous: ines })).toEqual([]);
  });

  it("judges the hour by when Save was tapped, which is never in the future", () => {
    expect(broken({}, { savedAt: start + HOUR / 3, now: start + 2 * HOUR })).toEqual([]);
    expect(broken({}, { savedAt: start + DAY, now: start })).toEqual([]);
  });
});

describe("editing", () => {
  const extend = (savedAt: number, now: number) =>
    broken({ checkOutAt: toIso(end + 3 * DAY) }, { previous: ines, savedAt, now });

  it("ends at check-out", () => {
    expect(extend(end - 1, end - 1)).toEqual([]);
    expect(extend(end, end)).toEqual(["stay_completed"]);
  });

  it("accepts for 24 hours what was saved offline in time", () => {
    expect(extend(end - 1, end + DAY)).toEqual([]);
    expect(extend(end - 1, end + DAY + 1)).toEqual(["stay_completed"]);
  });

  it("never revives a cancelled stay", () => {
    const previous = reservation({ status: "cancelled" });
    expect(broken({ accessCode: "1" }, { previous })).toEqual(["stay_cancelled"]);
  });
});

describe("the code", () => {
  it.each(["48291a", "482 91", "٤٨٢٩١٣", "４８２９１３", "-48291", "48291\n"])(
    "%j is not ASCII digits",
    (accessCode) => expect(broken({ accessCode })).toEqual(["accessCode: code_digits"]),
  );

  it("has the keypad's length, counting leading zeros", () => {
    expect(broken({ accessCode: "004827" })).toEqual([]);
    for (const accessCode of ["", "4827", "4829137"]) {
      expect(broken({ accessCode })).toEqual(["accessCode: code_length"]);
    }
  });

  it("must be new after a move to a keypad of another length", () => {
    expect(refusals({ keypadId: "shed" }, { previous: ines })).toMatchObject([
      { field: "accessCode", message: "This keypad needs a code of 4 digits" },
    ]);
    expect(broken({ keypadId: "shed", accessCode: "4829" }, { previous: ines })).toEqual([]);
  });
});

describe("a clash", () => {
  const tomas = (changes = {}) => ({
    otherGrants: [reservationGrant(reservation({ id: "tomas", ...changes }))],
  });
  const next = { checkInAt: ines.checkOutAt, checkOutAt: toIso(end + DAY) };

  it("is the same code on a door at the same time", () => {
    expect(refusals({}, tomas())).toEqual([
      {
        code: "code_clash",
        field: "accessCode",
        message: "Code already in use on this keypad for overlapping dates",
      },
    ]);
  });

  it("covers extra doors, and an extension into the next stay", () => {
    const clash = ["accessCode: code_clash"];
    const front = { extraKeypadIds: ["front"] };
    expect(broken(front, tomas({ keypadId: "room2", ...front }))).toEqual(clash);
    expect(broken({ checkOutAt: toIso(end + 1) }, { previous: ines, ...tomas(next) })).toEqual(
      clash,
    );
  });

  it.each([
    ["another code", { accessCode: "750316" }],
    ["another door", { keypadId: "room2" }],
    ["a cancelled stay", { status: "cancelled" }],
    ["an arrival at the minute of departure", next],
    ["the stay itself", { id: "ines" }],
  ])("is not made by %s", (_, other) => expect(broken({}, tomas(other))).toEqual([]));

  it("never lets two accepted stays open one door with one code at one time", () => {
    const request = fc.record({
      day: fc.nat(8),
      nights: fc.integer({ min: 1, max: 3 }),
      doors: fc.shuffledSubarray(["room1", "room2", "front"], { minLength: 1, maxLength: 2 }),
      accessCode: fc.constantFrom("482913", "750316"),
    });
    fc.assert(
      fc.property(fc.array(request, { maxLength: 15 }), (requests) => {
        const otherGrants = [];
        const held = new Set<string>();
        for (const [index, { day, nights, doors, accessCode }] of requests.entries()) {
          const candidate = reservation({
            id: `${index}`,
            keypadId: doors[0],
            extraKeypadIds: doors.slice(1),
            checkInAt: toIso(start + day * DAY),
            checkOutAt: toIso(start + (day + nights) * DAY),
            accessCode,
          });
          const needs = doors.flatMap((door) =>
            Array.from({ length: nights }, (_, night) => `${door} ${accessCode} ${day + night}`),
          );
          const accepted = broken(candidate, { id: candidate.id, otherGrants }).length === 0;
          expect(accepted).toBe(!needs.some((slot) => held.has(slot)));
          if (!accepted) continue;
          otherGrants.push(reservationGrant(candidate));
          for (const slot of needs) held.add(slot);
        }
      }),
      { ...SEEDED, numRuns: 200 },
    );
  });
});

it.each([
  [{ extraKeypadIds: spareDoors.slice(1) }, []],
  [{ extraKeypadIds: spareDoors }, ["extraKeypadIds: too_many_doors"]],
  [{ extraKeypadIds: ["room1"] }, ["extraKeypadIds: keypad_repeated"]],
  [{ extraKeypadIds: ["front", "front"] }, ["extraKeypadIds: keypad_repeated"]],
  [{ extraKeypadIds: ["shed"] }, ["extraKeypadIds: keypad_lengths_differ"]],
  [{ extraKeypadIds: ["gone"] }, ["extraKeypadIds: keypad_unknown"]],
  [{ keypadId: "gone" }, ["keypadId: keypad_unknown"]],
])("checks the doors %j", (doors, expected) => expect(broken(doors)).toEqual(expected));

describe("the guest", () => {
  it("needs a channel, and a destination only for those that are on", () => {
    expect(broken({ sendSms: false, sendEmail: false })).toEqual(["sendSms: no_channel"]);
    expect(broken(guest({ phone: null }))).toEqual(["guest.phone: phone_required"]);
    expect(broken({ ...guest({ phone: null }), sendSms: false })).toEqual([]);
    expect(broken(guest({ email: null }))).toEqual(["guest.email: email_required"]);
    expect(broken({ ...guest({ email: null }), sendEmail: false })).toEqual([]);
  });

  it("has a phone in E.164 and one email address", () => {
    expect(broken(guest({ phone: "020 7946 0958" }))).toEqual(["guest.phone: invalid_field"]);
    expect(broken(guest({ email: "a@example.com,b@example.com" }))).toEqual([
      "guest.email: invalid_field",
    ]);
  });

  it("has a name and a note that are measured in characters", () => {
    const sized = (extra: number) => ({
      ...guest({ displayName: "𠮷".repeat(200 + extra) }),
      note: "🙂".repeat(2000 + extra),
    });
    expect(broken(sized(0))).toEqual([]);
    expect(broken(sized(1))).toEqual(["guest.displayName: invalid_field", "note: invalid_field"]);
  });
});

it.each([
  ["upcoming", ines, start - 1, [undefined, "stay_live", undefined]],
  ["active", ines, end - 1, [undefined, "stay_live", undefined]],
  ["just over", ines, end, [undefined, undefined, "stay_over"]],
  ["long over", ines, end + DAY + 1, ["stay_completed", undefined, "stay_over"]],
  [
    "cancelled",
    reservation({ status: "cancelled" }),
    start,
    ["stay_cancelled", undefined, "stay_over"],
  ],
])("decides on cancel, delete and send for a stay that is %s", (_, it, now, expected) => {
  const checks = [checkCancel, checkDelete, checkSend];
  expect(checks.map((check) => check(it, now)?.code)).toEqual(expected);
});

describe("an edit that moves check-out into the past", () => {
  const savedAt = start + 30 * HOUR;
  const movedTo = (checkOut: number, context = {}) =>
    broken(
      { checkInAt: toIso(checkOut - DAY), checkOutAt: toIso(checkOut) },
      { previous: ines, savedAt, now: savedAt, ...context },
    );

  it("may go back a day, and no further", () => {
    expect(movedTo(savedAt - DAY)).toEqual([]);
    expect(movedTo(savedAt - DAY - 1)).toEqual(["checkOutAt: check_out_past"]);
    expect(movedTo(savedAt - 365 * DAY)).toEqual(["checkOutAt: check_out_past"]);
  });

  it("is judged by when it was saved, so a check-out made offline still syncs", () => {
    expect(movedTo(savedAt, { now: savedAt + 30 * HOUR })).toEqual([]);
  });
});
