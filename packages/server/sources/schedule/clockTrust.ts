import type { FastifyBaseLogger } from "fastify";

export interface ClockOptions {
  /** The machine has a battery-backed clock. */
  rtc?: boolean;
  /** What the system says of its clock; null if it says nothing. */
  clockSynchronised?: () => Promise<boolean | null>;
}

/** Whether doors may set their time by ours. */
export class ClockTrust {
  trusted = true;

  constructor(
    private readonly options: ClockOptions,
    private readonly log: FastifyBaseLogger,
  ) {}

  async check(): Promise<void> {
    const { rtc, clockSynchronised } = this.options;
    if (rtc || !clockSynchronised) return;
    // Silence does not take back an earlier "not synchronised".
    const trusted = (await clockSynchronised()) ?? this.trusted;
    if (trusted === this.trusted) return;
    this.trusted = trusted;
    this.log.warn(
      trusted
        ? "The system clock is synchronised: doors get Server-Time again"
        : "The system clock is not synchronised, so doors get no Server-Time. Use --rtc if it has a battery",
    );
  }
}
