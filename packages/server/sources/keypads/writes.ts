import {
  checkKeypad,
  checkKeypadDelete,
  sameSerial,
  serialKey,
  tidyKeypad,
  type Keypad,
  type KeypadFields,
  type KeypadPut,
} from "@bbac/core";
import { deleteCalendarsOf } from "../calendars/writes";
import type { KeypadRow } from "../database/tables";
import { NO_CONTROLLER } from "../doors/controllers";
import { retireController } from "../doors/retired";
import { conflict, enforce } from "../http/errors";
import { hasLiveGrants } from "../schedule/entries";
import { changesSchedule } from "../schedule/labels";
import { firstRevision, reviseSchedule } from "../schedule/revisions";
import { takeOffStaffCodes } from "../staff/writes";
import { findKeypad, findKeypadBySerial, updateKeypad } from "../store/keypadRows";
import { staffCodesOn, toStaffCode } from "../store/staffRows";
import type { Transaction } from "../store/store";
import { leaveTombstone, refuseRevival, whyMissing } from "../store/tombstones";
import { toKeypad } from "./present";

async function keypadAtVersion(
  transaction: Transaction,
  id: string,
  version: number,
): Promise<KeypadRow> {
  const keypad = await findKeypad(transaction, id);
  if (!keypad) throw await whyMissing(transaction, "keypad", id);
  if (keypad.version !== version) throw conflict(await toKeypad(transaction, keypad));
  return keypad;
}

async function enforceRules(
  transaction: Transaction,
  fields: KeypadFields,
  previous: KeypadRow | null,
) {
  const namesake = await findKeypadBySerial(transaction, fields.serial);
  enforce(
    ...checkKeypad(fields, {
      previous,
      otherSerials: namesake && namesake.id !== previous?.id ? [namesake.serial] : [],
      hasLiveReservations:
        previous !== null && (await hasLiveGrants(transaction, previous.id, "reservations")),
      hasStaffCodes: previous !== null && (await staffCodesOn(transaction, previous.id)).length > 0,
    }),
  );
}

async function createKeypad(
  transaction: Transaction,
  id: string,
  fields: KeypadFields,
): Promise<KeypadRow> {
  await refuseRevival(transaction, "keypad", id);
  await enforceRules(transaction, fields, null);
  const keypad: KeypadRow = {
    ...fields,
    kind: fields.kind ?? null,
    ...NO_CONTROLLER,
    propertyId: transaction.propertyId,
    id,
    serialKey: serialKey(fields.serial),
    version: 1,
    createdAt: transaction.now,
    changed: transaction.counter,
    ...firstRevision(transaction.now),
    held: 0,
    lockoutClearedAt: null,
    eventCount: 0,
  };
  await transaction.db.insertInto("keypads").values(keypad).execute();
  return keypad;
}

async function editKeypad(transaction: Transaction, previous: KeypadRow, fields: KeypadFields) {
  await enforceRules(transaction, fields, previous);
  const newSerial = !sameSerial(fields.serial, previous.serial);
  const keypad = newSerial ? await retireController(transaction, previous) : previous;
  const write = changesSchedule(previous, fields) ? reviseSchedule : updateKeypad;
  return write(transaction, keypad, {
    ...fields,
    serialKey: serialKey(fields.serial),
    version: previous.version + 1,
  });
}

export async function putKeypad(
  transaction: Transaction,
  id: string,
  input: KeypadPut,
): Promise<Keypad> {
  const fields = tidyKeypad(input);
  const stored =
    input.version === 0 && !(await findKeypad(transaction, id))
      ? await createKeypad(transaction, id, fields)
      : await editKeypad(
          transaction,
          await keypadAtVersion(transaction, id, input.version),
          fields,
        );
  return toKeypad(transaction, stored);
}

export async function deleteKeypad(
  transaction: Transaction,
  id: string,
  version: number,
): Promise<void> {
  const { db, propertyId } = transaction;
  const keypad = await keypadAtVersion(transaction, id, version);
  const staffCodes = (await staffCodesOn(transaction, id)).map(toStaffCode);
  enforce(checkKeypadDelete(id, await hasLiveGrants(transaction, id, "reservations"), staffCodes));
  await takeOffStaffCodes(transaction, id);
  await deleteCalendarsOf(transaction, id);
  await retireController(transaction, keypad);
  await db
    .deleteFrom("keypads")
    .where((row) => row.and({ propertyId, id }))
    .execute();
  await leaveTombstone(transaction, "keypad", id, keypad.name);
}
