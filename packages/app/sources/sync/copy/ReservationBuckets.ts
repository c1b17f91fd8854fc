import { CODE_MEMORY, endOf } from "@bbac/core";
import type { HostStorage } from "../storage/HostStorage";
import type { StoredReservation } from "./records";
import { bucketSchema, rowsOf, type Bucket } from "./reservationRows";

// Both the count and the hash are part of the stored format.
const BUCKETS = 128;
const EVERY_BUCKET = Array.from({ length: BUCKETS }, (_, index) => index);

function bucketOf(id: string): number {
  let hash = 0;
  for (let at = 0; at < id.length; at++) hash = (hash * 31 + id.charCodeAt(at)) % 65521;
  return hash % BUCKETS;
}

type Tier = "recent" | "history";
const nameOf = (tier: Tier, index: number) => `${tier}/${index}`;

const EMPTY: Bucket = new Map();

const sameBucket = (a: Bucket, b: Bucket) =>
  a.size === b.size && [...a].every(([id, reservation]) => b.get(id) === reservation);

/**
 * The server's reservations, spread by id over values of a bounded size. The recent tier is read at
 * start-up. History, which also has the ids of deleted reservations, is read when it is needed.
 */
export class ReservationBuckets {
  private readonly loaded = new Map<string, Bucket>();

  constructor(
    private readonly storage: HostStorage,
    private readonly onDamage: () => void,
  ) {}

  /** Reads the buckets that would hold these ids, or the whole tier. */
  async load(tier: Tier, ids?: Iterable<string>): Promise<void> {
    const indexes = ids ? [...new Set([...ids].map(bucketOf))] : EVERY_BUCKET;
    const names = indexes.map((at) => nameOf(tier, at)).filter((name) => !this.loaded.has(name));
    const buckets = await this.storage.read(names, bucketSchema);
    for (const name of names) this.loaded.set(name, buckets.get(name) ?? EMPTY);
    if ([...buckets.values()].includes(null)) this.onDamage();
  }

  get(id: string): StoredReservation | null | undefined {
    const index = bucketOf(id);
    return this.bucket("recent", index).get(id) ?? this.bucket("history", index).get(id);
  }

  isOld(id: string): boolean {
    return this.bucket("history", bucketOf(id)).has(id);
  }

  /** A bucket is replaced when it changes, never altered. */
  buckets(tier: Tier): Bucket[] {
    return EVERY_BUCKET.map((index) => this.bucket(tier, index));
  }

  ids(): string[] {
    return [...this.loaded.values()].flatMap((bucket) => [...bucket.keys()]);
  }

  /**
   * Needs the history of these reservations loaded. With `whole` they replace everything. A bucket that
   * is rewritten passes its old reservations on to history.
   */
  async store(reservations: Bucket, whole: boolean, now: number): Promise<void> {
    const contents = new Map(whole ? EVERY_BUCKET.map((index) => [index, new Map(EMPTY)]) : []);
    for (const [id, reservation] of reservations) {
      const index = bucketOf(id);
      const content =
        contents.get(index) ??
        new Map([...this.bucket("history", index), ...this.bucket("recent", index)]);
      contents.set(index, content.set(id, reservation));
    }

    const tierOf = (reservation: StoredReservation | null): Tier =>
      reservation && endOf(reservation) > now - CODE_MEMORY ? "recent" : "history";
    const written: (readonly [string, Bucket])[] = [];
    // History first, so that a crash leaves a reservation in both tiers rather than in neither.
    for (const tier of ["history", "recent"] as const) {
      const changed = [...contents].flatMap(([index, content]) => {
        const bucket = new Map(
          [...content].filter(([, reservation]) => tierOf(reservation) === tier),
        );
        const unchanged = !whole && sameBucket(bucket, this.bucket(tier, index));
        return unchanged ? [] : [[nameOf(tier, index), bucket] as const];
      });
      await this.storage.write(
        changed.map(([name, it]) => [name, it.size > 0 ? rowsOf(it) : null]),
      );
      written.push(...changed);
    }
    for (const [name, bucket] of written) this.loaded.set(name, bucket);
  }

  private bucket(tier: Tier, index: number): Bucket {
    return this.loaded.get(nameOf(tier, index)) ?? EMPTY;
  }
}
