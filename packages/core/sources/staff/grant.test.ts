import fc from "fast-check";
import { expect, test } from "vitest";
import { confirmationsOf } from "../grants/confirmation";
import { ENDLESS } from "../grants/grant";
import { grantVerdict } from "../keypads/verdict";
import { at, SEEDED } from "../testing/examples";
import { wellKeypad } from "../testing/keypad";
import { DAY, HOUR, MINUTE, toIso } from "../time/durations";
import { addDays, wallClockAt } from "../time/wallClock";
import { codesKnownToStaff } from "./codes";
import { staffGrant, staffHorizon, staffWindows } from "./grant";

const MADRID = "Europe/Madrid";
const NOW = at("2027-06-09T10:00:00Z");
const hours = (days, from, until, bounds = {}) => ({
  weekly: days && { days, from, until },
  validFrom: null,
  validUntil: null,
  ...bounds,
});
const inWords = ({ from, until }) => `${toIso(from).slice(5, 16)} ${toIso(until).slice(5, 16)}`;

test("weekly hours open exactly while the property's clocks show them", () => {
  const time = fc
    .oneof(fc.nat(47), fc.nat(7))
    .map((halves) => toIso(halves * 30 * MINUTE).slice(11, 16));
  const clockChange = fc.constantFrom(
    [MADRID, "2027-03-28T01:00Z"],
    [MADRID, "2027-10-31T01:00Z"],
    ["America/Santiago", "2027-09-05T04:00Z"],
    ["America/Havana", "2027-11-07T05:00Z"],
    ["Australia/Lord_Howe", "2027-04-03T15:00Z"],
  );
  const days = fc.subarray([1, 2, 3, 4, 5, 6, 7], { minLength: 1 });
  const property = fc.property(days, time, time, clockChange, (days, from, until, [zone, iso]) => {
    const windows = staffWindows(hours(days, from, until), zone, at(iso) - 59 * DAY);
    const isOn = (date) => days.includes(new Date(date).getUTCDay() || 7);
    const overnight = until <= from;
    for (let now = at(iso) - DAY; now < at(iso) + DAY; now += 30 * MINUTE) {
      const { date, time } = wallClockAt(now, zone);
      const today = isOn(date) && time >= from && (overnight || time < until);
      const sinceYesterday = overnight && isOn(addDays(date, -1)) && time < until;
      const open = windows.some((it) => it.from <= now && now < it.until);
      if (open !== (today || sinceYesterday)) throw new Error(`Wrong at ${toIso(now)}`);
    }
    expect(windows.slice(1).every((it, index) => it.from > windows[index].until)).toBe(true);

    const later = staffWindows(hours(days, from, until), zone, at(iso) - 50 * DAY);
    const lasting = windows.filter((it) => it.until > at(iso) - 51 * DAY);
    expect(later.slice(0, lasting.length)).toEqual(lasting);
  });
  fc.assert(property, { ...SEEDED, numRuns: 200 });
});

test("all hours are one window that needs no renewal", () => {
  for (const always of [hours(null), hours([1, 2, 3, 4, 5, 6, 7], "09:00", "09:00")]) {
    expect(staffWindows(always, MADRID, NOW)).toEqual([{ from: 0, until: ENDLESS }]);
    expect(staffHorizon(always, MADRID, NOW)).toBe(null);
  }
});

test("first and last days are whole days, instants are exact, and both cut a night short", () => {
  const nights = (bounds) =>
    staffWindows(hours([4, 5], "22:00", "06:00", bounds), MADRID, NOW).map(inWords);
  expect(nights({ validFrom: "2027-06-11", validUntil: "2027-06-11" })).toEqual([
    "06-10T22:00 06-11T04:00",
    "06-11T20:00 06-11T22:00",
  ]);
  expect(nights({ validFrom: "2027-06-11T23:30+02:00", validUntil: "2027-06-12T01:00Z" })).toEqual([
    "06-11T21:30 06-12T01:00",
  ]);
});

test("the verdict names the next window, or the last, and is not green once a door has run out", () => {
  const verdict = (bounds, now, staffCodesUntil = null, days = [3]) => {
    const fields = { id: "cleaner", accessCode: "730418", keypadIds: ["room1"] };
    const grant = staffGrant({ ...fields, ...hours(days, "09:00", "13:00", bounds) }, MADRID, now);
    const keypads = [wellKeypad(now, { staffCodesUntil })];
    const confirmations = confirmationsOf(grant, null, keypads, now);
    return grantVerdict(grant, { keypads, formerKeypads: {}, confirmations, others: [], now });
  };
  expect(verdict({}, NOW, toIso(NOW + 1))).toEqual({ is: "opens" });
  expect(verdict({}, NOW, toIso(NOW)).is).toBe("mayNotOpen");
  expect(verdict({}, NOW, toIso(NOW), null)).toEqual({ is: "opens" });
  expect(verdict({}, NOW + HOUR)).toEqual({ is: "early", from: at("2027-06-16T07:00Z") });
  expect(verdict({ validFrom: "2028-06-01" }, NOW).from).toBe(at("2028-06-07T07:00Z"));
  expect(verdict({ validUntil: "2027-01-01" }, NOW).until).toBe(at("2026-12-30T12:00Z"));
});

test("a former staff code is known for 90 days", () => {
  const former = [89, 90].map((age) => ({ accessCode: `${age}`, endedAt: toIso(NOW - age * DAY) }));
  expect(codesKnownToStaff([{ accessCode: "0" }], former, NOW)).toEqual(["0", "89"]);
});
