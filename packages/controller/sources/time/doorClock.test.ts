import { DAY, HOUR, MINUTE, SECOND } from "@bbac/core/protocol";
import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { FakeMachine } from "../testing/fakeMachine";
import { temporaryFolder } from "../testing/mockServer";
import { DoorClock } from "./doorClock";
import { refineUptime } from "./machine";

async function setClock() {
  const world = { now: Date.parse("2027-06-11T09:00:00Z"), dataDir: temporaryFolder() };
  const machine = new FakeMachine(() => world.now);
  async function load(rtc = false) {
    const clock = new DoorClock({ dataDir: world.dataDir, machine, rtc, warn: () => {} });
    await clock.load();
    return clock;
  }
  const clock = await load();
  function reply({ held = 0, late = 0, serverError = 0 }) {
    const sentAt = machine.uptime();
    const serverTime = world.now + held + serverError;
    world.now += held + late;
    return clock.learn({ serverTime, sentAt, receivedAt: machine.uptime() });
  }
  reply({});
  await clock.saveIfMoved();
  return Object.assign(world, { machine, load, clock, reply });
}

test("neither a held poll nor a slow reply skews the time", async () => {
  const world = await setClock();
  expect(world.reply({ held: 25 * SECOND })).toEqual({ settled: true });
  expect(world.reply({ held: 20 * SECOND, late: 8 * SECOND })).toEqual({ settled: false });
  expect(world.clock.now().time).toBe(world.now);
});

test("a server whose clock was set back is followed by the next quick poll", async () => {
  const world = await setClock();
  expect(world.reply({ held: 25 * SECOND, serverError: -5000 })).toEqual({ settled: false });
  world.reply({ serverError: -5000 });
  expect(world.clock.now().time).toBe(world.now - 5000);
});

test("after a reboot the system clock must be synchronised, or the chip not behind", async () => {
  const world = await setClock();
  const timeWith = async (rtc) => (await world.load(rtc)).now().time;
  world.now += HOUR;
  world.machine.reboot();
  expect([await timeWith(false), await timeWith(true)]).toEqual([null, world.now]);
  world.machine.clockError = -HOUR - 1;
  expect([await timeWith(false), await timeWith(true)]).toEqual([null, null]);
  world.machine.clockError = 0;
  world.machine.synchronised = true;
  expect(await timeWith(false)).toBe(world.now);
});

test("a chip that is far behind is not believed once it has caught up with the stored time", async () => {
  const world = await setClock();
  world.machine.reboot();
  world.machine.clockError = -HOUR;
  const clock = await world.load(true);
  world.now += 2 * HOUR;
  await clock.check();
  expect([clock.now().time, (await world.load(true)).now().time]).toEqual([null, null]);
});

test.for(["system", "chip"])(
  "a stored time from the future does not block the %s's",
  async (by) => {
    const world = await setClock();
    world.reply({ serverError: 3 * DAY });
    await world.clock.saveIfMoved();
    world.now += HOUR;
    world.machine.reboot();
    world.machine.synchronised = by === "system";
    expect((await world.load(by === "chip")).now().time).toBe(world.now);
  },
);

test("a jump that was followed is undone once the system is synchronised", async () => {
  const world = await setClock();
  world.reply({ serverError: 3 * DAY });
  expect(world.clock.now().time).toBe(world.now + 3 * DAY);
  world.machine.synchronised = true;
  await world.clock.check();
  expect(world.clock.now().time).toBe(world.now);
});

test("a time that was synchronised long ago yields to the server by what it may have drifted", async () => {
  const world = await setClock();
  world.machine.synchronised = true;
  await world.clock.check();
  world.machine.synchronised = false;
  world.now += 100 * DAY;
  world.reply({ serverError: 5 * MINUTE });
  world.reply({ serverError: HOUR });
  expect(world.clock.now().time).toBe(world.now + 5 * MINUTE);
});

test("with its record damaged, the clock waits for the server", async () => {
  const world = await setClock();
  writeFileSync(join(world.dataDir, "clock.json"), "{");
  expect((await world.load(true)).now().time).toBeNull();
});

test("uptime is finer than the system's steps, and counts a suspend", () => {
  let [real, slept] = [1000, 0];
  const uptime = refineUptime(
    () => real - (real % 10),
    () => real - slept,
  );
  for (; real < 1030; real++) expect(uptime()).toBe(real);
  [real, slept] = [9000, 7000];
  expect(uptime()).toBe(9000);
});
