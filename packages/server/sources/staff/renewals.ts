import { CLOCK_TOLERANCE, DAY, RENEWAL_LEAD, validityOf } from "@bbac/core";
import type { KeypadRow, Queries } from "../database/tables";
import type { Job } from "../runner/job";
import { unacknowledgedFrom } from "../schedule/renewal";
import { readSettings } from "../store/settings";
import type { Snapshot } from "../store/store";
import { renewStaffGrant } from "../schedule/staffGrants";
import { staffCodesOn, toStaffCode } from "../store/staffRows";

/** Those that are running out, and those that were expanded while the clock was ahead. */
const dueCodes = (db: Queries, now: number) =>
  db
    .selectFrom("staffCodes")
    .where((row) =>
      row.or([
        row("horizon", "<=", now + RENEWAL_LEAD),
        row("expandedAt", ">", now + CLOCK_TOLERANCE),
      ]),
    );

/** Keeps every door at least 60 days ahead on its weekly staff codes. */
export const staffRenewals: Job<{ propertyId: string; id: string }> = {
  name: "staff code renewals",
  due: (db, now) => dueCodes(db, now).select(["propertyId", "id"]).execute(),
  async claim(transaction, { propertyId, id }) {
    const row = await dueCodes(transaction.db, transaction.now)
      .selectAll()
      .where((it) => it.and({ propertyId, id }))
      .executeTakeFirst();
    if (row) await renewStaffGrant(transaction, row);
  },
};

/**
 * Until when the door is known to hold the windows of its weekly codes. Null if none goes on after
 * that, and while the door has acknowledged nothing, since all its codes are then unconfirmed.
 */
export async function staffCodesUntil(snapshot: Snapshot, keypad: KeypadRow) {
  const { now } = snapshot;
  const rows = keypad.ackedSequence > 0 ? await staffCodesOn(snapshot, keypad.id) : [];
  const weekly = rows.filter(({ expandedAt }) => expandedAt !== null);
  if (weekly.length === 0) return null;
  // The clock has come back, and the present windows may be missing until the next pass.
  if (weekly.some(({ expandedAt }) => (expandedAt ?? 0) > now + DAY)) return now - DAY;

  const { timeZone } = await readSettings(snapshot);
  const lastEnd = Math.max(...weekly.map((row) => validityOf(toStaffCode(row), timeZone).until));
  const horizons = weekly.map(({ horizon }) => horizon ?? Infinity);
  const until = Math.min(unacknowledgedFrom(keypad), ...horizons);
  return until < lastEnd && now < lastEnd ? until : null;
}
