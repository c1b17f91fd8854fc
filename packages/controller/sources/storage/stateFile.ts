import { errorCause } from "@bbac/core/protocol";
import { readFile } from "node:fs/promises";
import { z } from "zod";
import { LastingProblem, type Warn } from "../output";
import { pathOf, replaceFile, type FileName } from "./dataFolder";

const FORMAT = 1;

const envelopeSchema = z.object({ format: z.literal(FORMAT), data: z.unknown() });

/** One versioned JSON file. Writes go one at a time, and those that wait are merged into one. */
export class StateFile<Data extends object> {
  readonly path: string;
  private readonly failure: LastingProblem;
  private lastWrite = Promise.resolve(true);
  private waiting: { data: Data } | null = null;

  constructor(
    dataDir: string,
    name: FileName,
    private readonly schema: z.ZodType<Data>,
    warn: Warn,
  ) {
    this.path = pathOf(dataDir, name);
    this.failure = new LastingProblem(warn);
  }

  async read(): Promise<Data | "missing" | "damaged"> {
    try {
      const { data } = envelopeSchema.parse(JSON.parse(await readFile(this.path, "utf8")));
      return this.schema.parse(data);
    } catch (error) {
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

  private async write(data: Data): Promise<boolean> {
    try {
      await replaceFile(this.path, `${JSON.stringify({ format: FORMAT, data })}\n`);
      this.failure.end(`${this.path} can be written again`);
      return true;
    } catch (error) {
      this.failure.raise(`Cannot write ${this.path} (${errorCause(error)})`);
      return false;
    }
  }
}
