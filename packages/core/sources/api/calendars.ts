import { z } from "zod";
import { idSchema, instantSchema, textSchema, versionSchema } from "./scalars";

export const calendarFieldsSchema = z.object({
  name: textSchema,
  keypadId: idSchema,
  url: textSchema.describe("An iCalendar address. It is a secret"),
});
export type CalendarFields = z.infer<typeof calendarFieldsSchema>;

export const calendarPutSchema = calendarFieldsSchema.extend({ version: versionSchema });
export type CalendarPut = z.infer<typeof calendarPutSchema>;

export const calendarSchema = calendarPutSchema.extend({
  id: idSchema,
  propertyId: idSchema,
  fetchedAt: instantSchema.nullable().describe("The last good fetch"),
  error: z.string().nullable().describe("Why the last fetch changed nothing, if it failed"),
});
export type Calendar = z.infer<typeof calendarSchema>;

const timeSchema = z.iso.time({ precision: -1 }).nullable().describe("Null for an all-day event");

/** On the property's clocks. */
export const eventTimesSchema = z.object({
  startDate: z.iso.date(),
  startTime: timeSchema,
  endDate: z.iso.date().describe("The day of check-out"),
  endTime: timeSchema,
});
export type EventTimes = z.infer<typeof eventTimesSchema>;

export const eventStateSchema = eventTimesSchema.extend({
  gone: z.boolean().describe("The feed dropped it before it had ended"),
});
export type EventState = z.infer<typeof eventStateSchema>;

export const eventAnswerSchema = z.object({
  answered: eventStateSchema
    .nullable()
    .describe("The event as it was when the host dismissed it, or last agreed to it for its stay"),
});
export type EventAnswer = z.infer<typeof eventAnswerSchema>;

export const eventAnswerPutSchema = eventAnswerSchema.extend({ version: versionSchema });

export const calendarEventSchema = eventStateSchema.extend({
  id: idSchema,
  calendarId: idSchema,
  keypadId: idSchema,
  version: versionSchema.describe("Counts the host's answers, and not the feed's changes"),
  kind: z
    .enum(["booking", "closure", "either"])
    .describe("`either` is from a feed that does not tell the two apart"),
  summary: z.string(),
  description: z.string(),
  guestName: z.string().nullable(),
  link: z.string().nullable().describe("Always `https`"),
  reservationId: idSchema.nullable().describe("The stay that it is tied to"),
  ...eventAnswerSchema.shape,
});
export type CalendarEvent = z.infer<typeof calendarEventSchema>;
