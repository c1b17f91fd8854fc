import type { z } from "zod";
import { sync as text } from "../../text/en/sync";
import { StorageFailure, SyncFailure } from "../failure";
import type { KeyValueStorage } from "./keyValueStorage";
import { FORMAT, migrated, stamped } from "./migrations";

/** The highest format of any value, by which an earlier release knows to leave them alone. */
const FORMAT_NAME = "format";
const RESERVE_NAME = "reserve";
const RESERVE_LENGTH = 32 * 1024;

type Values = readonly (readonly [name: string, value: unknown])[];

/** One host's JSON values, by name. */
export class HostStorage {
  closed = false;
  private reserved: boolean;

  private constructor(
    private readonly storage: KeyValueStorage,
    private readonly prefix: string,
    private readonly stored: Set<string>,
    private formatNoted: boolean,
  ) {
    this.reserved = stored.has(RESERVE_NAME);
  }

  /** Rejects, and touches nothing, if a later release wrote what is there. */
  static async open(storage: KeyValueStorage, hostId: string): Promise<HostStorage> {
    const prefix = `bbac/${hostId}/`;
    const keys = (await storage.getAllKeys()).filter((key) => key.startsWith(prefix));
    const [format] = await storage.multiGet([prefix + FORMAT_NAME]);
    if (Number(format?.[1]) > FORMAT) {
      throw new SyncFailure("newer_format", text.newerFormat);
    }
    const names = keys.map((key) => key.slice(prefix.length)).filter((it) => it !== FORMAT_NAME);
    return new HostStorage(storage, prefix, new Set(names), format?.[1] === `${FORMAT}`);
  }

  names(startingWith = ""): string[] {
    return [...this.stored].filter((name) => name.startsWith(startingWith));
  }

  /** A value that is damaged reads as null. One that was never stored is left out. */
  async read<Value>(names: string[], schema: z.ZodType<Value>): Promise<Map<string, Value | null>> {
    const keys = names.filter((name) => this.stored.has(name)).map((name) => this.prefix + name);
    const entries = keys.length > 0 ? await this.storage.multiGet(keys) : [];
    return new Map(
      entries.map(([key, json]) => {
        const name = key.slice(this.prefix.length);
        return [name, parse(name, json, schema)];
      }),
    );
  }

  /** Null removes a value. After a crash, any of the values may have been written. */
  async write(values: Values): Promise<void> {
    const kept = values.filter(([, value]) => value !== null);
    const removed = values
      .filter(([name, value]) => value === null && this.stored.has(name))
      .map(([name]) => name);
    try {
      if (this.closed) throw new Error("Closed");
      if (kept.length > 0 && !this.formatNoted) {
        await this.storage.multiSet([[this.prefix + FORMAT_NAME, `${FORMAT}`]]);
        this.formatNoted = true;
      }
      // Noted first, so that a value left by a write that failed halfway can still be removed.
      for (const [name] of kept) this.stored.add(name);
      if (kept.length > 0) {
        await this.storage.multiSet(
          kept.map(([name, value]) => [this.prefix + name, JSON.stringify(stamped(value))]),
        );
      }
      if (removed.length > 0) {
        await this.storage.multiRemove(removed.map((name) => this.prefix + name));
      }
      for (const name of removed) this.stored.delete(name);
    } catch {
      throw new StorageFailure();
    }
  }

  /** Comes before writing the copy, which must never take the room that a cancel needs. */
  async keepReserve(): Promise<void> {
    if (this.reserved) return;
    await this.write([[RESERVE_NAME, " ".repeat(RESERVE_LENGTH)]]);
    this.reserved = true;
  }

  async writeUsingReserve(values: Values): Promise<void> {
    if (values.length === 0) return;
    try {
      await this.write(values);
    } catch (error) {
      if (!this.reserved) throw error;
      await this.write([[RESERVE_NAME, null]]);
      this.reserved = false;
      await this.write(values);
    }
  }

  close(): void {
    this.closed = true;
  }
}

function parse<Value>(name: string, json: string | null, schema: z.ZodType<Value>): Value | null {
  try {
    return schema.parse(migrated(name, JSON.parse(json ?? "")));
  } catch {
    return null;
  }
}
