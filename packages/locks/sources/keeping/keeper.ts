import { DAY, errorText, HOUR, SECOND, type LockReport, type TimedBy } from "@bbac/core/protocol";
import { absentEntries, lingeringCodes } from "../planning/claims";
import { stepsFor, type Step } from "../planning/steps";
import { lingers, nextTurn, windowFor } from "../planning/turns";
import type { Entry, OwnSlot, Situation } from "../planning/turns";
import type { Ledger } from "./ledger";
import type { Lock } from "./lock";
import { keepClock } from "./lockClock";
import { Setbacks } from "./setbacks";
import { randomCode, SlotWriter } from "./slotWriter";

/** Clocks change on the hour in nearly every zone, and codes that start then go first. */
const PAST_THE_HOUR = 30 * SECOND;
const ANSWER = "answer";

const removing = ({ slot }: OwnSlot) => `slot ${slot}`;
const placing = ({ code }: { code: string }) => `code ${code}`;
const taskOf = (step: Step) => (step.do === "remove" ? removing(step.own) : placing(step.entry));

export interface KeeperOptions {
  lock: Lock;
  ledger: Ledger;
  range: { first: number; last: number };
  /** A test has seen the lock keep to a window. */
  tested: boolean;
  entries(): readonly Entry[];
  now(): { time: number | null; uptime: number };
}

/** Brings one lock in step with its schedule, a step at a time, and says how far that has got. */
export class Keeper {
  battery: number | null = null;
  /** Why the lock cannot be reached, or null. */
  silence: string | null = null;
  clockWrong = false;
  private readonly writer: SlotWriter;
  private readonly setbacks: Setbacks;
  /** Not read since the start, so nothing is claimed for them. */
  private readonly unread: Set<number>;
  private readonly doubted = new Set<number>();
  /** The uptimes at which these are next due. */
  private due = { visit: -Infinity, survey: -Infinity, turn: Infinity };
  private seekingRoom = false;
  private hadTime = false;

  constructor(private readonly options: KeeperOptions) {
    const { lock, ledger, range } = options;
    this.writer = new SlotWriter(lock, ledger, range);
    this.setbacks = new Setbacks(() => options.now().uptime);
    this.unread = new Set(ledger.slots.filter((it) => it.confirmed).map((it) => it.slot));
  }

  get timedBy(): TimedBy {
    return this.options.tested && !this.clockWrong ? "lock" : "bridge";
  }

  /** Whether the first look at the lock is over, so that there is something to report. */
  get hasLooked(): boolean {
    return this.silence !== null || (this.due.visit > -Infinity && this.unread.size === 0);
  }

  /** There is a reason to try a silent lock before its pause is over. */
  hurry(): void {
    this.setbacks.hurry(ANSWER);
  }

  doubtSlot(slot: number): void {
    this.doubted.add(slot);
    this.writer.foreign.delete(slot);
  }

  /** The clock is set again, and every slot read again. */
  doubtAll(): void {
    this.due.survey = -Infinity;
    this.hurry();
  }

  /** Does the most urgent thing. Answers how many milliseconds may pass before the next call. */
  async step(): Promise<number> {
    const { time, uptime } = this.options.now();
    if (this.hadTime !== (time !== null)) this.doubtAll();
    this.hadTime = time !== null;
    if (uptime >= this.due.turn) this.hurry();
    this.due.turn =
      time === null ? Infinity : uptime + nextTurn(this.options.entries(), time) - time;

    const work = this.setbacks.isPaused(ANSWER) ? null : this.nextWork(time, uptime);
    if (!work) {
      const visit = this.silence === null ? this.due.visit : Infinity;
      return Math.min(this.setbacks.nextRetryIn(), Math.min(visit, this.due.turn) - uptime);
    }
    try {
      await work();
      this.silence = null;
      this.setbacks.forget(ANSWER);
    } catch (error) {
      this.silence = errorText(error);
      this.setbacks.add(ANSWER);
    }
    return 0;
  }

  /** What the lock is known to hold, at this time. */
  claims(now: number | null): Pick<LockReport, "timedBy" | "battery" | "absent" | "lingering"> {
    const { timedBy, battery } = this;
    const slots = this.options.ledger.slots.map((own) => this.believed(own));
    const lingering = lingeringCodes(slots, this.options.entries(), now);
    if (now === null) return { timedBy, battery, absent: [], lingering };
    const absent = absentEntries({ ...this.situation(now), slots }, (entry) => {
      if (this.silence !== null) return "unreachable";
      const stuck = slots.some(
        (own) => own.code === entry.code && this.setbacks.has(removing(own)),
      );
      return stuck || this.setbacks.has(placing(entry)) ? "refused" : null;
    });
    return { timedBy, battery, absent, lingering };
  }

  /** A window counts for nothing on a lock that has a wrong clock, or has since failed its test. */
  private believed(own: OwnSlot): OwnSlot {
    if (this.timedBy === "bridge" && own.window) return { ...own, window: null, confirmed: false };
    return this.unread.has(own.slot) ? { ...own, confirmed: false } : own;
  }

