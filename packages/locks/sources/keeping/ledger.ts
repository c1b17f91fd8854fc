import type { OwnSlot } from "../planning/turns";

/** Which slots are ours. A change holds at once, and resolves true when it is on disk too. */
export class Ledger {
  constructor(
    public slots: readonly OwnSlot[],
    private readonly store: (slots: OwnSlot[]) => Promise<boolean>,
  ) {}

  at(slot: number): OwnSlot | undefined {
    return this.slots.find((own) => own.slot === slot);
  }

  /** For what a restart finds out again by reading the lock. */
  note(own: OwnSlot): void {
    this.slots = [...this.without(own.slot), own];
  }

  record(own: OwnSlot): Promise<boolean> {
    this.note(own);
    return this.save();
  }

  release(slot: number): Promise<boolean> {
    this.slots = this.without(slot);
    return this.save();
  }

  save(): Promise<boolean> {
    return this.store([...this.slots]);
  }

  private without(slot: number): OwnSlot[] {
    return this.slots.filter((own) => own.slot !== slot);
  }
}
