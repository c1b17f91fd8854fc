import {
  calendarEventSchema,
  calendarFieldsSchema,
  calendarSchema,
  DAY,
  deliverySchema,
  doorsOf,
  ENDLESS,
  endOf,
  entryRefusalSchema,
  eventAnswerSchema,
  failedTrySchema,
  faultSchema,
  formerStaffCodeSchema,
  guestFieldsSchema,
  keypadFieldsSchema,
  keypadSchema,
  propertyFieldsSchema,
  propertySchema,
  reservationFieldsSchema,
  reservationGrant,
  reservationSchema,
  staffCodeFieldsSchema,
  staffCodeSchema,
  toIso,
  type Grant,
  type OutboxOp,
  type StaffHours,
  type SyncPage,
} from "@bbac/core";
import { z } from "zod";

/** The outbox knows no zone. So it keeps a staff code's hours, with one window that covers them all. */
export type QueuedGrant = Grant & { hours?: StaffHours | undefined };

/** How the host changes a kind of record, offline too. */
interface Editing<Fields> {
  fields: z.ZodType<Fields> & Pick<z.ZodObject, "shape">;
  put: OutboxOp;
  remove?: OutboxOp;
  /** What a push has beside the fields and the version. */
  extras?(savedAt: number): object;
  /** One spelling for fields that mean the same. */
  canonical?(fields: Fields): Fields;
  /** The keypads that the server must have first. */
  keypadIds?(fields: Fields): string[];
  /** What it puts on doors. */
  grant?(id: string, fields: Fields): QueuedGrant;
  /** Fields that the host never sees, each with the one that it is redone with. */
  follows?: Record<string, string>;
  /** Stands for the personal data in a notice that outlasts a sign-out. */
  anonymous?: Partial<Fields>;
  /** A lost change needs no notice, since the screens then ask the host again. */
  asksAgain?: boolean;
}

interface KindRule<Schema extends z.ZodObject> {
  /** Where a pull has it. */
  list: keyof SyncPage;
  /** What the phone keeps of it. Parsing drops the rest. */
  schema: Schema;
  /** For a kind that has many records. They are kept in buckets, and age into history. */
  endOf?(record: z.output<Schema>): number;
}

const kind = <Schema extends z.ZodObject>(rule: KindRule<Schema>) => rule;
const editing = <Fields, Remove extends OutboxOp | undefined = undefined>(
  rule: Editing<Fields> & { remove?: Remove },
) => ({ editing: rule as Editing<Fields> & { remove: Remove } });

/** A reason from a later release still shows that something is wrong. */
export const anyFaultSchema = faultSchema.catch("other");
export const anyRefusalSchema = entryRefusalSchema.catch("unknown");

const { fault } = keypadSchema.shape;
const { lastRefused } = reservationSchema.shape;

/** Every kind of record. The copy, the outbox, the notices and the overlay all follow from this. */
export const KINDS = {
  property: {
    ...kind({ list: "property", schema: propertySchema }),
    ...editing({ fields: propertyFieldsSchema, put: "property.put" }),
  },
  keypad: {
    ...kind({
      list: "keypads",
      schema: keypadSchema.extend({
        fault: fault.unwrap().extend({ reason: anyFaultSchema }).nullable(),
      }),
    }),
    ...editing({ fields: keypadFieldsSchema, put: "keypad.put", remove: "keypad.delete" }),
  },
  reservation: {
    ...kind({
      list: "reservations",
      schema: reservationSchema
        .omit({ propertyId: true, guestId: true, syncState: true, updatedAt: true })
        .extend({
          guest: guestFieldsSchema,
          lastRefused: lastRefused
            .unwrap()
            .extend({ reason: failedTrySchema.catch("unknown") })
            .nullable(),
          deliveries: z.array(deliverySchema).default([]),
        }),
      endOf,
    }),
    ...editing({
      fields: reservationFieldsSchema,
      put: "reservation.put",
      remove: "reservation.delete",
      extras: (savedAt) => ({ savedAt: toIso(savedAt) }),
      canonical: (fields) => ({
        ...fields,
        checkInAt: toIso(Date.parse(fields.checkInAt)),
        checkOutAt: toIso(Date.parse(fields.checkOutAt)),
        extraKeypadIds: [...fields.extraKeypadIds].sort(),
        // The server ties a stay by itself, under the same version.
        calendarEventId: null,
      }),
      keypadIds: (fields) => doorsOf(fields),
      grant: (id, fields) => reservationGrant({ ...fields, id, status: "scheduled" }),
      follows: { "guest.contactId": "guest.displayName" },
      anonymous: {
        guest: { displayName: "", phone: null, email: null, contactId: null },
        note: "",
      },
    }),
  },
  staffCode: {
    ...kind({
      list: "staffCodes",
      schema: staffCodeSchema.omit({ propertyId: true, updatedAt: true }),
    }),
    ...editing({
      fields: staffCodeFieldsSchema,
      put: "staffCode.put",
      remove: "staffCode.delete",
      canonical: (fields) => ({ ...fields, keypadIds: [...fields.keypadIds].sort() }),
      keypadIds: (fields) => fields.keypadIds,
      grant: (holderId, { accessCode, keypadIds, weekly, validFrom, validUntil }) => ({
        holderId,
        code: accessCode,
        keypadIds,
        windows: [{ from: 0, until: validUntil ? Date.parse(validUntil) + 2 * DAY : ENDLESS }],
        revoked: false,
        hours: { weekly, validFrom, validUntil },
      }),
      anonymous: { name: "" },
    }),
  },
  formerStaffCode: kind({ list: "formerStaffCodes", schema: formerStaffCodeSchema }),
  calendar: {
    ...kind({ list: "calendars", schema: calendarSchema.omit({ propertyId: true }) }),
    ...editing({
      fields: calendarFieldsSchema,
      put: "calendar.put",
      remove: "calendar.delete",
      keypadIds: ({ keypadId }) => [keypadId],
    }),
  },
  calendarEvent: {
    ...kind({
      list: "calendarEvents",
      schema: calendarEventSchema,
      endOf: ({ endDate }) => Date.parse(endDate),
    }),
    ...editing({ fields: eventAnswerSchema, put: "calendarEvent.put", asksAgain: true }),
  },
} satisfies Record<SyncPage["deleted"][number]["kind"], object> & Record<string, object>;

type Kinds = typeof KINDS;
type KindWith<Rule> = { [K in Kind]: Kinds[K] extends Rule ? K : never }[Kind];

export type Kind = keyof Kinds;
export type EditableKind = KindWith<{ editing: object }>;
export type DeletableKind = KindWith<{ editing: { remove: OutboxOp } }>;

export type FieldsOf<K extends EditableKind> = z.output<Kinds[K]["editing"]["fields"]>;
/** The tag is not `kind`, which is free to be a field. */
export type RecordOf<K extends Kind> = {
  [Each in K]: z.output<Kinds[Each]["schema"]> & { recordKind: Each };
}[K];

export const ALL_KINDS = Object.keys(KINDS) as Kind[];

export const isEditable = (name: Kind): name is EditableKind => "editing" in KINDS[name];

// For code that treats every kind alike. It passes each rule only the records of its own kind.
export const ruleOf = (name: Kind): KindRule<z.ZodObject> => KINDS[name];
export const editingOf = (name: EditableKind): Editing<object> => KINDS[name].editing;

export const isDeletable = (name: Kind): name is DeletableKind =>
  isEditable(name) && editingOf(name).remove !== undefined;
