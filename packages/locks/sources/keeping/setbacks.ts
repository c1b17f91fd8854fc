import { HOUR, MINUTE } from "@bbac/core/protocol";

const TRIES = 3;
const LONGEST_PAUSE = 30 * MINUTE;
const REST = 6 * HOUR;

/** Counts failures, and lengthens the pause after each: endless tries flatten a lock's battery. */
export class Setbacks {
  private readonly failed = new Map<string, { count: number; retryAt: number }>();

  constructor(private readonly uptime: () => number) {}

  /** For what must be done however long it takes. */
  add(task: string): void {
    this.pause(task, (count) => Math.min(MINUTE * 2 ** (count - 1), LONGEST_PAUSE));
  }

  /** After three tries it rests, but tries once more when `neededIn` has passed. */
  addRefusal(task: string, neededIn: number): void {
    const rest = neededIn > 0 ? Math.min(REST, neededIn) : REST;
    this.pause(task, (count) => (count < TRIES ? count * MINUTE : rest));
  }

  has(task: string): boolean {
    return this.failed.has(task);
  }

  isPaused(task: string): boolean {
    return (this.failed.get(task)?.retryAt ?? -Infinity) > this.uptime();
  }

  /** Allows one try now, and keeps the count. */
  hurry(task: string): void {
    const setback = this.failed.get(task);
    if (setback) setback.retryAt = this.uptime();
  }

  forget(task: string): void {
    this.failed.delete(task);
  }

  /** Drops the tasks that have not failed again since their pause ended, long ago. */
  prune(): void {
    for (const [task, { retryAt }] of this.failed) {
      if (retryAt + REST < this.uptime()) this.failed.delete(task);
    }
  }

  /** Milliseconds until the next pause ends. */
  nextRetryIn(): number {
    const waits = [...this.failed.values()].map(({ retryAt }) => retryAt - this.uptime());
    return Math.min(...waits.filter((wait) => wait > 0));
  }

  private pause(task: string, length: (count: number) => number): void {
    const count = (this.failed.get(task)?.count ?? 0) + 1;
    this.failed.set(task, { count, retryAt: this.uptime() + length(count) });
  }
}
