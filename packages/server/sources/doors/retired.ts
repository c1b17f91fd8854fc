import { ENDLESS } from "@bbac/core";
import type { ControllerRow, KeypadRow } from "../database/tables";
import { notFound } from "../http/errors";
import { lingeringOn, uncheckedSince } from "../schedule/lockState";
import { findKeypad, updateKeypad } from "../store/keypadRows";
import type { Snapshot, Store, Transaction } from "../store/store";
import { touchTombstone, whyMissing } from "../store/tombstones";
import { isDuplicated, sendsReports } from "./condition";
import { controllerWith, NO_CONTROLLER, type Controller } from "./controllers";
import { logDeed } from "./log";

// A retired controller keeps opening for the codes that it has until it next reaches the server.

const controllersOf = ({ db, propertyId }: Snapshot, keypadId: string) =>
  db
    .selectFrom("controllers")
    .selectAll()
    .where((row) => row.and({ propertyId, keypadId }));

export const untoldControllers = (snapshot: Snapshot, keypadId: string) =>
  controllersOf(snapshot, keypadId).where("mayOpen", "=", 1).execute();

export const updateController = (
  { db }: Transaction,
  tokenHash: string,
  fields: Partial<ControllerRow>,
) => db.updateTable("controllers").set(fields).where("tokenHash", "=", tokenHash).execute();

/** Ended entries too: by a clock that is ahead, the present guest's has ended. */
async function rememberEntries({ db, propertyId }: Transaction, keypadId: string, hash: string) {
  const columns = [
    "propertyId",
    "keypadId",
    "holderId",
    "code",
    "validFrom",
    "validUntil",
  ] as const;
  const door = { propertyId, keypadId };
  const present = db.selectFrom("entries").where((row) => row.and({ ...door, revoked: 0 }));
  const former = db.selectFrom("formerEntries").where((row) => row.and(door));
  const copy = db.insertInto("retiredEntries").columns([...columns, "tokenHash"]);
  await copy.expression(present.select(columns).select((it) => it.val(hash).as("hash"))).execute();
  await copy.expression(former.select(columns).select((it) => it.val(hash).as("hash"))).execute();
}

/** A lock may hold more than its schedule, and for longer. */
async function rememberLock({ db, propertyId }: Transaction, keypad: KeypadRow, tokenHash: string) {
  await db
    .updateTable("retiredEntries")
    .set({ validUntil: ENDLESS })
    .where("tokenHash", "=", tokenHash)
    .where("validUntil", ">", uncheckedSince(keypad) ?? ENDLESS)
    .execute();
  for (const { holderId, until } of lingeringOn(keypad)) {
    const entry = { holderId, code: "", validFrom: 0, validUntil: until };
    await db
      .insertInto("retiredEntries")
      .values({ ...entry, propertyId, keypadId: keypad.id, tokenHash })
      .execute();
  }
}

/** Ends the keypad's credential and any pairing code, and remembers what its controller may hold. */
export async function retireController(
  transaction: Transaction,
  keypad: KeypadRow,
): Promise<KeypadRow> {
  const { db, propertyId } = transaction;
  if (keypad.controllerHash !== null) {
    const unknownSchedule = keypad.unknownUpTo !== null;
    const mayOpen = keypad.lastPolledAt !== null || unknownSchedule;
    await updateController(transaction, keypad.controllerHash, {
      mayOpen: Number(mayOpen),
      unknownSchedule: Number(unknownSchedule),
      logAwaited: 1,
      sentReports: Number(sendsReports(keypad)),
      duplicated: Number(isDuplicated(keypad)),
    });
    if (mayOpen) await rememberEntries(transaction, keypad.id, keypad.controllerHash);
    await rememberLock(transaction, keypad, keypad.controllerHash);
  }
  await db
    .deleteFrom("formerEntries")
    .where((row) => row.and({ propertyId, keypadId: keypad.id }))
    .execute();
  transaction.wakeDoor(keypad.id);
  const logged = keypad.controllerHash ? await logDeed(transaction, keypad, "retired") : keypad;
  return updateKeypad(transaction, logged, NO_CONTROLLER);
}

/** This retired controller opens nothing any more, and has nothing more to say. */
async function writeOff(transaction: Transaction, { tokenHash, keypadId }: ControllerRow) {
  await updateController(transaction, tokenHash, { mayOpen: 0, logAwaited: 0 });
  await transaction.db.deleteFrom("retiredEntries").where("tokenHash", "=", tokenHash).execute();
  const keypad = await findKeypad(transaction, keypadId);
  if (keypad) await updateKeypad(transaction, keypad, {});
  else await touchTombstone(transaction, "keypad", keypadId);
}

/** One copy of a duplicated controller cannot speak for the others. */
export async function noteWiped(transaction: Transaction, retired: ControllerRow): Promise<void> {
  if (!retired.duplicated) await writeOff(transaction, retired);
}

/** A controller that sends no reports wipes itself on a 410, and stops without a word. */
export async function noteTurnedAway(store: Store, controller: Controller): Promise<void> {
  const retired = await controllerWith(store.db, controller.tokenHash);
  if (!retired?.logAwaited || retired.sentReports) return;
  await store.write(retired.propertyId, (transaction) => noteWiped(transaction, retired));
}

/** The host's word stands in for that of every retired controller of a keypad, deleted or not. */
export async function noteDisconnected(transaction: Transaction, keypadId: string): Promise<void> {
  if (!(await findKeypad(transaction, keypadId))) {
    const { status } = await whyMissing(transaction, "keypad", keypadId);
    if (status === 404) throw notFound("keypad");
  }
  const retired = await controllersOf(transaction, keypadId).where("logAwaited", "=", 1).execute();
  for (const controller of retired) await writeOff(transaction, controller);
}
