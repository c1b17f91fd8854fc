import type { YearDay } from "../zwave/yearDay";

export interface Quirks {
  slots: number;
  /** It stores one window for each code, and has a clock. */
  keepsTimes: boolean;
  stopMinuteOpens: boolean;
  masksCodes: boolean;
  /** The only length that it takes. */
  codeLength: number | null;
  /** Replacing a code switches its window off, which no read shows. */
  dropsWindow: boolean;
  ignoresWrites: boolean;
  /** It sends alarms in place of notifications. */
  onlyAlarms: boolean;
}

const PLAIN: Quirks = {
  slots: 30,
  keepsTimes: true,
  stopMinuteOpens: false,
  masksCodes: false,
  codeLength: null,
  dropsWindow: false,
  ignoresWrites: false,
  onlyAlarms: false,
};

export const KINDS = {
  yale: { slots: 250, stopMinuteOpens: true, onlyAlarms: true },
  schlage: { keepsTimes: false, masksCodes: true, codeLength: 6 },
  forgetful: { dropsWindow: true },
  deaf: { ignoresWrites: true },
} satisfies Record<string, Partial<Quirks>>;

/** A lock's memory, keypad and clock. Like a real one, it never says that it refused a write. */
export class MockLock {
  readonly quirks: Quirks;
  readonly codes = new Map<number, string>();
  readonly windows = new Map<number, YearDay>();
  readonly enabled = new Set<number>();
  /** How far its clock is ahead. Null until it is set, and again after a battery change. */
  clockError: number | null = null;
  battery = 80;
  /** Writes of codes and windows. */
  writes = 0;

  constructor(
    quirks: Partial<Quirks> = {},
    private readonly trueTime: () => number = Date.now,
  ) {
    this.quirks = { ...PLAIN, ...quirks };
  }

  clock(): number {
    return this.clockError === null ? Date.UTC(2000, 0, 1) : this.trueTime() + this.clockError;
  }

  setClock(time: number): void {
    if (!this.quirks.ignoresWrites) this.clockError = time - this.trueTime();
  }

  shownCode(slot: number): string | undefined {
    const code = this.codes.get(slot);
    return code && this.quirks.masksCodes ? "**********" : code;
  }

  writeCode(slot: number, code: string): void {
    const duplicate = [...this.codes].some(([other, held]) => other !== slot && held === code);
    const wrongLength = code.length !== (this.quirks.codeLength ?? code.length);
    if (!this.takesWrite() || duplicate || wrongLength) return;
    if (this.quirks.dropsWindow) this.enabled.delete(slot);
    this.codes.set(slot, code);
  }

  /** Slot 0 is every slot. A window outlasts its code. */
  clearCode(slot: number): void {
    if (!this.takesWrite()) return;
    if (slot === 0) this.codes.clear();
    this.codes.delete(slot);
  }

  writeWindow(slot: number, window: YearDay | undefined): void {
    if (!this.takesWrite() || !this.codes.has(slot)) return;
    if (window) this.windows.set(slot, window);
    else this.windows.delete(slot);
  }

  enableWindow(slot: number, enabled: boolean): void {
    if (!this.takesWrite()) return;
    if (enabled) this.enabled.add(slot);
    else this.enabled.delete(slot);
  }

  /** The slot that lets this code in, when the lock's clock shows that time. */
  slotThatOpens(code: string, time = this.clock()): number | undefined {
    const [slot] = [...this.codes].find(([, held]) => held === code) ?? [];
    const window = slot !== undefined && this.enabled.has(slot) && this.windows.get(slot);
    if (!window) return slot;
    const digits = (...parts: number[]) => parts.map((it) => `${it}`.padStart(2, "0")).join("");
    const { startYear, startMonth, startDay, startHour, startMinute } = window;
    const { stopYear, stopMonth, stopDay, stopHour, stopMinute } = window;
    const start = digits(startYear, startMonth, startDay, startHour, startMinute);
    const stop = digits(stopYear, stopMonth, stopDay, stopHour, stopMinute);
    const now = new Date(time).toISOString().slice(2, 16).replace(/\D/g, "");
    const inside = start <= now && (now < stop || (now === stop && this.quirks.stopMinuteOpens));
    return inside && this.clockError !== null ? slot : undefined;
  }

  opens(code: string, time = this.clock()): boolean {
    return this.slotThatOpens(code, time) !== undefined;
  }

  private takesWrite(): boolean {
    this.writes++;
    return !this.quirks.ignoresWrites;
  }
}
