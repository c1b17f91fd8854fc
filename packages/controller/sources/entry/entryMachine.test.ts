import { DAY, HOUR, MINUTE, SECOND, toIso } from "@bbac/core/protocol";
import fc from "fast-check";
import { describe, expect, test } from "vitest";
import { indexSchedule } from "../schedule/codeBook";
import { pressKey, startEntry } from "./entryMachine";
import { KEYS } from "./keys";
import { applyLift, assumeTheWorst, lockoutSchema, lockRemaining, NO_REFUSALS } from "./lockout";

const RIGHT = "4829";
const entry = (code, from, until, revoked = false, reservationId = "ines") => ({
  code,
  validFrom: toIso(from),
  validUntil: toIso(until),
  revoked,
  reservationId,
});

function keypad(entries = [entry(RIGHT, 0, 9 * DAY)]) {
  let guesses = 0;
  const pad = {
    book: indexSchedule({ codeLength: 4, lockoutClearedAt: null, entries }),
    state: startEntry(NO_REFUSALS),
    now: { bootId: "first", uptime: 0, time: DAY },
    wait: (ms) => (pad.now = { ...pad.now, uptime: pad.now.uptime + ms, time: pad.now.time + ms }),
    type(keys) {
      let last;
      for (const key of keys) {
        const { state, decision } = pressKey(pad.state, key, pad.book, pad.now);
        pad.state = state;
        last = decision ?? last;
      }
      return last;
    },
    guess: () => pad.type(String(5000 + guesses++)),
    lockOut: () => [1, 2, 3, 4, 5].map(pad.guess).at(-1).lockSeconds,
    remaining: () => lockRemaining(pad.state.lockout, pad.now),
    lift(at, serverTime = pad.now.time) {
      pad.book = { ...pad.book, lockoutClearedAt: at };
      pad.state = { ...pad.state, lockout: applyLift(pad.state.lockout, pad.now, at, serverTime) };
    },
    restart: () => (pad.state = startEntry(lockoutSchema.parse(pad.state.lockout))),
    reboot() {
      pad.restart();
      pad.now = { ...pad.now, bootId: `${pad.now.bootId}+`, uptime: 0 };
    },
  };
  return pad;
}

describe("entry", () => {
  test("a code opens exactly when a live entry covers the moment, whatever its twins", () => {
    const twin = fc.tuple(fc.constantFrom(RIGHT, "0482"), fc.nat(9), fc.nat(9), fc.boolean());
    const property = fc.property(fc.array(twin), fc.nat(20), (twins, time) => {
      const pad = keypad(twins.map(([code, from, ms, off]) => entry(code, from, from + ms, off)));
      pad.now = { ...pad.now, time };
      const live = ([code, from, ms, off]) =>
        code === RIGHT && !off && from <= time && time < from + ms;
      expect(pad.type(RIGHT).open).toBe(twins.some(live));
    });
    fc.assert(property, { seed: 1, numRuns: 2000 });
  });

  test("only a whole code typed from a clear entry is decided, with no sliding match", () => {
    const property = fc.property(
      fc.array(fc.constantFrom(...KEYS), { minLength: 20, maxLength: 60 }),
      (keys) => {
        const pad = keypad();
        keys.forEach((key, index) => {
          const run = /\d*$/.exec(keys.slice(0, index + 1).join(""))[0];
          expect(pad.type(key) !== undefined).toBe(run.length > 0 && run.length % 4 === 0);
        });
      },
    );
    fc.assert(property, { seed: 2 });
    expect(keypad().type(`7${RIGHT}`).reason).toBe("unknown");
  });

  test("ten idle seconds clear a partial entry without penalty", () => {
    const pad = keypad();
    pad.type("48");
    pad.wait(10 * SECOND - 1);
    expect(pad.type("29").open).toBe(true);
    pad.type("48");
    pad.wait(10 * SECOND);
    expect([pad.type("482"), pad.state.lockout.refusals]).toEqual([undefined, 0]);
    expect(pad.type("9").open).toBe(true);
  });

  test("a refusal names the first reason that applies", () => {
    const early = entry(RIGHT, 2 * DAY, 3 * DAY, false, "early");
    const expired = entry(RIGHT, 0, HOUR, false, "expired");
    const revoked = entry(RIGHT, 0, 3 * DAY, true, "revoked");
    [early, expired, revoked].forEach(({ reservationId }, index, all) => {
      const decision = keypad(all.slice(index).reverse()).type(RIGHT);
      expect(decision).toEqual({ open: false, reason: reservationId, reservationId });
    });
  });
});

