import { errorCode, SECOND } from "@bbac/core/protocol";
import { readdir, readFile } from "node:fs/promises";
import { join } from "node:path";

/** A hardware clock, with or without a battery. */
export interface Chip {
  name: string;
  /** In whole seconds' steps. Zero if the chip says that it has stopped, null if it does not answer. */
  time: number | null;
}

async function timeOf(chipFolder: string): Promise<number | null> {
  try {
    const seconds = (await readFile(join(chipFolder, "since_epoch"), "utf8")).trim();
    return /^\d{1,11}$/.test(seconds) ? Number(seconds) * SECOND : null;
  } catch (error) {
    return errorCode(error) === "EINVAL" ? 0 : null;
  }
}

/** Every chip that this process can see: none in most containers, and none outside Linux. */
export async function readChips(folder = "/sys/class/rtc"): Promise<Chip[]> {
  const names = await readdir(folder).catch(() => []);
  return Promise.all(names.map(async (name) => ({ name, time: await timeOf(join(folder, name)) })));
}
