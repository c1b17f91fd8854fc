import { SECOND } from "@bbac/core/protocol";
import { pause } from "../time/pause";
import { Unanswered, type Strike } from "./strike";

const RETRY_EVERY = 2 * SECOND;

export interface StrikeFailure {
  error: unknown;
  mayHaveOpened: boolean;
}

interface StrikeListener {
  /** Not called for an unlock, whose caller knows whom it failed. */
  foundFaulty(error: unknown): void;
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

  /** Null when the strike took the command. */
  async unlock(): Promise<StrikeFailure | null> {
    const failure = await this.attempt("unlock");
    this.unlocks++;
    this.settle(failure);
    return failure;
  }

  close(): Promise<void> {
    this.closing.abort();
    return this.watching;
  }

  private async prepare(): Promise<void> {
    const { unlocks } = this;
    const failure = await this.attempt("prepare");
    if (unlocks !== this.unlocks || (failure && this.faulty)) return;
    this.settle(failure);
    if (failure) this.listener.foundFaulty(failure.error);
  }

  private async attempt(action: keyof Strike): Promise<StrikeFailure | null> {
    try {
      await this.strike[action]();
      return null;
    } catch (error) {
      return { error, mayHaveOpened: error instanceof Unanswered };
    }
  }

  private settle(failure: StrikeFailure | null): void {
    const wasFaulty = this.faulty;
    this.faulty = failure !== null;
    if (wasFaulty && !failure) this.listener.repaired();
  }
}
