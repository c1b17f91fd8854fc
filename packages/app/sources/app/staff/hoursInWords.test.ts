import { expect, test } from "vitest";
import { exampleHouse } from "../testing/exampleHouse";
import { describeHours, describeWeekly } from "./hoursInWords";

test.each([
  ["12345", "09:00", "13:00", "Mon–Fri 09:00–13:00"],
  ["1236", "09:00", "13:00", "Mon–Wed, Sat 09:00–13:00"],
  ["67", "22:00", "06:00", "Sat, Sun 22:00–06:00 the next day"],
  ["1234567", "18:00", "00:00", "Every day 18:00–24:00"],
  ["3", "00:00", "00:00", "Wed all day"],
  ["1234567", "08:00", "08:00", "All hours"],
])("days %s from %s until %s read as %s", (days, from, until, words) => {
  expect(describeWeekly({ days: [...days].map(Number), from, until })).toBe(words);
});

test("first and last days follow the hours, and an instant is in the property's zone", () => {
  const hours = { weekly: null, validFrom: "2027-06-14", validUntil: "2027-06-20T10:00:00Z" };
  expect(describeHours(hours, exampleHouse())).toBe(
    "All hours, from Mon 14 Jun 2027 to Sun 20 Jun 12:00",
  );
});
