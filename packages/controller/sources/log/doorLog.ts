import { randomUUID } from "node:crypto";
import { toIso } from "@bbac/core/protocol";
import { z } from "zod";
import type { DoorActivity, Warn } from "../output";
import { StateFile } from "../storage/stateFile";
import type { DoorClock } from "../time/doorClock";
import { clockReadingSchema, sameBoot, type ClockReading } from "../time/clockReading";

export const LOG_CAPACITY = 2000;

const recordSchema = z.looseObject({
  id: z.string(),
  at: z.string(),
  event: z.string(),
  /** Set where `at` is a guess, so that it can be put right once the time is known. */
  undated: clockReadingSchema.optional(),
});
type LogRecord = z.infer<typeof recordSchema>;

const storedSchema = z.object({ events: z.array(recordSchema) });

const FORMAT = { name: "log", schema: storedSchema, migrations: [] } as const;

type Happening =
  DoorActivity | { event: "restart" | "wiped" } | { event: "clockJump"; seconds: number };

/** The events that the server does not have yet. */
export class DoorLog {
  private events: LogRecord[] = [];
  private listener = () => {};
  private readonly file: StateFile<z.infer<typeof storedSchema>>;

  constructor(
    dataDir: string,
    private readonly clock: Pick<DoorClock, "now" | "bestGuess">,
    private readonly warn: Warn,
  ) {
    this.file = new StateFile(dataDir, FORMAT, warn);
  }

  async load(): Promise<void> {
    const stored = await this.file.read();
    if (stored === "damaged") this.warn("The stored door log is damaged; starting a new one");
    // A hand-over that failed is begun again, and `wiped` has to be its last event.
    else if (stored !== "missing") this.events = stored.events.filter((it) => it.event !== "wiped");
  }

  onAdd(listener: () => void): void {
    this.listener = listener;
  }

  add(activity: Happening, at: ClockReading = this.clock.now()): void {
    if (this.events.length >= LOG_CAPACITY) {
      // What a passer-by can cause goes first, so that no one can push an entry out of the log.
      const minor = this.events.findIndex((it) => it.event === "refused" || it.reason === "input");
      this.events.splice(Math.max(minor, 0), 1);
    }
    this.events.push({
      id: randomUUID(),
      at: toIso(at.time ?? this.clock.bestGuess()),
      ...activity,
      ...(at.time === null && { undated: at }),
    });
    this.save();
    this.listener();
  }

  oldest(count: number): LogRecord[] {
    const now = this.clock.now();
    return this.events.slice(0, count).map(({ undated, ...event }) => {
      if (!undated || now.time === null || !sameBoot(undated, now)) return event;
      return { ...event, at: toIso(now.time - (now.uptime - undated.uptime)) };
    });
  }

  remove(done: readonly { id: string }[]): void {
    const ids = new Set(done.map(({ id }) => id));
    this.events = this.events.filter(({ id }) => !ids.has(id));
    this.save();
  }

  flushed(): Promise<void> {
    return this.file.flushed();
  }

  private save(): void {
    void this.file.save({ events: this.events });
  }
}
