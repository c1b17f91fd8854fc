import { keypadsOf } from "../store/keypadRows";
import type { Snapshot } from "../store/store";

/**
 * The doors that a concern can be about: those in `needed`, locks, and any with trouble or a change
 * to confirm. The rest are left unread, since a look holds up every other write.
 */
export function watchedKeypads(snapshot: Snapshot, needed: readonly string[]) {
  const { db, propertyId, now } = snapshot;
  const withUntoldController = db
    .selectFrom("controllers")
    .select("keypadId")
    .where((row) => row.and({ propertyId, mayOpen: 1 }));
  return keypadsOf(snapshot)
    .where((row) =>
      row.or([
        ...(needed.length > 0 ? [row("id", "in", [...new Set(needed)])] : []),
        row("lockCheckedAt", "is not", null),
        row("held", "=", 1),
        row("lockedUntil", ">", now),
        row("faults", "!=", "{}"),
        row("ackedSequence", "<", row.ref("changeSequence")),
        row("cutOff", ">", now),
        row("id", "in", withUntoldController),
      ]),
    )
    .orderBy("name")
    .execute();
}
