import { SECOND } from "@bbac/core";
import { z } from "zod";
import type { HostStorage } from "./storage/HostStorage";

const OFFSET = "clockOffset";
const SYNCED_AT = "syncedAt";
const TOLERANCE = 500;
/** So that an idle sync seldom renders or writes. */
const SYNCED_STEP = 30 * SECOND;

/** The phone's clock, corrected to the server's, and when it last synced. Both outlive a restart. */
export class CorrectedClock {
  saved = true;

  private constructor(
    private readonly storage: HostStorage,
    readonly deviceTime: () => number,
    public offset: number,
    public syncedAt: number | null,
  ) {}

  static async open(storage: HostStorage, deviceTime: () => number): Promise<CorrectedClock> {
    const stored = await storage.read([OFFSET, SYNCED_AT], z.number());
    const offset = stored.get(OFFSET) ?? 0;
    return new CorrectedClock(storage, deviceTime, offset, stored.get(SYNCED_AT) ?? null);
  }

  now(): number {
    return this.deviceTime() + this.offset;
  }

  /** The server read its clock between `askedAt` and now, so a slow reply proves little. */
  observe(serverTime: number, askedAt: number): void {
    const least = serverTime - this.deviceTime();
    const most = serverTime - askedAt;
    if (this.offset >= least - TOLERANCE && this.offset <= most + TOLERANCE) return;
    this.offset = this.offset < least ? least : most;
    // A time from the future would pass for a fresh sync until the clock had caught up.
    if (this.syncedAt !== null && this.syncedAt > serverTime) this.syncedAt = null;
    this.saved = false;
  }

  noteSync(serverTime: number): void {
    const age = serverTime - (this.syncedAt ?? -Infinity);
    if (age >= 0 && age < SYNCED_STEP) return;
    this.syncedAt = serverTime;
    this.saved = false;
  }

  async save(): Promise<void> {
    await this.storage.write([
      [OFFSET, this.offset],
      [SYNCED_AT, this.syncedAt],
    ]);
    this.saved = true;
  }
}
