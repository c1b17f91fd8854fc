import type { DoorReport } from "@bbac/core";
import type { KeypadRow } from "../database/tables";
import { isDuplicated, withFaults } from "./condition";

// One credential belongs to one running process. When a process that a newer one has superseded
// keeps polling, the controller's folder was copied.

const REMEMBERED_PROCESSES = 8;

interface Superseded {
  id: string;
  /** It has polled once since, which may have been a dead process's late packet. */
  heard?: true;
}

const supersededOn = (keypad: KeypadRow): Superseded[] => JSON.parse(keypad.supersededProcesses);

export const isSuperseded = (keypad: KeypadRow, report: { processId: string } | null): boolean =>
  supersededOn(keypad).some(({ id }) => id === report?.processId);

/** For a poll from the present process, or from a new one. */
export function asPresentProcess(keypad: KeypadRow, { processId }: DoorReport): Partial<KeypadRow> {
  if (keypad.processId === null || keypad.processId === processId) return { processId };
  const superseded = [{ id: keypad.processId }, ...supersededOn(keypad)];
  return {
    processId,
    supersededProcesses: JSON.stringify(superseded.slice(0, REMEMBERED_PROCESSES)),
  };
}

export function afterStrayPoll(
  keypad: KeypadRow,
  { processId }: DoorReport,
  now: number,
): Partial<KeypadRow> {
  if (isDuplicated(keypad)) return {};
  const superseded = supersededOn(keypad);
  if (superseded.some(({ id, heard }) => id === processId && heard)) {
    return withFaults(keypad, { duplicate: true }, now);
  }
  const marked = superseded.map((it) => (it.id === processId ? { ...it, heard: true } : it));
  return { supersededProcesses: JSON.stringify(marked) };
}
