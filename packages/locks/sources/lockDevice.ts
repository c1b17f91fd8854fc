import {
  LastingProblem,
  type CodeBook,
  type Device,
  type DoorActivity,
  type DoorClock,
  type DoorOutput,
  type Follower,
  type ServerLink,
  type Warn,
} from "@bbac/controller/parts";
import { HOUR, MINUTE, SECOND, toIso, type Fault } from "@bbac/core/protocol";
import { Bell } from "./bell";
import { Keeper } from "./keeping/keeper";
import type { LockNews } from "./keeping/lock";
import type { LockFile } from "./lockFolder";
import type { Entry } from "./planning/turns";
import { sendReports, type Draft } from "./reportSender";
import type { Network } from "./zwave/network";
import { zwaveLock } from "./zwave/zwaveLock";

/** After a reboot, how long codes stay on while the time is on its way. */
const TIME_GRACE = 30 * SECOND;
/** Many locks tell of one entry twice: as a notification, and as an alarm. */
const SAME_ENTRY = 2 * SECOND;
/** A lock does not say how long its own lockout lasts. */
const LOCKOUT = MINUTE;

export const entriesOf = (book: CodeBook): Entry[] =>
  [...book.windowsByCode].flatMap(([code, windows]) =>
    windows
      .filter((window) => !window.revoked)
      .map(({ from, until, reservationId }) => ({ code, holder: reservationId, from, until })),
  );

interface Parts {
  file: LockFile;
  follower: Follower;
  clock: DoorClock;
  network: Network;
  stop: AbortSignal;
  announce(event: DoorOutput): void;
  warn: Warn;
}

/** One lock, as the device that enforces a controller's schedule. */
export class LockDevice implements Device {
  private readonly keeper: Keeper;
  private readonly bells = { work: new Bell(), report: new Bell(), emptied: new Bell() };
  private readonly closing = new AbortController();
  private readonly problems: Record<"silence" | "clock", LastingProblem>;
  private readonly working: Promise<void>;
  private listed: { book: CodeBook | null; entries: Entry[] } = { book: null, entries: [] };
  private present: Fault[] = [];
  private lastEntry = { slot: -1, uptime: -Infinity };
  private lockoutEnd = -Infinity;
  private listener = () => {};

  constructor(private readonly parts: Parts) {
    const { file, follower, clock, network, warn } = parts;
    const { profile, range, test } = file.record;
    const call = network.attach(profile, (news) => this.hear(news));
    this.keeper = new Keeper({
      lock: zwaveLock(call, profile, test?.stopMinuteOpens ?? false),
      ledger: file.ledger,
      range,
      tested: test !== null,
      entries: () => this.entries(),
      now: () => clock.now(),
    });
    this.problems = { silence: new LastingProblem(warn), clock: new LastingProblem(warn) };
    follower.schedule.onEnforce(() => this.hear({ is: "awake" }));
    follower.log.add({ event: "restart" });
    this.working = this.work();
  }

  faults(): Fault[] {
    return this.present;
  }

  lockoutSeconds(): number {
    return Math.max(0, Math.ceil((this.lockoutEnd - this.parts.clock.now().uptime) / SECOND));
  }

  onChange(listener: () => void): void {
    this.listener = listener;
  }

  onStored = (revision: string): void => {
    this.parts.announce({ event: "schedule", revision });
    this.bells.report.ring();
  };

  tell(link: ServerLink, processId: string): Promise<void> {
    const draft = () => this.draft();
    return sendReports({ link, processId, draft, bell: this.bells.report, warn: this.parts.warn });
  }

  /** The schedule is empty by now, so the usual work takes every code off. */
  async empty(): Promise<boolean> {
    const { file, stop, warn } = this.parts;
    const holdsCodes = () => file.ledger.slots.length > 0;
    if (holdsCodes()) warn("This lock was retired: taking our codes off it");
    this.hear({ is: "awake" });
    while (holdsCodes() && !stop.aborted) await this.bells.emptied.wait(MINUTE, stop);
    return !holdsCodes();
  }

  close(): Promise<void> {
    this.closing.abort();
    return this.working;
  }

  private entries(): Entry[] {
    const { book } = this.parts.follower.schedule;
    if (book !== this.listed.book) this.listed = { book, entries: entriesOf(book) };
    return this.listed.entries;
  }

