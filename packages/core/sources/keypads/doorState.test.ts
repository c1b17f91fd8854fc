import { expect, it } from "vitest";
import { at } from "../testing/examples";
import { wellKeypad } from "../testing/keypad";
import { DAY, HOUR, MINUTE, toIso } from "../time/durations";
import { doorState, isStale, SILENCE } from "./doorState";

const now = at("2027-06-11T10:00:00Z");
const heard = (ago) => ({ lastPolledAt: toIso(now - ago) });
const stateOf = (changes, asOf?) => doorState(wellKeypad(now, changes), now, asOf);

it("gives the first state that applies", () => {
  const gravestFirst = Object.entries({
    unpaired: { paired: false },
    held: { held: true },
    silent: heard(HOUR),
    lockedOut: { lockedUntil: toIso(now + MINUTE) },
    faulty: { fault: { reason: "strike", at: toIso(now) } },
    behind: { upToDate: false },
    well: {},
  });
  gravestFirst.forEach(([state], index) => {
    const all = Object.assign({}, ...gravestFirst.slice(index).map(([, changes]) => changes));
    expect(stateOf(all).is).toBe(state);
  });
});

it("calls a door silent after 3 minutes, before its first poll, and when heard in the future", () => {
  expect(stateOf(heard(SILENCE - 1)).is).toBe("well");
  expect(stateOf(heard(3 * MINUTE))).toEqual({ is: "silent", since: now - SILENCE, trouble: null });
  expect(stateOf({ lastPolledAt: null })).toMatchObject({ is: "silent", since: null });
  expect(stateOf(heard(-DAY)).is).toBe("silent");
});

it("does not blame a door for the time in which its reader did not ask", () => {
  expect(stateOf(heard(HOUR), now - HOUR + MINUTE).is).toBe("well");
  expect(stateOf(heard(HOUR), now - HOUR + SILENCE).is).toBe("silent");
});

it("keeps a lockout through a lift and through silence, until it runs out", () => {
  const lifted = { lockedUntil: toIso(now + 1), lifting: true };
  const lockout = { is: "lockedOut", until: now + 1, lifting: true };
  expect(stateOf(lifted)).toEqual(lockout);
  expect(stateOf({ ...lifted, ...heard(HOUR) })).toMatchObject({ trouble: lockout });
  expect(stateOf({ ...lifted, lockedUntil: toIso(now) }).is).toBe("well");
});

it("calls a keypad stale after 24 hours without a poll", () => {
  const keypads = [{ lastPolledAt: null }, heard(DAY), heard(DAY + 1)];
  expect(keypads.map((keypad) => isStale(keypad, now))).toEqual([false, false, true]);
});
