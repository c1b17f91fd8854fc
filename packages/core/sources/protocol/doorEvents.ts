import { z } from "zod";
import { idSchema, instantSchema, textSchema } from "../api/scalars";
import { LIMITS } from "../limits";

export const entryRefusalSchema = z.enum([
  "clock",
  "locked",
  "early",
  "expired",
  "revoked",
  "unknown",
]);
export type EntryRefusal = z.infer<typeof entryRefusalSchema>;

/**
 * The gravest first. `duplicate` is two controllers on one credential, `clock` no trusted time, and
 * `skew` a time that is not the server's. `unreachable` and `full` are a lock's. `other` stands for
 * a fault from a later release.
 */
export const faultSchema = z.enum([
  "duplicate",
  "clock",
  "unreachable",
  "skew",
  "strike",
  "input",
  "storage",
  "full",
  "other",
]);
export type Fault = z.infer<typeof faultSchema>;

const logged = z.object({ id: textSchema.min(1).max(64), at: instantSchema });

export const doorEventSchema = z.discriminatedUnion("event", [
  logged.extend({ event: z.literal("opened"), reservationId: idSchema.optional() }),
  logged.extend({
    event: z.literal("refused"),
    reason: entryRefusalSchema,
    reservationId: idSchema.optional(),
  }),
  logged.extend({ event: z.literal("lockout"), seconds: z.int().min(1).max(86_400) }),
  logged.extend({
    event: z.literal("fault"),
    reason: faultSchema,
    reservationId: idSchema.optional().describe("Whose right code met a failed strike"),
    mayHaveOpened: z
      .boolean()
      .optional()
      .describe("The strike was asked, and did not answer in time"),
  }),
  logged.extend({ event: z.literal("restart") }),
  logged
    .extend({ event: z.literal("clockJump"), seconds: z.int() })
    .describe("The door followed a jump of the server's time; negative is backwards"),
  logged
    .extend({ event: z.literal("wiped") })
    .describe("A retired controller has wiped its codes. It is the last event that it sends"),
]);
export type DoorEvent = z.infer<typeof doorEventSchema>;

/** A line of a door's log: what its controller sent, or what the server did about the door. */
export const logLineSchema = z.discriminatedUnion("event", [
  ...doorEventSchema.options,
  logged.extend({ event: z.enum(["lifted", "paired", "retired"]) }),
]);
export type LogLine = z.infer<typeof logLineSchema>;

/** Why a guest's code was not seen to open: a refusal, or a strike that failed or answered late. */
export const failedTrySchema = z.enum([...entryRefusalSchema.options, "strike", "mayHaveOpened"]);
export type FailedTry = z.infer<typeof failedTrySchema>;

export const doorEventUploadSchema = z.object({
  events: z.array(doorEventSchema).max(LIMITS.pushItems),
});
