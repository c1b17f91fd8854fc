import type { CalendarEvent } from "@bbac/core";
import { replaceEqualDeep } from "@tanstack/react-query";
import type { Tier } from "../copy/Buckets";
import { asKind, later, versionOf, type Records, type ServerRecord } from "../copy/records";
import type { ServerCopy } from "../copy/ServerCopy";
import type { Kind } from "../kinds";
import { noticeView } from "../outbox/notices";
import type { Outbox } from "../outbox/Outbox";
import { isEmpty } from "../outbox/pending";
import type { CalendarView, FormerKeypad, ReservationView, Shown, ViewOf } from "../types";
import { doubtsOf, keypadView } from "./keypadView";
import { isDeleted, overlay, type Layers } from "./overlay";
import { reservationView } from "./reservationView";
import { staffCodeView } from "./staffCodeView";

export function layersOf(copy: ServerCopy, outbox: Outbox, id: string): Layers {
  const pulled = copy.get(id);
  const pending = outbox.get(id);
  return {
    pulled,
    record: later(pulled, pending.answer),
    unreadable: copy.head.unreadable.includes(id),
    pending,
    versionShift: outbox.versionShift(id),
  };
}

const VIEWS: { [K in Kind]: (layers: Layers, queued: readonly Layers[]) => ViewOf[K] | null } = {
  // The property is never created on a phone, so its pulled copy is the blank.
  property(layers) {
    const pulled = asKind("property", layers.pulled);
    return pulled ? overlay("property", layers, pulled) : null;
  },
  keypad: keypadView,
  reservation: reservationView,
  staffCode: staffCodeView,
  formerStaffCode: ({ record }) => asKind("formerStaffCode", record) ?? null,
  calendar: (layers) => overlay("calendar", layers, { fetchedAt: null, error: null }),
  calendarEvent(layers) {
    const stored = asKind("calendarEvent", layers.record);
    return stored ? overlay("calendarEvent", layers, stored) : null;
  },
};

const sameItems = <Item>(a: readonly Item[], b: readonly Item[]) =>
  a.length === b.length && a.every((item, index) => item === b[index]);

const byName = (a: { id: string; name: string }, b: typeof a) =>
  a.name.localeCompare(b.name, "en", { numeric: true }) || (a.id < b.id ? -1 : 1);

/** Lays the outbox over the copy. Whatever has not changed keeps its identity. */
export class StateBuilder {
  private readonly settled = new WeakMap<ServerRecord, ReservationView | null>();
  private overlays = new Map<string, ReservationView>();
  private historySources: unknown[] = [];
  private last: Shown | null = null;

  constructor(
    private readonly copy: ServerCopy,
    private readonly outbox: Outbox,
  ) {}

  build(withHistory: boolean): Shown {
    const pendings = this.outbox.all();
    const { unreadable } = this.copy.head;
    const queuedIds = new Set([...pendings.map(({ target }) => target), ...unreadable]);
    const queued = [...queuedIds].map((id) => this.layers(id));
    this.overlays = new Map(
      queued
        .flatMap((layers) => reservationView(layers) ?? [])
        .map((view) => [view.id, replaceEqualDeep(this.overlays.get(view.id), view)]),
    );

    const { last } = this;
    const reservations = [...this.settledViews("recent", queuedIds), ...this.overlays.values()];
    const notices = pendings.flatMap((it) => it.notices.map((each) => noticeView(it.target, each)));
    const calendars = this.views("calendar", queued).sort(byName);
    this.last = {
      calendars: replaceEqualDeep(last?.calendars, calendars),
      calendarEvents: this.events(calendars, queuedIds),
      property: replaceEqualDeep(last?.property, this.views("property", queued)[0] ?? null),
      keypads: replaceEqualDeep(last?.keypads, this.views("keypad", queued).sort(byName)),
      formerKeypads: replaceEqualDeep(last?.formerKeypads, this.formerKeypads(queued)),
      staffCodes: replaceEqualDeep(last?.staffCodes, this.views("staffCode", queued).sort(byName)),
      formerStaffCodes: replaceEqualDeep(last?.formerStaffCodes, this.views("formerStaffCode", [])),
      reservations:
        last && sameItems(last.reservations, reservations) ? last.reservations : reservations,
      history: withHistory ? this.history(queuedIds) : null,
      notices: replaceEqualDeep(last?.notices, notices),
      unsynced: this.outbox.countUnsynced(),
      needsUpdate: unreadable.length > 0,
    };
    return this.last;
  }

