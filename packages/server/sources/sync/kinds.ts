import {
  calendarPutSchema,
  eventAnswerPutSchema,
  keypadPutSchema,
  propertyPutSchema,
  sharedSchema,
  staffCodePutSchema,
  versionedSchema,
  type OutboxOp,
  type SyncPage,
} from "@bbac/core";
import { answerEvent, deleteCalendar, putCalendar } from "../calendars/writes";
import type { RecordKind } from "../database/syncTables";
import type { PropertyRow, Tables, TombstoneRow } from "../database/tables";
import { toDelivery } from "../delivery/rows";
import { notFound, parse } from "../http/errors";
import { toFormerKeypad, toKeypad } from "../keypads/present";
import { deleteKeypad, putKeypad } from "../keypads/writes";
import { putProperty, toProperty } from "../property/property";
import { noteShared } from "../reservations/handovers";
import { findReservation, reservationsOf, toReservation } from "../reservations/rows";
import { deleteReservation, parseReservationPut, putReservation } from "../reservations/writes";
import { formerCodesChangedAfter } from "../staff/formerCodes";
import { deleteStaffCode, putStaffCode } from "../staff/writes";
import {
  calendarsOf,
  eventsOf,
  findCalendar,
  findEvent,
  toCalendar,
  toEvent,
} from "../store/calendarRows";
import { findKeypad, keypadsChangedAfter } from "../store/keypadRows";
import { findStaffCode, staffCodesOf, toStaffCode } from "../store/staffRows";
import type { Snapshot, Transaction } from "../store/store";

type Versioned = { version: number };

/** Does what the direct call would do. Answers the stored record, or null for a delete. */
type Apply = (transaction: Transaction, id: string, body: unknown) => Promise<Versioned | null>;

export type PagedTable = {
  [Name in keyof Tables]: Tables[Name] extends { propertyId: string; changed: number }
    ? Name
    : never;
}[keyof Tables];

/** The writes that one page of a pull covers. */
export interface PageRange {
  since: number;
  until: number;
  property: PropertyRow;
  /** Those of one kind that are in the range. */
  tombstones: TombstoneRow[];
}

interface Declaration<Kind extends RecordKind, Field extends keyof SyncPage> {
  ops: Record<Extract<OutboxOp, `${Kind}.${string}`>, Apply>;
  /** The record as it is now, which a replayed item gets. */
  current(transaction: Transaction, id: string): Promise<Versioned | null>;
  /**
   * The table whose rows fill a page. With null, all that changed go on the first page, and all go
   * again when the clock has come back.
   */
  pagedBy: PagedTable | null;
  /** Its fields of a page on which nothing changed. */
  unchanged: Pick<SyncPage, Field>;
  changed(snapshot: Snapshot, range: PageRange): Promise<Pick<SyncPage, Field>>;
}

const deleting =
  (remove: (transaction: Transaction, id: string, version: number) => Promise<void>): Apply =>
  async (transaction, id, body) => {
    await remove(transaction, id, parse(versionedSchema, body).version);
    return null;
  };

const property: Declaration<"property", "property"> = {
  ops: {
    async "property.put"(transaction, id, body) {
      if (id !== transaction.propertyId) throw notFound("property");
      return putProperty(transaction, parse(propertyPutSchema, body));
    },
  },
  current: async (transaction) => toProperty(transaction.property),
  pagedBy: null,
  unchanged: { property: null },
  changed: async (_snapshot, { property: row, since }) => ({
    property: row.changed > since ? toProperty(row) : null,
  }),
};

const keypad: Declaration<"keypad", "keypads" | "formerKeypads"> = {
  ops: {
    "keypad.put": (transaction, id, body) =>
      putKeypad(transaction, id, parse(keypadPutSchema, body)),
    "keypad.delete": deleting(deleteKeypad),
  },
  async current(transaction, id) {
    const row = await findKeypad(transaction, id);
    return row ? toKeypad(transaction, row) : null;
  },
  // Keypads do not wait for the page of their last change: a phone that had a reservation before its
  // keypads' `unconfirmed` would show it as on the door.
  pagedBy: null,
  unchanged: { keypads: [], formerKeypads: [] },
  async changed(snapshot, { since, tombstones }) {
    const rows = await keypadsChangedAfter(snapshot, since);
    return {
      keypads: await Promise.all(rows.map((row) => toKeypad(snapshot, row))),
      formerKeypads: await Promise.all(tombstones.map((row) => toFormerKeypad(snapshot, row))),
    };
  },
};

