import { createStore, type StoreApi } from "zustand/vanilla";
import { shallow } from "zustand/vanilla/shallow";
import { EVERY_BUCKET } from "./copy/Buckets";
import type { Page } from "./copy/page";
import { ServerCopy } from "./copy/ServerCopy";
import type { Update } from "./copy/update";
import { CorrectedClock } from "./CorrectedClock";
import { StorageFailure, type ReportFailure } from "./failure";
import { Outbox, OUTBOX_PREFIX } from "./outbox/Outbox";
import { keptAtSignOut, type Pending } from "./outbox/pending";
import { caughtUp, noticeRestore, withoutFutureTimes } from "./outbox/reconcile";
import { HostStorage } from "./storage/HostStorage";
import type { KeyValueStorage } from "./storage/keyValueStorage";
import { shareRuns, takeTurns } from "./turns";
import type { SyncState } from "./types";
import type { Layers } from "./views/overlay";
import { layersOf, StateBuilder } from "./views/StateBuilder";

export interface LocalOptions {
  storage: KeyValueStorage;
  hostId: string;
  deviceTime: () => number;
  newId: () => string;
  report: ReportFailure;
}

function unlessStorageFailure(error: unknown): void {
  if (!(error instanceof StorageFailure)) throw error;
}

/**
 * One host's copy and outbox. Steps take turns. Screens see the host's changes only once they are
 * stored, but what was fetched even if it cannot be.
 */
export class LocalData {
  readonly state: StoreApi<SyncState>;
  private readonly builder: StateBuilder;
  private readonly inTurn = takeTurns();
  private historyLoaded = false;

  private constructor(
    private readonly storage: HostStorage,
    readonly copy: ServerCopy,
    readonly outbox: Outbox,
    readonly clock: CorrectedClock,
    readonly newId: () => string,
    private readonly report: ReportFailure,
  ) {
    this.builder = new StateBuilder(copy, outbox);
    this.state = createStore<SyncState>(() => ({
      ...this.shown(),
      unreachable: false,
      syncFailed: false,
      storageFailed: false,
    }));
  }

  /** Writes nothing, so it works on a full device. */
  static async open(options: LocalOptions): Promise<LocalData> {
    const storage = await HostStorage.open(options.storage, options.hostId);
    const [copy, outbox, clock] = await Promise.all([
      ServerCopy.open(storage, options.report),
      Outbox.open(storage, options.report),
      CorrectedClock.open(storage, options.deviceTime),
    ]);
    const elsewhere = outbox.all().filter(({ target }) => copy.get(target) === undefined);
    await copy.buckets.load("history", [
      ...elsewhere.map(({ target }) => target),
      ...copy.head.unreadable,
    ]);
    return new LocalData(storage, copy, outbox, clock, options.newId, options.report);
  }

  layers(id: string): Layers {
    return layersOf(this.copy, this.outbox, id);
  }

  property() {
    const [property] = this.copy.all("property");
    if (!property) throw new Error("The property has not been fetched yet");
    return property;
  }

  /** Stores what `decide` returns. It runs when no other step is under way. */
  updateOutbox(decide: () => Pending[]): Promise<void> {
    return this.step(() => this.outbox.store(decide()));
  }

  /** A bucket at a time, so that years of history hold up no tap and no save. */
  readonly loadHistory = shareRuns(async () => {
    if (this.historyLoaded) return;
    for (const index of EVERY_BUCKET) {
      await this.inTurn(async () => this.builder.prepare(await this.copy.buckets.loadOld(index)));
    }
    await this.step(async () => void (this.historyLoaded = true));
  });

  async observeTime(serverTime: number, askedAt: number): Promise<void> {
    const { clock, outbox } = this;
    const before = clock.offset;
    clock.observe(serverTime, askedAt);
    const lead = before - clock.offset;
    if (lead === 0) return;
    await this.step(async () =>
      outbox.take(outbox.all().map((it) => withoutFutureTimes(it, clock.now(), lead))),
    );
  }

  /** Takes a complete pull, whose last page was asked for after every answer in the outbox. */
  async takePull(pages: readonly Page[], whole: boolean): Promise<void> {
    const { copy, outbox, clock } = this;
    const last = pages.at(-1);
    if (last && !whole && last.cursor === copy.cursor && outbox.all().length === 0) {
      clock.noteSync(last.serverTime);
      if (clock.saved) return;
    }
    await this.step(async () => {
      const update = await copy.merge(pages, whole);
      outbox.take(this.restoreNotices(update));
      copy.take(update);
      clock.noteSync(update.serverTime);
      await this.save();
      const readable = outbox.all().filter((it) => !copy.head.unreadable.includes(it.target));
      await outbox.store(readable.map((it) => caughtUp(it, copy.get(it.target))));
    }).catch(unlessStorageFailure);
  }

  /** Ends `storageFailed` if all that is shown can now be stored. */
  async retryStorage(): Promise<void> {
    if (!this.state.getState().storageFailed) return;
    await this.step(async () => {
      // Something is always written, as the proof.
      this.clock.saved = false;
      await this.save();
      this.show({ storageFailed: false });
    }).catch(unlessStorageFailure);
  }

  /** Removes everything but what the server does not have, and warnings that a code may work. */
  forget(): Promise<void> {
    const { outbox, storage } = this;
    return this.inTurn(async () => {
      outbox.take(outbox.all().map((it) => keptAtSignOut(it, this.layers(it.target).record)));
      // On a full device this works only once the rest has gone.
      await outbox.save().catch(unlessStorageFailure);
      const kept = new Set(outbox.all().map(({ target }) => OUTBOX_PREFIX + target));
      await this.copy.dropCursor();
      const others = storage.names().filter((name) => !kept.has(name));
      await storage.write(others.map((name) => [name, null]));
      await outbox.save();
    });
  }

  /** Resolves once nothing more will be written. */
  close(): Promise<void> {
    this.storage.close();
    return this.inTurn(async () => {});
  }

  show(changes: Partial<SyncState>): void {
    const before = this.state.getState();
    if (!shallow(before, { ...before, ...changes })) this.state.setState(changes);
  }

  private restoreNotices(update: Update): Pending[] {
    const { outdated, head } = this.copy;
    const targets = this.outbox.all().map(({ target }) => target);
    return [...new Set([...targets, ...(update.whole ? this.copy.ids() : [])])]
      .filter((id) => !update.head.unreadable.includes(id))
      .map((id) => {
        const { pending, record: had } = this.layers(id);
        const both = { had, has: update.get(id), outdated, retiredPairings: head.retiredPairings };
        return noticeRestore(pending, both, this.newId);
      });
  }

  /** Notices go first: the stored copy that is about to be replaced is the only evidence of them. */
  private async save(): Promise<void> {
    await this.outbox.save();
    await this.copy.save();
    if (!this.clock.saved) await this.clock.save();
  }

  private shown() {
    const { offset: clockOffset, syncedAt } = this.clock;
    return { ...this.builder.build(this.historyLoaded), clockOffset, syncedAt };
  }

  private step(task: () => Promise<void>): Promise<void> {
    return this.inTurn(async () => {
      let failed = false;
      try {
        await task();
      } catch (error) {
        failed = error instanceof StorageFailure && !this.storage.closed;
        if (failed && !this.state.getState().storageFailed) this.report("storage_failed");
        throw error;
      } finally {
        this.show({ ...this.shown(), ...(failed && { storageFailed: true }) });
      }
    });
  }
}
