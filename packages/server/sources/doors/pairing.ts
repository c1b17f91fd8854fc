import { MINUTE, tidyLine, toIso, type PairingCode, type PairingReply } from "@bbac/core";
import { randomInt } from "node:crypto";
import type { KeypadRow } from "../database/tables";
import { ApiError } from "../http/errors";
import { isInTheFuture } from "../store/futureTime";
import { findKeypad, requireKeypad, updateKeypad } from "../store/keypadRows";
import { digest, newToken } from "../secrets";
import type { Transaction, Store } from "../store/store";
import { retireController } from "./retired";

const NOT_RETIRED = {
  mayOpen: 0,
  unknownSchedule: 0,
  logAwaited: 0,
  sentReports: 0,
  duplicated: 0,
};

const CODE_LIFE = 10 * MINUTE;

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

export async function pair(transaction: Transaction, found: KeypadRow): Promise<PairingReply> {
  const keypad = await findKeypad(transaction, found.id);
  // Another request may have redeemed the code since it was looked up.
  if (keypad?.pairingHash !== found.pairingHash) throw badPairingCode();
  const token = newToken();
  const tokenHash = digest(token);
  await transaction.db
    .insertInto("controllers")
    .values({ tokenHash, propertyId: transaction.propertyId, keypadId: keypad.id, ...NOT_RETIRED })
    .execute();
  const vacant = await retireController(transaction, keypad);
  await updateKeypad(transaction, vacant, { controllerHash: tokenHash });
  return { serial: keypad.serial, token, codeLength: keypad.codeLength };
}
