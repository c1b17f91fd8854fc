import type { Delivery } from "@bbac/core";
import { ruleOf, type Kind } from "../kinds";
import { EMPTY_HEAD, understanding, type Head } from "./head";
import type { Page } from "./page";
import {
  asKind,
  later,
  mergeDeliveries,
  pairingOf,
  type MaybeRecord,
  type Records,
  type ServerRecord,
} from "./records";

const REMEMBERED_PAIRINGS = 200;

interface Copy {
  head: Head;
  get(id: string): MaybeRecord;
}

/** What a complete pull makes of the copy. */
export interface Update extends Copy {
  whole: boolean;
  serverTime: number;
  /** The records for the buckets: the changed ones, or with `whole` all. */
  bucketed: Records;
}

export function updateOf(copy: Copy, pages: readonly Page[], whole: boolean): Update {
  const start = whole ? { ...EMPTY_HEAD, understanding: understanding() } : copy.head;
  const records = new Map(start.records);
  const bucketed = new Map<string, ServerRecord | null>();
  const formerKeypads = { ...start.formerKeypads };
  const unreadable = new Set(start.unreadable);

  function get(id: string): MaybeRecord {
    if (records.has(id)) return records.get(id);
    return whole || bucketed.has(id) ? bucketed.get(id) : copy.get(id);
  }
  function set(kind: Kind, id: string, record: ServerRecord | null) {
    (ruleOf(kind).endOf ? bucketed : records).set(id, record);
  }
  function changeDeliveries(id: string, change: (deliveries: Delivery[]) => Delivery[]) {
    const held = asKind("reservation", get(id));
    if (held) set("reservation", id, { ...held, deliveries: change(held.deliveries) });
  }

  for (const page of pages) {
    for (const record of page.records) {
      const held = get(record.id);
      set(record.recordKind, record.id, later(record, held) ?? null);
      changeDeliveries(record.id, () => asKind("reservation", held)?.deliveries ?? []);
      unreadable.delete(record.id);
    }
    for (const delivery of page.deliveries) {
      changeDeliveries(delivery.reservationId, (held) => mergeDeliveries(held, [delivery]));
    }
    for (const { id, reservationId } of page.unreadableDeliveries) {
      changeDeliveries(reservationId, (held) => held.filter((it) => it.id !== id));
    }
    for (const { kind, id } of page.deleted) {
      set(kind, id, null);
      unreadable.delete(id);
    }
    for (const [id, former] of page.formerKeypads) {
      formerKeypads[id] = former;
      unreadable.delete(id);
    }
    // The older copy is kept so that the record stays in its list. The views show it as in doubt.
    for (const id of page.unreadable) {
      unreadable.add(id);
      const older = get(id) === undefined ? copy.get(id) : undefined;
      if (older) set(older.recordKind, id, older);
    }
  }

  const last = pages.at(-1);
  const head = {
    cursor: last?.cursor ?? start.cursor,
    understanding: start.understanding,
    latestTime: Math.max(start.latestTime, ...pages.map(({ serverTime }) => serverTime)),
    records,
    formerKeypads,
    unreadable: [...unreadable],
    retiredPairings: retiredPairings(copy.head, records),
  };
  return { whole, serverTime: last?.serverTime ?? head.latestTime, head, bucketed, get };
}

function retiredPairings(before: Head, after: Records): string[] {
  const pairingsIn = (records: Records) =>
    [...records.values()].flatMap((record) => pairingOf(record) ?? []);
  const live = pairingsIn(after);
  return [...before.retiredPairings, ...pairingsIn(before.records)]
    .filter((pairing) => !live.includes(pairing))
    .slice(-REMEMBERED_PAIRINGS);
}
