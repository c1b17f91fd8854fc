import { sameSerial } from "@bbac/core";
import type { FastifyRequest } from "fastify";
import { bearerHash } from "../auth/sessions";
import type { ControllerRow, KeypadRow, Queries } from "../database/tables";
import { ApiError } from "../http/errors";
import { findKeypad } from "../store/keypadRows";
import type { Snapshot } from "../store/store";

/** A keypad's credential, and the serial for which it was presented. */
export type Controller = ControllerRow & { serial: string };

/** A keypad with no credential, no pairing code, and nothing that a controller said of it. */
export const NO_CONTROLLER = {
  controllerHash: null,
  pairingHash: null,
  pairingExpiresAt: null,
  ackedSequence: 0,
  ackedRevision: null,
  lockedUntil: null,
  lastPolledAt: null,
  liftSequence: null,
  faults: "{}",
  unknownUpTo: null,
  processId: null,
  supersededProcesses: "[]",
  controllerVersion: null,
  reportedTime: null,
  lockCheckedAt: null,
  lockReport: null,
} satisfies Partial<KeypadRow>;

export const notThisKeypad = () =>
  new ApiError(401, { code: "unauthorized", message: "This needs that keypad's own credential" });

export const controllerWith = (db: Queries, tokenHash: string) =>
  db.selectFrom("controllers").selectAll().where("tokenHash", "=", tokenHash).executeTakeFirst();

export async function findController(
  db: Queries,
  request: FastifyRequest,
  serial: string,
): Promise<Controller | null> {
  const found = await controllerWith(db, bearerHash(request));
  return found ? { ...found, serial } : null;
}

/** The controller's keypad, provided that its credential is still the live one. */
export async function pairedKeypad(snapshot: Snapshot, controller: Controller): Promise<KeypadRow> {
  const keypad = await findKeypad(snapshot, controller.keypadId);
  if (keypad?.controllerHash !== controller.tokenHash) {
    throw new ApiError(410, {
      code: "unpaired",
      message: "This controller was retired: pair again",
    });
  }
  if (!sameSerial(keypad.serial, controller.serial)) throw notThisKeypad();
  return keypad;
}
