import { errorCause, MINUTE, type Fault } from "@bbac/core/protocol";
import type { DoorLog } from "../log/doorLog";
import { type DoorActivity, type Warn } from "../output";
import type { ScheduleStore } from "../schedule/scheduleStore";
import type { Cue } from "../signals/signal";
import type { Strike } from "../strikes/strike";
import { WatchedStrike } from "../strikes/watchedStrike";
import type { DoorClock } from "../time/doorClock";
import type { ClockReading } from "../time/clockReading";
import {
  displayOf,
  type Display,
  type DisplaySource,
  type Outcome,
  type Progress,
} from "./display";
import { pressKey, startEntry, type Decision } from "./entryMachine";
import type { Key } from "./keys";
import { applyLift, assumeTheWorst, lockSeconds, NO_REFUSALS } from "./lockout";
import type { LockoutStore } from "./lockoutStore";

/** Bursts closer together than this are one fault, so that a card cannot flood the log. */
const BURST_FAULT_LASTS = MINUTE;
const BURST =
  "The keypad sent what no hand could type, and it was ignored. If it was no card, try bbac keys";

interface Parts {
  schedule: ScheduleStore;
  clock: DoorClock;
  lockouts: LockoutStore;
  log: DoorLog;
  strike: Strike;
  warn: Warn;
  announce(activity: DoorActivity): void;
  signal(cue: Cue): void;
}

/** Takes keys through the entry rules to the strike, the log and the display, strictly in order. */
export class Entrance implements DisplaySource {
  private state = startEntry(NO_REFUSALS);
  /** Trails `state` while a decision is being carried out, so that nothing is shown too soon. */
  private shown: Progress = { entry: this.state, outcome: null, decisions: 0 };
  readonly warn: Warn;
  private inputFaulty = false;
  private burstAt = -Infinity;
  private readonly strike: WatchedStrike;
  private readonly listeners = new Set<() => void>();
  private letIn = () => {};
  private queue = new Promise<void>((resolve) => (this.letIn = resolve));

  constructor(private readonly parts: Parts) {
    this.warn = parts.warn;
    this.strike = new WatchedStrike(parts.strike, {
      foundFaulty: (error) => {
        this.recordStrikeFault(error);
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
    this.state = this.shown.entry = startEntry(lockout);
    this.followLift();
    schedule.onEnforce(() => this.followLift());
  }

  /** Keys and faults that came before this have been waiting. Resolves once the strike is tried. */
  begin(): Promise<void> {
    this.letIn();
    return this.strike.watch();
  }

  press(key: Key): void {
    const now = this.parts.clock.now();
    this.enqueue(async () => this.signal(await this.handle(key, now)));
  }

  burst(): void {
    const known = this.burstIsRecent();
    this.burstAt = this.parts.clock.now().uptime;
    this.dropEntry();
    this.enqueue(() => this.signal("refused"));
    if (!known) this.recordInputFault(BURST);
  }

  inputFailed(line: string): void {
    this.inputFaulty = true;
    this.dropEntry();
    this.recordInputFault(line);
  }

  inputRepaired(line: string): void {
    this.inputFaulty = false;
    this.enqueue(() => this.warn(line));
  }

  /** The parts that do not work now. */
  faults(): Fault[] {
    return [
      ...(this.strike.faulty ? (["strike"] as const) : []),
      ...(this.inputFaulty || this.burstIsRecent() ? (["input"] as const) : []),
    ];
  }

  lockoutSeconds(): number {
    return lockSeconds(this.shown.entry.lockout, this.parts.clock.now());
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
    return displayOf(this.shown, this.parts.schedule, this.parts.clock.now());
  }

  private changed(): void {
    for (const listener of this.listeners) listener();
  }

  private enqueue(task: () => unknown): void {
    this.queue = this.queue.then(task).then(
      () => this.changed(),
      (error: unknown) => this.warn(`A key could not be handled (${errorCause(error)})`),
    );
  }

  /** During a lockout every key says so, since a keypad has no countdown to look at. */
  private signal(cue: Cue): void {
    this.parts.signal(this.lockoutSeconds() > 0 ? "wait" : cue);
  }

  private followLift(): void {
    const { clock, schedule, lockouts } = this.parts;
    const liftedAt = schedule.book.lockoutClearedAt;
    const lockout = applyLift(this.state.lockout, clock.now(), liftedAt, clock.serverTime());
    if (lockout === this.state.lockout) return;
    this.state = { ...this.state, lockout };
    this.shown.entry = { ...this.shown.entry, lockout };
    lockouts.saveInBackground(lockout);
  }

  private burstIsRecent(): boolean {
    return this.parts.clock.now().uptime - this.burstAt < BURST_FAULT_LASTS;
  }

  private dropEntry(): void {
    this.enqueue(() => this.handle("*", this.parts.clock.now()));
  }

  private async handle(key: Key, now: ClockReading): Promise<Cue> {
    const { state, decision } = pressKey(this.state, key, this.parts.schedule.book, now);
    const countChanged = state.lockout !== this.state.lockout;
    this.state = state;
    const kind = decision && (await this.carryOut(decision, countChanged, now));
    const { outcome, decisions } = this.shown;
    // Only a new try ends what is shown: many people press `#`, or a digit too many.
    const kept = state.digits && !state.spilling ? null : outcome;
    this.shown = {
      entry: this.state,
      outcome: kind ? { kind, at: this.parts.clock.now().uptime } : kept,
      decisions: decisions + (kind ? 1 : 0),
    };
    return kind === "strike" || kind === "unanswered" ? "fault" : (kind ?? "key");
  }

  private async carryOut(
    decision: Decision,
    countChanged: boolean,
    now: ClockReading,
  ): Promise<Outcome> {
    const { lockouts, clock } = this.parts;
    if (decision.open) {
      const outcome = await this.unlock(decision.reservationId, now);
      if (countChanged) lockouts.saveInBackground(this.state.lockout);
      return outcome;
    }
    // The time is stored too, so that no reboot can revive a code that was refused as expired.
    if (countChanged) await Promise.all([lockouts.saveRefusal(this.state.lockout), clock.save()]);
    const { open, lockSeconds: seconds, ...refusal } = decision;
    this.record({ event: "refused", ...refusal }, now);
    if (seconds) this.record({ event: "lockout", seconds }, now);
    return "refused";
  }

  private async unlock(reservationId: string, now: ClockReading): Promise<Outcome> {
    const failure = await this.strike.unlock();
    if (!failure) {
      this.record({ event: "opened", reservationId }, now);
      return "open";
    }
    const { error, mayHaveOpened } = failure;
    this.recordStrikeFault(error, { reservationId, ...(mayHaveOpened && { mayHaveOpened }) }, now);
    return mayHaveOpened ? "unanswered" : "strike";
  }

  private recordStrikeFault(
    error: unknown,
    attempt: { reservationId?: string; mayHaveOpened?: true } = {},
    at?: ClockReading,
  ): void {
    this.warn(`The strike failed (${errorCause(error)})`);
    this.record({ event: "fault", reason: "strike", ...attempt }, at);
  }

  private recordInputFault(line: string): void {
    this.enqueue(() => {
      this.warn(line);
      this.record({ event: "fault", reason: "input" });
    });
  }

  private record(activity: DoorActivity, at?: ClockReading): void {
    this.parts.log.add(activity, at);
    this.parts.announce(activity);
  }
}
