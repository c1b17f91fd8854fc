import { errorReplySchema, SECOND } from "@bbac/core";
import { randomBytes, randomUUID } from "node:crypto";
import { statfs } from "node:fs/promises";
import { z } from "zod";
import type { Queries } from "./database/tables";
import type { Api } from "./http/api";
import { ApiError } from "./http/errors";

/** More than any one change needs. */
const ROOM_BYTES = 256 * 1024;

const PROBE_INTERVAL = 5 * SECOND;

const unavailable = (message: string) => new ApiError(503, { code: "unavailable", message });

/** Whether the database answers and takes writes. */
export class Health {
  private doubted = false;
  private probedAt = -Infinity;
  private probing: Promise<void> | null = null;

  /** `folder` holds the embedded database, if that is the one in use. */
  constructor(
    private readonly db: Queries,
    private readonly folder?: string,
  ) {}

  /** Something has failed. A small write may still fit, so the next probe is a large one. */
  doubt(): void {
    this.doubted = true;
  }

  async check(): Promise<void> {
    const reading = this.db.selectFrom("hosts").select("id").limit(1).execute();
    await reading.catch(() => Promise.reject(unavailable("The database does not answer")));
    if (this.folder) {
      const { bavail, bsize } = await statfs(this.folder);
      if (bavail * bsize < ROOM_BYTES) throw unavailable("The database's disk is full");
    }
    if (this.doubted || performance.now() - this.probedAt >= PROBE_INTERVAL) {
      await (this.probing ??= this.probe().finally(() => (this.probing = null)));
    }
  }

  private async probe(): Promise<void> {
    const id = randomUUID();
    const filler = this.doubted ? randomBytes(ROOM_BYTES / 2).toString("hex") : "";
    try {
      await this.db.transaction().execute(async (db) => {
        await db.insertInto("probes").values({ id, filler }).execute();
        await db.deleteFrom("probes").where("id", "=", id).execute();
      });
    } catch {
      this.doubt();
      throw unavailable("The database takes no writes");
    }
    this.doubted = false;
    this.probedAt = performance.now();
  }
}

export function healthRoute(app: Api, health: Health): void {
  const schema = {
    summary: "Whether the database answers and takes writes",
    security: [],
    response: { 200: z.object({ status: z.literal("ok") }), 503: errorReplySchema },
  };
  app.get("/health", { schema }, async () => {
    await health.check();
    return { status: "ok" as const };
  });
}