const reservation: Declaration<"reservation", "reservations" | "guests" | "deliveries"> = {
  ops: {
    "reservation.put": (transaction, id, body) =>
      putReservation(transaction, id, parseReservationPut(body)),
    "reservation.delete": deleting(deleteReservation),
    "reservation.shared": (transaction, id, body) =>
      noteShared(transaction, id, parse(sharedSchema, body)),
  },
  async current(transaction, id) {
    const row = await findReservation(transaction, id);
    return row ? toReservation(row, transaction.now) : null;
  },
  pagedBy: "reservations",
  unchanged: { guests: [], reservations: [], deliveries: [] },
  async changed(snapshot, { since, until }) {
    const onPage = reservationsOf(snapshot)
      .where("changed", ">", since)
      .where("changed", "<=", until);
    const rows = await onPage.orderBy("changed").execute();
    const reservations = rows.map((row) => toReservation(row, snapshot.now));
    const deliveries = await snapshot.db
      .selectFrom("deliveries")
      .selectAll()
      .where("propertyId", "=", snapshot.propertyId)
      .where("reservationId", "in", onPage.clearSelect().select("id"))
      .orderBy("attemptedAt")
      .orderBy("channel", "desc")
      .execute();
    return {
      guests: reservations.map(({ guest }) => guest),
      reservations,
      deliveries: deliveries.map(toDelivery),
    };
  },
};

const staffCode: Declaration<"staffCode", "staffCodes" | "formerStaffCodes"> = {
  ops: {
    "staffCode.put": (transaction, id, body) =>
      putStaffCode(transaction, id, parse(staffCodePutSchema, body)),
    "staffCode.delete": deleting(deleteStaffCode),
  },
  async current(transaction, id) {
    const row = await findStaffCode(transaction, id);
    return row ? toStaffCode(row) : null;
  },
  pagedBy: null,
  unchanged: { staffCodes: [], formerStaffCodes: [] },
  async changed(snapshot, { since }) {
    const rows = await staffCodesOf(snapshot)
      .where("changed", ">", since)
      .orderBy("changed")
      .execute();
    return {
      staffCodes: rows.map(toStaffCode),
      formerStaffCodes: await formerCodesChangedAfter(snapshot, since),
    };
  },
};

const calendar: Declaration<"calendar", "calendars"> = {
  ops: {
    "calendar.put": (transaction, id, body) =>
      putCalendar(transaction, id, parse(calendarPutSchema, body)),
    "calendar.delete": deleting(deleteCalendar),
  },
  async current(transaction, id) {
    const row = await findCalendar(transaction, id);
    return row ? toCalendar(row) : null;
  },
  pagedBy: null,
  unchanged: { calendars: [] },
  changed: async (snapshot, { since }) => ({
    calendars: (await calendarsOf(snapshot).where("changed", ">", since).execute()).map(toCalendar),
  }),
};

const calendarEvent: Declaration<"calendarEvent", "calendarEvents"> = {
  ops: {
    "calendarEvent.put": (transaction, id, body) =>
      answerEvent(transaction, id, parse(eventAnswerPutSchema, body)),
  },
  async current(transaction, id) {
    const row = await findEvent(transaction, id);
    return row ? toEvent(row) : null;
  },
  pagedBy: "calendarEvents",
  unchanged: { calendarEvents: [] },
  async changed(snapshot, { since, until }) {
    const onPage = eventsOf(snapshot).where("changed", ">", since).where("changed", "<=", until);
    return { calendarEvents: (await onPage.execute()).map(toEvent) };
  },
};

/**
 * Every kind of record that phones sync. An op or a field of the page that is added in `core`
 * fails to compile until a kind here takes it.
 */
export const KINDS = {
  property,
  keypad,
  reservation,
  staffCode,
  calendar,
  calendarEvent,
} satisfies {
  [Kind in RecordKind]: Declaration<Kind, never>;
};

/** The fields of a page that the kinds fill between them. */
export type RecordFields = Pick<
  SyncPage,
  { [Kind in RecordKind]: keyof (typeof KINDS)[Kind]["unchanged"] }[RecordKind]
>;

export const kindOf = (op: OutboxOp) => KINDS[op.split(".")[0] as RecordKind];

export const OPS: Record<OutboxOp, Apply> = Object.assign(
  {},
  ...Object.values(KINDS).map(({ ops }) => ops),
);
