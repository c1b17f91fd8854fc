import { accessSync, constants, closeSync, openSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { UNLOCK_TIME, type Strike } from "./strike";

/**
 * A GPIO line declared as an LED, which the kernel's `transient` trigger switches off again.
 * These files are in memory, and synchronous calls cannot queue behind writes to a slow card.
 */
export function ledStrike(folder: string): Strike {
  let unlockedAt = -Infinity;

  function set(attribute: string, value: string | number): void {
    // Never created: a file that the kernel did not make would be a success that opens nothing.
    const file = openSync(join(folder, attribute), constants.O_WRONLY | constants.O_TRUNC);
    try {
      writeFileSync(file, String(value));
    } finally {
      closeSync(file);
    }
  }

  function prepare(): void {
    // Choosing the trigger again would make its files anew, without their permissions.
    const triggers = readFileSync(join(folder, "trigger"), "utf8");
    if (!triggers.includes("[transient]")) set("trigger", "transient");
    set("duration", UNLOCK_TIME);
    // With a state of 0 the line would end up on for good.
    set("state", 1);
    accessSync(join(folder, "activate"), constants.W_OK);
  }

  function unlock(): void {
    prepare();
    // The kernel does not restart a running timer, and a second guest is owed the full time.
    if (performance.now() - unlockedAt < UNLOCK_TIME) set("activate", 0);
    set("activate", 1);
    unlockedAt = performance.now();
  }

  return { prepare, unlock };
}
