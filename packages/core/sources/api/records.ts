import { z } from "zod";
import { failedTrySchema, faultSchema } from "../protocol/doorEvents";
import { timedBySchema } from "../protocol/lockReport";
import { idSchema, instantSchema, textSchema, versionSchema } from "./scalars";

export const hostSchema = z.object({
  id: idSchema,
  authSubject: z.string(),
  email: z.string(),
  createdAt: instantSchema,
});

export const propertyFieldsSchema = z.object({
  name: textSchema,
  timeZone: textSchema,
  locale: textSchema,
  country: textSchema.nullable(),
  phone: textSchema.nullable().default(null).describe("The host's number, in E.164"),
  defaultCheckIn: textSchema,
  defaultCheckOut: textSchema,
  smsTemplate: textSchema,
  emailSubject: textSchema,
  emailTemplate: textSchema,
  defaultSms: z.boolean(),
  defaultEmail: z.boolean(),
  alertEmail: z.boolean().default(true).describe("Alerts go to the host's sign-in address"),
  alertSms: z.boolean().default(false).describe("Alerts go to `phone`"),
});
export type PropertyFields = z.infer<typeof propertyFieldsSchema>;

export const propertySchema = propertyFieldsSchema.extend({
  id: idSchema,
  hostId: idSchema,
  version: versionSchema,
});
export type Property = z.infer<typeof propertySchema>;

export const keypadKindSchema = z.enum(["room", "entrance"]);
export type KeypadKind = z.infer<typeof keypadKindSchema>;

export const keypadFieldsSchema = z.object({
  name: textSchema,
  roomLabel: textSchema,
  serial: textSchema,
  codeLength: z.number(),
  kind: keypadKindSchema.optional().describe("Left out, it stays as it is"),
});
export type KeypadFields = z.infer<typeof keypadFieldsSchema>;

/** Why a holder's entries from `validFrom` on are not on a lock. */
export const absenceSchema = z.object({
  why: z.enum(["waiting", "full", "refused", "unreachable"]),
  validFrom: instantSchema,
  goesOnAt: instantSchema.optional().describe("While it is `waiting` for its turn"),
});
export type Absence = z.infer<typeof absenceSchema>;

/** What a door may hold that differs from what the host wants. It outlives a deleted keypad. */
export const doorDoubtsSchema = z.object({
  unconfirmed: z
    .array(
      z.object({
        reservationId: idSchema.describe("Or a staff code's id"),
        oldCodeUntil: instantSchema.optional().describe("The year 2200 stands for no end"),
        onlyRetired: z.boolean().optional().describe("The paired controller has confirmed it"),
        absent: absenceSchema.optional().describe("The bridge has it, and the lock does not"),
      }),
    )
    .describe("Changes that the door, or a retired controller of it, has not acknowledged"),
  retiredMayOpen: z
    .boolean()
    .default(false)
    .describe("A retired controller has not been told, and may still hold codes"),
  unknownSchedule: z
    .boolean()
    .default(false)
    .describe("After a restore, the door may hold codes that this server knows nothing of"),
});
export type DoorDoubts = z.infer<typeof doorDoubtsSchema>;

export const keypadSchema = keypadFieldsSchema.extend({
  id: idSchema,
  propertyId: idSchema,
  version: versionSchema,
  kind: keypadKindSchema.default("room").describe("An entrance is shared by several parties"),
  kindChosen: z.boolean().default(false).describe("A request has named its kind"),
  createdAt: instantSchema,
  lastPolledAt: instantSchema.nullable(),
  paired: z.boolean().describe("A controller holds a live credential"),
  pairingId: z.string().nullable().describe("Changes each time that a controller is paired"),
  upToDate: z.boolean().describe("Its controller has acknowledged every change. A renewal is none"),
  staffCodesUntil: instantSchema
    .nullable()
    .default(null)
    .describe(
      "Until when the door is known to hold its weekly staff codes, if they go on after that",
    ),
  ...doorDoubtsSchema.shape,
  held: z
    .boolean()
    .default(false)
    .describe("After a restore, the server keeps its schedule from this door until it is released"),
  controllerVersion: z.string().nullable().default(null).describe("As its controller reports it"),
  lock: z
    .object({
      timedBy: timedBySchema.nullable().describe("Null until the bridge has reported"),
      checkedAt: instantSchema.describe("Codes that ended before this are known to be gone"),
    })
    .nullable()
    .default(null)
    .describe("Null unless the door is a lock behind a bridge"),
  battery: z.int().nullable().default(null).describe("A lock's, in percent"),
  lockedUntil: instantSchema.nullable().describe("Stays after a lift, until the door confirms it"),
  lifting: z.boolean().default(false).describe("The door has not confirmed the last lift"),
  fault: z
    .object({ reason: faultSchema, at: instantSchema })
    .nullable()
    .describe("The gravest fault, until the door reports that it is well"),
});
export type Keypad = z.infer<typeof keypadSchema>;

