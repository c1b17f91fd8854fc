import { SECOND } from "@bbac/core/protocol";
import { pause } from "../time/pause";
import type { Strike } from "./strike";

const RETRY_EVERY = 2 * SECOND;

interface StrikeListener {
  failed(error: unknown): void;
  repaired(): void;
}

/** Knows whether a strike works now. A faulty one is tried, without unlocking, until it is back. */
export class WatchedStrike {
  faulty = false;
  /** A try says nothing new if an unlock has ended since it began. */
  private unlocks = 0;
  private watching = Promise.resolve();
  private readonly closing = new AbortController();

  constructor(
    private readonly strike: Strike,
    private readonly listener: StrikeListener,
  ) {}

  /** Resolves after the first try. */
  watch(): Promise<void> {
    const tried = this.prepare();
    this.watching = tried.then(async () => {
      const { signal } = this.closing;
      for (;;) {
        await pause(RETRY_EVERY, signal);
        if (signal.aborted) return;
        if (this.faulty) await this.prepare();
      }
    });
    return tried;
  }

  async unlock(): Promise<boolean> {
    const failure = await this.attempt("unlock");
    this.unlocks++;
    this.settle(failure);
    return !failure;
  }

  close(): Promise<void> {
    this.closing.abort();
    return this.watching;
  }

  private async prepare(): Promise<void> {
    const { unlocks } = this;
    const failure = await this.attempt("prepare");
    if (unlocks === this.unlocks && !(failure && this.faulty)) this.settle(failure);
  }

  private async attempt(action: keyof Strike): Promise<{ error: unknown } | null> {
    try {
      await this.strike[action]();
      return null;
    } catch (error) {
      return { error };
    }
  }

  private settle(failure: { error: unknown } | null): void {
    const wasFaulty = this.faulty;
    this.faulty = failure !== null;
    if (failure) this.listener.failed(failure.error);
    else if (wasFaulty) this.listener.repaired();
  }
}
