import { createHash } from "node:crypto";
import { compactScheduleSchema, errorCause, scheduleSchema } from "@bbac/core/protocol";
import { z } from "zod";
import { LastingProblem, type Warn } from "../output";
import type { Credential } from "../storage/credential";
import { removeFile, wipeFolder } from "../storage/dataFolder";
import { StateFile } from "../storage/stateFile";
import { indexSchedule, opensMore, type CodeBook } from "./codeBook";

/** What an entity tag may hold between its quotes. */
const TAG = /^[!#-~]{1,512}$/;

/** A reply with `entries` is judged by those alone, so that broken ones are never passed over. */
const schemaOf = (json: unknown) =>
  json instanceof Object && "entries" in json ? scheduleSchema : compactScheduleSchema;

type Schedule = z.infer<ReturnType<typeof schemaOf>>;

// A worn card can turn one digit into another and leave the JSON valid, hence the checksum.
const storedSchema = z.object({ sha256: z.string(), schedule: z.unknown() });
const checksum = (schedule: unknown) =>
  createHash("sha256")
    .update(JSON.stringify(schedule ?? null))
    .digest("hex");

const FORMAT = { name: "schedule", schema: storedSchema, migrations: [], keepsRoom: true } as const;

export interface Labels {
  doorName: string | null;
  hostPhone: string | null;
}
const NO_LABELS: Labels = { doorName: null, hostPhone: null };

/** The schedule in force, and its copy on disk. */
export class ScheduleStore {
  book: CodeBook;
  /** What the panel tells a guest. */
  labels: Labels = NO_LABELS;
  hasSchedule = false;
  /** Set only while one revision is both in force and on disk: it is what the door acknowledges. */
  storedRevision: string | null = null;
  /** The schedule in force could not be stored. */
  storageFailed = false;
  /** What a restart would enforce. */
  private onDisk: CodeBook | null = null;
  private listener = () => {};
  private readonly outdated: LastingProblem;
  private readonly file: StateFile<z.infer<typeof storedSchema>>;

  constructor(
    private readonly dataDir: string,
    private readonly keypad: Pick<Credential, "serial" | "codeLength">,
    private readonly warn: Warn,
  ) {
    this.file = new StateFile(dataDir, FORMAT, warn);
    this.outdated = new LastingProblem(warn);
    this.book = this.emptyBook();
  }

  async load(): Promise<void> {
    const stored = await this.file.read();
    if (stored === "missing") return;
    const intact = stored !== "damaged" && stored.sha256 === checksum(stored.schedule);
    const schedule = intact ? this.validate(stored.schedule) : null;
    if (!schedule) return this.warn("The stored schedule is damaged; fetching it again");
    this.enforce(schedule);
    this.onDisk = this.book;
    this.storedRevision = schedule.revision;
  }

  /** The listener is called as a schedule comes into force. */
  onEnforce(listener: () => void): void {
    this.listener = listener;
  }

  /** Null for anything but a whole schedule for this keypad. */
  validate(json: unknown): Schedule | null {
    const { data: schedule } = schemaOf(json).safeParse(json);
    const { serial } = this.keypad;
    if (schedule?.serial !== serial || !TAG.test(schedule.revision)) return null;
    const entries = "entries" in schedule ? schedule.entries : [];
    return entries.every((entry) => entry.keypadSerial === serial) ? schedule : null;
  }

  /** In force at once, so that a cancel holds even on a full disk. True once it is on disk too. */
  async replace(schedule: Schedule, time: number | null): Promise<boolean> {
    this.enforce(schedule);
    this.storedRevision = null;
    const save = () => this.file.save({ sha256: checksum(schedule), schedule });
    const saved = (await save()) || ((await this.dropOutdated(time)) && (await save()));
    this.storageFailed = !saved;
    if (saved) {
      this.onDisk = this.book;
      this.storedRevision = schedule.revision;
      this.outdated.end("The stored schedule is the present one again");
    }
    return saved;
  }

  /** No code opens from the moment of the call. It throws if the disk still has them. */
  async wipe(): Promise<void> {
    this.book = this.emptyBook();
    this.labels = NO_LABELS;
    this.hasSchedule = false;
    this.storedRevision = this.onDisk = null;
    await wipeFolder(this.dataDir, ["schedule"]);
  }

  /** A stored schedule that only lacks new guests is better than none. One with a withdrawn code is not. */
  private async dropOutdated(time: number | null): Promise<boolean> {
    if (!this.onDisk || !opensMore(this.onDisk, this.book, time ?? 0)) return false;
    try {
      await removeFile(this.file.path);
      this.onDisk = null;
      return true;
    } catch (error) {
      this.outdated.raise(
        `Cannot remove the old schedule (${errorCause(error)}): a restart would revive a withdrawn code`,
      );
      return false;
    }
  }

  private enforce(schedule: Schedule): void {
    this.book = indexSchedule(schedule);
    this.labels = { doorName: schedule.doorName ?? null, hostPhone: schedule.hostPhone ?? null };
    this.hasSchedule = true;
    this.listener();
  }

  private emptyBook(): CodeBook {
    const { codeLength } = this.keypad;
    return indexSchedule({ codeLength, lockoutClearedAt: null, entries: [] });
  }
}
