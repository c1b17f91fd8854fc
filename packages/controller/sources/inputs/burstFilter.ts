import type { Key } from "../entry/keys";
import type { KeySink, Stroke } from "./keyInput";

/** No hand keeps up a key every so many milliseconds. */
const FASTEST_HAND = 30;
export const TICK_EVERY = 15;
/** Keys are held back for this many ticks: after a stall, time alone does not show a quiet line. */
const QUIET_TICKS = 3;
/** A longer silence between ticks means that the process was busy, and bytes may have queued. */
const STALL = 60;
/** A line that never falls quiet is judged in pieces of this size. */
const MOST_HELD = 256;

/** Strokes that came faster than a hand types. */
interface Run {
  keys: Stroke["key"][];
  lastAt: number;
  /** How long they may have waited unread, if the device did not time them. */
  queuedFor: number;
}

/** Passes on what a hand typed, and reports the rest as a burst. Times are passed in. */
export class BurstFilter {
  private held: Run[] = [];
  private quietTicks = 0;
  private tickedAt: number;
  private stall = { length: 0, endedAt: -Infinity };

  constructor(
    private readonly sink: Pick<KeySink, "press" | "burst" | "display">,
    /** How many keys a clumsy finger can send at once on this kind of keypad. */
    private readonly mostAtOnce: number,
    now: number,
  ) {
    this.tickedAt = now;
  }

  take(strokes: Stroke[], now: number): void {
    this.noteStall(now);
    const stalledFor = now - this.stall.endedAt < STALL ? this.stall.length : 0;
    for (const { key, pressedAt } of strokes) {
      const at = pressedAt ?? now;
      let run = this.held.at(-1);
      const queuedFor = pressedAt === undefined ? stalledFor : 0;
      if (!run || Math.abs(at - run.lastAt) >= FASTEST_HAND) {
        run = { keys: [], lastAt: at, queuedFor };
        this.held.push(run);
      }
      run.keys.push(key);
      run.lastAt = at;
      this.quietTicks = 0;
      if (run.keys.length >= MOST_HELD) this.flush();
    }
  }

  tick(now: number): void {
    this.noteStall(now);
    if (++this.quietTicks >= QUIET_TICKS) this.flush();
  }

  /** Judges all that is held, without waiting for more. */
  flush(): void {
    for (const run of this.held.splice(0)) {
      const keys = run.keys.filter((key) => key !== "garbled");
      if (keys.length < run.keys.length || !this.byHand(keys, run.queuedFor)) this.sink.burst();
      else for (const key of keys) this.sink.press(key);
    }
  }

  private byHand(keys: Key[], queuedFor: number): boolean {
    if (keys.length <= this.mostAtOnce + queuedFor / (2 * FASTEST_HAND)) return true;
    // Some keypads keep the keys back, and send the whole code at once.
    return /^[*#]*(\d+)[*#]*$/.exec(keys.join(""))?.[1]?.length === this.sink.display().codeLength;
  }

  private noteStall(now: number): void {
    if (now - this.tickedAt > STALL) {
      const continues = this.tickedAt - this.stall.endedAt < STALL;
      const length = now - this.tickedAt + (continues ? this.stall.length : 0);
      this.stall = { length, endedAt: now };
    }
    this.tickedAt = now;
  }
}
