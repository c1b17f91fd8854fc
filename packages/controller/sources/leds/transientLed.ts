import { accessSync, closeSync, constants, openSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";

/**
 * A GPIO line declared as an LED, which the kernel's `transient` trigger switches off again.
 * These files are in memory, and synchronous calls cannot queue behind writes to a slow card.
 */
export class TransientLed {
  constructor(private readonly folder: string) {}

  /** Gets a pulse of this length ready, without starting it. Throws if one could not start. */
  arm(ms: number): void {
    // Choosing the trigger again would make its files anew, without their permissions.
    const triggers = this.use("trigger", constants.O_RDONLY, (file) => readFileSync(file, "utf8"));
    if (!triggers.includes("[transient]")) this.set("trigger", "transient");
    this.set("duration", ms);
    // With a state of 0 the line would end up on for good.
    this.set("state", 1);
    accessSync(join(this.folder, "activate"), constants.W_OK);
  }

  /** The kernel ignores this while a pulse is running. */
  start(): void {
    this.set("activate", 1);
  }

  stop(): void {
    this.set("activate", 0);
  }

  private set(attribute: string, value: string | number): void {
    // Never created: a file that the kernel did not make would be a success that moves nothing.
    const flags = constants.O_WRONLY | constants.O_TRUNC;
    this.use(attribute, flags, (file) => writeFileSync(file, String(value)));
  }

  private use<Result>(attribute: string, flags: number, work: (file: number) => Result): Result {
    const file = openSync(join(this.folder, attribute), flags | constants.O_NONBLOCK);
    try {
      return work(file);
    } finally {
      closeSync(file);
    }
  }
}

/** The folder in an option of the form `led:DIR`. */
export const ledFolder = (option: string): string | undefined => /^led:(.+)/.exec(option)?.[1];
