import type { SyncPage } from "@bbac/core";
import { shallow } from "zustand/vanilla/shallow";
import { createStore, type StoreApi } from "zustand/vanilla";
import { ServerCopy } from "./copy/ServerCopy";
import type { ReportFailure } from "./failure";
import { Outbox, OUTBOX_PREFIX } from "./outbox/Outbox";
import { countUnsynced, nothingPending, type Pending } from "./outbox/pending";
import { caughtUp, noticeRestore } from "./outbox/reconcile";
import { CorrectedClock } from "./CorrectedClock";
import type { KeyValueStorage } from "./storage/keyValueStorage";
import { HostStorage } from "./storage/HostStorage";
import { takeTurns } from "./turns";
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

/** One host's copy and outbox. Steps take turns, and screens see only what has been stored. */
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
  ) {
    this.builder = new StateBuilder(copy, outbox);
    this.state = createStore(() => ({
      ...this.builder.build(false),
      unreachable: false,
      syncedAt: null,
      storageFailed: false,
      clockOffset: clock.offset,
    }));
  }

  static async open(options: LocalOptions): Promise<LocalData> {
    const storage = await HostStorage.open(options.storage, options.hostId);
    const [copy, outbox, clock] = await Promise.all([
      ServerCopy.open(storage, options.report),
      Outbox.open(storage, options.report),
      CorrectedClock.open(storage, options.deviceTime),
    ]);
    const elsewhere = outbox.all().filter(({ target }) => copy.get(target) === undefined);
    await copy.reservations.load(
      "history",
      elsewhere.map(({ target }) => target),
    );
    return new LocalData(storage, copy, outbox, clock, options.newId);
  }

  layers(id: string): Layers {
    return layersOf(this.copy, this.outbox, id);
  }

  /** Stores what `decide` returns. It runs when no other step is under way. */
  updateOutbox(decide: () => Pending[]): Promise<void> {
    return this.step(() => this.outbox.store(decide()));
  }

  loadHistory(): Promise<void> {
    return this.step(async () => {
      await this.copy.reservations.load("history");
      this.historyLoaded = true;
    });
  }

  async observeTime(serverTime: string, askedAt: number): Promise<void> {
    await this.clock.observe(Date.parse(serverTime), askedAt, this.clock.deviceTime());
    this.show({ clockOffset: this.clock.offset });
  }

  /** Takes a complete pull, whose last page was asked for after every answer in the outbox. */
  storePull(pages: readonly SyncPage[], whole: boolean): Promise<void> {
    const { copy, outbox } = this;
    const idle = !whole && pages.at(-1)?.cursor === copy.cursor && outbox.all().length === 0;
    if (idle) return Promise.resolve();
    return this.step(async () => {
      const update = await copy.merge(pages, whole);
      const targets = outbox.all().map(({ target }) => target);
      // Losses first: the copy that is about to be replaced is the only evidence of them.
      await outbox.store(
        [...new Set([...targets, ...(whole ? copy.ids() : [])])].map((id) => {
          const { pending, record } = this.layers(id);
          return noticeRestore(pending, record, copy.getAfter(update, id), this.newId);
        }),
      );
      await copy.store(update, this.clock.now());
      await outbox.store(outbox.all().map((it) => caughtUp(it, copy.get(it.target))));
    });
  }

  /** Removes everything but the changes and sends that the server does not have. */
  forget(): Promise<void> {
    return this.inTurn(async () => {
      const unsynced = this.outbox.all().filter((pending) => countUnsynced(pending) > 0);
      // Each keeps the record that it is based on, by which a restore can still be noticed.
      await this.outbox.store(
        unsynced.map(({ target, changes, wish }) => {
          const answer = this.layers(target).record;
          return { ...nothingPending(target), changes, wish, answer };
        }),
      );
      const kept = new Set(unsynced.map(({ target }) => OUTBOX_PREFIX + target));
      await this.copy.dropCursor();
      const others = this.storage.names().filter((name) => !kept.has(name));
      await this.storage.write(others.map((name) => [name, null]));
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

  private step(task: () => Promise<void>): Promise<void> {
    return this.inTurn(async () => {
      await task();
      this.show(this.builder.build(this.historyLoaded));
    });
  }
}
