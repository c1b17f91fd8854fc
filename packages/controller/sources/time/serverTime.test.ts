import { DAY, HOUR, SECOND } from "@bbac/core/protocol";
import { cpSync, mkdirSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { FakeMachine } from "../testing/fakeMachine";
import { temporaryFolder } from "../testing/mockServer";
import { smallDisk } from "../testing/smallDisk";
import { readChips } from "./chips";
import { openServerTime } from "./serverTime";

const YEAR_2000 = Date.parse("2000-01-01T00:00:00Z");

function computer(dataDir = temporaryFolder()) {
  const world = { now: Date.parse("2027-06-11T09:00:00Z"), warnings: [] };
  const machine = new FakeMachine(() => world.now);
  const warn = (line) => world.warnings.push(line);
  const open = (rtc = false) => openServerTime({ dataDir, machine, rtc, warn });
  /** The time that a server which starts now gives to doors. */
  const given = (rtc) => open(rtc).then((time) => (time.timeIsTrusted() ? time.now() : null));
  const setChips = (...times) =>
    (machine.readChips = async () => times.map((time, n) => ({ name: `rtc${n}`, time })));
  return Object.assign(world, { machine, open, given, setChips });
}

test.for([
  { says: true, rtc: false, chips: [], trusted: true },
  { says: false, rtc: false, chips: [], trusted: false },
  { says: null, rtc: false, chips: [], trusted: true },
  { says: false, rtc: true, chips: [], trusted: true },
  { says: false, rtc: true, chips: [YEAR_2000], trusted: false },
  { says: null, rtc: true, chips: [0], trusted: false },
  { says: true, rtc: true, chips: [0], trusted: true },
])("synchronised $says, --rtc $rtc, chips $chips: $trusted", async (it) => {
  const world = computer();
  world.machine.synchronised = it.says;
  world.setChips(...it.chips);
  expect(await world.given(it.rtc)).toBe(it.trusted ? world.now : null);
});

test("it warns once while unsynchronised, and silence does not end that", async () => {
  const world = computer();
  const time = await world.open();
  for (const says of [false, null, true]) {
    world.machine.synchronised = says;
    await time.check();
    expect(time.timeIsTrusted()).toBe(says === true);
  }
  expect(world.warnings).toEqual([
    expect.stringContaining("--rtc"),
    expect.stringContaining("again"),
  ]);
});

test("a synchronised time is carried through nine hours, a set clock and a restart, but no reboot", async () => {
  const world = computer();
  world.machine.synchronised = true;
  const time = await world.open();
  world.now += 9 * HOUR;
  world.machine.synchronised = false;
  world.machine.clockError = 3 * DAY;
  await time.check();
  expect([time.timeIsTrusted(), time.now()]).toEqual([true, world.now]);
  expect(await world.given()).toBe(world.now);
  world.machine.reboot();
  expect(await world.given()).toBeNull();
});

test.runIf(process.platform === "linux")(
  "a full disk keeps a server neither from the time nor from carrying it",
  async () => {
    const disk = await smallDisk();
    const world = computer(disk.folder);
    world.machine.synchronised = true;
    await world.open();
    disk.fill();
    world.machine.reboot();
    await world.open();
    world.machine.synchronised = false;
    expect(await world.given()).toBe(world.now);

    const neverWritten = computer(join(disk.folder, "new"));
    neverWritten.machine.synchronised = true;
    expect(await neverWritten.given()).toBe(neverWritten.now);
  },
);

test("the chip is believed over the restored system time, whichever chip has the battery", async () => {
  const world = computer();
  world.machine.clockError = -DAY;
  world.setChips(20 * SECOND, world.now);
  expect(await world.given(true)).toBe(world.now);
  // The stale time has been copied into the chip that has no battery.
  world.machine.reboot();
  world.setChips(world.now - DAY, world.now);
  expect(await world.given(true)).toBe(world.now);
});

test("a flat chip that was set from the restored time is believed only once seen right", async () => {
  const world = computer();
  world.machine.clockError = -DAY;
  world.setChips(YEAR_2000);
  expect(await world.given(true)).toBeNull();
  expect(world.warnings).toEqual([expect.stringContaining("battery")]);
  world.machine.reboot();
  world.setChips(world.now - DAY);
  expect(await world.given(true)).toBeNull();

  Object.assign(world.machine, { clockError: 0, synchronised: true });
  world.setChips(world.now);
  await world.open(true);
  world.machine.synchronised = false;
  world.machine.reboot();
  expect(await world.given(true)).toBe(world.now);
});

test("chips that disagree give no time", async () => {
  const world = computer();
  world.setChips(world.now - HOUR, world.now);
  expect(await world.given(true)).toBeNull();
});

test("chips are read as the kernel shows them", async () => {
  const folder = temporaryFolder();
  for (const name of ["rtc0", "rtc1"]) mkdirSync(join(folder, name));
  writeFileSync(join(folder, "rtc1", "since_epoch"), "1812704400\n");
  expect(await readChips(folder)).toEqual([
    { name: "rtc0", time: null },
    { name: "rtc1", time: 1_812_704_400_000 },
  ]);
  expect(await readChips(join(folder, "none"))).toEqual([]);
});

test("a witness file in format 1 opens whole", async () => {
  const dataDir = temporaryFolder();
  cpSync(new URL("fixtures/format1", import.meta.url), dataDir, { recursive: true });
  const world = computer(dataDir);
  world.machine.bootId = "fixture";
  expect(await world.given(false)).toBe(world.now);
  world.machine.reboot();
  expect(await world.given(true)).toBeNull();
});