  /** Works out a bucket's views ahead of the build that shows them. */
  prepare(bucket: Records): void {
    for (const [id, record] of bucket) {
      const isSettled = record && record === this.copy.get(id) && isEmpty(this.outbox.get(id));
      if (isSettled) this.settled.set(record, reservationView(this.layers(id)));
    }
  }

  private layers(id: string): Layers {
    return layersOf(this.copy, this.outbox, id);
  }

  /** For a kind that is not kept in buckets. */
  private views<K extends Kind>(kind: K, queued: readonly Layers[]): ViewOf[K][] {
    const ids = new Set([
      ...this.copy.all<Kind>(kind).map(({ id }) => id),
      ...queued.map(({ pending }) => pending.target),
    ]);
    return [...ids].map((id) => VIEWS[kind](this.layers(id), queued)).filter((it) => it !== null);
  }

  /** A calendar that is being removed takes its events along at once. */
  private events(calendars: readonly CalendarView[], queuedIds: ReadonlySet<string>) {
    const shown = new Set(calendars.map(({ id }) => id));
    const events: CalendarEvent[] = [];
    for (const bucket of shown.size > 0 ? this.copy.buckets.inTier("recent") : []) {
      for (const [id, record] of bucket) {
        const stored = asKind("calendarEvent", record);
        if (!stored || !shown.has(stored.calendarId)) continue;
        const event = queuedIds.has(id) ? VIEWS.calendarEvent(this.layers(id), []) : stored;
        if (event) events.push(event);
      }
    }
    const before = this.last?.calendarEvents;
    return before && sameItems(before, events) ? before : events;
  }

  /** It is long and seldom changes, so it is rebuilt only when what it is made of has. */
  private history(queuedIds: ReadonlySet<string>): readonly ReservationView[] {
    const { buckets } = this.copy;
    const sources = [
      ...buckets.inTier("history"),
      ...[...queuedIds].filter((id) => buckets.isOld(id)),
    ];
    const known = sameItems(sources, this.historySources) ? this.last?.history : null;
    this.historySources = sources;
    return known ?? this.settledViews("history", queuedIds);
  }

  private settledViews(tier: Tier, queuedIds: ReadonlySet<string>): ReservationView[] {
    const views: ReservationView[] = [];
    const recent = this.copy.buckets.inTier("recent");
    this.copy.buckets.inTier(tier).forEach((bucket, index) => {
      for (const [id, record] of bucket) {
        const shadowed = tier === "history" && recent[index]?.has(id);
        if (record?.recordKind !== "reservation" || shadowed || queuedIds.has(id)) continue;
        if (
          this.settled.get(record)?.version !==
          versionOf(record) + this.outbox.versionShift(id)
        ) {
          this.settled.set(record, reservationView(this.layers(id)));
        }
        const view = this.settled.get(record);
        if (view) views.push(view);
      }
    });
    return views;
  }

  private formerKeypads(queued: readonly Layers[]): Record<string, FormerKeypad> {
    // Deleting a keypad retires its controller, which has not been told yet.
    const leaving = queued
      .filter(isDeleted)
      .flatMap(({ pulled }) => asKind("keypad", pulled) ?? [])
      .map((it) => [it.id, { ...it, retiredMayOpen: it.retiredMayOpen || it.paired }] as const);
    return Object.fromEntries(
      [...Object.entries(this.copy.head.formerKeypads), ...leaving].map(([id, keypad]) => [
        id,
        { name: keypad.name, ...doubtsOf(this.layers(id), keypad, queued) },
      ]),
    );
  }
}
