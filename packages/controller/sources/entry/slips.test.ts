import { DAY, LIMITS, MINUTE, SECOND, toIso } from "@bbac/core/protocol";
import fc from "fast-check";
import { expect, test } from "vitest";
import { indexSchedule } from "../schedule/codeBook";
import { pressKey, startEntry } from "./entryMachine";
import { NO_REFUSALS } from "./lockout";

const BETWEEN_TRIES = 3 * SECOND;

function keypad(code) {
  const entries = [{ code, validFrom: toIso(0), validUntil: toIso(DAY), reservationId: "ines" }];
  const book = indexSchedule({ codeLength: code.length, lockoutClearedAt: null, entries });
  let [state, time] = [startEntry(NO_REFUSALS), 0];
  const decisions = [];
  /** Text is a key, and a number a pause. Answers whether the door opened. */
  function type(steps, pace = () => 300) {
    const before = decisions.length;
    for (const step of steps) {
      if (typeof step === "number") time += step;
      else {
        const result = pressKey(state, step, book, { bootId: "b", uptime: time, time });
        state = result.state;
        if (result.decision) decisions.push(result.decision);
        time += pace();
      }
    }
    return decisions.slice(before).some(({ open }) => open);
  }
  return { type, decisions, wait: (ms) => (time += ms) };
}

const SLIPS = {
  doubled: (keys, at) => keys.toSpliced(at, 0, keys[at]),
  dropped: (keys, at) => keys.toSpliced(at, 1),
  swapped: (keys, at) => keys.toSpliced(at, 2, ...keys.slice(at, at + 2).reverse()),
  paused: (keys, at, ms) => keys.toSpliced(at, 0, ms),
  "stray #": (keys, at) => keys.toSpliced(at, 0, "#"),
};
const { minCodeLength, maxCodeLength } = LIMITS;
const LENGTHS = Array.from(
  { length: maxCodeLength - minCodeLength + 1 },
  (_, n) => minCodeLength + n,
);

test.each(LENGTHS)("after slips in %i digits, the second try opens, with no lockout", (length) => {
  const slip = fc.tuple(
    fc.constantFrom(...Object.keys(SLIPS)),
    fc.nat(50),
    fc.integer({ min: 2 * SECOND, max: 20 * SECOND }),
  );
  const guest = fc.record({
    digits: fc.array(fc.constantFrom(..."0123456789"), { minLength: length, maxLength: length }),
    slips: fc.array(slip, { minLength: 1, maxLength: 3 }),
    paces: fc.array(fc.integer({ min: 80, max: 2 * SECOND - 1 }), { minLength: 1 }),
    ending: fc.constantFrom([], ["#"]),
  });
  const triesTaken = new Set();
  const property = fc.property(guest, ({ digits, slips, paces, ending }) => {
    const pad = keypad(digits.join(""));
    const slipped = slips.reduce(
      (keys, [kind, at, ms]) => SLIPS[kind](keys, at % keys.length, ms),
      digits,
    );
    const tries = [slipped, digits, digits].findIndex((keys) => {
      let left = keys.length + ending.length;
      const pace = () => (--left > 0 ? paces[left % paces.length] : 0);
      return pad.type([...keys, ...ending, BETWEEN_TRIES], pace);
    });
    triesTaken.add(tries);
    expect(tries).not.toBe(-1);
    expect(pad.decisions.filter((it) => it.lockSeconds)).toEqual([]);
  });
  fc.assert(property, { seed: 12, numRuns: 1000 });
  expect([...triesTaken].sort()).toEqual([0, 1, 2]);
});

test("a digit too many costs one try, and is dropped after two seconds", () => {
  const pad = keypad("482913");
  expect(pad.type([..."4482913", 2 * SECOND - 300])).toBe(false);
  expect(pad.type("482913")).toBe(true);
  expect(pad.decisions).toHaveLength(2);
});

test("a code typed straight after a refusal opens, and one begun later may be typed slowly", () => {
  const pad = keypad("482913");
  expect(pad.type("135790482913")).toBe(true);
  expect(pad.type([..."135790", 2 * SECOND, ..."482", 9 * SECOND, ..."913"])).toBe(true);
  expect(pad.type([..."135790#482", 9 * SECOND, ..."913"])).toBe(true);
});

test.each([
  ["just before its end", [MINUTE - 400, "7", 400, ..."482913"]],
  ["some seconds before its end", [MINUTE - 6000, "7", "7", 6000, ..."482913"]],
  ["across its end", [MINUTE - 1, ..."482", 1, ..."913", BETWEEN_TRIES, ..."482913"]],
])("digits typed in a lockout, %s, spoil no try after it", (_, steps) => {
  const pad = keypad("482913");
  pad.type("135790135791135792135793135794", () => 0);
  expect(pad.decisions.splice(0).at(-1).lockSeconds).toBe(60);
  pad.type(steps, () => 0);
  expect(pad.decisions).toEqual([{ open: true, reservationId: "ines" }]);
});
