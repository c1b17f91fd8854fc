import { MINUTE, SECOND } from "@bbac/core/protocol";
import { z } from "zod";
import { LastingProblem, type Warn } from "../output";
import { StateFile } from "../storage/stateFile";
import type { Machine } from "./machine";
import { clockReadingSchema, sameBoot, type ClockReading } from "./clockReading";
import { pause } from "./pause";

/** A reply that seems to have travelled for longer than this is not believed outright. */
const USUAL_DELAY = 250;
const CHECK_EVERY = 5 * SECOND;

const storedSchema = clockReadingSchema.extend({
  time: z.number(),
  source: z.enum(["server", "system"]),
});

const FORMAT = { name: "clock", schema: storedSchema, migrations: [] } as const;

/** A `Server-Time`, with the uptimes at which its request left and its headers arrived. */
export interface TimeReading {
  serverTime: number;
  sentAt: number;
  receivedAt: number;
}

/** The time that the door decides by: the server's, carried forward on the system's uptime. */
export class DoorClock {
  /** The server's time at uptime zero, once it is known in this boot. */
  private bootTime: number | null = null;
  private lastTrusted = 0;
  private synchronised = false;
  private saved: { bootTime: number | null; uptime: number } | null = null;
  private readonly file: StateFile<z.infer<typeof storedSchema>>;
  private readonly distrust: LastingProblem;

  constructor(
    dataDir: string,
    private readonly machine: Machine,
    private readonly rtc: boolean,
    private readonly warn: Warn,
  ) {
    this.file = new StateFile(dataDir, FORMAT, warn);
    this.distrust = new LastingProblem(warn);
  }

  async load(): Promise<void> {
    const stored = await this.file.read();
    if (stored === "damaged") {
      this.warn("The stored time is damaged; waiting for the server's");
      this.lastTrusted = Infinity;
    } else if (stored !== "missing") {
      this.lastTrusted = stored.time;
      const now = { bootId: this.machine.bootId, uptime: this.machine.uptime(), time: null };
      if (stored.source === "server" && sameBoot(stored, now)) {
        this.bootTime = stored.time - stored.uptime;
        this.saved = { bootTime: this.bootTime, uptime: stored.uptime };
      }
    }
    await this.askSystem();
  }

  now(): ClockReading {
    const uptime = this.machine.uptime();
    const time = this.bootTime === null ? this.systemTime() : this.bootTime + uptime;
    if (time !== null) this.lastTrusted = time;
    return { bootId: this.machine.bootId, uptime, time };
  }

  /** For the log, which needs some time even while none is trusted. */
  bestGuess(): number {
    const floor = Number.isFinite(this.lastTrusted) ? this.lastTrusted : 0;
    return Math.max(floor, this.machine.wallClock());
  }

  /**
   * The true time on arrival lies between `serverTime` and a round trip later. If our own time is
   * well inside that range, the reply was slow and ours is kept. Returns whether a quick reply
   * could tell more.
   */
  learn({ serverTime, sentAt, receivedAt }: TimeReading): { settled: boolean } {
    const roundTrip = receivedAt - sentAt;
    const offered = serverTime - receivedAt;
    const lead = this.bootTime === null ? Infinity : this.bootTime - offered;
    if (lead <= USUAL_DELAY || lead > roundTrip) this.bootTime = offered;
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
    const { bootTime } = this;
    const source = bootTime === null ? "system" : "server";
    if (await this.file.save({ ...now, time, source }))
      this.saved = { bootTime, uptime: now.uptime };
  }

  /** Keeps the last trusted time fresh, also offline, so that a reboot cannot go back behind it. */
  async maintain(signal: AbortSignal): Promise<void> {
    for (;;) {
      await pause(CHECK_EVERY, signal);
      if (signal.aborted) return this.save();
      await this.askSystem();
      const { time, uptime } = this.now();
      if (time === null) {
        this.distrust.raise(
          "The time is not known: every code is refused until the server gives it",
        );
      } else {
        this.distrust.end("The time is known again");
        if (!this.saved || uptime - this.saved.uptime >= MINUTE) await this.save();
      }
    }
  }

  private async askSystem(): Promise<void> {
    if (this.bootTime !== null || this.rtc) return;
    this.synchronised = (await this.machine.clockSynchronised()) === true;
  }

  private systemTime(): number | null {
    const time = this.machine.wallClock();
    return (this.rtc || this.synchronised) && time >= this.lastTrusted ? time : null;
  }
}