  /** It has been read, and the lock has been heard ever since and has told of no change. */
  private isCertain(own: OwnSlot): boolean {
    const heard = this.silence === null && this.due.survey > -Infinity;
    return heard && this.believed(own).confirmed && !this.doubted.has(own.slot);
  }

  private situation(now: number): Situation {
    const { slots } = this.options.ledger;
    const stuck = slots.filter((own) => this.setbacks.has(removing(own))).length;
    const room = this.writer.room() - stuck;
    return { now, timedBy: this.timedBy, entries: this.options.entries(), slots, room };
  }

  private nextWork(time: number | null, uptime: number): (() => Promise<unknown>) | null {
    const { ledger } = this.options;
    const entries = this.options.entries();
    const opensTooMuch = (own: OwnSlot) => lingers(this.believed(own), entries, time);
    // With no time, nothing is added, and only what the lock itself keeps to its window may stay.
    const planned: Step[] =
      time === null
        ? ledger.slots.filter(opensTooMuch).map((own) => ({ do: "remove", own }))
        : stepsFor(this.situation(time));
    const steps = planned
      // A window that could not be shortened does not wait for its next try.
      .map((step): Step => {
        const stalled = step.do === "move" && this.setbacks.isPaused(taskOf(step));
        return stalled && opensTooMuch(step.own) ? { do: "remove", own: step.own } : step;
      })
      .filter((step) => !this.setbacks.isPaused(taskOf(step)));

    const urgent = steps.find((step) => step.do === "remove" && opensTooMuch(step.own));
    if (urgent) return () => this.take(urgent);
    if (uptime >= Math.min(this.due.visit, this.due.survey)) return () => this.visit();
    const unread = ledger.slots.find((own) => this.unread.has(own.slot));
    if (unread) return () => this.reread(unread);

    const free = this.writer.untried();
    const step = steps.find((it) => it.do !== "put" || free !== null);
    if (step) return () => this.take(step);
    const doubted = ledger.slots.find((own) => own.confirmed && this.doubted.has(own.slot));
    if (doubted) return () => this.reread(doubted);
    if (this.seekingRoom && free !== null) {
      return async () => (this.seekingRoom = !(await this.writer.isFree(free)));
    }
    return this.silence === null ? null : () => this.visit();
  }

  /** Hourly, which also finds a lock that has died. Once a day it has every slot read again. */
  private async visit(): Promise<void> {
    const { lock, ledger, tested, now } = this.options;
    const { time, uptime } = now();
    const survey = uptime >= this.due.survey;
    // Set first, so that a doubt that comes meanwhile is not lost.
    if (survey) this.due.survey = uptime + DAY;
    try {
      if (tested && time !== null) {
        this.clockWrong = !(await keepClock(lock, () => time + now().uptime - uptime, survey));
      }
      this.battery = await lock.readBattery();
    } catch (error) {
      this.due.survey = -Infinity;
      throw error;
    }
    this.due.visit = uptime + HOUR - (((time ?? uptime) + HOUR - PAST_THE_HOUR) % HOUR);
    if (!survey) return;
    for (const own of ledger.slots) this.doubted.add(own.slot);
    this.writer.foreign.clear();
    this.seekingRoom = true;
    this.setbacks.prune();
  }

  private async reread(own: OwnSlot): Promise<void> {
    this.doubted.delete(own.slot);
    // The first loss is made good at once. One that comes again is not chased for ever.
    if (own.confirmed && !(await this.writer.check(own))) {
      const again = this.setbacks.has(placing(own));
      this.setbacks.addRefusal(placing(own), 0);
      if (!again) this.setbacks.hurry(placing(own));
    }
    this.unread.delete(own.slot);
  }

  private async take(step: Step): Promise<void> {
    const task = taskOf(step);
    if (step.do === "remove") {
      if (!(await this.writer.remove(step.own, this.isCertain(step.own))))
        return this.setbacks.add(task);
      this.unread.delete(step.own.slot);
      return this.setbacks.forget(task);
    }
    const { entry } = step;
    const now = this.options.now().time ?? -Infinity;
    const window = this.timedBy === "lock" ? windowFor(entry, now) : null;
    const done =
      step.do === "move"
        ? await this.writer.move(step.own, entry.holder, window)
        : await this.put(entry, window);
    if (!done) this.setbacks.addRefusal(task, entry.from - now);
  }

  /** False only if the lock would not take it. */
  private async put(entry: Entry, window: OwnSlot["window"]): Promise<boolean> {
    const slot = this.writer.untried();
    if (slot === null || !(await this.writer.isFree(slot))) return true;
    const entries = this.options.entries();
    // The schedule may have changed during those reads.
    if (!entries.includes(entry)) return true;
    const { code, holder } = entry;
    const codes = entries.map((it) => it.code);
    const decoy = window && randomCode(code.length, codes);
    return this.writer.put({ slot, code, decoy, holder, window, confirmed: false });
  }
}
