import type { ReportFailure } from "../failure";
import type { HostStorage } from "../storage/HostStorage";
import { isEmpty, nothingPending, pendingSchema, type Pending } from "./pending";

export const OUTBOX_PREFIX = "outbox/";

const GENERATION = 1_000_000;

/** One stored value for each record that has something pending. */
export class Outbox {
  private readonly byTarget = new Map<string, Pending>();
  private readonly generations = new Map<string, number>();

  private constructor(private readonly storage: HostStorage) {}

  static async open(storage: HostStorage, report: ReportFailure): Promise<Outbox> {
    const outbox = new Outbox(storage);
    for (const pending of (
      await storage.read(storage.names(OUTBOX_PREFIX), pendingSchema)
    ).values()) {
      if (pending) outbox.byTarget.set(pending.target, pending);
      else report("outbox_damaged");
    }
    return outbox;
  }

  all(): Pending[] {
    return [...this.byTarget.values()];
  }

  get(target: string): Pending {
    return this.byTarget.get(target) ?? nothingPending(target);
  }

  nextOrder(): number {
    const changes = this.all().flatMap((pending) => pending.changes);
    return changes.reduce((last, { order }) => Math.max(last, order), 0) + 1;
  }

  /**
   * Added to the versions that screens see. After a loss, the number that an open form holds may
   * be given to another phone's write, so the record's numbers move to a range of their own.
   */
  versionShift(target: string): number {
    return (this.generations.get(target) ?? 0) * GENERATION;
  }

  async store(pendings: readonly Pending[]): Promise<void> {
    const changed = pendings.filter((pending) => {
      const held = this.byTarget.get(pending.target);
      return held ? held !== pending : !isEmpty(pending);
    });
    await this.storage.write(
      changed.map((pending) => [OUTBOX_PREFIX + pending.target, isEmpty(pending) ? null : pending]),
    );
    for (const pending of changed) {
      const { target } = pending;
      const { losses } = this.get(target);
      if (pending.losses.some((loss) => !losses.includes(loss))) {
        this.generations.set(target, (this.generations.get(target) ?? 0) + 1);
      }
      if (isEmpty(pending)) this.byTarget.delete(target);
      else this.byTarget.set(target, pending);
    }
  }
}
