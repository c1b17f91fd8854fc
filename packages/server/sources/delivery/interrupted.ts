import { CLOCK_TOLERANCE } from "@bbac/core";
import type { DeliveryRow } from "../database/tables";
import type { Job } from "../runner/job";
import { INTERRUPTED } from "./attempt";
import { settle } from "./queue";

/** Ends the deliveries that a crash left queued for `age` or longer. Nothing is sent again. */
export const interruptedSends = (age: number): Job<DeliveryRow> => ({
  name: "interrupted sends",
  due: (db, now) =>
    db
      .selectFrom("deliveries")
      .selectAll()
      .where("state", "=", "queued")
      .where((row) =>
        row.or([
          row("attemptedAt", "<=", now - age),
          row("attemptedAt", ">", now + CLOCK_TOLERANCE),
        ]),
      )
      .execute(),
  claim: (transaction, delivery) => settle(transaction, delivery, INTERRUPTED),
});

/** For the start of a server, which has no send of its own under way. */
export const everyQueuedSend = interruptedSends(-CLOCK_TOLERANCE);
