import {
  checkKeypad,
  refusal,
  serialKey,
  tidyKeypad,
  type Keypad,
  type KeypadFields,
  type KeypadPut,
} from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { NO_CONTROLLER } from "../doors/controllers";
import { conflict, enforce } from "../http/errors";
import { hasLiveReservations } from "../schedule/entries";
import { reviseSchedule } from "../schedule/revisions";
import { newStamp } from "../secrets";
import type { Change } from "../store";
import { leaveTombstone, refuseRevival, whyMissing } from "../sync/tombstones";
import { toKeypad } from "./present";
import { findKeypad, findKeypadBySerial, updateKeypad } from "./rows";

async function keypadAtVersion(change: Change, id: string, version: number): Promise<KeypadRow> {
  const keypad = await findKeypad(change, id);
  if (!keypad) throw await whyMissing(change, "keypad", id);
  if (keypad.version !== version) throw conflict(await toKeypad(change, keypad));
  return keypad;
}

async function enforceRules(change: Change, fields: KeypadFields, previous: KeypadRow | null) {
  const namesake = await findKeypadBySerial(change, fields.serial);
  enforce(
    ...checkKeypad(fields, {
      previous,
      otherSerials: namesake && namesake.id !== previous?.id ? [namesake.serial] : [],
      hasLiveReservations: previous !== null && (await hasLiveReservations(change, previous.id)),
    }),
  );
}

async function createKeypad(change: Change, id: string, fields: KeypadFields): Promise<KeypadRow> {
  await refuseRevival(change, "keypad", id);
  await enforceRules(change, fields, null);
  const keypad: KeypadRow = {
    ...fields,
    ...NO_CONTROLLER,
    propertyId: change.propertyId,
    id,
    serialKey: serialKey(fields.serial),
    version: 1,
    createdAt: change.now,
    changed: change.counter,
    sequence: 1,
    revision: newStamp(),
    earlierRevisions: "",
    lastPolledAt: null,
    lockoutClearedAt: null,
    eventCount: 0,
  };
  await change.db.insertInto("keypads").values(keypad).execute();
  return keypad;
}

async function editKeypad(change: Change, previous: KeypadRow, fields: KeypadFields) {
  await enforceRules(change, fields, previous);
  const newSerial = fields.serial !== previous.serial;
  const write =
    newSerial || fields.codeLength !== previous.codeLength ? reviseSchedule : updateKeypad;
  return write(change, previous, {
    ...fields,
    ...(newSerial && NO_CONTROLLER),
    serialKey: serialKey(fields.serial),
    version: previous.version + 1,
  });
}

export async function putKeypad(change: Change, id: string, input: KeypadPut): Promise<Keypad> {
  const fields = tidyKeypad(input);
  const stored =
    input.version === 0 && !(await findKeypad(change, id))
      ? await createKeypad(change, id, fields)
      : await editKeypad(change, await keypadAtVersion(change, id, input.version), fields);
  return toKeypad(change, stored);
}

export async function deleteKeypad(change: Change, id: string, version: number): Promise<void> {
  const { db, propertyId } = change;
  const keypad = await keypadAtVersion(change, id, version);
  if (await hasLiveReservations(change, id)) enforce(refusal("keypad_in_use"));
  await db
    .deleteFrom("keypads")
    .where((row) => row.and({ propertyId, id }))
    .execute();
  await leaveTombstone(change, "keypad", id, keypad.name);
  change.wakeDoor(id);
}
