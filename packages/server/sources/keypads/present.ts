import { faultSchema, toIso, type DoorDoubts, type Keypad } from "@bbac/core";
import type { KeypadRow, TombstoneRow } from "../database/tables";
import { faultsOf } from "../doors/condition";
import { untoldControllers } from "../doors/retired";
import { lockIsSettled, lockReportOf } from "../schedule/lockState";
import { unconfirmedChanges } from "../schedule/unconfirmed";
import { digest } from "../secrets";
import { staffCodesUntil } from "../staff/renewals";
import type { Snapshot } from "../store/store";

const isoOrNull = (time: number | null) => (time === null ? null : toIso(time));

function gravestFault(row: KeypadRow): Keypad["fault"] {
  const faults = faultsOf(row);
  for (const reason of faultSchema.options) {
    const at = faults[reason];
    if (at !== undefined) return { reason, at: toIso(at) };
  }
  return null;
}

function lockOf(row: KeypadRow): Pick<Keypad, "lock" | "battery"> {
  const { timedBy = null, battery = null } = lockReportOf(row) ?? {};
  const { lockCheckedAt } = row;
  return {
    lock: lockCheckedAt === null ? null : { timedBy, checkedAt: toIso(lockCheckedAt) },
    battery,
  };
}

/** `row` is null for a deleted keypad. */
async function doubtsAbout(
  snapshot: Snapshot,
  keypadId: string,
  row: KeypadRow | null,
): Promise<DoorDoubts> {
  const untold = await untoldControllers(snapshot, keypadId);
  const retiredMayOpen = untold.length > 0;
  return {
    unconfirmed: await unconfirmedChanges(snapshot, keypadId, row, retiredMayOpen),
    retiredMayOpen,
    unknownSchedule:
      (row !== null && row.unknownUpTo !== null) || untold.some((it) => it.unknownSchedule),
  };
}

export const toKeypad = async (snapshot: Snapshot, row: KeypadRow): Promise<Keypad> => ({
  id: row.id,
  propertyId: row.propertyId,
  name: row.name,
  roomLabel: row.roomLabel,
  serial: row.serial,
  codeLength: row.codeLength,
  kind: row.kind ?? "room",
  kindChosen: row.kind !== null,
  version: row.version,
  createdAt: toIso(row.createdAt),
  lastPolledAt: isoOrNull(row.lastPolledAt),
  paired: row.controllerHash !== null,
  pairingId: row.controllerHash && digest(row.controllerHash).slice(0, 16),
  upToDate: row.ackedSequence >= row.changeSequence && lockIsSettled(row),
  ...lockOf(row),
  staffCodesUntil: isoOrNull(await staffCodesUntil(snapshot, row)),
  ...(await doubtsAbout(snapshot, row.id, row)),
  held: row.held === 1,
  controllerVersion: row.controllerVersion,
  lockedUntil: row.lockedUntil && row.lockedUntil > snapshot.now ? toIso(row.lockedUntil) : null,
  lifting: row.liftSequence !== null,
  fault: gravestFault(row),
});

export const toFormerKeypad = async (snapshot: Snapshot, { id, name }: TombstoneRow) => ({
  id,
  name: name ?? "",
  ...(await doubtsAbout(snapshot, id, null)),
});
