import { keypadSchema, propertySchema, type SyncPage } from "@bbac/core";
import { z } from "zod";
import type { ReportFailure } from "../failure";
import type { HostStorage } from "../storage/HostStorage";
import { later, mergeDeliveries, type MaybeRecord, type StoredReservation } from "./records";
import { ReservationBuckets } from "./ReservationBuckets";

const HEAD = "head";

const headSchema = z.object({
  /** Null when everything must be fetched. */
  cursor: z.string().nullable(),
  property: propertySchema.nullable(),
  keypads: z.array(keypadSchema),
  formerKeypads: z.record(z.string(), z.string()),
});
type Head = z.infer<typeof headSchema>;

const EMPTY_HEAD: Head = { cursor: null, property: null, keypads: [], formerKeypads: {} };

/** What a complete pull makes of the copy. `reservations` has the changed ones, or with `whole` all. */
interface Update {
  whole: boolean;
  head: Head;
  reservations: Map<string, StoredReservation | null>;
}

function findInHead(head: Head, id: string): MaybeRecord {
  if (head.property?.id === id) return head.property;
  return id in head.formerKeypads ? null : head.keypads.find((keypad) => keypad.id === id);
}

/** The server as it was at one cursor. Only a complete pull changes it. */
export class ServerCopy {
  head = EMPTY_HEAD;
  readonly reservations: ReservationBuckets;
  private damaged = false;

  private constructor(
    private readonly storage: HostStorage,
    private readonly report: ReportFailure,
  ) {
    this.reservations = new ReservationBuckets(storage, () => this.noteDamage());
  }

  static async open(storage: HostStorage, report: ReportFailure): Promise<ServerCopy> {
    const copy = new ServerCopy(storage, report);
    const head = (await storage.read([HEAD], headSchema)).get(HEAD);
    if (head === null) copy.noteDamage();
    copy.head = head ?? EMPTY_HEAD;
    await copy.reservations.load("recent");
    return copy;
  }

  get cursor(): string | null {
    return this.damaged ? null : this.head.cursor;
  }

  get(id: string): MaybeRecord {
    const found = findInHead(this.head, id);
    return found === undefined ? this.reservations.get(id) : found;
  }

  /** What `get` will answer once the update is stored. */
  getAfter(update: Update, id: string): MaybeRecord {
    const found = findInHead(update.head, id);
    if (found !== undefined) return found;
    return update.whole || update.reservations.has(id)
      ? update.reservations.get(id)
      : this.reservations.get(id);
  }

  /** Of every record that is loaded, deleted ones included. */
  ids(): string[] {
    const { property, keypads, formerKeypads } = this.head;
    const records = property ? [property, ...keypads] : keypads;
    return [
      ...records.map(({ id }) => id),
      ...Object.keys(formerKeypads),
      ...this.reservations.ids(),
    ];
  }

  /** Works out an update, and stores nothing. */
  async merge(pages: readonly SyncPage[], whole: boolean): Promise<Update> {
    const mentioned = pages.flatMap((page) => [
      ...[...page.reservations, ...page.deleted].map(({ id }) => id),
      ...page.deliveries.map(({ reservationId }) => reservationId),
    ]);
    await this.reservations.load("history", whole ? undefined : mentioned);

    const head = pages.reduce(mergeHead, whole ? EMPTY_HEAD : this.head);
    const reservations: Update["reservations"] = new Map();
    const held = (id: string) =>
      whole || reservations.has(id) ? reservations.get(id) : this.reservations.get(id);
    for (const pulled of pages.flatMap((page) => page.reservations)) {
      const before = held(pulled.id);
      const reservation = { ...storedPartOf(pulled), deliveries: before?.deliveries ?? [] };
      reservations.set(reservation.id, later(reservation, before) ?? null);
    }
    for (const delivery of pages.flatMap((page) => page.deliveries)) {
      const reservation = held(delivery.reservationId);
      if (!reservation) continue;
      reservations.set(reservation.id, {
        ...reservation,
        deliveries: mergeDeliveries(reservation.deliveries, [delivery]),
      });
    }
    for (const { kind, id } of pages.flatMap((page) => page.deleted)) {
      if (kind === "reservation") reservations.set(id, null);
    }
    return { whole, head, reservations };
  }

  async store({ whole, head, reservations }: Update, now: number): Promise<void> {
    const cursor = this.damaged && !whole ? null : head.cursor;
    if (whole || reservations.size > 0) {
      // The doors' reports go before the reservations that they speak of. Until the cursor follows, a
      // crash leads to a full fetch.
      await this.storeHead({ ...head, cursor: null });
      await this.reservations.store(reservations, whole, now);
    }
    if (cursor !== this.head.cursor) await this.storeHead({ ...head, cursor });
    this.damaged = false;
  }

  /** Comes before removing any part, so that what a crash leaves is not taken for the whole. */
  dropCursor(): Promise<void> {
    return this.storage.write([[HEAD, null]]);
  }

  private async storeHead(head: Head): Promise<void> {
    await this.storage.write([[HEAD, head]]);
    this.head = head;
  }

  private noteDamage(): void {
    this.damaged = true;
    this.report("copy_damaged");
  }
}

function storedPartOf(reservation: SyncPage["reservations"][number]) {
  const { propertyId, guestId, syncState, updatedAt, ...stored } = reservation;
  const { displayName, phone, email, contactId } = reservation.guest;
  return { ...stored, guest: { displayName, phone, email, contactId } };
}

function mergeHead(head: Head, page: SyncPage): Head {
  const gone = page.deleted.filter(({ kind }) => kind === "keypad").map(({ id }) => id);
  const replaced = new Set([...gone, ...page.keypads.map(({ id }) => id)]);
  const names = Object.fromEntries(page.formerKeypads.map(({ id, name }) => [id, name]));
  return {
    cursor: page.cursor,
    property: page.property ?? head.property,
    keypads: [...head.keypads.filter(({ id }) => !replaced.has(id)), ...page.keypads],
    formerKeypads: { ...head.formerKeypads, ...names },
  };
}
