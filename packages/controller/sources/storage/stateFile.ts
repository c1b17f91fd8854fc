import { errorCause } from "@bbac/core/protocol";
import { readFile } from "node:fs/promises";
import { z } from "zod";
import { LastingProblem, type Warn } from "../output";
import { pathOf, replaceFile, type FileName } from "./dataFolder";
import { keepRoom, replaceFromSpare, withHeadroom } from "./spareRoom";

const envelopeSchema = z.object({ format: z.int().min(1), data: z.unknown() });

export interface FileFormat<Data> {
  name: FileName;
  /** The data in the present format. */
  schema: z.ZodType<Data>;
  /** The first takes format 1 to 2, the next 2 to 3. Adding one raises this file's number. */
  migrations: readonly ((older: unknown) => unknown)[];
  /** A spare of its size is kept, so that it can be replaced on a full disk too. */
  keepsRoom?: boolean;
}

class LaterFormat extends Error {}

/** One versioned JSON file. Writes go one at a time, and those that wait are merged into one. */
export class StateFile<Data extends object> {
  readonly path: string;
  private readonly formatNumber: number;
  private readonly failure: LastingProblem;
  private lastWrite = Promise.resolve(true);
  private waiting: { data: Data } | null = null;

  constructor(
    dataDir: string,
    private readonly format: FileFormat<Data>,
    warn: Warn,
  ) {
    this.path = pathOf(dataDir, format.name);
    this.formatNumber = format.migrations.length + 1;
    this.failure = new LastingProblem(warn);
  }

  /** Throws for a file from a later release, which is not damaged and must not be replaced. */
  async read(): Promise<Data | "missing" | "damaged"> {
    try {
      const data = this.parse(await readFile(this.path, "utf8"));
      await this.keepRoom();
      return data;
    } catch (error) {
      if (error instanceof LaterFormat) throw error;
      return errorCause(error) === "ENOENT" ? "missing" : "damaged";
    }
  }

  /** True once this data, or later data, is on disk. A failure is reported, not thrown. */
  save(data: Data): Promise<boolean> {
    if (this.waiting) {
      this.waiting.data = data;
    } else {
      const next = (this.waiting = { data });
      this.lastWrite = this.lastWrite.then(() => {
        this.waiting = null;
        return this.write(next.data);
      });
    }
    return this.lastWrite;
  }

  async flushed(): Promise<void> {
    await this.lastWrite;
  }

  private parse(text: string): Data {
    const { format, data } = envelopeSchema.parse(JSON.parse(text));
    if (format > this.formatNumber) {
      throw new LaterFormat(
        `${this.path} is in format ${format}, from a later release: install that release again`,
      );
    }
    const { schema, migrations } = this.format;
    return schema.parse(migrations.slice(format - 1).reduce((older, step) => step(older), data));
  }

  /** A disk that has no room for the spare is reported by the first write that needs it. */
  private async keepRoom(): Promise<void> {
    if (this.format.keepsRoom) await keepRoom(this.path).catch(() => {});
  }

  private async replace(text: string): Promise<void> {
    if (!this.format.keepsRoom) return replaceFile(this.path, text);
    await replaceFile(this.path, withHeadroom(text)).catch((error: unknown) =>
      replaceFromSpare(this.path, text).catch(() => Promise.reject(error)),
    );
    await this.keepRoom();
  }

  private async write(data: Data): Promise<boolean> {
    try {
      await this.replace(`${JSON.stringify({ format: this.formatNumber, data })}\n`);
      this.failure.end(`${this.path} can be written again`);
      return true;
    } catch (error) {
      this.failure.raise(`Cannot write ${this.path} (${errorCause(error)})`);
      return false;
    }
  }
}
