import { HOUR } from "@bbac/core";
import type { ReportFailure } from "../failure";
import type { Kind } from "../kinds";
import type { HostStorage } from "../storage/HostStorage";
import { Buckets } from "./Buckets";
import { EMPTY_HEAD, headSchema, understanding, type Head } from "./head";
import { idsOn, type Page } from "./page";
import { asKind, type MaybeRecord } from "./records";
import { updateOf, type Update } from "./update";

const HEAD = "head";

/** The server as it was at one cursor. Only a complete pull changes it. */
export class ServerCopy {
  head = EMPTY_HEAD;
  readonly buckets: Buckets;
  private headSaved = true;
  private damaged = false;

  private constructor(
    private readonly storage: HostStorage,
    private readonly report: ReportFailure,
  ) {
    this.buckets = new Buckets(storage, () => this.noteDamage());
  }

  static async open(storage: HostStorage, report: ReportFailure): Promise<ServerCopy> {
    const copy = new ServerCopy(storage, report);
    const head = (await storage.read([HEAD], headSchema)).get(HEAD);
    if (head === null) copy.noteDamage();
    copy.head = head ?? EMPTY_HEAD;
    await copy.buckets.load("recent");
    return copy;
  }

  /** Null when everything must be fetched. */
  get cursor(): string | null {
    return this.damaged || this.outdated ? null : this.head.cursor;
  }

  /** Another release fetched it, and may have skipped what this one knows. */
  get outdated(): boolean {
    return this.head.understanding !== understanding();
  }

  /** The server's clock was ahead, so both its warnings and our tiers went by a wrong time. */
  isAheadOf(serverTime: number): boolean {
    return this.head.latestTime > serverTime + HOUR;
  }

  get(id: string): MaybeRecord {
    const { records } = this.head;
    return records.has(id) ? records.get(id) : this.buckets.get(id);
  }

  /** For a kind that is not kept in buckets. */
  all<K extends Kind>(kind: K) {
    return [...this.head.records.values()].flatMap((record) => asKind(kind, record) ?? []);
  }

  /** Of every record that is loaded, deleted ones included. */
  ids(): string[] {
    return [...this.head.records.keys(), ...this.buckets.ids()];
  }

  /** Works out an update, and changes nothing. */
  async merge(pages: readonly Page[], whole: boolean): Promise<Update> {
    await this.buckets.load("history", whole ? undefined : pages.flatMap(idsOn));
    return updateOf(this, pages, whole);
  }

  /** Changes the copy in memory. `save` stores it. */
  take({ whole, head, bucketed, serverTime }: Update): void {
    const cursor = this.damaged && !whole ? null : head.cursor;
    if (whole || cursor !== this.head.cursor) this.headSaved = false;
    this.head = { ...head, cursor };
    this.buckets.take(bucketed, whole, serverTime);
    this.damaged = false;
  }

  async save(): Promise<void> {
    if (this.headSaved && this.buckets.saved) return;
    await this.storage.keepReserve();
    if (!this.buckets.saved) {
      // The doors' reports go before the reservations that they speak of. Until the cursor follows,
      // a crash leads to a full fetch.
      this.headSaved = false;
      await this.writeHead({ ...this.head, cursor: null });
      await this.buckets.save();
    }
    await this.writeHead(this.head);
    this.headSaved = true;
  }

  /** Comes before removing any part, so that what a crash leaves is not taken for the whole. */
  dropCursor(): Promise<void> {
    return this.storage.write([[HEAD, null]]);
  }

  private writeHead(head: Head): Promise<void> {
    return this.storage.write([[HEAD, { ...head, records: Object.fromEntries(head.records) }]]);
  }

  private noteDamage(): void {
    this.damaged = true;
    this.report("copy_damaged");
  }
}
