import { CODE_MEMORY } from "@bbac/core";
import { ruleOf } from "../kinds";
import type { HostStorage } from "../storage/HostStorage";
import { hashOf } from "./hash";
import { recordsSchema, type MaybeRecord, type Records } from "./records";

// Both the count and the hash are part of the stored format.
const BUCKETS = 128;
const bucketOf = (id: string) => hashOf(id, 65521) % BUCKETS;
export const EVERY_BUCKET = Array.from({ length: BUCKETS }, (_, index) => index);

export type Tier = "recent" | "history";
const nameOf = (tier: Tier, index: number) => `${tier}/${index}`;

function tierOf(record: MaybeRecord, now: number): Tier {
  const end = record ? ruleOf(record.recordKind).endOf?.(record) : undefined;
  return end !== undefined && end > now - CODE_MEMORY ? "recent" : "history";
}

const EMPTY: Records = new Map();

const sameRecords = (a: Records, b: Records) =>
  a.size === b.size && [...a].every(([id, record]) => b.get(id) === record);

/**
 * The kinds that have many records, spread by id over values of a bounded size. The recent tier is
 * read at start-up. History, which also has the ids of deleted records, is read when it is needed.
 */
export class Buckets {
  private readonly loaded = new Map<string, Records>();
  private readonly unsaved = new Set<string>();

  constructor(
    private readonly storage: HostStorage,
    private readonly onDamage: () => void,
  ) {}

  /** Reads the buckets that would hold these ids, or the whole tier. */
  load(tier: Tier, ids?: Iterable<string>): Promise<void> {
    return this.read(tier, ids ? [...new Set([...ids].map(bucketOf))] : EVERY_BUCKET);
  }

  async loadOld(index: number): Promise<Records> {
    await this.read("history", [index]);
    return this.bucket("history", index);
  }

  private async read(tier: Tier, indexes: number[]): Promise<void> {
    const names = indexes.map((at) => nameOf(tier, at)).filter((name) => !this.loaded.has(name));
    const buckets = await this.storage.read(names, recordsSchema);
    for (const name of names) this.loaded.set(name, buckets.get(name) ?? EMPTY);
    if ([...buckets.values()].includes(null)) this.onDamage();
  }

  get(id: string): MaybeRecord {
    const index = bucketOf(id);
    return this.bucket("recent", index).get(id) ?? this.bucket("history", index).get(id);
  }

  isOld(id: string): boolean {
    return this.bucket("history", bucketOf(id)).has(id);
  }

  /** A bucket is replaced when it changes, never altered. */
  inTier(tier: Tier): Records[] {
    return EVERY_BUCKET.map((index) => this.bucket(tier, index));
  }

  ids(): string[] {
    return [...this.loaded.values()].flatMap((bucket) => [...bucket.keys()]);
  }

  /**
   * Needs the history of these records loaded. With `whole` they replace everything. A bucket that
   * changes passes its old records on to history.
   */
  take(records: Records, whole: boolean, now: number): void {
    const contents = new Map(whole ? EVERY_BUCKET.map((index) => [index, new Map(EMPTY)]) : []);
    for (const [id, record] of records) {
      const index = bucketOf(id);
      const content =
        contents.get(index) ??
        new Map([...this.bucket("history", index), ...this.bucket("recent", index)]);
      contents.set(index, content.set(id, record));
    }

    // History first, so that a crash leaves an aged record in both tiers rather than in neither.
    for (const tier of ["history", "recent"] as const) {
      for (const [index, content] of contents) {
        const bucket = new Map([...content].filter(([, record]) => tierOf(record, now) === tier));
        if (!whole && sameRecords(bucket, this.bucket(tier, index))) continue;
        this.loaded.set(nameOf(tier, index), bucket);
        this.unsaved.add(nameOf(tier, index));
      }
    }
  }

  get saved(): boolean {
    return this.unsaved.size === 0;
  }

  /** One at a time, so that trying again on a full device costs one value. */
  async save(): Promise<void> {
    for (const name of this.unsaved) {
      const bucket = this.loaded.get(name) ?? EMPTY;
      await this.storage.write([[name, bucket.size > 0 ? Object.fromEntries(bucket) : null]]);
      this.unsaved.delete(name);
    }
  }

  private bucket(tier: Tier, index: number): Records {
    return this.loaded.get(nameOf(tier, index)) ?? EMPTY;
  }
}
