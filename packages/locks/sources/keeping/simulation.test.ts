import { addDays, DAY, HOUR, instantsAt, MINUTE } from "@bbac/core";
import { runLength } from "@bbac/core/testing";
import fc from "fast-check";
import { expect, test, vi } from "vitest";
import { KINDS } from "../testing/mockLock";
import { Rig } from "../testing/rig";

const ZONE = "Europe/Madrid";
const SLOTS = 4;
const OWNERS_CODE = "909090";

const LOCKS = {
  "a tested lock whose stop minute opens": [{ stopMinuteOpens: true }, true],
  "a tested lock whose stop minute does not": [{}, true],
  "a lock that masks its codes": [KINDS.schlage, false],
  "a lock that drops its windows": [KINDS.forgetful, false],
};

const small = (max) => fc.nat({ max });
const action = fc.record({
  kind: fc.constantFrom(
    ...["book", "book", "book", "turnover", "staff", "cancel", "recode", "move"],
    ...["wait", "wait", "wait", "range", "owner"],
  ),
  pick: small(50),
  day: small(4),
  hour: small(23),
  nights: fc.integer({ min: 1, max: 3 }),
  /** The bridge is killed just before this many more writes, and stays off for a while. */
  killedAt: fc.option(small(14), { freq: 2 }),
  offFor: fc.constantFrom(0, 0, MINUTE, 7 * HOUR, 2 * DAY),
});

