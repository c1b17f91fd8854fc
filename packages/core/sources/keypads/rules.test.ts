import { describe, expect, it } from "vitest";
import { checkKeypad, tidyKeypad, type KeypadContext } from "./rules";

const room = { name: "Room 1", roomLabel: "", serial: "KP-0001", codeLength: 6 };

const broken = (changes: object, context: Partial<KeypadContext> = {}) =>
  checkKeypad(tidyKeypad({ ...room, ...changes }), {
    previous: null,
    otherSerials: [],
    hasLiveReservations: false,
    ...context,
  }).map(({ field, code }) => `${field}: ${code}`);

it("takes whole code lengths from 4 to 8", () => {
  const lengths = [3, 4, 5.5, 8, 9, NaN];
  expect(lengths.filter((codeLength) => broken({ codeLength }).length === 0)).toEqual([4, 8]);
});

it.each([
  ["name", " \t"],
  ["name", "x".repeat(201)],
  ["roomLabel", "x".repeat(201)],
  ["serial", "\u200b"],
  ["serial", ".."],
])("refuses the %s %j", (field, value) => {
  expect(broken({ [field]: value })).toEqual([`${field}: invalid_field`]);
});

it("knows a serial that is taken, whatever its case and spaces", () => {
  const otherSerials = ["KP-0001"];
  expect(broken({ serial: " kp-0001 " }, { otherSerials })).toEqual(["serial: serial_taken"]);
  expect(broken({ serial: "KP-0002" }, { otherSerials })).toEqual([]);
});

describe("the serial and code length", () => {
  const change = { serial: "KP-0002", codeLength: 4 };

  it("are fixed under live stays, while the names are not", () => {
    const live = { previous: room, hasLiveReservations: true };
    expect(broken(change, live)).toEqual(["serial: keypad_frozen", "codeLength: keypad_frozen"]);
    expect(broken({ name: "Garden room", roomLabel: "Garden" }, live)).toEqual([]);
  });

  it("are free otherwise", () => expect(broken(change, { previous: room })).toEqual([]));
});
