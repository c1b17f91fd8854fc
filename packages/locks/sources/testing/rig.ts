import { Keeper } from "../keeping/keeper";
import { Ledger } from "../keeping/ledger";
import type { Lock } from "../keeping/lock";
import type { Entry, OwnSlot } from "../planning/turns";
import { fromYearDay, toYearDay } from "../zwave/yearDay";
import { MockLock, type Quirks } from "./mockLock";

/** The real keeper on a mock lock, with no radio, and with a time and a disk that a test controls. */
export class Rig {
  entries: Entry[] = [];
  disk: OwnSlot[] = [];
  diskFull = false;
  inRange = true;
  knowsTime = true;
  /** Runs before each write to the lock or the disk. If it throws, the bridge dies there. */
  beforeWrite = () => {};
  afterWrite = () => {};
  dead = false;
  calls = 0;
  readonly mock: MockLock;
  keeper!: Keeper;

  constructor(
    public time: number,
    quirks: Partial<Quirks>,
    readonly tested: boolean,
  ) {
    this.mock = new MockLock(quirks, () => this.time);
    this.restart();
  }

  restart(): void {
    this.dead = false;
    this.keeper = new Keeper({
      lock: this.lock(),
      ledger: new Ledger(this.disk, async (slots) => {
        if (!this.diskFull) this.write(() => (this.disk = structuredClone(slots)));
        return !this.diskFull;
      }),
      range: { first: 1, last: this.mock.quirks.slots },
      tested: this.tested,
      entries: () => this.entries,
      now: () => ({ time: this.knowsTime ? this.time : null, uptime: this.time }),
    });
  }

  /** Lets the bridge work, and sleep when it says so, for that long. */
  async run(ms = 0): Promise<void> {
    const end = this.time + ms;
    for (let steps = 0; !this.dead; steps++) {
      if (steps > 2000) throw new Error("The bridge never rests");
      const idle = await this.keeper.step();
      if (idle <= 0) continue;
      if (this.time + idle > end) break;
      [this.time, steps] = [this.time + idle, 0];
    }
    this.time = end;
  }

  claims() {
    return this.keeper.claims(this.knowsTime ? this.time : null);
  }

  lock(stopMinuteOpens = this.mock.quirks.stopMinuteOpens): Lock {
    const { mock } = this;
    const radio = async <Answer>(act: () => Answer) => {
      this.calls++;
      if (this.dead || !this.inRange) throw new Error("no answer");
      return act();
    };
    const write = (act: () => void) => radio(() => this.write(act));
    return {
      readCode: (slot) =>
        radio(() => {
          const code = mock.shownCode(slot);
          return code ? { code: code.includes("*") ? null : code, enabled: true } : "empty";
        }),
      writeCode: (slot, code) => write(() => mock.writeCode(slot, code)),
      clearCode: (slot) => write(() => mock.clearCode(slot)),
      readWindows: (slot) =>
        radio(() => {
          const window = mock.windows.get(slot);
          return window ? [fromYearDay(window, stopMinuteOpens)] : [];
        }),
      writeWindow: (slot, it) =>
        write(() => mock.writeWindow(slot, toYearDay(it, stopMinuteOpens))),
      enableWindow: (slot, enabled) => write(() => mock.enableWindow(slot, enabled)),
      readClock: () => radio(() => mock.clock()),
      setClock: (time) => write(() => mock.setClock(time)),
      readBattery: () => radio(() => mock.battery),
    };
  }

  private write(act: () => void): void {
    try {
      if (!this.dead) this.beforeWrite();
    } catch {
      this.dead = true;
    }
    if (this.dead) throw new Error("killed");
    act();
    this.afterWrite();
  }
}
