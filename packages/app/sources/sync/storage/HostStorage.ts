import type { z } from "zod";
import { sync as text } from "../../text/en/sync";
import { SyncFailure } from "../failure";
import type { KeyValueStorage } from "./keyValueStorage";

const FORMAT = "1";
const FORMAT_NAME = "format";

/** One host's JSON values, by name. */
export class HostStorage {
  private closed = false;

  private constructor(
    private readonly storage: KeyValueStorage,
    private readonly prefix: string,
    private readonly stored: Set<string>,
  ) {}

  /** Rejects, and touches nothing, if a later release wrote what is there. */
  static async open(storage: KeyValueStorage, hostId: string): Promise<HostStorage> {
    const prefix = `bbac/${hostId}/`;
    const keys = (await storage.getAllKeys()).filter((key) => key.startsWith(prefix));
    const [format] = await storage.multiGet([prefix + FORMAT_NAME]);
    if (Number(format?.[1]) > Number(FORMAT)) {
      throw new SyncFailure("newer_format", text.newerFormat);
    }
    if (format?.[1] !== FORMAT) await storage.multiSet([[prefix + FORMAT_NAME, FORMAT]]);
    const names = keys.map((key) => key.slice(prefix.length));
    return new HostStorage(storage, prefix, new Set(names.filter((name) => name !== FORMAT_NAME)));
  }

  names(startingWith = ""): string[] {
    return [...this.stored].filter((name) => name.startsWith(startingWith));
  }

  /** A value that is damaged reads as null. One that was never stored is left out. */
  async read<Value>(names: string[], schema: z.ZodType<Value>): Promise<Map<string, Value | null>> {
    const keys = names.filter((name) => this.stored.has(name)).map((name) => this.prefix + name);
    const entries = keys.length > 0 ? await this.storage.multiGet(keys) : [];
    return new Map(
      entries.map(([key, json]) => [key.slice(this.prefix.length), parse(json, schema)]),
    );
  }

  /** Null removes a value. After a crash, any of the values may have been written. */
  async write(values: readonly (readonly [name: string, value: unknown])[]): Promise<void> {
    const kept = values.filter(([, value]) => value !== null);
    const removed = values
      .filter(([name, value]) => value === null && this.stored.has(name))
      .map(([name]) => name);
    try {
      if (this.closed) throw new Error("Closed");
      // Noted first, so that a value left by a write that failed halfway can still be removed.
      for (const [name] of kept) this.stored.add(name);
      if (kept.length > 0) {
        await this.storage.multiSet(
          kept.map(([name, value]) => [this.prefix + name, JSON.stringify(value)]),
        );
      }
      if (removed.length > 0) {
        await this.storage.multiRemove(removed.map((name) => this.prefix + name));
      }
      for (const name of removed) this.stored.delete(name);
    } catch {
      throw new SyncFailure("storage_failed", text.notStored);
    }
  }

  close(): void {
    this.closed = true;
  }
}

function parse<Value>(json: string | null, schema: z.ZodType<Value>): Value | null {
  try {
    return schema.parse(JSON.parse(json ?? ""));
  } catch {
    return null;
  }
}
