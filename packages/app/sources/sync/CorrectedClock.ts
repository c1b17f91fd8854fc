import { z } from "zod";
import type { HostStorage } from "./storage/HostStorage";

const NAME = "clockOffset";
const TOLERANCE = 500;

/** The phone's clock, corrected to the server's. The correction outlives a restart. */
export class CorrectedClock {
  private constructor(
    private readonly storage: HostStorage,
    readonly deviceTime: () => number,
    public offset: number,
  ) {}

  static async open(storage: HostStorage, deviceTime: () => number): Promise<CorrectedClock> {
    const stored = await storage.read([NAME], z.number());
    return new CorrectedClock(storage, deviceTime, stored.get(NAME) ?? 0);
  }

  now(): number {
    return this.deviceTime() + this.offset;
  }

  /** The server read its clock between these two device times, so a slow reply proves little. */
  async observe(serverTime: number, askedAt: number, answeredAt: number): Promise<void> {
    const least = serverTime - answeredAt;
    const most = serverTime - askedAt;
    if (this.offset >= least - TOLERANCE && this.offset <= most + TOLERANCE) return;
    const offset = this.offset < least ? least : most;
    await this.storage.write([[NAME, offset]]);
    this.offset = offset;
  }
}
