import { oldCodeUntil, toIso, type Grant, type Keypad } from "@bbac/core";
import type { FormerEntryRow, KeypadRow } from "../database/tables";
import type { Snapshot } from "../store/store";
import { entriesOn } from "./entries";

const asGrant = (entry: FormerEntryRow): Grant => ({
  holderId: entry.reservationId,
  code: entry.code,
  keypadIds: [entry.keypadId],
  windows: [{ from: entry.validFrom, until: entry.validUntil }],
  revoked: false,
});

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

  const inForce = new Map(pending.filter((it) => !it.revoked).map((it) => [it.reservationId, it]));
  const risks = new Map(pending.map(({ reservationId }) => [reservationId, 0]));
  for (const grant of former) {
    const current = inForce.get(grant.reservationId);
    const until = oldCodeUntil(asGrant(grant), current ? asGrant(current) : null, keypad.id, now);
    risks.set(grant.reservationId, Math.max(until ?? 0, risks.get(grant.reservationId) ?? 0));
  }
  return Array.from(risks, ([reservationId, until]) => ({
    reservationId,
    ...(until > now && { oldCodeUntil: toIso(until) }),
  }));
}
