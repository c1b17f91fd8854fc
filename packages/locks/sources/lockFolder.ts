import { isPaired, StateFile, type Warn } from "@bbac/controller/parts";
import { readdir } from "node:fs/promises";
import { join } from "node:path";
import { z } from "zod";
import { Ledger } from "./keeping/ledger";
import { profileSchema } from "./zwave/profile";

const recordSchema = z.object({
  profile: profileSchema,
  /** The slots that the bridge may use. */
  range: z.object({ first: z.int().min(1), last: z.int() }),
  /** Null unless a test has seen the lock keep to a window. */
  test: z.object({ stopMinuteOpens: z.boolean() }).nullable(),
  slots: z.array(
    z.object({
      slot: z.int().min(1),
      code: z.string(),
      decoy: z.string().nullable(),
      holder: z.string().nullable(),
      window: z.object({ from: z.number(), until: z.number() }).nullable(),
      confirmed: z.boolean(),
    }),
  ),
});
export type LockRecord = z.infer<typeof recordSchema>;

const FORMAT = { name: "lock", schema: recordSchema, migrations: [], keepsRoom: true } as const;

/** Each lock has a controller's folder of its own, inside the bridge's. */
export const folderOf = (dataDir: string, nodeId: number): string =>
  join(dataDir, `node-${nodeId}`);

export async function pairedFolders(dataDir: string): Promise<string[]> {
  const names = (await readdir(dataDir)).filter((name) => /^node-\d+$/.test(name));
  return names.map((name) => join(dataDir, name)).filter(isPaired);
}

/** What the bridge remembers of one lock. */
export class LockFile {
  /** The last write failed. */
  failed = false;
  readonly ledger: Ledger;
  private readonly file: StateFile<LockRecord>;

  constructor(
    folder: string,
    public record: LockRecord,
    warn: Warn,
  ) {
    this.file = new StateFile(folder, FORMAT, warn);
    this.ledger = new Ledger(record.slots, (slots) => this.save({ slots }));
  }

  /** A damaged file is never replaced: it was the only account of which codes are ours. */
  static async read(folder: string, warn: Warn): Promise<LockFile | null> {
    const stored = await new StateFile(folder, FORMAT, warn).read();
    if (stored === "missing") return null;
    if (stored !== "damaged") return new LockFile(folder, stored, warn);
    throw new Error(
      `The record of the lock in ${folder} is damaged: ` +
        "delete the guests' codes at the lock, remove that folder, and pair the lock again",
    );
  }

  static async open(folder: string, warn: Warn): Promise<LockFile> {
    const file = await LockFile.read(folder, warn);
    if (!file) throw new Error(`No lock is paired in ${folder}: run "bbac lock pair"`);
    return file;
  }

  async save(changes: Partial<LockRecord> = {}): Promise<boolean> {
    this.record = { ...this.record, ...changes };
    this.failed = !(await this.file.save(this.record));
    return !this.failed;
  }
}
