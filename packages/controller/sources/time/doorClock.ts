import { CLOCK_TOLERANCE, MINUTE, SECOND } from "@bbac/core/protocol";
import { z } from "zod";
import { LastingProblem } from "../output";
import { StateFile } from "../storage/stateFile";
import { clockReadingSchema, sameBoot, type ClockReading } from "./clockReading";
import { pause } from "./pause";
import { TimeWitness, type WitnessOptions } from "./timeWitness";

/** A reply that seems to have travelled for longer than this is not believed outright. */
const USUAL_DELAY = 250;
const CHECK_EVERY = 5 * SECOND;

const storedSchema = clockReadingSchema.extend({
  time: z.number(),
  source: z.enum(["server", "system"]),
  /** How much of `time` comes from forward jumps of the server's that nothing has confirmed. */
  jumpedAhead: z.number().default(0),
});

const FORMAT = { name: "clock", schema: storedSchema, migrations: [] } as const;

/** A `Server-Time`, with the uptimes at which its request left and its headers arrived. */
export interface TimeReading {
  serverTime: number;
  sentAt: number;
  receivedAt: number;
}

/** The time that the door decides by: the server's, carried on uptime, or else the witness's. */
export class DoorClock {
  /** The server's time at uptime zero, once it is known in this boot. */
  private bootTime: number | null = null;
  /** The same as the server last gave it, believed or not. */
  private offeredBootTime: number | null = null;
  private jumpedAhead = 0;
  /** A time that had surely gone by at the start. Null if its record is damaged. */
  private passed: number | null = 0;
  private saved: { bootTime: number | null; uptime: number } | null = null;
  private readonly listeners = new Set<(jump: number) => void>();
  private readonly witness: TimeWitness;
  private readonly file: StateFile<z.infer<typeof storedSchema>>;
  private readonly distrust: LastingProblem;
  private readonly dispute: LastingProblem;

  constructor(private readonly options: WitnessOptions) {
    this.witness = new TimeWitness(options);
    this.file = new StateFile(options.dataDir, FORMAT, options.warn);
    this.distrust = new LastingProblem(options.warn);
    this.dispute = new LastingProblem(options.warn);
  }

  async load(): Promise<void> {
    const [stored] = await Promise.all([this.file.read(), this.witness.load()]);
    if (stored === "damaged") {
      this.options.warn("The stored time is damaged; waiting for the server's");
      this.passed = null;
    } else if (stored !== "missing") {
      this.jumpedAhead = stored.jumpedAhead;
      this.passed = stored.time - stored.jumpedAhead;
      if (stored.source === "server" && sameBoot(stored, this.now())) {
        this.bootTime = stored.time - stored.uptime;
        this.saved = { bootTime: this.bootTime, uptime: stored.uptime };
      }
    }
    await this.check();
    if (this.options.rtc && !this.witness.chipsVisible) {
      this.options.warn("--rtc finds no clock chip in /sys/class/rtc, so it has no effect");
    }
  }

  now(): ClockReading {
    const { machine } = this.options;
    const uptime = machine.uptime();
    const time = this.bootTime === null ? this.witnessedTime() : this.bootTime + uptime;
    return { bootId: machine.bootId, uptime, time };
  }

  /** What the server's clock reads, right or wrong. Only for comparing with times that it wrote. */
  serverTime(): number | null {
    return this.offeredBootTime === null ? null : this.offeredBootTime + this.now().uptime;
  }

  /** For the log, which needs some time even while none is trusted. */
  bestGuess(): number {
    return Math.max(this.passed ?? 0, this.options.machine.wallClock());
  }

  /** The listener hears whenever the time may have come or gone, with its jump or 0. */
  onChange(listener: (jump: number) => void): () => void {
    this.listeners.add(listener);
    return () => this.listeners.delete(listener);
  }

  /** Call before `learn`, so that a jump is judged by what the witness says now. */
  async consult(reading: TimeReading): Promise<void> {
    if (this.jumpIn(reading) !== 0) await this.check();
  }

