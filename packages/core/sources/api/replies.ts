import { z } from "zod";
import { logLineSchema } from "../protocol/doorEvents";
import { calendarEventSchema, calendarSchema } from "./calendars";
import {
  deliverySchema,
  doorDoubtsSchema,
  guestSchema,
  hostSchema,
  keypadSchema,
  propertySchema,
  reservationSchema,
} from "./records";
import { idSchema, instantSchema } from "./scalars";
import { formerStaffCodeSchema, staffCodeSchema } from "./staffCodes";

export const errorReplySchema = z.object({
  error: z.object({
    code: z.string(),
    message: z.string(),
    field: z.string().optional(),
    retryAt: instantSchema.optional().describe("When a limit on sends allows the next"),
  }),
});

export const signInReplySchema = z.object({ token: z.string(), host: hostSchema });
export type SignInReply = z.infer<typeof signInReplySchema>;

export const syncPageSchema = z.object({
  cursor: z.string(),
  more: z.boolean(),
  reset: z.boolean().optional(),
  serverTime: instantSchema,
  property: propertySchema.nullable(),
  keypads: z.array(keypadSchema),
  formerKeypads: z
    .array(doorDoubtsSchema.partial().extend({ id: idSchema, name: z.string() }))
    .describe("The deleted keypads in `deleted`: their names, and what their doors may still hold"),
  guests: z.array(guestSchema),
  reservations: z.array(reservationSchema),
  deliveries: z.array(deliverySchema),
  staffCodes: z.array(staffCodeSchema),
  formerStaffCodes: z
    .array(formerStaffCodeSchema)
    .describe("Offer none of these as a new code for 90 days after it ended"),
  calendars: z.array(calendarSchema),
  calendarEvents: z.array(calendarEventSchema),
  deleted: z
    .array(
      z.object({
        kind: z.enum(["keypad", "reservation", "staffCode", "calendar", "calendarEvent"]),
        id: idSchema,
      }),
    )
    .describe("A reservation takes its guest and deliveries with it"),
});
export type SyncPage = z.infer<typeof syncPageSchema>;

export const outboxReplySchema = z.object({
  results: z.array(z.object({ id: idSchema, status: z.int(), body: z.unknown() })),
});
export type OutboxReply = z.infer<typeof outboxReplySchema>;

export const sendReplySchema = z.object({ deliveries: z.array(deliverySchema) });

export const pairingCodeSchema = z.object({ pairingCode: z.string(), expiresAt: instantSchema });
export type PairingCode = z.infer<typeof pairingCodeSchema>;

export const doorLogPageSchema = z.object({
  events: z.array(logLineSchema),
  next: z.string().nullable().describe("Pass as `before` for older events"),
});
export type DoorLogPage = z.infer<typeof doorLogPageSchema>;
