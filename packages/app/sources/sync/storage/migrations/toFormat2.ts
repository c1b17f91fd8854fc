import { z } from "zod";

// Format 1 had tuples for reservations, records without their kind, and other words. This file
// uses none of the present schemas, which will go on changing.

const anything = z.unknown();

/** A tuple, as an object with these names. */
const row = (fields: Record<string, z.ZodType>) =>
  z
    .tuple(Object.values(fields) as [z.ZodType])
    .transform((values) =>
      Object.fromEntries(Object.keys(fields).map((it, at) => [it, values[at]])),
    );

const plain = (...names: string[]) => Object.fromEntries(names.map((name) => [name, anything]));

const grantRow = row(plain("keypadId", "extraKeypadIds", "checkInAt", "checkOutAt", "accessCode"));
const reservationRow = row({
  ...plain("version", "status"),
  grant: grantRow,
  guest: row(plain("displayName", "phone", "email", "contactId")),
  ...plain("sendSms", "sendEmail", "note", "createdAt"),
  lastSent: grantRow.nullable(),
  ...plain("arrivedAt", "lastRefused"),
  deliveries: z.array(
    row(
      plain("id", "channel", "destination", "state", "providerMessageId", "error", "attemptedAt"),
    ),
  ),
});

function reservationOf(id: string, { grant, deliveries, ...rest }: Record<string, unknown>) {
  return {
    recordKind: "reservation",
    id,
    ...rest,
    ...(grant as object),
    deliveries: (deliveries as object[]).map((delivery) => ({ ...delivery, reservationId: id })),
  };
}

const bucket = z
  .array(z.tuple([z.string(), reservationRow.nullable()]))
  .transform((rows) =>
    Object.fromEntries(rows.map(([id, it]) => [id, it && reservationOf(id, it)])),
  );

const record = z.looseObject({ id: z.string() }).transform((it) => ({
  ...it,
  recordKind: "accessCode" in it ? "reservation" : "serial" in it ? "keypad" : "property",
}));

const head = z
  .object({
    property: record.nullable(),
    keypads: z.array(record),
    formerKeypads: z.record(z.string(), z.string()),
  })
  .transform(({ property, keypads, formerKeypads }) => {
    const former = Object.entries(formerKeypads);
    return {
      cursor: null,
      records: Object.fromEntries([
        ...[property ?? [], keypads].flat().map((it) => [it.id, it]),
        ...former.map(([id]) => [id, null]),
      ]),
      formerKeypads: Object.fromEntries(former.map(([id, name]) => [id, { name }])),
    };
  });

const INTENTS: Record<string, object> = {
  stay: { type: "edit", kind: "reservation" },
  keypad: { type: "edit", kind: "keypad" },
  property: { type: "edit", kind: "property" },
  cancel: { type: "cancel", kind: "reservation" },
  "stay.delete": { type: "delete", kind: "reservation" },
  "keypad.delete": { type: "delete", kind: "keypad" },
};

const intent = z
  .looseObject({ type: z.string() })
  .transform((it) => ({ ...it, ...INTENTS[it.type] }));

const text = z.string();

const pending = z
  .looseObject({
    target: text,
    changes: z.array(z.looseObject({ intent })),
    answer: record.nullish(),
    written: z.array(
      z.object({
        keypadId: text,
        extraKeypadIds: z.array(text),
        checkInAt: text,
        checkOutAt: text,
        accessCode: text,
      }),
    ),
    losses: z.array(z.looseObject({ intent })),
  })
  .transform(({ losses, written, ...rest }) => ({
    ...rest,
    written: written.map((it) => ({
      holderId: rest.target,
      code: it.accessCode,
      keypadIds: [it.keypadId, ...it.extraKeypadIds],
      windows: [{ from: Date.parse(it.checkInAt), until: Date.parse(it.checkOutAt) }],
      revoked: false,
    })),
    notices: losses.map(({ intent, ...notice }) => ({ ...notice, lost: intent })),
  }));

const BY_FOLDER: Record<string, z.ZodType> = {
  head,
  recent: bucket,
  history: bucket,
  outbox: pending,
};

export const toFormat2 = (name: string, value: unknown): unknown =>
  (BY_FOLDER[name.replace(/\/.*/, "")] ?? anything).parse(value);
