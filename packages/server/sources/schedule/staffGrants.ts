import { DAY, hasGaps, staffGrant, staffHorizon, staffWindows } from "@bbac/core";
import type { StaffCodeRow } from "../database/staffTables";
import type { StoredGrant } from "./entryChanges";
import { storeGrant, type GrantSource } from "./grants";
import { renewGrantOn } from "./renewal";
import { findKeypads, updateKeypad } from "../store/keypadRows";
import { readSettings } from "../store/settings";
import type { Transaction } from "../store/store";
import { staffCodesOf, toStaffCode, updateStaffCode } from "../store/staffRows";

/** Its windows as of our time, and as of a door's: if our clock is ahead, the door's are the true ones. */
function grantAt(row: StaffCodeRow, timeZone: string, ours: number, doors: number): StoredGrant {
  const staffCode = toStaffCode(row);
  const grant = staffGrant(staffCode, timeZone, ours);
  const start = grant.windows[0]?.from ?? Infinity;
  const earlier = doors < ours ? staffWindows(staffCode, timeZone, doors) : [];
  const windows = [...earlier.filter(({ from }) => from < start), ...grant.windows];
  return { ...grant, windows, version: row.version };
}

/** Works out its grant as of now, and notes how far that reaches. */
async function expand(transaction: Transaction, row: StaffCodeRow) {
  const { now } = transaction;
  const staffCode = toStaffCode(row);
  const { timeZone } = await readSettings(transaction);
  const keypads = await findKeypads(transaction, staffCode.keypadIds);
  await updateStaffCode(transaction, row, {
    expandedAt: hasGaps(staffCode.weekly) ? now : null,
    horizon: staffHorizon(staffCode, timeZone, now),
  });
  // Their `staffCodesUntil` may move even where no entry does.
  for (const keypad of keypads) await updateKeypad(transaction, keypad, {});
  const doorTime = Math.min(now, ...keypads.map(({ reportedTime }) => reportedTime ?? now));
  return { keypads, grant: grantAt(row, timeZone, now, doorTime) };
}

/** For a change to what it opens, which each door has to confirm. */
export async function storeStaffGrant(transaction: Transaction, row: StaffCodeRow): Promise<void> {
  await storeGrant(transaction, (await expand(transaction, row)).grant);
}

/** A held door waits, since its release rebuilds its schedule. */
export async function renewStaffGrant(transaction: Transaction, row: StaffCodeRow): Promise<void> {
  const { keypads, grant } = await expand(transaction, row);
  for (const keypad of keypads) if (!keypad.held) await renewGrantOn(transaction, keypad, grant);
}

/** Hours and days are on the property's clocks, so they move with its zone. */
export async function moveStaffGrants(transaction: Transaction): Promise<void> {
  for (const row of await staffCodesOf(transaction).execute()) {
    await storeStaffGrant(transaction, row);
  }
}

/** As of each one's last renewal, so that a rebuilt door holds what the others do. */
export const staffGrants: GrantSource = async (snapshot, endingAfter) => {
  const { timeZone } = await readSettings(snapshot);
  const rows = await staffCodesOf(snapshot).execute();
  return rows.map((row) =>
    grantAt(row, timeZone, row.expandedAt ?? snapshot.now, endingAfter + DAY),
  );
};