  /**
   * The true time on arrival lies between `serverTime` and a round trip later. If our own time is
   * well inside that range, the reply was slow and ours is kept. Returns whether a quick reply
   * could tell more.
   */
  learn(reading: TimeReading): { settled: boolean } {
    const roundTrip = reading.receivedAt - reading.sentAt;
    const offered = reading.serverTime - reading.receivedAt;
    this.offeredBootTime = offered;
    if (this.witness.contradicts(offered + this.now().uptime)) {
      this.dispute.raise("The server's time is not this synchronised clock's, so it is ignored");
      return { settled: true };
    }
    this.dispute.end("The server's time agrees with this clock again");

    const jump = this.jumpIn(reading);
    // A jump away from a chip's time is no reason to believe that chip after a reboot.
    if (this.bootTime !== null || jump < 0) this.jumpedAhead = Math.max(0, this.jumpedAhead + jump);
    const lead = this.bootTime === null ? Infinity : this.bootTime - offered;
    if (lead <= USUAL_DELAY || lead > roundTrip) this.bootTime = offered;
    this.changed(jump);
    return { settled: Math.abs(lead) <= USUAL_DELAY || roundTrip <= SECOND };
  }

  /** Stores a first or much changed time. An ordinary poll costs no write. */
  async saveIfMoved(): Promise<void> {
    if (this.bootTime === null) return;
    if (Math.abs(this.bootTime - (this.saved?.bootTime ?? Infinity)) > SECOND) await this.save();
  }

  async save(): Promise<void> {
    const { time, ...now } = this.now();
    if (time === null) return;
    const { bootTime, jumpedAhead } = this;
    const source = bootTime === null ? "system" : "server";
    if (await this.file.save({ ...now, time, source, jumpedAhead }))
      this.saved = { bootTime, uptime: now.uptime };
  }

  /** Keeps the last trusted time fresh, also offline, so that a reboot cannot go back behind it. */
  async maintain(signal: AbortSignal): Promise<void> {
    let checkedAt = this.now().uptime;
    for (;;) {
      await pause(CHECK_EVERY, signal);
      if (signal.aborted) return this.save();
      const { time, uptime } = this.now();
      if (time !== null) this.distrust.end("The time is known again");
      if (time !== null && uptime - checkedAt < MINUTE) continue;
      checkedAt = uptime;
      await this.check();
      await this.save();
      if (this.now().time === null) {
        this.distrust.raise(
          "The time is not known: every code is refused until the server gives it",
        );
      }
    }
  }

  /** Asks the witness again, and gives up a time of the server's that it proves wrong. */
  async check(): Promise<void> {
    const { witness } = this;
    await witness.check(this.passed ?? 0, this.bootTime === null ? null : this.now().time);
    const before = this.now().time;
    if (before !== null && witness.contradicts(before)) this.bootTime = null;

    const { time } = this.now();
    const witnessed = witness.synchronisedTime() ?? witness.chipTime();
    if (time !== null && witnessed !== null && gap(witnessed, time) === 0) this.jumpedAhead = 0;
    this.changed(0);
  }

  /** A synchronised time needs no check against the stored one, which may be from the future. */
  private witnessedTime(): number | null {
    const chip = this.witness.chipTime();
    const credible = chip !== null && this.passed !== null && chip >= this.passed;
    return this.witness.synchronisedTime() ?? (credible ? chip : null);
  }

  private jumpIn({ serverTime, receivedAt }: TimeReading): number {
    const { time, uptime } = this.now();
    const offered = serverTime + uptime - receivedAt;
    if (time !== null) return gap(time, offered);
    // Any time may have gone by since the last boot, but none can have been taken back.
    return Math.min(0, gap((this.passed ?? 0) + this.jumpedAhead, offered));
  }

  private changed(jump: number): void {
    for (const listener of this.listeners) listener(jump);
  }
}

/** How far `to` is ahead of `from`, or 0 if the two agree. */
const gap = (from: number, to: number) => (Math.abs(to - from) > CLOCK_TOLERANCE ? to - from : 0);
