import { toIso, type DoorReport, type Fault } from "@bbac/core/protocol";
import { randomUUID } from "node:crypto";
import { version } from "../../../../package.json";
import type { ScheduleStore } from "../schedule/scheduleStore";
import type { DoorClock } from "../time/doorClock";

/** How a device is now. */
export interface Condition {
  faults(): Fault[];
  lockoutSeconds(): number;
}

/** Writes the door's report, and tells when the one that the server has is out of date. */
export class Reporter {
  readonly processId = randomUUID();
  private watched = { gist: "", news: new AbortController() };

  constructor(
    private readonly clock: DoorClock,
    private readonly schedule: ScheduleStore,
    private readonly device: Condition,
  ) {}

  report(): DoorReport {
    const { time } = this.clock.now();
    return {
      processId: this.processId,
      version,
      time: time === null ? null : toIso(time),
      lockoutSeconds: this.device.lockoutSeconds(),
      faults: [...this.device.faults(), ...(this.schedule.storageFailed ? ["storage"] : [])],
    };
  }

  /** Aborts once a `review` finds that the report says something else than it does now. */
  watch(): AbortSignal {
    this.watched = { gist: this.gist(), news: new AbortController() };
    return this.watched.news.signal;
  }

  review(): void {
    if (this.gist() !== this.watched.gist) this.watched.news.abort();
  }

  /** Leaves out what only counts along with the time, which the server does for itself. */
  private gist(): string {
    const { time, lockoutSeconds, faults } = this.report();
    return `${time !== null} ${lockoutSeconds > 0} ${faults}`;
  }
}
