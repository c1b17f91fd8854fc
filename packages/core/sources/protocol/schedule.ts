import { z } from "zod";
import { instantSchema, textSchema } from "../api/scalars";
import { LIMITS } from "../limits";

const codeLengthSchema = z.int().min(LIMITS.minCodeLength).max(LIMITS.maxCodeLength);

export const scheduleEntrySchema = z.object({
  keypadSerial: z.string(),
  code: z.string().regex(/^[0-9]+$/),
  validFrom: instantSchema,
  validUntil: instantSchema,
  revoked: z.boolean(),
  reservationId: z.string(),
  version: z.int(),
});

export const scheduleSchema = z.object({
  serial: z.string(),
  revision: z.string().min(1),
  codeLength: codeLengthSchema,
  lockoutClearedAt: instantSchema.nullable(),
  doorName: z.string().optional().describe("What guests call this door"),
  hostPhone: z.string().optional().describe("The number that a guest at the door may call"),
  entries: z.array(scheduleEntrySchema),
});
export type Schedule = z.infer<typeof scheduleSchema>;

const deviceSchema = z.literal("lock").optional();

export const pairingRequestSchema = z.object({
  pairingCode: textSchema,
  twoStep: z
    .boolean()
    .optional()
    .describe("The credential takes over at its first call. Until then the code can be used again"),
  device: deviceSchema.describe("A bridge asks for a lock, whose polls confirm nothing"),
});

export const pairingReplySchema = z.object({
  serial: z.string(),
  token: z.string(),
  codeLength: codeLengthSchema,
  device: deviceSchema.describe("Given back by a server that will treat this door as a lock"),
});
export type PairingReply = z.infer<typeof pairingReplySchema>;