export const guestFieldsSchema = z.object({
  displayName: textSchema,
  phone: textSchema.nullable(),
  email: textSchema.nullable(),
  contactId: textSchema.nullable(),
});
export type GuestFields = z.infer<typeof guestFieldsSchema>;

export const guestSchema = guestFieldsSchema.extend({ id: idSchema, propertyId: idSchema });

/** Which code opens which doors, and when. */
export const grantFieldsSchema = z.object({
  keypadId: idSchema,
  extraKeypadIds: z.array(idSchema),
  checkInAt: instantSchema,
  checkOutAt: instantSchema,
  accessCode: textSchema,
});
export type GrantFields = z.infer<typeof grantFieldsSchema>;

export const sendBeforeSchema = z
  .number()
  .nullable()
  .describe("The server sends the code this long before check-in. Null for never");

export const reservationFieldsSchema = grantFieldsSchema.extend({
  guest: guestFieldsSchema,
  sendSms: z.boolean(),
  sendEmail: z.boolean(),
  byHand: z.boolean().default(false).describe("The host passes the code on"),
  sendBeforeMinutes: sendBeforeSchema.default(null),
  calendarEventId: idSchema.nullable().default(null).describe("The event that it comes from"),
  note: textSchema,
});
export type ReservationFields = z.infer<typeof reservationFieldsSchema>;

const wallClockSchema = z.object({ date: z.iso.date(), time: z.iso.time({ precision: -1 }) });

/** What one message, sent or shared, told the guest. Its times are as the guest read them. */
export const handoverSchema = z.object({
  destination: textSchema.nullable().describe("Null by hand"),
  guestName: textSchema,
  accessCode: textSchema,
  checkIn: wallClockSchema,
  checkOut: wallClockSchema,
  keypadIds: z.array(idSchema),
  at: instantSchema,
});
export type Handover = z.infer<typeof handoverSchema>;

export const guestHoldsSchema = z
  .object({ sms: handoverSchema, email: handoverSchema, byHand: handoverSchema })
  .partial();
export type GuestHolds = z.infer<typeof guestHoldsSchema>;

/** A way to the guest: a channel that the server sends on, or the host's own hand. */
export type Route = keyof GuestHolds;

/** What became of the timed message for one check-in time. */
export const timedSendSchema = z.object({
  checkInAt: instantSchema,
  at: instantSchema,
  outcome: z
    .enum(["attempted", "needless"])
    .describe("`needless`: the host had just sent the same"),
});
export type TimedSend = z.infer<typeof timedSendSchema>;

export const statusSchema = z.enum(["scheduled", "active", "completed", "cancelled"]);
export type Status = z.infer<typeof statusSchema>;

export const reservationSchema = reservationFieldsSchema.extend({
  id: idSchema,
  propertyId: idSchema,
  guestId: idSchema,
  guest: guestSchema,
  status: statusSchema.describe("As of the reply: only `cancelled` is stored"),
  syncState: z.literal("synced"),
  version: versionSchema,
  createdAt: instantSchema,
  updatedAt: instantSchema,
  lastSent: grantFieldsSchema.nullable().describe("What the last message that went out said"),
  guestHolds: guestHoldsSchema.default({}).describe("The last that went out by each route"),
  timedSends: z.array(timedSendSchema).default([]),
  arrivedAt: instantSchema.nullable().describe("When the code first opened a door"),
  lastRefused: z.object({ at: instantSchema, reason: failedTrySchema }).nullable(),
});
export type Reservation = z.infer<typeof reservationSchema>;

export const channelSchema = z.enum(["sms", "email"]);
export type Channel = z.infer<typeof channelSchema>;

export const deliverySchema = z.object({
  id: idSchema,
  reservationId: idSchema,
  channel: channelSchema,
  destination: z.string(),
  state: z.enum(["queued", "sent", "failed"]),
  providerMessageId: z.string().nullable(),
  error: z.string().nullable(),
  mayHaveArrived: z.boolean().default(false).describe("It failed for want of an answer"),
  attemptedAt: instantSchema,
});
export type Delivery = z.infer<typeof deliverySchema>;