async function simulate([quirks, tested], firstDay, actions) {
  /** A time that the clocks skip becomes the hour after it. */
  const at = (day, hour) => {
    const wall = { date: addDays(firstDay, day), time: `${hour}:30`.padStart(5, "0") };
    return instantsAt(wall, ZONE).at(-1) ?? at(day, hour + 1);
  };
  const rig = new Rig(at(0, 0), { ...quirks, slots: SLOTS }, tested);
  const { mock } = rig;
  const owners = new Map([[2, OWNERS_CODE]]);
  mock.codes.set(2, OWNERS_CODE);
  const everGiven = [];
  const wrongs = [];
  const within = (entries, code, time) =>
    entries.some((it) => it.code === code && it.from <= time && time < it.until);
  const edges = (code) =>
    everGiven
      .filter((it) => it.code === code)
      .flatMap(({ from, until }) => [from - 1, from, until - 1, until])
      .concat(rig.time, rig.time + 400 * DAY)
      .filter((time) => time >= rig.time);
  const guestCodes = () => [...mock.codes.values()].filter((code) => holderOf(code));
  const holderOf = (code) => everGiven.find((it) => it.code === code)?.holder;

  /** Holds after every write, so also for as long as a bridge that dies there stays off. */
  function checkLock() {
    for (const [slot, code] of owners) {
      if (mock.codes.get(slot) !== code || !mock.opens(code)) wrongs.push(`touched slot ${slot}`);
    }
    if (!tested) return;
    for (const code of guestCodes()) {
      const stray = edges(code).find(
        (time) => mock.opens(code, time) && !within(everGiven, code, time),
      );
      if (stray) wrongs.push(`${code} opens at ${stray}`);
    }
  }

  function checkClaims() {
    if (rig.dead || !rig.keeper.hasLooked) return;
    const { absent, lingering } = rig.claims();
    for (const { holder, code, from, until } of rig.entries.filter((it) => it.until > rig.time)) {
      const missing = absent.some(
        (it) => it.reservationId === holder && Date.parse(it.validFrom) <= from,
      );
      const opens = [Math.max(from, rig.time), until - 1].every((time) => mock.opens(code, time));
      if (!missing && !opens) wrongs.push(`claims ${holder}`);
    }
    for (const code of guestCodes()) {
      const warnings = lingering.filter((it) => it.reservationId === holderOf(code));
      const warned = (time) => warnings.some(({ until }) => !until || time < Date.parse(until));
      const unwarned = (tested ? edges(code) : [rig.time]).find(
        (time) => mock.opens(code, time) && !within(rig.entries, code, time) && !warned(time),
      );
      if (unwarned) wrongs.push(`hides ${code}`);
    }
  }
  rig.afterWrite = checkLock;

  let made = 0;
  const newCode = () => `${100_000 + ++made}`;
  function change({ kind, pick, day, hour, nights }) {
    const today = Math.floor((rig.time - at(0, 0)) / DAY);
    const stay = { from: at(today + day, hour), until: at(today + day + nights, 11) };
    const old = rig.entries[pick % rig.entries.length];
    const others = rig.entries.filter((it) => it.holder !== old?.holder);
    const guest = { holder: `h${made}`, code: newCode() };
    if (kind === "book") return [...rig.entries, { ...guest, ...stay }];
    if (kind === "staff") {
      const shifts = [0, 1, 2].map((it) => ({ from: at(today + it, 1), until: at(today + it, 4) }));
      return [...rig.entries, ...shifts.map((shift) => ({ ...guest, ...shift }))];
    }
    if (!old) return rig.entries;
    if (kind === "cancel") return others;
    if (kind === "recode") return [...others, { ...old, code: guest.code }];
    if (kind === "move") return [...others, { ...old, ...stay }];
    if (kind !== "turnover") return rig.entries;
    return [...rig.entries, { ...guest, from: old.until, until: old.until + nights * DAY }];
  }

  for (const step of actions) {
    rig.entries = change(step);
    everGiven.push(...rig.entries.filter((it) => !everGiven.includes(it)));
    if (step.kind === "range") rig.inRange = !rig.inRange;
    // On a lock that hides codes, no one could tell the owner's from ours in a slot of ours.
    const slot = 3 + (step.pick % 2);
    if (step.kind === "owner" && owners.size < 2 && !rig.disk.some((it) => it.slot === slot)) {
      owners.set(slot, "808080");
      mock.codes.set(slot, "808080");
      mock.enabled.delete(slot);
    }
    let writesLeft = step.killedAt ?? Infinity;
    rig.beforeWrite = () => {
      checkClaims();
      if (writesLeft-- <= 0) throw new Error("killed");
    };
    rig.keeper.hurry();
    checkClaims();
    await rig.run(step.kind === "wait" ? (step.hour + 1) * HOUR : 0);
    checkClaims();
    if (rig.dead) {
      rig.time += step.offFor;
      rig.restart();
    }
  }

  [rig.inRange, rig.beforeWrite] = [true, checkClaims];
  await rig.run(HOUR);
  const live = rig.entries.filter((it) => it.until > rig.time);
  const due = new Set(live.filter((it) => tested || it.from <= rig.time).map((it) => it.code));
  const ours = [...mock.codes].filter(([slot]) => !owners.has(slot)).map(([, code]) => code);
  expect(ours.filter((code) => !due.has(code))).toEqual([]);
  expect(ours).toHaveLength(Math.min(due.size, SLOTS - owners.size));

  // What was promised comes true, to the last check-out.
  await rig.run(DAY);
  const { absent, lingering } = rig.claims();
  expect(lingering).toEqual([]);
  for (const { reservationId, validFrom, goesOnAt } of absent
    .filter((it) => it.why === "waiting" && tested)
    .sort((a, b) => a.goesOnAt.localeCompare(b.goesOnAt))) {
    await rig.run(Math.max(0, Date.parse(goesOnAt) - rig.time));
    const from = Date.parse(validFrom);
    const { code } = rig.entries.find((it) => it.holder === reservationId && it.from === from);
    expect(mock.opens(code, from)).toBe(true);
  }
  await rig.run(Math.max(0, ...live.map((it) => it.until - rig.time)));
  expect(mock.codes).toEqual(owners);
  expect(rig.disk).toEqual([]);
  expect(wrongs).toEqual([]);
}

test.each(Object.entries(LOCKS))("%s keeps the promises, wherever its bridge dies", (_, lock) => {
  vi.stubEnv("TZ", ZONE);
  const beforeClockChange = fc.constantFrom("2027-03-26", "2027-10-29");
  const actions = fc.array(action, { minLength: 15, maxLength: 35 });
  return fc.assert(
    fc.asyncProperty(beforeClockChange, actions, (day, steps) => simulate(lock, day, steps)),
    { seed: 16, numRuns: runLength({ short: 40, long: 1000 }), endOnFailure: true },
  );
});
