import { SECOND } from "@bbac/core/protocol";

export const UNLOCK_TIME = 5 * SECOND;

/** The strike was told to unlock, and did not say whether it had. */
export class Unanswered extends Error {}

/**
 * There is no way to lock: something outside this process must do that after `UNLOCK_TIME`, so
 * that a crash cannot leave the door open. Both calls throw on failure.
 */
export interface Strike {
  /** Called at the start, to find a fault before a guest does, and until one is gone. Never unlocks. */
  prepare(): void | Promise<void>;
  unlock(): void | Promise<void>;
}
