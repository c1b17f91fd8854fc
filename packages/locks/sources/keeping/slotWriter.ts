import { randomInt } from "node:crypto";
import type { OwnSlot, Window } from "../planning/turns";
import type { Ledger } from "./ledger";
import type { Lock, SlotReading } from "./lock";

/** On a keypad with five buttons, 1 is 2, 3 is 4, and so on. */
const buttons = (code: string) =>
  [...code].map((digit) => Math.floor(((+digit + 9) % 10) / 2)).join();

/** A code that no one is told, and that no keypad takes for one of these. */
export function randomCode(length: number, taken: readonly string[]): string {
  const used = new Set(taken.map(buttons));
  for (let tries = 0; ; tries++) {
    const code = `${randomInt(1, 10 ** length)}`.padStart(length, "0");
    if (!used.has(buttons(code)) || (tries > 100 && !taken.includes(code))) return code;
  }
}

const isAnothers = (own: OwnSlot, reading: SlotReading) =>
  reading !== "empty" && reading.code !== null && ![own.code, own.decoy].includes(reading.code);

/**
 * The writes to one lock's slots, each in an order that is safe to stop anywhere. A method answers
 * whether reading the lock showed that it worked.
 */
export class SlotWriter {
  /** Slots that were seen to hold someone else's code. */
  readonly foreign = new Set<number>();

  constructor(
    private readonly lock: Lock,
    private readonly ledger: Ledger,
    private readonly range: { first: number; last: number },
  ) {}

  /** The slots that are ours, or may become so. */
  room(): number {
    const { first, last } = this.range;
    return last - first + 1 - [...this.foreign].filter((it) => first <= it && it <= last).length;
  }

  /** The lowest slot that is not known to be in use. */
  untried(): number | null {
    for (let slot = this.range.first; slot <= this.range.last; slot++) {
      if (!this.foreign.has(slot) && !this.ledger.at(slot)) return slot;
    }
    return null;
  }

  /** It reads twice, since a late report can call a used slot empty. */
  async isFree(slot: number): Promise<boolean> {
    const empty = async () => (await this.lock.readCode(slot)) === "empty";
    if ((await empty()) && (await empty())) return true;
    this.foreign.add(slot);
    return false;
  }

  /** Into a slot that was just found free. `midway` runs as soon as the real code is written. */
  async put(own: OwnSlot, midway?: () => Promise<void>): Promise<boolean> {
    const { lock, ledger } = this;
    const { slot, code, decoy, window } = own;
    // Zeros are how some locks show an empty slot, so such a code could never be seen to be gone.
    if (/^0+$/.test(code)) return false;
    if (!(await ledger.record(own))) return ledger.release(slot).then(() => false);
    if (window && decoy) {
      // A window needs a code in its slot, and a code with no window always opens.
      await lock.writeCode(slot, decoy);
      await this.writeWindow(slot, window);
      if (!(await this.holds({ ...own, code: decoy }))) return false;
    }
    await lock.writeCode(slot, code);
    await midway?.();
    await lock.enableWindow(slot, window !== null);
    if (await this.confirm(own)) return true;
    // What has come into the slot is ours to clear, even if the lock has changed its digits.
    const reading = await lock.readCode(slot);
    if (reading !== "empty") await ledger.record({ ...own, decoy: reading.code, window: null });
    return false;
  }

  async move(own: OwnSlot, holder: string | null, window: Window | null): Promise<boolean> {
    if (!window || !own.window) return this.confirm({ ...own, holder });
    // Until it is read back, the lock may hold either window.
    const either = {
      from: Math.min(own.window.from, window.from),
      until: Math.max(own.window.until, window.until),
    };
    if (!(await this.check(own))) return false;
    await this.ledger.record({ ...own, window: either, confirmed: false });
    await this.writeWindow(own.slot, window);
    return this.confirm({ ...own, holder, window });
  }

  /** It looks first, since someone may have typed a code over ours, unless the slot is `certain`. */
  async remove(own: OwnSlot, certain = false): Promise<boolean> {
    const { lock, ledger } = this;
    ledger.note({ ...own, confirmed: false });
    let reading: SlotReading = certain ? "empty" : await lock.readCode(own.slot);
    if (!isAnothers(own, reading)) {
      await lock.clearCode(own.slot);
      reading = await lock.readCode(own.slot);
    }
    if (isAnothers(own, reading)) this.foreign.add(own.slot);
    else if (reading !== "empty") return false;
    await ledger.release(own.slot);
    return true;
  }

  /** Reads a slot again. If it is not as recorded, nothing is known of it any more. */
  async check(own: OwnSlot): Promise<boolean> {
    if ((await this.holds(own)) || (await this.holds(own))) return true;
    await this.ledger.record({ ...own, window: null, confirmed: false });
    return false;
  }

  private async confirm(own: OwnSlot): Promise<boolean> {
    if (!(await this.check(own))) return false;
    await this.ledger.record({ ...own, confirmed: true });
    return true;
  }

  private async writeWindow(slot: number, window: Window): Promise<void> {
    await this.lock.writeWindow(slot, window);
    await this.lock.enableWindow(slot, true);
  }

  private async holds({ slot, code, window }: OwnSlot): Promise<boolean> {
    const reading = await this.lock.readCode(slot);
    if (reading === "empty" || !reading.enabled) return false;
    // A hidden code is ours if it came into an empty slot. In place of a decoy, it could be either.
    if (!window) return (reading.code ?? code) === code;
    if (reading.code !== code) return false;
    const [held, another] = await this.lock.readWindows(slot);
    return !another && held?.from === window.from && held.until === window.until;
  }
}
