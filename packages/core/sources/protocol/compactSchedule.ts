import { z } from "zod";
import { scheduleEntrySchema, scheduleSchema } from "./schedule";

/** A controller that sends this header with the value `compact` may be answered in that form. */
export const FORM_HEADER = "schedule-form";

/** The entries of one holder with one code. Weekly hours make dozens. */
export const compactEntriesSchema = scheduleEntrySchema
  .pick({ code: true, revoked: true, reservationId: true, version: true })
  .extend({
    times: z
      .array(z.number())
      .refine((times) => times.length % 2 === 0)
      .describe("`validFrom` and `validUntil` of each entry in turn, in epoch milliseconds"),
  });

/** It has no `entries`, so nothing that does not know this form can take it for an empty schedule. */
export const compactScheduleSchema = scheduleSchema
  .omit({ entries: true })
  .extend({ holders: z.array(compactEntriesSchema) });
export type CompactSchedule = z.infer<typeof compactScheduleSchema>;
