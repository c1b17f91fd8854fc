import { execFileSync } from "node:child_process";
import { readFileSync, rmSync, symlinkSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { expect, onTestFinished, test, vi } from "vitest";
import { TransientLed } from "../leds/transientLed";
import { CODE, mockServer, temporaryFolder } from "../testing/mockServer";
import { chooseSignals } from "./ledSignal";
import { PATTERNS } from "./signal";

const read = (folder, name) => readFileSync(join(folder, name), "utf8");

function ledDevice() {
  const folder = temporaryFolder();
  const files = { trigger: "[none] transient", duration: "0", state: "0", activate: "0" };
  for (const [name, text] of Object.entries(files)) writeFileSync(join(folder, name), text);
  return folder;
}

test("each cue has its own pulses, all ended by the kernel, and a key cuts none short", () => {
  const folder = ledDevice();
  const [signal] = chooseSignals([`led:${folder}`], "none", expect.unreachable);
  const pulses = [];
  const { start } = TransientLed.prototype;
  vi.useFakeTimers();
  const spy = vi.spyOn(TransientLed.prototype, "start").mockImplementation(function () {
    start.call(this);
    expect(["trigger", "state", "activate"].map((it) => read(folder, it)).join()).toBe(
      "transient,1,1",
    );
    pulses.push(Number(read(folder, "duration")));
  });
  onTestFinished(() => {
    vi.useRealTimers();
    spy.mockRestore();
  });

  const played = Object.keys(PATTERNS).map((cue) => {
    signal.play(cue);
    signal.play("key");
    vi.runAllTimers();
    return pulses.splice(0);
  });
  expect(played).toEqual([[50], [1000], [120, 120, 120], [500, 500], [700, 120, 120, 700]]);
});

test("a door drives a light and a buzzer, alike for every refusal", async () => {
  const [mock, light, buzzer] = [await mockServer(), ledDevice(), ledDevice()];
  mock.schedule.entries.push({ ...mock.entry, code: "750316", revoked: true });
  const door = await mock.start({ signals: [`led:${light}`, `led:${buzzer}`] });
  async function answers(keys, duration) {
    door.stdin.write(keys);
    const durations = () => [light, buzzer].map((folder) => Number(read(folder, "duration")));
    await expect.poll(durations, { interval: 5 }).toEqual([duration, duration]);
  }
  await answers("4", 50);
  await answers("#7503161", 120);
  await answers(`#${CODE}`, 1000);
  await answers("135790", 120);
  await answers("135791135792135793135794", 500);
  expect(door.problems).toEqual([]);
});

test("a signal that is missing or would block is reported once, and the strike fires", async () => {
  const [strike, stuck] = [ledDevice(), ledDevice()];
  rmSync(join(stuck, "duration"));
  execFileSync("mkfifo", [join(stuck, "duration")]);
  const signals = [`led:${stuck}`, `led:${join(stuck, "missing")}`];
  const door = await (await mockServer()).start({ strike: `led:${strike}`, signals });
  expect([await door.type(CODE), await door.type(CODE)]).toEqual(["opened", "opened"]);
  expect(read(strike, "activate")).toBe("1");
  expect(door.problems).toEqual([/ENXIO/, /ENOENT/].map((it) => expect.stringMatching(it)));
});

test("the strike's device is never a signal, under any name", async () => {
  const [mock, strike, link] = [await mockServer(), ledDevice(), join(temporaryFolder(), "led")];
  const options = { strike: `led:${strike}`, signals: [`led:${link}/`] };
  const door = await mock.start(options);
  symlinkSync(strike, link);
  await door.type("135790");
  await expect.poll(() => door.problems.join()).toContain("strike's own device");
  expect(read(strike, "activate")).toBe("0");
  await expect(mock.start(options)).rejects.toThrow("strike's own device");
  await expect(mock.start({ signals: ["buzzer"] })).rejects.toThrow("must be led:DIR");
});
