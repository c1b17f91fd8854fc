import { DAY, HOUR, MINUTE, SECOND, toIso } from "@bbac/core/protocol";
import { expect, test } from "vitest";
import { KINDS } from "../testing/mockLock";
import { Rig } from "../testing/rig";
import { Ledger } from "./ledger";
import { testWindows } from "./windowTest";

const NOW = Date.parse("2027-06-11T09:00:00Z");
const stay = (holder, code, from, until) => ({
  holder,
  code,
  from: NOW + from,
  until: NOW + until,
});
const ines = stay("ines", "482913", -HOUR, 3 * DAY);

async function rigWith(entries, quirks = {}, tested = true) {
  const rig = Object.assign(new Rig(NOW, quirks, tested), { entries });
  await rig.run();
  return rig;
}
const whys = (rig) => rig.claims().absent.map(({ why }) => why);

test.each([true, false])("an idle day and a restart write no code (tested: %s)", async (tested) => {
  const rig = await rigWith([ines], {}, tested);
  const { writes } = rig.mock;
  await rig.run(DAY + HOUR);
  rig.restart();
  await rig.run();
  expect(rig.mock.writes).toBe(writes);
  expect(rig.claims()).toMatchObject({ absent: [], lingering: [], battery: 80 });
});

test.each([true, false])("staff get in on each shift, or always (tested: %s)", async (tested) => {
  const shifts = [0, DAY].map((day) => stay("ana", "111222", day + HOUR, day + 3 * HOUR));
  const always = { holder: "owner", code: "333444", from: 0, until: Date.UTC(9999, 0) };
  const rig = await rigWith([...shifts, always], {}, tested);
  for (let hour = 0; hour < 30; hour++) {
    expect(rig.mock.opens("111222"), `hour ${hour}`).toBe([1, 2, 25, 26].includes(hour));
    expect(rig.mock.opens("333444")).toBe(true);
    await rig.run(HOUR);
  }
});

test("a stay waits for a slot, and is full only if none comes free in time", async () => {
  const [next, clashing] = [
    stay("bo", "111222", 3 * DAY, 5 * DAY),
    stay("cy", "333444", 4 * DAY, 6 * DAY),
  ];
  const rig = await rigWith([clashing, next, ines], { slots: 1 });
  expect(rig.claims().absent).toMatchObject([
    { reservationId: "bo", why: "waiting", goesOnAt: toIso(ines.until) },
    { reservationId: "cy", why: "full" },
  ]);
});

test("a refused code gets three tries, and a stuck one is tried every half hour", async () => {
  const rig = await rigWith([ines], KINDS.deaf, false);
  const oneTry = rig.mock.writes;
  await rig.run(5 * HOUR);
  expect([rig.mock.writes, whys(rig)]).toEqual([3 * oneTry, ["refused"]]);

  rig.mock.quirks.ignoresWrites = false;
  await rig.run(2 * HOUR);
  expect(whys(rig)).toEqual([]);
  rig.mock.quirks.ignoresWrites = true;
  rig.entries = [];
  await rig.run(2 * HOUR);
  const { writes } = rig.mock;
  await rig.run(2 * HOUR);
  expect(rig.mock.writes - writes).toBe(4);
  expect(rig.claims().lingering).toEqual([{ reservationId: "ines", until: null }]);
});

test("a silent lock is found within the hour, and asked less and less often", async () => {
  const rig = await rigWith([ines]);
  [rig.inRange, rig.calls] = [false, 0];
  await rig.run(3 * HOUR);
  expect([rig.keeper.silence, rig.calls]).toEqual(["no answer", 10]);
  rig.inRange = true;
  await rig.run(30 * MINUTE);
  expect(rig.keeper.silence).toBeNull();
});

test("a clock that jumps is set within the hour", async () => {
  const rig = await rigWith([ines]);
  await rig.run(HOUR);
  rig.mock.clockError = HOUR;
  await rig.run(30 * SECOND);
  expect(rig.mock.clockError).toBe(0);
});

test("while its clock cannot be set, a lock is timed by the bridge", async () => {
  const rig = await rigWith([ines, stay("bo", "111222", 3 * DAY, 5 * DAY)]);
  Object.assign(rig.mock, { clockError: 3 * DAY, setClock() {} });
  await rig.run(HOUR);
  expect([rig.keeper.clockWrong, rig.claims().timedBy]).toEqual([true, "bridge"]);
  expect([rig.mock.opens("482913"), rig.mock.opens("111222")]).toEqual([true, false]);
});

test.each([true, false])("with no time, only a tested lock keeps codes (%s)", async (tested) => {
  const rig = await rigWith([ines, stay("bo", "111222", -HOUR, DAY)], {}, tested);
  Object.assign(rig, { knowsTime: false, entries: [ines] });
  await rig.run();
  expect([...rig.mock.codes.values()]).toEqual(tested ? ["482913"] : []);
});

test("a code that the owner typed over ours stays, and ours moves", async () => {
  const rig = await rigWith([ines]);
  rig.mock.codes.set(1, "909090");
  rig.keeper.doubtSlot(1);
  await rig.run();
  expect([...rig.mock.codes.values()]).toEqual(["909090", "482913"]);
});

test.each(["doubtSlot", "doubtAll", "restart"])(
  "after %s, a cancel looks before it clears",
  async (why) => {
    const rig = await rigWith([ines]);
    rig.mock.codes.set(1, "909090");
    rig.entries = [];
    if (why === "restart") rig.restart();
    else rig.keeper[why](1);
    await rig.run();
    expect([[...rig.mock.codes.values()], rig.disk]).toEqual([["909090"], []]);
  },
);

test("a code whose digits the lock changed is taken off again", async () => {
  const rig = Object.assign(new Rig(NOW, {}, false), { entries: [ines] });
  rig.mock.writeCode = (slot, code) => void rig.mock.codes.set(slot, code.slice(0, 4));
  await rig.run();
  expect([rig.mock.codes.size, whys(rig)]).toEqual([0, ["refused"]]);
});

test("a slot that cannot be recorded is not written", async () => {
  const rig = Object.assign(new Rig(NOW, {}, true), { entries: [ines], diskFull: true });
  await rig.run();
  expect([rig.mock.writes, whys(rig)]).toEqual([0, ["refused"]]);
});

test.each([
  [{}, 0, { kept: true, stopMinuteOpens: false }],
  [{}, 2 * MINUTE, { kept: true, stopMinuteOpens: true }],
  [{ stopMinuteOpens: true }, 0, { kept: true, stopMinuteOpens: true }],
  [{ dropsWindow: true }, 0, { kept: false, why: "it opened before the window began" }],
  [{ masksCodes: true }, 0, { kept: false, why: expect.stringContaining("read back") }],
])("the test of %o, with %i ms for each code, finds %o", async (quirks, typing, result) => {
  const rig = new Rig(NOW, quirks, false);
  const found = await testWindows({
    lock: rig.lock(false),
    ledger: new Ledger([], async () => true),
    range: { first: 1, last: 30 },
    codeLength: 6,
    taken: [],
    now: () => rig.time,
    wait: async (ms) => void (rig.time += ms),
    opens: async (code) => rig.mock.opens(code, (rig.time += typing)),
  });
  expect([found, rig.mock.codes.size]).toEqual([result, 0]);
});
