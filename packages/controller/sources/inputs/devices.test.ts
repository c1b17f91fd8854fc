import { findProgram } from "@bbac/core/testing";
import { execFileSync, spawn } from "node:child_process";
import {
  closeSync,
  constants,
  existsSync,
  openSync,
  readFileSync,
  rmSync,
  writeFileSync,
  writeSync,
} from "node:fs";
import { join } from "node:path";
import { expect, onTestFinished, test } from "vitest";
import { onNumberPad, stamped } from "../testing/evdevRecords";
import { CODE, mockServer, temporaryFolder } from "../testing/mockServer";
import { grabDevice } from "./evdevGrab";

const SOCAT = findProgram("socat");
const FAULT = { event: "fault", reason: "input" };
const CARD = "0012345678";

const typedEvery = (gap, digits) =>
  Buffer.concat([...digits].map((digit, n) => stamped(onNumberPad(digit), 1.8e12 + 990 + n * gap)));

async function plugConverter(path) {
  const converter = spawn(SOCAT, ["-", `pty,rawer,link=${path}`]);
  onTestFinished(() => void converter.kill());
  await expect.poll(() => existsSync(path)).toBe(true);
  return converter;
}

test("keys before the end of standard input are decided, and the door runs on", async () => {
  const mock = await mockServer();
  const door = await mock.start();
  expect(await door.outcomeOf(() => door.stdin.end("12\r\n482 913"))).toBe("opened");
  await mock.polled();
  expect(door.named("fault")).toEqual([]);
});

test("an evdev keypad is reported while missing, and read once it is plugged in", async () => {
  const path = join(temporaryFolder(), "event0");
  const door = await (await mockServer()).start({ input: `evdev:${path}` });
  expect(door.events.slice(0, 2)).toEqual([{ event: "ready" }, FAULT]);

  for (const faults of [2, 3]) {
    execFileSync("mkfifo", [path]);
    const device = openSync(path, "r+");
    expect(await door.outcomeOf(() => writeSync(device, typedEvery(200, `${CODE}48`)))).toBe(
      "opened",
    );
    rmSync(path);
    closeSync(device);
    await expect.poll(() => door.named("fault")).toHaveLength(faults);
  }
});

test("an ordinary file is not taken for a keypad", async () => {
  const path = join(temporaryFolder(), "recording");
  writeFileSync(path, onNumberPad(CODE));
  const door = await (await mockServer()).start({ input: `evdev:${path}` });
  expect(door.problems).toEqual([expect.stringContaining("not a device")]);
});

test.skipIf(!SOCAT)("a serial converter is read through noise, and after an unplug", async () => {
  const path = join(temporaryFolder(), "ttyUSB0");
  let converter = await plugConverter(path);
  const door = await (await mockServer()).start({ input: `serial:${path},baud=19200` });
  const send = (bytes) => door.outcomeOf(() => converter.stdin.write(Buffer.from(bytes)));
  expect(await send("4\r\n8\r\n2\r\n9\r\n1\r\n3\r\n")).toBe("opened");
  expect(await send([0xff, 0x0a, 4, 8, 0xee, 2, 9, 1, 3])).toBe("opened");

  converter.kill();
  await expect.poll(() => door.named("fault")).toEqual([FAULT]);
  await expect.poll(() => existsSync(path)).toBe(false);
  converter = await plugConverter(path);
  // Opening the port discards what was sent before, so the guest tries until it is back.
  const eightBit = Buffer.from([0x5a, 0xb4, 0x78, 0xd2, 0x69, 0xe1, 0xc3]);
  const opened = () => converter.stdin.write(eightBit) && door.named("opened").length;
  await expect.poll(opened, { interval: 200 }).toBeGreaterThan(2);
});

test("cards on an evdev reader are one fault, which costs no guess and passes", async () => {
  const [mock, path] = [await mockServer(), join(temporaryFolder(), "event0")];
  execFileSync("mkfifo", [path]);
  const device = openSync(path, "r+");
  onTestFinished(() => closeSync(device));
  const door = await mock.start({ input: `evdev:${path}` });
  const cards = [..."123456"].map((first) => typedEvery(8, first + CARD.slice(1)));
  const records = Buffer.concat([...cards, typedEvery(200, CODE)]);
  expect(await door.outcomeOf(() => writeSync(device, records))).toBe("opened");
  expect(door.named("fault")).toEqual([FAULT]);
  await expect.poll(() => mock.report().faults).toEqual(["input"]);
  mock.now += 60_000;
  await expect.poll(() => mock.report().faults).toEqual([]);
});

test.skipIf(!SOCAT)("a converter that frames its keys is a fault until it is named", async () => {
  const [mock, path] = [await mockServer(), join(temporaryFolder(), "ttyUSB0")];
  const converter = await plugConverter(path);
  const type = () => converter.stdin.write(CODE.replace(/./g, "\x02$&\x03"));
  const unset = await mock.start({ input: `serial:${path}` });
  type();
  await expect.poll(() => unset.problems.join()).toContain("bbac keys");
  await unset.stop();
  expect([unset.named("fault"), unset.named("refused")]).toEqual([[FAULT], []]);

  const door = await mock.start({ input: `serial:${path},stx-etx` });
  expect(await door.outcomeOf(type)).toBe("opened");
});

test.skipIf(!findProgram("perl"))(
  "a grab asks the kernel, and leaves reads non-blocking",
  async () => {
    const path = join(temporaryFolder(), "event0");
    execFileSync("mkfifo", [path]);
    const device = openSync(path, constants.O_RDONLY | constants.O_NONBLOCK);
    onTestFinished(() => closeSync(device));
    await expect(grabDevice(device)).rejects.toThrow(/ioctl/);
    const [, flags] = /flags:\s*(\d+)/.exec(readFileSync(`/proc/self/fdinfo/${device}`, "utf8"));
    expect(parseInt(flags, 8) & constants.O_NONBLOCK).toBe(constants.O_NONBLOCK);
  },
);
