import { SECOND } from "@bbac/core/protocol";
import type { Lock } from "./lock";

const TOLERANCE = 30 * SECOND;
const TRIES = 2;

/** Whether the lock's clock is right. It is set if it reads wrong, or in any case with `reset`. */
export async function keepClock(lock: Lock, now: () => number, reset: boolean): Promise<boolean> {
  async function isRight() {
    const asked = now();
    const time = await lock.readClock();
    return time !== null && asked - TOLERANCE <= time && time <= now() + TOLERANCE;
  }
  if (!reset && (await isRight())) return true;
  for (let tries = 0; tries < TRIES; tries++) {
    await lock.setClock(now());
    if (await isRight()) return true;
  }
  return false;
}
