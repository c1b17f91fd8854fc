import { z } from "zod";
import { instantSchema, textSchema } from "../api/scalars";
import { doorReportSchema } from "./doorReport";

/** Who starts and ends a code: the lock itself, or the bridge, by writing and clearing it. */
export const timedBySchema = z.enum(["lock", "bridge"]);
export type TimedBy = z.infer<typeof timedBySchema>;

const holder = z.object({ reservationId: textSchema.min(1).max(200) });
const absent = holder.extend({
  validFrom: instantSchema.describe("Of this holder's first live entry that is not on the lock"),
});

/** That entry and the holder's later ones are not on the lock. Its earlier ones are. */
export const absentEntrySchema = z.discriminatedUnion("why", [
  absent
    .extend({ why: z.literal("waiting"), goesOnAt: instantSchema })
    .describe("The bridge puts it on at that time, which is past if it is being written"),
  absent.extend({ why: z.enum(["full", "refused", "unreachable"]) }),
]);
export type AbsentEntry = z.infer<typeof absentEntrySchema>;

/** A withdrawn, changed or ended code that has not been seen to be gone. */
export const lingeringCodeSchema = holder.extend({
  until: instantSchema
    .nullable()
    .describe("When the lock ends it by itself; null if it never will"),
});
export type LingeringCode = z.infer<typeof lingeringCodeSchema>;

/**
 * What a bridge has read from a lock. Of that revision's entries, each that is not revoked, had not
 * ended by `at` and is not `absent` is on the lock. No other code of ours opens it but the
 * `lingering`. Each report replaces the one before.
 */
export const lockReportSchema = z.object({
  processId: doorReportSchema.shape.processId,
  sequence: z
    .int()
    .min(1)
    .describe("Counts up within a process, so that a late one can be ignored"),
  judged: z
    .object({ revision: textSchema.min(1).max(512), at: instantSchema })
    .nullable()
    .describe("Null while the bridge lacks a stored schedule or the time: nothing is confirmed"),
  timedBy: timedBySchema,
  battery: z.int().min(0).max(100).nullable().describe("Percent; null if the lock has not said"),
  absent: z.array(absentEntrySchema),
  lingering: z.array(lingeringCodeSchema),
});
export type LockReport = z.infer<typeof lockReportSchema>;