describe("lockout", () => {
  test("doubles up to 15 minutes, ends on the millisecond, and resets after a quiet hour", () => {
    const pad = keypad();
    for (const minutes of [1, 2, 4, 8, 15, 15]) {
      expect(pad.lockOut()).toBe(minutes * 60);
      pad.wait(minutes * MINUTE - 1);
      expect([pad.type(RIGHT).reason, pad.guess().reason]).toEqual(["locked", "locked"]);
      pad.wait(1);
      expect(pad.type(RIGHT).open).toBe(true);
    }
    pad.wait(45 * MINUTE);
    expect(pad.lockOut()).toBe(60);
  });

  test("repeats, and tries without a trusted time, lock no one out", () => {
    const pad = keypad();
    pad.type("1357".repeat(20));
    pad.now = { ...pad.now, time: null };
    for (let tries = 0; tries < 9; tries++) expect(pad.guess().reason).toBe("clock");
    expect(pad.state.lockout.refusals).toBe(1);
  });

  test("a right code clears the count", () => {
    const pad = keypad();
    for (let round = 0; round < 3; round++) {
      [1, 2, 3, 4].forEach(pad.guess);
      expect(pad.type(RIGHT).open).toBe(true);
    }
  });

  test("neither a reboot nor a clock set back shortens or stretches it", () => {
    const pad = keypad();
    pad.lockOut();
    pad.wait(20 * SECOND);
    pad.now = { ...pad.now, time: pad.now.time - HOUR };
    expect(pad.remaining()).toBe(40 * SECOND);
    pad.now = { ...pad.now, time: pad.now.time + HOUR };
    pad.reboot();
    expect(pad.remaining()).toBe(40 * SECOND);
  });

  test("a lift ends the lockout before it, and no later one even if it is dated ahead", () => {
    const pad = keypad();
    pad.lockOut();
    pad.lift(pad.now.time - 1);
    expect(pad.remaining()).toBe(MINUTE);
    pad.lift(pad.now.time + DAY);
    expect(pad.remaining()).toBe(0);
    pad.lockOut();
    pad.lift(pad.now.time + DAY);
    expect(pad.remaining()).toBe(2 * MINUTE);
  });

  test("without the server's time, a new lift cannot be shown to be older, and ends it", () => {
    const pad = keypad();
    pad.lockOut();
    pad.lift(pad.now.time - HOUR, null);
    expect(pad.remaining()).toBe(0);
  });
});

describe("guessing for two days", () => {
  /** The most codes judged in any 24 hours, with `between` run after each try. */
  function mostInADay(between) {
    const pad = keypad([]);
    const times = [];
    while (pad.now.time < 3 * DAY) {
      if (pad.guess().reason === "unknown") times.push(pad.now.time);
      between(pad, times.length);
      pad.wait(pad.remaining());
    }
    return Math.max(
      ...times.map((start, i) => times.findLastIndex((t) => t < start + DAY) - i + 1),
    );
  }
  const strategies = {
    "as fast as allowed": () => {},
    "restarting after each try": (pad) => pad.restart(),
    "letting a digit spill after each try": (pad) => {
      pad.type("7");
      pad.wait(2 * SECOND);
    },
    "typing into the end of each lockout": (pad) => {
      if (!pad.remaining()) return;
      pad.wait(pad.remaining() - 1);
      pad.type("777");
    },
    "rebooting after each try": (pad) => pad.reboot(),
    "restarting on a full disk": (pad) => (pad.state = startEntry(assumeTheWorst(pad.now, null))),
  };
  for (const burst of [4, 5, 10, 15, 20, 24, 25, 29, 30]) {
    strategies[`resting an hour after every ${burst}`] = (pad, n) => n % burst || pad.wait(HOUR);
  }

  test.each(Object.keys(strategies))("%s tries at most 500 codes a day", (name) => {
    const most = mostInADay(strategies[name]);
    expect(most).toBeLessThanOrEqual(500);
    expect(most).toBeGreaterThan(90);
  });

  test("so does any mix of rests and reboots", () => {
    const rests = fc.array(fc.tuple(fc.integer({ min: 1, max: 60 }), fc.boolean()), {
      minLength: 1,
    });
    const property = fc.property(rests, (plan) => {
      let [turn, since] = [0, 0];
      const most = mostInADay((pad) => {
        const [burst, reboots] = plan[turn % plan.length];
        if (reboots) pad.reboot();
        if (++since < burst) return;
        [turn, since] = [turn + 1, 0];
        pad.wait(HOUR);
      });
      expect(most).toBeLessThanOrEqual(500);
    });
    fc.assert(property, { seed: 3, numRuns: 60 });
  });
});
