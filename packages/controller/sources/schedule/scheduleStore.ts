import { createHash } from "node:crypto";
import { scheduleSchema, type Schedule } from "@bbac/core/protocol";
import { z } from "zod";
import type { Warn } from "../output";
import type { Credential } from "../storage/credential";
import { StateFile } from "../storage/stateFile";
import { indexSchedule, type CodeBook } from "./codeBook";

/** What an entity tag may hold between its quotes. */
const TAG = /^[!#-~]{1,512}$/;

// A worn card can turn one digit into another and leave the JSON valid, hence the checksum.
const storedSchema = z.object({ sha256: z.string(), schedule: z.unknown() });
const checksum = (schedule: unknown) =>
  createHash("sha256")
    .update(JSON.stringify(schedule ?? null))
    .digest("hex");

const FORMAT = { name: "schedule", schema: storedSchema, migrations: [] } as const;

/** The schedule in force, and its copy on disk. */
export class ScheduleStore {
  book: CodeBook;
  hasSchedule = false;
  /** Set only while one revision is both in force and on disk: it is what the door acknowledges. */
  storedRevision: string | null = null;
  private readonly file: StateFile<z.infer<typeof storedSchema>>;

  constructor(
    dataDir: string,
    private readonly keypad: Pick<Credential, "serial" | "codeLength">,
    private readonly warn: Warn,
  ) {
    this.file = new StateFile(dataDir, FORMAT, warn);
    this.book = this.emptyBook();
  }

  async load(): Promise<void> {
    const stored = await this.file.read();
    if (stored === "missing") return;
    const intact = stored !== "damaged" && stored.sha256 === checksum(stored.schedule);
    const schedule = intact ? this.validate(stored.schedule) : null;
    if (!schedule) return this.warn("The stored schedule is damaged; fetching it again");
    this.enforce(schedule);
    this.storedRevision = schedule.revision;
  }

  /** Null for anything but a whole schedule for this keypad. */
  validate(json: unknown): Schedule | null {
    const { data: schedule } = scheduleSchema.safeParse(json);
    const { serial } = this.keypad;
    if (schedule?.serial !== serial || !TAG.test(schedule.revision)) return null;
    return schedule.entries.every((entry) => entry.keypadSerial === serial) ? schedule : null;
  }

  /** In force at once, so that a cancel holds even on a full disk. True once it is on disk too. */
  async replace(schedule: Schedule): Promise<boolean> {
    this.enforce(schedule);
    this.storedRevision = null;
    const saved = await this.file.save({ sha256: checksum(schedule), schedule });
    if (saved) this.storedRevision = schedule.revision;
    return saved;
  }

  forget(): void {
    this.book = this.emptyBook();
    this.hasSchedule = false;
    this.storedRevision = null;
  }

  private enforce(schedule: Schedule): void {
    this.book = indexSchedule(schedule);
    this.hasSchedule = true;
  }

  private emptyBook(): CodeBook {
    const { codeLength } = this.keypad;
    return indexSchedule({ codeLength, lockoutClearedAt: null, entries: [] });
  }
}
