import { toIso, type Keypad } from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { unconfirmedChanges } from "../schedule/unconfirmed";
import { digest } from "../secrets";
import type { Snapshot } from "../store/store";

function faultOf({ strikeFaultAt, inputFaultAt }: KeypadRow): Keypad["fault"] {
  if (inputFaultAt !== null && inputFaultAt > (strikeFaultAt ?? -1)) {
    return { reason: "input", at: toIso(inputFaultAt) };
  }
  return strikeFaultAt === null ? null : { reason: "strike", at: toIso(strikeFaultAt) };
}

export const toKeypad = async (snapshot: Snapshot, row: KeypadRow): Promise<Keypad> => ({
  id: row.id,
  propertyId: row.propertyId,
  name: row.name,
  roomLabel: row.roomLabel,
  serial: row.serial,
  codeLength: row.codeLength,
  version: row.version,
  createdAt: toIso(row.createdAt),
  lastPolledAt: row.lastPolledAt === null ? null : toIso(row.lastPolledAt),
  paired: row.controllerHash !== null,
  pairingId: row.controllerHash && digest(row.controllerHash).slice(0, 16),
  upToDate: row.ackedSequence === row.sequence,
  unconfirmed: await unconfirmedChanges(snapshot, row),
  lockedUntil: row.lockedUntil && row.lockedUntil > snapshot.now ? toIso(row.lockedUntil) : null,
  retiredMayOpen: false,
  unknownSchedule: false,
  held: false,
  controllerVersion: null,
  lifting: false,
  fault: faultOf(row),
});
