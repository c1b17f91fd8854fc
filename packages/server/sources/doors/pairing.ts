import { randomInt } from "node:crypto";
import {
  MINUTE,
  pairingRequestSchema,
  tidyLine,
  toIso,
  type PairingCode,
  type PairingReply,
} from "@bbac/core";
import { z } from "zod";
import type { ControllerRow, KeypadRow } from "../database/tables";
import { ApiError } from "../http/errors";
import { digest, newToken } from "../secrets";
import { isInTheFuture } from "../store/futureTime";
import { findKeypad, requireKeypad, updateKeypad } from "../store/keypadRows";
import type { Store, Transaction } from "../store/store";
import { logDeed } from "./log";
import { retireController, updateController } from "./retired";

const NOT_RETIRED = {
  mayOpen: 0,
  unknownSchedule: 0,
  logAwaited: 0,
  sentReports: 0,
  duplicated: 0,
};

const CODE_LIFE = 10 * MINUTE;

/** How long after its code has expired a credential may still take over. */
const TAKE_OVER_GRACE = 10 * MINUTE;

/** No 0, 1, I, L or O, which people confuse. */
const ALPHABET = "23456789ABCDEFGHJKMNPQRSTUVWXYZ";

const randomGroup = () =>
  Array.from({ length: 4 }, () => ALPHABET[randomInt(ALPHABET.length)]).join("");

const hashOf = (typed: string) =>
  digest(
    tidyLine(typed)
      .replace(/[\s\p{Pd}]/gu, "")
      .toUpperCase(),
  );

export const badPairingCode = () =>
  new ApiError(401, {
    code: "pairing_failed",
    message: "That pairing code is wrong, used or older than 10 minutes",
  });

/** Replaces any earlier code of that keypad. Its controller stays paired until this is redeemed. */
export async function issuePairingCode(
  transaction: Transaction,
  keypadId: string,
): Promise<PairingCode> {
  const keypad = await requireKeypad(findKeypad(transaction, keypadId));
  const pairingCode = `${randomGroup()}-${randomGroup()}`;
  const pairingExpiresAt = transaction.now + CODE_LIFE;
  await updateKeypad(transaction, keypad, { pairingHash: hashOf(pairingCode), pairingExpiresAt });
  return { pairingCode, expiresAt: toIso(pairingExpiresAt) };
}

/** With `expiresAt`, a newer code that another phone asked for is left alone. */
export async function voidPairingCode(
  transaction: Transaction,
  keypadId: string,
  expiresAt?: string,
): Promise<void> {
  const keypad = await requireKeypad(findKeypad(transaction, keypadId));
  if (expiresAt && Date.parse(expiresAt) !== keypad.pairingExpiresAt) return;
  await updateKeypad(transaction, keypad, { pairingHash: null, pairingExpiresAt: null });
}

export async function findKeypadToPair(store: Store, code: string): Promise<KeypadRow | null> {
  const keypad = await store.db
    .selectFrom("keypads")
    .selectAll()
    .where("pairingHash", "=", hashOf(code))
    .where("pairingExpiresAt", ">", store.now())
    .executeTakeFirst();
  if (!keypad?.pairingExpiresAt) return null;
  return isInTheFuture(keypad.pairingExpiresAt - CODE_LIFE, store.now()) ? null : keypad;
}

/** This uses up the code, and with it every other credential that was issued for it. */
async function takeOver(
  transaction: Transaction,
  keypad: KeypadRow,
  { tokenHash, isLock }: ControllerRow,
) {
  await updateController(transaction, tokenHash, { pairingHash: null });
  const vacant = await retireController(transaction, keypad);
  const paired = await updateKeypad(transaction, vacant, {
    controllerHash: tokenHash,
    lockCheckedAt: isLock ? transaction.now : null,
  });
  await logDeed(transaction, paired, "paired");
}

/** In two steps nothing changes yet, as this reply may be lost. */
export async function pair(
  transaction: Transaction,
  found: KeypadRow,
  { twoStep, device }: z.infer<typeof pairingRequestSchema>,
): Promise<PairingReply> {
  const keypad = await findKeypad(transaction, found.id);
  // Another request may have redeemed the code since it was looked up.
  if (keypad?.pairingHash !== found.pairingHash) throw badPairingCode();
  const { id: keypadId, propertyId, serial, codeLength, pairingHash } = keypad;
  const token = newToken();
  const controller: ControllerRow = {
    ...{ tokenHash: digest(token), propertyId, keypadId, pairedSerial: serial, pairingHash },
    isLock: Number(device === "lock"),
    ...NOT_RETIRED,
  };
  await transaction.db.insertInto("controllers").values(controller).execute();
  if (!twoStep) await takeOver(transaction, keypad, controller);
  return { serial, token, codeLength, device };
}

/** The second step, at a credential's first call. One whose code is gone is then turned away. */
export async function finishPairing(store: Store, controller: ControllerRow): Promise<void> {
  if (controller.pairingHash === null) return;
  await store.write(controller.propertyId, async (transaction) => {
    const keypad = await findKeypad(transaction, controller.keypadId);
    const stands =
      keypad?.pairingHash === controller.pairingHash &&
      transaction.now < (keypad.pairingExpiresAt ?? 0) + TAKE_OVER_GRACE;
    if (stands) await takeOver(transaction, keypad, controller);
    else await updateController(transaction, controller.tokenHash, { pairingHash: null });
  });
}
