import {
  checkStaffCode,
  CODE_MEMORY,
  tidyStaffCode,
  type StaffCode,
  type StaffCodePut,
} from "@bbac/core";
import type { StaffCodeRow } from "../database/staffTables";
import { conflict, enforce } from "../http/errors";
import { reservationsOf, toReservation } from "../reservations/rows";
import { deleteGrant } from "../schedule/grants";
import { findKeypads } from "../store/keypadRows";
import { readSettings } from "../store/settings";
import type { Transaction } from "../store/store";
import { leaveTombstone, refuseRevival, whyMissing } from "../store/tombstones";
import { rememberCode } from "./formerCodes";
import { renewStaffGrant, storeStaffGrant } from "../schedule/staffGrants";
import {
  findStaffCode,
  staffCodesOf,
  staffCodesOn,
  toStaffCode,
  updateStaffCode,
} from "../store/staffRows";

async function staffCodeAtVersion(transaction: Transaction, id: string, version: number) {
  const row = await findStaffCode(transaction, id);
  if (!row) throw await whyMissing(transaction, "staffCode", id);
  if (row.version !== version) throw conflict(toStaffCode(row));
  return row;
}

/** The columns that a write sets, once the rules allow it. A day that is left out stays as it was. */
async function checkedColumns(
  transaction: Transaction,
  input: StaffCodePut,
  previous: StaffCodeRow | null,
) {
  const { now } = transaction;
  const { validFrom = previous?.validFrom ?? null, validUntil = previous?.validUntil ?? null } =
    input;
  const fields = tidyStaffCode({ ...input, validFrom, validUntil });
  const all = await staffCodesOf(transaction).execute();
  const recent = await reservationsOf(transaction)
    .where("checkOutAt", ">", now - CODE_MEMORY)
    .where((row) =>
      row.or([
        row("accessCode", "=", fields.accessCode),
        row("guestHolds", "like", `%"${fields.accessCode}"%`),
      ]),
    )
    .execute();
  enforce(
    ...checkStaffCode(fields, {
      previous: previous && toStaffCode(previous),
      now,
      timeZone: (await readSettings(transaction)).timeZone,
      keypads: await findKeypads(transaction, fields.keypadIds),
      others: all.filter(({ id }) => id !== previous?.id).map(toStaffCode),
      reservations: recent.map((row) => toReservation(row, now)),
    }),
  );
  const { keypadIds, weekly } = fields;
  return { ...fields, keypadIds: JSON.stringify(keypadIds), weekly: JSON.stringify(weekly) };
}

const nextVersion = ({ now, counter }: Transaction, version: number) => ({
  version: version + 1,
  updatedAt: now,
  changed: counter,
});

async function createStaffCode(transaction: Transaction, id: string, input: StaffCodePut) {
  await refuseRevival(transaction, "staffCode", id);
  const row: StaffCodeRow = {
    ...(await checkedColumns(transaction, input, null)),
    ...nextVersion(transaction, 0),
    propertyId: transaction.propertyId,
    id,
    createdAt: transaction.now,
    expandedAt: null,
    horizon: null,
  };
  await transaction.db.insertInto("staffCodes").values(row).execute();
  return row;
}

async function editStaffCode(transaction: Transaction, id: string, input: StaffCodePut) {
  const row = await staffCodeAtVersion(transaction, id, input.version);
  const columns = await checkedColumns(transaction, input, row);
  // First, so that windows which only time has moved do not count as part of the change.
  await renewStaffGrant(transaction, row);
  if (columns.accessCode !== row.accessCode) await rememberCode(transaction, row.accessCode);
  return updateStaffCode(transaction, row, {
    ...columns,
    ...nextVersion(transaction, row.version),
  });
}

export async function putStaffCode(
  transaction: Transaction,
  id: string,
  input: StaffCodePut,
): Promise<StaffCode> {
  const row =
    input.version === 0 && !(await findStaffCode(transaction, id))
      ? await createStaffCode(transaction, id, input)
      : await editStaffCode(transaction, id, input);
  await storeStaffGrant(transaction, row);
  return toStaffCode(row);
}

export async function deleteStaffCode(transaction: Transaction, id: string, version: number) {
  const { db, propertyId } = transaction;
  const row = await staffCodeAtVersion(transaction, id, version);
  await deleteGrant(transaction, id);
  await rememberCode(transaction, row.accessCode);
  await db
    .deleteFrom("staffCodes")
    .where((it) => it.and({ propertyId, id }))
    .execute();
  await leaveTombstone(transaction, "staffCode", id, null);
}

/** For a keypad that is being deleted, whose entries go with it. */
export async function takeOffStaffCodes(transaction: Transaction, keypadId: string) {
  for (const row of await staffCodesOn(transaction, keypadId)) {
    const keypadIds = toStaffCode(row).keypadIds.filter((id) => id !== keypadId);
    await updateStaffCode(transaction, row, {
      keypadIds: JSON.stringify(keypadIds),
      ...nextVersion(transaction, row.version),
    });
  }
}
