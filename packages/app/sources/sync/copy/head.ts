import { doorDoubtsSchema } from "@bbac/core";
import { z } from "zod";
import { hashOf } from "./hash";
import { recordsSchema, serverRecordSchema } from "./records";

export const formerKeypadSchema = doorDoubtsSchema.extend({
  name: z.string(),
  unconfirmed: doorDoubtsSchema.shape.unconfirmed.default([]),
});

/** The part of the copy that is one value. */
export const headSchema = z.object({
  /** Null when everything must be fetched. */
  cursor: z.string().nullable(),
  /** The `understanding` of the release that last fetched everything. */
  understanding: z.number().nullable().default(null),
  /** The latest time that the server gave with any part of the copy. */
  latestTime: z.number().default(0),
  /** The kinds that have few records. */
  records: recordsSchema,
  formerKeypads: z.record(z.string(), formerKeypadSchema),
  /** Ids of records that the server has in a form that this release cannot read. */
  unreadable: z.array(z.string()).default([]),
  /** The pairings that the phone has seen end, oldest first. */
  retiredPairings: z.array(z.string()).default([]),
});
export type Head = z.infer<typeof headSchema>;

export const EMPTY_HEAD = headSchema.parse({ cursor: null, records: {}, formerKeypads: {} });

let fingerprint: number | undefined;

/**
 * Changes by itself with any new kind, field or enum value, which an earlier release skipped. It is
 * slow to work out, so it waits for the first pull.
 */
export const understanding = (): number =>
  (fingerprint ??= hashOf(
    JSON.stringify(
      [serverRecordSchema, formerKeypadSchema].map((it) => z.toJSONSchema(it, { io: "input" })),
    ),
    2 ** 40 - 87,
  ));
