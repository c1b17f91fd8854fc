import { z } from "zod";
import { LIMITS } from "../limits";
import {
  channelSchema,
  guestFieldsSchema,
  handoverSchema,
  keypadFieldsSchema,
  propertyFieldsSchema,
  reservationFieldsSchema,
  sendBeforeSchema,
} from "./records";
import { idSchema, instantSchema, textSchema, versionSchema } from "./scalars";

// These check shape only. Rules run after the version check, so that a stale write is a conflict.

export const deviceSchema = z
  .object({
    timeZone: textSchema.nullable(),
    locale: textSchema.nullable(),
    country: textSchema.nullable(),
  })
  .partial();
export type Device = z.infer<typeof deviceSchema>;

export const signInRequestSchema = z.object({
  credential: z.object({ email: textSchema, password: textSchema }),
  device: deviceSchema.optional(),
});
export type SignInRequest = z.infer<typeof signInRequestSchema>;

export const versionedSchema = z.object({ version: versionSchema });

// A field with a default is declared again without it: left out of a write, it stays as it is.

export const propertyPutSchema = propertyFieldsSchema.partial().extend({
  version: versionSchema,
  phone: textSchema.nullable().optional().describe("The host's number, as people type it"),
  alertEmail: z.boolean().optional(),
  alertSms: z.boolean().optional(),
});
export type PropertyPut = z.infer<typeof propertyPutSchema>;

export const keypadPutSchema = keypadFieldsSchema.extend(versionedSchema.shape);
export type KeypadPut = z.infer<typeof keypadPutSchema>;

export const reservationWriteSchema = reservationFieldsSchema
  .partial({ extraKeypadIds: true, note: true })
  .extend({
    version: versionSchema,
    guest: guestFieldsSchema.partial({ phone: true, email: true, contactId: true }),
    byHand: z.boolean().optional().describe("The host passes the code on"),
    sendBeforeMinutes: sendBeforeSchema.optional(),
    calendarEventId: idSchema.nullish().describe("Null, like an unknown id, undoes no tie"),
    savedAt: instantSchema.optional(),
  });
export type ReservationWrite = z.infer<typeof reservationWriteSchema>;

export const reservationCancelSchema = versionedSchema.extend({ status: z.literal("cancelled") });
export type ReservationCancel = z.infer<typeof reservationCancelSchema>;

export const sendRequestSchema = z.object({ channels: z.array(channelSchema).min(1).max(2) });

export const sharedSchema = handoverSchema.omit({ destination: true }).extend({
  guestName: textSchema.max(LIMITS.textLength),
  accessCode: textSchema.max(LIMITS.maxCodeLength),
  keypadIds: z.array(idSchema).max(LIMITS.doorsPerReservation),
  at: instantSchema.optional().describe("When it was shared, if not now"),
});
export type Shared = z.infer<typeof sharedSchema>;

export const outboxOpSchema = z.enum([
  "property.put",
  "keypad.put",
  "keypad.delete",
  "reservation.put",
  "reservation.delete",
  "reservation.shared",
  "staffCode.put",
  "staffCode.delete",
  "calendar.put",
  "calendar.delete",
  "calendarEvent.put",
]);
export type OutboxOp = z.infer<typeof outboxOpSchema>;

export const outboxItemSchema = z.object({
  id: idSchema,
  op: outboxOpSchema,
  target: idSchema,
  body: z.unknown(),
});
export type OutboxItem = z.infer<typeof outboxItemSchema>;

export const outboxRequestSchema = z.object({
  items: z
    .array(outboxItemSchema)
    .max(LIMITS.pushItems, `At most ${LIMITS.pushItems} items a push`),
});
