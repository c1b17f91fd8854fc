import { execFile } from "node:child_process";
import { randomUUID } from "node:crypto";
import { existsSync, readFileSync } from "node:fs";
import { uptime } from "node:os";
import { promisify } from "node:util";
import { SECOND } from "@bbac/core/protocol";
import { readChips, type Chip } from "./chips";

const BOOT_ID = "/proc/sys/kernel/random/boot_id";

export interface Machine {
  bootId: string;
  /** Whole milliseconds since boot. Setting the clock does not move it. */
  uptime(): number;
  wallClock(): number;
  clockSynchronised(): Promise<boolean | null>;
  readChips(): Promise<Chip[]>;
}

/** Null when the system does not say. */
async function systemClockSynchronised(): Promise<boolean | null> {
  const query = ["show", "--property=NTPSynchronized", "--value"];
  const answer = await promisify(execFile)("timedatectl", query, { timeout: 2 * SECOND }).then(
    ({ stdout }) => stdout.trim(),
    () => "",
  );
  return answer === "yes" || answer === "no" ? answer === "yes" : null;
}

/**
 * The system's uptime moves in steps of 10 ms, and the process's timer stops during a suspend.
 * So count on the timer, and catch up whenever the system is ahead.
 */
export function refineUptime(coarse: () => number, fine: () => number): () => number {
  let offset = -Infinity;
  return () => {
    const floor = coarse();
    const timer = fine();
    offset = Math.max(offset, floor - timer);
    return Math.round(timer + offset);
  };
}

export const thisMachine = (): Machine => ({
  // Only Linux names its boots. Elsewhere every restart counts as a reboot, which is the safe side.
  bootId: existsSync(BOOT_ID) ? readFileSync(BOOT_ID, "utf8").trim() : randomUUID(),
  uptime: refineUptime(
    () => uptime() * SECOND,
    () => performance.now(),
  ),
  wallClock: () => Date.now(),
  clockSynchronised: systemClockSynchronised,
  readChips,
});
