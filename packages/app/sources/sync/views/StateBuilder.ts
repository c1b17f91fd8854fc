import { replaceEqualDeep } from "@tanstack/react-query";
import { isKeypad, later, type StoredReservation } from "../copy/records";
import type { ServerCopy } from "../copy/ServerCopy";
import type { Outbox } from "../outbox/Outbox";
import { countUnsynced, type Pending } from "../outbox/pending";
import type { KeypadView, Notice, ReservationView, SyncState } from "../types";
import { keypadView } from "./keypadView";
import { isDeleted, lastEdit, overlaid, type Layers } from "./overlay";
import { settledReservationView, reservationView } from "./reservationView";

type Views = Omit<SyncState, "unreachable" | "clockOffset" | "syncedAt" | "storageFailed">;

export function layersOf(copy: ServerCopy, outbox: Outbox, id: string): Layers {
  const pulled = copy.get(id);
  const pending = outbox.get(id);
  const versionShift = outbox.versionShift(id);
  return { pulled, record: later(pulled, pending.answer), pending, versionShift };
}

const sameItems = <Item>(a: readonly Item[], b: readonly Item[]) =>
  a.length === b.length && a.every((item, index) => item === b[index]);

const noticesOf = ({ target, losses }: Pending): Notice[] =>
  losses.map(({ id, cause, intent }) => {
    const { type, ...detail } = intent;
    const lost = type.replace("stay", "reservation");
    // The compiler does not follow a union through a renamed tag.
    return { id, target, cause, lost, ...detail } as Notice;
  });

/** Lays the outbox over the copy. Whatever has not changed keeps its identity. */
export class StateBuilder {
  private readonly settled = new WeakMap<StoredReservation, ReservationView>();
  private overlays = new Map<string, ReservationView>();
  private historySources: unknown[] = [];
  private last: Views | null = null;

  constructor(
    private readonly copy: ServerCopy,
    private readonly outbox: Outbox,
  ) {}

  build(withHistory: boolean): Views {
    const pendings = this.outbox.all();
    const queued = pendings.map(({ target }) => this.layers(target));
    const queuedIds = new Set(pendings.map(({ target }) => target));
    this.overlays = new Map(
      queued
        .flatMap((layers) => reservationView(layers) ?? [])
        .map((view) => [view.id, replaceEqualDeep(this.overlays.get(view.id), view)]),
    );

    const { last } = this;
    const reservations = [...this.settledViews("recent", queuedIds), ...this.overlays.values()];
    this.last = {
      property: replaceEqualDeep(last?.property, this.property()),
      keypads: replaceEqualDeep(last?.keypads, this.keypads(queued)),
      formerKeypads: replaceEqualDeep(last?.formerKeypads, this.formerKeypads(queued)),
      reservations:
        last && sameItems(last.reservations, reservations) ? last.reservations : reservations,
      history: withHistory ? this.history(queuedIds) : null,
      notices: replaceEqualDeep(last?.notices, pendings.flatMap(noticesOf)),
      unsynced: pendings.reduce((sum, pending) => sum + countUnsynced(pending), 0),
    };
    return this.last;
  }

  private layers(id: string): Layers {
    return layersOf(this.copy, this.outbox, id);
  }

  /** It is long and seldom changes, so it is rebuilt only when what it is made of has. */
  private history(queuedIds: ReadonlySet<string>): readonly ReservationView[] {
    const { reservations } = this.copy;
    const sources = [
      ...reservations.buckets("history"),
      ...[...queuedIds].filter((id) => reservations.isOld(id)),
    ];
    const known = sameItems(sources, this.historySources) ? this.last?.history : null;
    this.historySources = sources;
    return known ?? this.settledViews("history", queuedIds);
  }

  private settledViews(
    tier: "recent" | "history",
    queuedIds: ReadonlySet<string>,
  ): ReservationView[] {
    const views: ReservationView[] = [];
    const recent = this.copy.reservations.buckets("recent");
    this.copy.reservations.buckets(tier).forEach((bucket, index) => {
      for (const [id, reservation] of bucket) {
        const shadowed = tier === "history" && recent[index]?.has(id);
        if (!reservation || shadowed || queuedIds.has(id)) continue;
        const shift = this.outbox.versionShift(id);
        let view = this.settled.get(reservation);
        if (view?.version !== reservation.version + shift) {
          view = settledReservationView(reservation, shift);
          this.settled.set(reservation, view);
        }
        views.push(view);
      }
    });
    return views;
  }

  private property(): Views["property"] {
    const pulled = this.copy.head.property;
    if (!pulled) return null;
    const layers = this.layers(pulled.id);
    const typed = lastEdit(layers.pending, "property")?.fields;
    return { ...pulled, ...layers.record, ...typed, ...overlaid(layers) };
  }

  private keypads(queued: readonly Layers[]): KeypadView[] {
    const ids = new Set([
      ...this.copy.head.keypads.map(({ id }) => id),
      ...queued.map(({ pending }) => pending.target),
    ]);
    return [...ids]
      .flatMap((id) => keypadView(this.layers(id), queued) ?? [])
      .sort(
        (a, b) => a.name.localeCompare(b.name, "en", { numeric: true }) || (a.id < b.id ? -1 : 1),
      );
  }

  private formerKeypads(queued: readonly Layers[]): Views["formerKeypads"] {
    const leaving = queued
      .filter(isDeleted)
      .flatMap(({ pulled }) => (isKeypad(pulled) ? pulled : []));
    const names = Object.fromEntries(leaving.map(({ id, name }) => [id, name]));
    return Object.fromEntries(
      Object.entries({ ...this.copy.head.formerKeypads, ...names }).map(([id, name]) => [
        id,
        { name, unconfirmed: [], retiredMayOpen: false, unknownSchedule: false },
      ]),
    );
  }
}
