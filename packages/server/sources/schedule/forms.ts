import { toIso, type CompactSchedule, type Schedule } from "@bbac/core";
import { sql } from "kysely";
import type { KeypadRow } from "../database/tables";
import type { Snapshot } from "../store/store";
import { scheduledEntries } from "./entries";
import { labelsOf } from "./labels";

// The two forms in which a door gets one revision.

const headOf = async (snapshot: Snapshot, keypad: KeypadRow, serial: string) => ({
  serial,
  revision: keypad.revision,
  codeLength: keypad.codeLength,
  lockoutClearedAt: keypad.lockoutClearedAt === null ? null : toIso(keypad.lockoutClearedAt),
  ...(await labelsOf(snapshot, keypad)),
});

export async function readSchedule(
  snapshot: Snapshot,
  keypad: KeypadRow,
  serial = keypad.serial,
): Promise<Schedule> {
  const entries = await scheduledEntries(snapshot, keypad)
    .orderBy("validUntil")
    .orderBy("holderId")
    .execute();
  return {
    ...(await headOf(snapshot, keypad, serial)),
    entries: entries.map((entry) => ({
      keypadSerial: serial,
      code: entry.code,
      validFrom: toIso(entry.validFrom),
      validUntil: toIso(entry.validUntil),
      revoked: entry.revoked === 1,
      reservationId: entry.holderId,
      version: entry.version,
    })),
  };
}

/** The database joins each holder's times, since handing over a row costs more than reading it. */
export async function readCompactSchedule(
  snapshot: Snapshot,
  keypad: KeypadRow,
  serial: string,
): Promise<CompactSchedule> {
  const holders = await scheduledEntries(snapshot, keypad)
    .clearSelect()
    .select(({ fn }) => [
      "revoked",
      "holderId",
      "code",
      fn.max("version").as("version"),
      sql<string>`string_agg("validFrom" || ',' || "validUntil", ',')`.as("times"),
    ])
    .groupBy(["revoked", "holderId", "code"])
    .execute();
  return {
    ...(await headOf(snapshot, keypad, serial)),
    holders: holders.map(({ code, revoked, holderId, version, times }) => ({
      code,
      revoked: revoked === 1,
      reservationId: holderId,
      version,
      times: JSON.parse(`[${times}]`) as number[],
    })),
  };
}
