import { ENDLESS, oldCodeUntil, toIso, type DoorDoubts, type Grant } from "@bbac/core";
import type { EntryRow, KeypadRow } from "../database/tables";
import type { Snapshot } from "../store/store";
import { entriesOn, grantOf, type CodeWindow } from "./entries";
import { lingeringOn, lockReportOf, uncheckedSince } from "./lockState";

const heldOn = (
  { db, propertyId, now }: Snapshot,
  table: "formerEntries" | "retiredEntries",
  keypadId: string,
): Promise<CodeWindow[]> =>
  db
    .selectFrom(table)
    .select(["holderId", "keypadId", "code", "validFrom", "validUntil"])
    .where((row) => row.and({ propertyId, keypadId }))
    .where("validUntil", ">", now)
    .execute();

/** What one door's entries grant each holder. They come earliest first. */
function grantsIn(entries: EntryRow[]): Map<string, Grant> {
  const grants = new Map<string, Grant>();
  for (const part of entries.filter(({ revoked }) => !revoked).map(grantOf)) {
    const windows = [...(grants.get(part.holderId)?.windows ?? []), ...part.windows];
    grants.set(part.holderId, { ...part, windows });
  }
  return grants;
}

/**
 * The grants that this door may not hold as they are now, while that can still matter. `keypad` is
 * null once it has been deleted.
 */
export async function unconfirmedChanges(
  snapshot: Snapshot,
  keypadId: string,
  keypad: KeypadRow | null,
  retiredMayOpen: boolean,
): Promise<DoorDoubts["unconfirmed"]> {
  const { now } = snapshot;
  const { ackedSequence = 0, cutOff = 0, lastPolledAt = null } = keypad ?? {};
  const lock = keypad && lockReportOf(keypad);
  const current = keypad && ackedSequence >= keypad.changeSequence && cutOff <= now;
  if (current && !retiredMayOpen && !lock) return [];

  const entries = await entriesOn(snapshot, keypadId)
    .where("validUntil", ">", now)
    .orderBy("validUntil")
    .execute();
  const pending = entries.filter((it) => it.sequence > ackedSequence || it.validUntil <= cutOff);
  // Once a controller has polled, it may hold any revision, whether or not it has said so.
  const unchecked = keypad && uncheckedSince(keypad);
  const asOf = { ...snapshot, now: Math.min(now, unchecked ?? now) };
  const former = lastPolledAt === null ? [] : await heldOn(asOf, "formerEntries", keypadId);
  const retired = retiredMayOpen ? await heldOn(snapshot, "retiredEntries", keypadId) : [];

  const granted = grantsIn(entries);
  const risks = new Map<string, number>();
  const risk = (holderId: string, until: number | null) => {
    if (until && until > now) risks.set(holderId, Math.max(until, risks.get(holderId) ?? 0));
  };
  const opensUntil = (entry: CodeWindow, time: number) =>
    oldCodeUntil(grantOf(entry), granted.get(entry.holderId) ?? null, keypadId, time);
  for (const entry of retired) risk(entry.holderId, opensUntil(entry, now));
  for (const entry of former) {
    const until = opensUntil(entry, asOf.now);
    risk(entry.holderId, until && unchecked ? ENDLESS : until);
  }
  const lingering = keypad ? lingeringOn(keypad).filter(({ until }) => until > now) : [];
  for (const { holderId, until } of lingering) risk(holderId, until);

  const awaited = new Set([...pending, ...former].map(({ holderId }) => holderId));
  const absent = new Map(lock?.absent.map(({ reservationId, ...why }) => [reservationId, why]));
  const unsettled = new Set([...awaited, ...absent.keys(), ...lingering.map((it) => it.holderId)]);
  return Array.from(new Set([...unsettled, ...risks.keys()]), (holderId) => {
    const until = risks.get(holderId);
    return {
      reservationId: holderId,
      ...(until && { oldCodeUntil: toIso(until) }),
      ...(ackedSequence > 0 && !unsettled.has(holderId) && { onlyRetired: true }),
      ...(!awaited.has(holderId) && absent.has(holderId) && { absent: absent.get(holderId) }),
    };
  });
}
