import { errorCause } from "@bbac/core/protocol";
import { existsSync, realpathSync } from "node:fs";
import { resolve } from "node:path";
import { ledFolder, TransientLed } from "../leds/transientLed";
import { LastingProblem, type Warn } from "../output";
import { PATTERNS, type Cue, type Signal } from "./signal";

/** The entries of /sys/class/leds are links, so one device has several names. */
const trueName = (folder: string) => (existsSync(folder) ? realpathSync(folder) : resolve(folder));

/** The kernel ends each pulse, so a crash cuts a pattern short and leaves nothing on. */
function ledSignal(folder: string, strikeFolder: string | undefined, warn: Warn): Signal {
  const led = new TransientLed(folder);
  const problem = new LastingProblem(warn);
  let playing: { cue: Cue; timer: NodeJS.Timeout } | null = null;

  function refuseStrike(): void {
    if (strikeFolder === undefined || trueName(folder) !== trueName(strikeFolder)) return;
    throw new Error("--signal names the strike's own device, so any key would unlock the door");
  }

  function attempt(work: () => void): void {
    try {
      // Again each time, since the device may have been missing at the start.
      refuseStrike();
      work();
      problem.end(`The signal at ${folder} works again`);
    } catch (error) {
      problem.raise(`The signal at ${folder} failed (${errorCause(error)}); the door still works`);
    }
  }

  function pulse(ms: number): void {
    led.arm(ms);
    led.stop();
    led.start();
  }

  /** Even the first pulse is left to a timer, so that the caller's own work comes first. */
  function playAfter(delay: number, cue: Cue, [on, off = 0, ...rest]: readonly number[]): void {
    const timer = setTimeout(() => {
      playing = null;
      if (on === undefined) return;
      attempt(() => pulse(on));
      playAfter(on + off, cue, rest);
    }, delay);
    playing = { cue, timer };
  }

  const close = () => clearTimeout(playing?.timer);

  refuseStrike();
  return {
    prepare: () => attempt(() => led.arm(0)),
    play(cue) {
      // Keys that spill over a decision must not cut its pattern short, or start it again.
      if (playing && playing.cue !== "key" && (cue === "key" || cue === playing.cue)) return;
      close();
      playAfter(0, cue, PATTERNS[cue]);
    },
    close,
  };
}

/** Takes the values of `--signal` and of `--strike`. */
export function chooseSignals(options: readonly string[], strike: string, warn: Warn): Signal[] {
  return options.map((option) => {
    const folder = ledFolder(option);
    if (!folder) throw new Error("--signal must be led:DIR");
    return ledSignal(folder, ledFolder(strike), warn);
  });
}
