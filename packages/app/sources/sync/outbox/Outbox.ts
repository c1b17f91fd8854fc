import type { ReportFailure } from "../failure";
import type { HostStorage } from "../storage/HostStorage";
import { countUnsynced, isEmpty, nothingPending, pendingSchema, type Pending } from "./pending";

export const OUTBOX_PREFIX = "outbox/";

const GENERATION = 1_000_000;

/** The damaged value stays until the host acts, so the notice needs no write to last. */
const unreadable = (target: string): Pending => ({
  ...nothingPending(target),
  notices: [{ id: `unreadable/${target}`, cause: "damage", lost: { type: "unreadable" } }],
});

function shiftBetween(before: Pending, after: Pending): number {
  const fresh = after.notices.filter((notice) => !before.notices.includes(notice));
  if (fresh.some(({ lost }) => lost.type !== "message")) return GENERATION;
  // A refused edit has left the queue. What is shown is the same, so its number stays.
  const [was, is] = [before.changes.at(-1), after.changes.at(-1)];
  return was && is && was.id === is.id ? was.basedOn - is.basedOn : 0;
}

/** One stored value for each record that has something pending. */
export class Outbox {
  private readonly byTarget = new Map<string, Pending>();
  private readonly shifts = new Map<string, number>();
  private readonly unsaved = new Set<string>();

  private constructor(private readonly storage: HostStorage) {}

  static async open(storage: HostStorage, report: ReportFailure): Promise<Outbox> {
    const outbox = new Outbox(storage);
    for (const [name, pending] of await storage.read(storage.names(OUTBOX_PREFIX), pendingSchema)) {
      const target = name.slice(OUTBOX_PREFIX.length);
      outbox.byTarget.set(target, pending ?? unreadable(target));
      if (!pending) report("outbox_damaged");
    }
    return outbox;
  }

  all(): Pending[] {
    return [...this.byTarget.values()];
  }

  get(target: string): Pending {
    return this.byTarget.get(target) ?? nothingPending(target);
  }

  countUnsynced(): number {
    return this.all().reduce((sum, pending) => sum + countUnsynced(pending), 0);
  }

  nextOrder(): number {
    const changes = this.all().flatMap((pending) => pending.changes);
    return changes.reduce((last, { order }) => Math.max(last, order), 0) + 1;
  }

  /**
   * Added to the versions that screens see. After a lost change, the number that an open form holds
   * may be given to another phone's write, so the record's numbers move to a range of their own.
   */
  versionShift(target: string): number {
    return this.shifts.get(target) ?? 0;
  }

  /** Changes nothing unless it could be stored. */
  async store(pendings: readonly Pending[]): Promise<void> {
    const changed = this.changedAmong(pendings);
    await this.write(changed);
    for (const pending of changed) this.set(pending);
  }

  /** For what could be worked out again after a crash. It counts at once, and `save` stores it. */
  take(pendings: readonly Pending[]): void {
    for (const pending of this.changedAmong(pendings)) {
      this.set(pending);
      this.unsaved.add(pending.target);
    }
  }

  save(): Promise<void> {
    return this.write([...this.unsaved].map((target) => this.get(target)));
  }

  private changedAmong(pendings: readonly Pending[]): Pending[] {
    return pendings.filter((pending) => {
      const held = this.byTarget.get(pending.target);
      return held ? held !== pending : !isEmpty(pending);
    });
  }

  private async write(pendings: readonly Pending[]): Promise<void> {
    await this.storage.writeUsingReserve(
      pendings.map((it) => [OUTBOX_PREFIX + it.target, isEmpty(it) ? null : it]),
    );
    for (const { target } of pendings) this.unsaved.delete(target);
  }

  private set(pending: Pending): void {
    const { target } = pending;
    const shift = shiftBetween(this.get(target), pending);
    if (shift !== 0) this.shifts.set(target, this.versionShift(target) + shift);
    if (isEmpty(pending)) this.byTarget.delete(target);
    else this.byTarget.set(target, pending);
  }
}
