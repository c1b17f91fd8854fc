import { oldCodeUntil, toIso, type Keypad } from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import type { Snapshot } from "../store/store";
import { entriesOn, grantOf } from "./entries";

/** The reservations that this door may not hold as they are now, while that can still matter. */
export async function unconfirmedChanges(
  snapshot: Snapshot,
  keypad: KeypadRow,
): Promise<Keypad["unconfirmed"]> {
  if (keypad.ackedSequence === keypad.sequence) return [];
  const { db, propertyId, now } = snapshot;

  const pending = await entriesOn(snapshot, keypad.id)
    .where("sequence", ">", keypad.ackedSequence)
    .where("validUntil", ">", now)
    .execute();
  const former = await db
    .selectFrom("formerEntries")
    .selectAll()
    .where((row) => row.and({ propertyId, keypadId: keypad.id }))
    .where("validUntil", ">", now)
    .execute();

  const inForce = new Map(pending.filter((it) => !it.revoked).map((it) => [it.holderId, it]));
  const risks = new Map(pending.map(({ holderId }) => [holderId, 0]));
  for (const grant of former) {
    const current = inForce.get(grant.holderId);
    const until = oldCodeUntil(grantOf(grant), current ? grantOf(current) : null, keypad.id, now);
    risks.set(grant.holderId, Math.max(until ?? 0, risks.get(grant.holderId) ?? 0));
  }
  return Array.from(risks, ([reservationId, until]) => ({
    reservationId,
    ...(until > now && { oldCodeUntil: toIso(until) }),
  }));
}
