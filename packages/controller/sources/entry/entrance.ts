import { errorCause, SECOND, type Fault } from "@bbac/core/protocol";
import type { DoorLog } from "../log/doorLog";
import { type DoorActivity, type Warn } from "../output";
import type { ScheduleStore } from "../schedule/scheduleStore";
import { UNLOCK_TIME, type Strike } from "../strikes/strike";
import { WatchedStrike } from "../strikes/watchedStrike";
import type { DoorClock } from "../time/doorClock";
import type { ClockReading } from "../time/clockReading";
import type { Display, DisplaySource } from "./display";
import { pendingDigits, pressKey, startEntry, type Decision } from "./entryMachine";
import type { Key } from "./keys";
import { assumeTheWorst, lockRemaining, NO_REFUSALS } from "./lockout";
import type { LockoutStore } from "./lockoutStore";

const SHOWN_FOR = { open: UNLOCK_TIME, refused: 3 * SECOND, strikeFault: 8 * SECOND };

interface Parts {
  schedule: ScheduleStore;
  clock: DoorClock;
  lockouts: LockoutStore;
  log: DoorLog;
  strike: Strike;
  warn: Warn;
  announce(activity: DoorActivity): void;
}

/** Takes keys through the entry rules to the strike, the log and the display, strictly in order. */
export class Entrance implements DisplaySource {
  private state = startEntry(NO_REFUSALS);
  /** Trails `state` while a decision is being carried out, so that nothing is shown too soon. */
  private shown = this.state;
  private outcome: { kind: keyof typeof SHOWN_FOR; at: number } | null = null;
  private decisions = 0;
  private inputFaulty = false;
  private readonly strike: WatchedStrike;
  private readonly listeners = new Set<() => void>();
  private letIn = () => {};
  private queue = new Promise<void>((resolve) => (this.letIn = resolve));

  constructor(private readonly parts: Parts) {
    this.strike = new WatchedStrike(parts.strike, {
      failed: (error) => {
        parts.warn(`The strike failed (${errorCause(error)})`);
        this.record({ event: "fault", reason: "strike" });
        this.changed();
      },
      repaired: () => {
        parts.warn("The strike answers again");
        this.changed();
      },
    });
  }

  async load(): Promise<void> {
    const { lockouts, clock, schedule, log, warn } = this.parts;
    let lockout = await lockouts.load();
    // Only now, so that a folder from a later release is refused before anything is written.
    log.add({ event: "restart" });
    if (lockout === "lost") {
      lockout = assumeTheWorst(clock.now(), schedule.book.lockoutClearedAt);
      warn("The count of refused codes cannot be kept, so entry is locked briefly");
      if (lockout.lock) log.add({ event: "lockout", seconds: lockout.lock.seconds });
    }
    this.state = this.shown = startEntry(lockout);
  }

  /** Keys and faults that came before this have been waiting. Resolves once the strike is tried. */
  begin(): Promise<void> {
    this.letIn();
    return this.strike.watch();
  }

  press(key: Key): void {
    const now = this.parts.clock.now();
    this.enqueue(() => this.handle(key, now));
  }

  inputFailed(line: string): void {
    this.inputFaulty = true;
    this.press("*");
    this.enqueue(() => {
      this.parts.warn(line);
      this.record({ event: "fault", reason: "input" });
    });
  }

  inputRepaired(line: string): void {
    this.inputFaulty = false;
    this.enqueue(() => this.parts.warn(line));
  }

  /** The parts that do not work now. */
  faults(): Fault[] {
    return [
      ...(this.strike.faulty ? (["strike"] as const) : []),
      ...(this.inputFaulty ? (["input"] as const) : []),
    ];
  }

  lockoutSeconds(): number {
    const { clock, schedule } = this.parts;
    const wait = lockRemaining(this.shown.lockout, clock.now(), schedule.book.lockoutClearedAt);
    return Math.ceil(wait / SECOND);
  }

  /** Resolves when every key so far has been dealt with. */
  async close(): Promise<void> {
    await this.queue;
    await this.strike.close();
    await this.parts.lockouts.flushed();
  }

  onChange(listener: () => void): void {
    this.listeners.add(listener);
  }

  display(): Display {
    const { book, hasSchedule } = this.parts.schedule;
    const now = this.parts.clock.now();
    const { outcome, decisions } = this;
    const recent = outcome && now.uptime - outcome.at < SHOWN_FOR[outcome.kind] && outcome.kind;
    const waitSeconds = this.lockoutSeconds();
    const typed = pendingDigits(this.shown, now).length;
    const base = { typed, codeLength: book.codeLength, waitSeconds: 0, cause: null, decisions };

    if (now.time === null) return { ...base, state: "outOfService", cause: "clock" };
    if (!hasSchedule) return { ...base, state: "outOfService", cause: "schedule" };
    if (recent === "strikeFault") return { ...base, state: "outOfService", cause: "strike" };
    if (waitSeconds > 0) return { ...base, state: "wait", waitSeconds };
    return { ...base, state: recent || "ready" };
  }

  private changed(): void {
    for (const listener of this.listeners) listener();
  }

  private enqueue(task: () => unknown): void {
    this.queue = this.queue.then(task).then(
      () => this.changed(),
      (error: unknown) => this.parts.warn(`A key could not be handled (${errorCause(error)})`),
    );
  }

  private async handle(key: Key, now: ClockReading): Promise<void> {
    const { state, decision } = pressKey(this.state, key, this.parts.schedule.book, now);
    const countChanged = state.lockout !== this.state.lockout;
    this.state = state;
    if (decision) {
      const kind = await this.carryOut(decision, countChanged, now);
      this.outcome = { kind, at: this.parts.clock.now().uptime };
      this.decisions++;
    } else if (state.digits) {
      // Only a digit ends the signal: many people press `#` after their code.
      this.outcome = null;
    }
    this.shown = state;
  }

  private async carryOut(decision: Decision, countChanged: boolean, now: ClockReading) {
    const { lockouts, clock } = this.parts;
    if (decision.open) {
      const opened = await this.strike.unlock();
      if (opened) this.record({ event: "opened", reservationId: decision.reservationId }, now);
      if (countChanged) lockouts.saveInBackground(this.state.lockout);
      return opened ? "open" : "strikeFault";
    }
    // The time is stored too, so that no reboot can revive a code that was refused as expired.
    if (countChanged) await Promise.all([lockouts.saveRefusal(this.state.lockout), clock.save()]);
    const { open, lockSeconds, ...refusal } = decision;
    this.record({ event: "refused", ...refusal }, now);
    if (lockSeconds) this.record({ event: "lockout", seconds: lockSeconds }, now);
    return "refused";
  }

  private record(activity: DoorActivity, at?: ClockReading): void {
    this.parts.log.add(activity, at);
    this.parts.announce(activity);
  }
}