  private async work(): Promise<void> {
    const { clock, stop } = this.parts;
    const { signal } = this.closing;
    const { time, uptime: startedAt } = clock.now();
    let hadTime = time !== null;
    const ignoreClock = clock.onChange((jump) => {
      if (jump !== 0 || hadTime !== (clock.now().time !== null)) this.hear({ is: "inDoubt" });
      hadTime = clock.now().time !== null;
    });
    const graceLeft = () => (hadTime ? 0 : startedAt + TIME_GRACE - clock.now().uptime);
    while (graceLeft() > 0 && !signal.aborted) await this.bells.work.wait(graceLeft(), signal);

    while (!signal.aborted && !stop.aborted) {
      const idle = await this.keeper.step();
      if (stop.aborted) break;
      this.review();
      // A timer stands still while the machine is suspended, so none is trusted for long.
      await this.bells.work.wait(Math.min(idle, MINUTE), signal);
    }
    ignoreClock();
  }

  private review(): void {
    const { keeper, problems } = this;
    if (keeper.silence === null) problems.silence.end("The lock answers again");
    else problems.silence.raise(`Cannot reach the lock (${keeper.silence}); still trying`);
    if (!keeper.clockWrong) problems.clock.end("The lock's clock is right again");
    else problems.clock.raise("The lock's clock cannot be set: is Z-Wave JS running with TZ=UTC?");

    const { absent } = keeper.claims(this.parts.clock.now().time);
    const applies: [Fault, boolean][] = [
      ["unreachable", keeper.silence !== null],
      ["skew", keeper.clockWrong],
      ["storage", this.parts.file.failed],
      ["full", absent.some(({ why }) => why === "full")],
    ];
    const before = this.present;
    this.present = applies.filter(([, holds]) => holds).map(([fault]) => fault);
    for (const reason of this.present) {
      if (!before.includes(reason)) this.log({ event: "fault", reason });
    }
    this.listener();
    this.bells.report.ring();
    this.bells.emptied.ring();
  }

  private draft(): Draft | null {
    const { follower, clock, file } = this.parts;
    const { storedRevision: revision, hasSchedule, storageFailed } = follower.schedule;
    const beingStored = hasSchedule && revision === null && !storageFailed;
    if (beingStored || !this.keeper.hasLooked) return null;
    const { time } = clock.now();
    const claims = this.keeper.claims(time);
    const judged = revision !== null && time !== null ? { revision, at: toIso(time) } : null;
    // "It goes on now" is no news a moment later. A code that has gone is, and so is a new hour.
    const absent = claims.absent.map((it) =>
      it.why === "waiting" && Date.parse(it.goesOnAt) === time ? { ...it, goesOnAt: "" } : it,
    );
    const held = file.ledger.slots.map(({ holder }) => holder);
    const hour = Math.floor((time ?? 0) / HOUR);
    const gist = JSON.stringify([judged?.revision, { ...claims, absent }, held, hour]);
    return { report: { judged, ...claims }, gist };
  }

  private hear(news: LockNews): void {
    if (this.closing.signal.aborted) return;
    const { uptime } = this.parts.clock.now();
    if (news.is === "opened") this.noteEntry(news.slot, uptime);
    else if (news.is === "slotChanged") this.keeper.doubtSlot(news.slot);
    else if (news.is === "battery") this.keeper.battery = news.percent;
    else if (news.is === "inDoubt") this.keeper.doubtAll();
    else if (news.is === "lockout" && uptime >= this.lockoutEnd) {
      this.lockoutEnd = uptime + LOCKOUT;
      this.log({ event: "lockout", seconds: LOCKOUT / SECOND });
      this.listener();
    }
    // These two also come of our own reads, so they would cut every pause short.
    if (news.is !== "slotChanged" && news.is !== "battery") this.keeper.hurry();
    this.bells.work.ring();
  }

  private noteEntry(slot: number, uptime: number): void {
    if (slot === this.lastEntry.slot && uptime - this.lastEntry.uptime < SAME_ENTRY) return;
    this.lastEntry = { slot, uptime };
    this.lockoutEnd = -Infinity;
    const reservationId = this.parts.file.ledger.at(slot)?.holder;
    this.log({ event: "opened", ...(reservationId && { reservationId }) });
  }

  private log(activity: DoorActivity): void {
    this.parts.follower.log.add(activity);
    this.parts.announce(activity);
  }
}
