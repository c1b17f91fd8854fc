import { CLOCK_TOLERANCE, DAY, SECOND } from "@bbac/core/protocol";
import { z } from "zod";
import { LastingProblem, type Warn } from "../output";
import { StateFile } from "../storage/stateFile";
import type { Chip } from "./chips";
import { clockReadingSchema, sameBoot } from "./clockReading";
import type { Machine } from "./machine";

/** A chip that has lost power starts again at 1970, 2000 or the year of its firmware. */
const EARLIEST_TRUE_TIME = Date.parse("2026-01-01T00:00:00Z");
/** Chips count whole seconds, so a system clock this close is the same time, and finer. */
const SAME_TIME = 2 * SECOND;
/** The most that a cheap crystal gains or loses: about nine seconds a day. */
const DRIFT = 100e-6;

const storedSchema = z.object({
  /** The last time at which the system called itself synchronised. */
  synchronised: clockReadingSchema.extend({ time: z.number() }).nullable(),
  /** Chips that have lost the time, and have not been seen to be right since. */
  stoppedChips: z.array(z.string()),
});
type Stored = z.infer<typeof storedSchema>;

const FORMAT = { name: "witness", schema: storedSchema, migrations: [], keepsRoom: true } as const;

export interface WitnessOptions {
  dataDir: string;
  machine: Machine;
  /** The machine has a battery-backed chip. */
  rtc: boolean;
  warn: Warn;
}

/**
 * What this machine itself can prove about the time. The system clock proves nothing, since
 * systemd restores a stale time at boot.
 */
export class TimeWitness {
  /** The system's last answer; null until it gives one. Silence does not take a "no" back. */
  systemSays: boolean | null = null;
  chipsVisible = false;
  private synchronised: Stored["synchronised"] = null;
  private stoppedChips = new Set<string>();
  /** The chips' time at uptime zero. */
  private chipBootTime: number | null = null;
  private saved: Stored = { synchronised: null, stoppedChips: [] };
  private readonly file: StateFile<Stored>;
  private readonly chipProblem: LastingProblem;

  constructor(private readonly options: WitnessOptions) {
    this.file = new StateFile(options.dataDir, FORMAT, options.warn);
    this.chipProblem = new LastingProblem(options.warn);
  }

  async load(): Promise<void> {
    const stored = await this.file.read();
    if (stored === "damaged") this.options.warn(`${this.file.path} is damaged; starting a new one`);
    if (typeof stored === "string") return;
    const { machine } = this.options;
    const now = { bootId: machine.bootId, uptime: machine.uptime(), time: null };
    if (stored.synchronised && sameBoot(stored.synchronised, now)) {
      this.synchronised = stored.synchronised;
    }
    this.stoppedChips = new Set(stored.stoppedChips);
    this.saved = { ...stored, synchronised: this.synchronised };
  }

  /** Null until the system has been synchronised in this boot. It then lasts, on the uptime. */
  synchronisedTime(): number | null {
    return this.synchronised && this.carried(bootTimeOf(this.synchronised));
  }

  chipTime(): number | null {
    return this.chipBootTime === null ? null : this.carried(this.chipBootTime);
  }

  /** Whether the synchronised time proves this one wrong. */
  contradicts(time: number): boolean {
    if (!this.synchronised) return false;
    const age = this.options.machine.uptime() - this.synchronised.uptime;
    return Math.abs(time - (this.synchronised.time + age)) > CLOCK_TOLERANCE + age * DRIFT;
  }

  /**
   * Asks the system and the chips again. `passed` is a time that is known to have gone by, and
   * `trusted` the present time, if the caller has it from elsewhere.
   */
  async check(passed = 0, trusted: number | null = null): Promise<void> {
    await this.askSystem();
    if (this.options.rtc) {
      const chips = await this.options.machine.readChips();
      this.judgeChips(chips, passed, this.synchronisedTime() ?? trusted);
    }
    await this.saveIfChanged();
  }

  private carried(bootTime: number): number {
    const { machine } = this.options;
    const [time, system] = [bootTime + machine.uptime(), machine.wallClock()];
    return Math.abs(system - time) <= SAME_TIME ? system : time;
  }

  private async askSystem(): Promise<void> {
    const { machine } = this.options;
    const before = machine.wallClock() - machine.uptime();
    const answer = await machine.clockSynchronised();
    this.systemSays = answer ?? this.systemSays;
    const now = { bootId: machine.bootId, uptime: machine.uptime(), time: machine.wallClock() };
    // If the clock was set meanwhile, the answer may be about the time before.
    if (answer && Math.abs(bootTimeOf(now) - before) <= SECOND) this.synchronised = now;
  }

  /**
   * A stopped chip stays distrusted until it agrees with a trusted time: `hwclock` may copy the
   * restored system time into it, after which it looks well.
   */
  private judgeChips(chips: Chip[], passed: number, trusted: number | null): void {
    const earliest = Math.max(EARLIEST_TRUE_TIME, Math.min(passed, trusted ?? passed));
    const times: number[] = [];
    for (const { name, time } of chips) {
      if (time === null) continue;
      const right = trusted !== null && Math.abs(time - trusted) <= CLOCK_TOLERANCE;
      if (right) this.stoppedChips.delete(name);
      else if (time < earliest - CLOCK_TOLERANCE) this.stoppedChips.add(name);
      if (!this.stoppedChips.has(name)) times.push(time);
    }
    const latest = Math.max(...times);
    const agreed = times.length > 0 && latest - Math.min(...times) <= CLOCK_TOLERANCE;
    this.chipsVisible = chips.length > 0;
    if (agreed) {
      this.chipBootTime = latest - this.options.machine.uptime();
      this.chipProblem.end("The clock chip has the time again");
    } else if (times.length > 0 || chips.some(({ name }) => this.stoppedChips.has(name))) {
      this.chipBootTime = null;
      this.chipProblem.raise(
        times.length > 0
          ? "The clock chips disagree, so none is believed"
          : "The clock chip has lost the time: check its battery",
      );
    }
  }

  /** While the system stays synchronised, its time at boot hardly moves: one write a day will do. */
  private async saveIfChanged(): Promise<void> {
    const next = { synchronised: this.synchronised, stoppedChips: [...this.stoppedChips].sort() };
    const { synchronised: was, stoppedChips } = this.saved;
    const moved =
      next.synchronised !== null &&
      (!was ||
        Math.abs(bootTimeOf(next.synchronised) - bootTimeOf(was)) > SECOND ||
        next.synchronised.uptime - was.uptime >= DAY);
    if (!moved && `${next.stoppedChips}` === `${stoppedChips}`) return;
    if (await this.file.save(next)) this.saved = next;
  }
}

const bootTimeOf = ({ time, uptime }: { time: number; uptime: number }) => time - uptime;
