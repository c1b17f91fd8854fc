import { setImmediate as yieldToOthers } from "node:timers/promises";
import type { Store } from "../store/store";
import type { Job } from "./job";

/** Does the server's timed work, a pass at a time. A piece that fails is due again in the next. */
export class Runner {
  private readonly claiming = new Set<Job>();
  private readonly passes = new Set<Promise<unknown>>();
  private timer: NodeJS.Timeout | undefined;
  private stopped = false;

  constructor(
    private readonly store: Store,
    private readonly failed: (error: unknown, job: string) => void,
  ) {}

  /** Resolves when all that it started has ended. It never rejects. */
  async pass(jobs: readonly Job[]): Promise<void> {
    // A job that is still working through an earlier pass is not started twice.
    const idle = jobs.filter((job) => !this.claiming.has(job));
    const pass = Promise.all(idle.map((job) => this.run(job)));
    this.passes.add(pass);
    await pass;
    this.passes.delete(pass);
  }

  /** A pass begins at once and then at each interval, whether or not the last has ended. */
  repeat(jobs: readonly Job[], interval: number): void {
    this.timer = setInterval(() => this.pass(jobs), interval);
    setImmediate(() => this.pass(jobs));
  }

  /** Claims nothing more, and waits for what has been claimed. */
  async stop(): Promise<void> {
    this.stopped = true;
    clearInterval(this.timer);
    await Promise.all(this.passes);
  }

  private async run(job: Job): Promise<void> {
    if (this.stopped) return;
    const { store } = this;
    const report = (error: unknown) => this.failed(error, job.name);
    const followUps: Promise<unknown>[] = [];
    this.claiming.add(job);
    for (const piece of (await job.due(store.db, store.now()).catch(report)) ?? []) {
      if (this.stopped) break;
      const followUp = await store[job.quiet ? "writeQuietly" : "write"](
        piece.propertyId,
        async (transaction) => job.claim(transaction, piece),
      ).catch(report);
      if (followUp) followUps.push(Promise.resolve().then(followUp).catch(report));
      // SQLite never waits on the event loop, so a long pass would otherwise hold up every door.
      await yieldToOthers();
    }
    this.claiming.delete(job);
    await Promise.all(followUps);
  }
}
