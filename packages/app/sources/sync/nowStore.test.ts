import { afterEach, beforeEach, expect, it, vi } from "vitest";
import { createStore } from "zustand/vanilla";
import { createNowStore } from "./nowStore";
import { pollInterval } from "./timing";

const at = (time) => `2027-06-10T${time}Z`;
const NOTHING = { reservations: [], keypads: [], formerKeypads: {}, syncedAt: null };

beforeEach(() => vi.useFakeTimers({ now: new Date(at("12:59:10.000")) }));
afterEach(() => vi.useRealTimers());

it("moves at each edge of a stay, lockout, old code and silence, and at each minute", () => {
  const state = createStore(() => NOTHING);
  const store = createNowStore({ state, now: Date.now });
  const stop = store.run();
  const times = [];
  state.setState({
    reservations: [{ checkInAt: at("12:59:20.500"), checkOutAt: at("13:00:30.000") }],
    keypads: [
      { lockedUntil: at("12:59:40.000"), unconfirmed: [{ oldCodeUntil: at("13:00:45.001") }, {}] },
      { lastPolledAt: at("12:57:50.000"), unconfirmed: [] },
    ],
    formerKeypads: { attic: { unconfirmed: [{ oldCodeUntil: at("13:00:55.000") }] } },
    syncedAt: Date.parse(at("12:57:52.000")),
  });
  store.subscribe(() => times.push(new Date(store.get()).toISOString()));
  vi.advanceTimersByTime(120_000);
  stop();
  vi.advanceTimersByTime(120_000);
  expect(times).toEqual(
    [
      "12:59:20.500",
      "12:59:40.000",
      "13:00:00.000",
      "13:00:30.000",
      "13:00:45.001",
      "13:00:50.000",
      "13:00:52.000",
      "13:00:55.000",
      "13:01:00.000",
    ].map(at),
  );
});

it("stays as it is when only the history has been read", () => {
  const state = createStore(() => ({ ...NOTHING, history: null }));
  const store = createNowStore({ state, now: Date.now });
  const listener = vi.fn();
  store.subscribe(listener);
  store.run();
  state.setState({ history: [] });
  expect(listener).not.toHaveBeenCalled();
  state.setState({ history: [], reservations: [] });
  expect(listener).toHaveBeenCalledOnce();
});

it("polls faster only shortly after a change that a paired door has yet to confirm", () => {
  const withKeypad = (keypad) => ({ unsynced: 0, keypads: [keypad] });
  expect(pollInterval(withKeypad({ paired: true, upToDate: false }), 2000)).toBe(1000);
  expect(pollInterval(withKeypad({ paired: true, upToDate: false }), 60_000)).toBe(3000);
  expect(pollInterval(withKeypad({ paired: true, upToDate: true }), 2000)).toBe(3000);
  expect(pollInterval(withKeypad({ paired: false, upToDate: false }), 2000)).toBe(3000);
});
