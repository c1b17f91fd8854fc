import { randomUUID } from "node:crypto";
import type { Chip } from "../time/chips";
import type { Machine } from "../time/machine";

/** A computer whose uptime follows a test's true time, and whose own clock may be anything. */
export class FakeMachine implements Machine {
  bootId = randomUUID();
  clockError = 0;
  synchronised: boolean | null = false;
  private bootedAt: number;

  constructor(private readonly trueTime: () => number) {
    this.bootedAt = trueTime();
  }

  reboot(): void {
    this.bootId = randomUUID();
    this.bootedAt = this.trueTime();
  }

  uptime = () => this.trueTime() - this.bootedAt;
  wallClock = () => this.trueTime() + this.clockError;
  clockSynchronised = async () => this.synchronised;
  /** One chip that has the system's time, until a test puts others here. */
  readChips = async (): Promise<Chip[]> => [{ name: "rtc0", time: this.wallClock() }];
}
