import { z } from "zod";
import { instantSchema, textSchema } from "../api/scalars";
import { MINUTE } from "../time/durations";

/** The header in which a poll carries the report, as JSON. */
export const REPORT_HEADER = "door-report";

/** Two clocks that differ by more than this do not agree. */
export const CLOCK_TOLERANCE = 2 * MINUTE;

/** How a controller is as it sends a poll. */
export const doorReportSchema = z.object({
  processId: textSchema
    .min(1)
    .max(64)
    .describe("Random, and new each time that the program starts"),
  version: textSchema.max(64).describe("Of the controller's software"),
  time: instantSchema.nullable().describe("The time that it decides by; null if it trusts none"),
  lockoutSeconds: z.int().min(0).max(86_400).describe("What is left of a lockout, or 0"),
  faults: z.array(textSchema.max(32)).max(16).describe("The parts that do not work now"),
});
export type DoorReport = z.infer<typeof doorReportSchema>;
