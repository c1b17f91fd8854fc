import { errorCause, LIMITS } from "@bbac/core/protocol";
import { isRetirement, SERVER_SILENCE, type ServerLink } from "../network/serverLink";
import { LastingProblem, type Warn } from "../output";
import type { DoorLog } from "./doorLog";

/** Answers that blame the events themselves, and so would be the same on every retry. */
const REFUSED_FOR_GOOD = [400, 413, 422];

class LogUnwanted extends Error {}

/** Sends the log to the server as it grows, oldest first. The events' ids make a retry harmless. */
export class LogUploader {
  private running: Promise<void> | null = null;
  private unwanted = false;
  private readonly problem: LastingProblem;

  constructor(
    private readonly log: DoorLog,
    private readonly link: ServerLink,
    private readonly warn: Warn,
  ) {
    this.problem = new LastingProblem(warn);
  }

  wake(): void {
    if (this.running || !this.hasWork()) return;
    this.running = this.drain(Infinity).then(() => {
      this.running = null;
      this.wake();
    });
  }

  async idle(): Promise<void> {
    await this.running;
  }

  private hasWork(): boolean {
    return !this.unwanted && !this.link.signal.aborted && this.log.oldest(1).length > 0;
  }

  /** Gives up after so many failures in a row. True once the server has all that it will take. */
  async drain(tries: number): Promise<boolean> {
    let failures = 0;
    while (this.hasWork()) {
      try {
        await this.upload(this.log.oldest(LIMITS.pushItems));
        this.problem.end("The door log is being uploaded again");
        failures = 0;
      } catch (error) {
        if (this.link.signal.aborted) break;
        if (error instanceof LogUnwanted) {
          this.unwanted = true;
          return true;
        }
        this.problem.raise(`Cannot upload the door log (${errorCause(error)})`);
        if (++failures >= tries) break;
        await this.link.backOff(failures - 1);
      }
    }
    return this.log.oldest(1).length === 0;
  }

  /** A refused batch is halved until the event to blame is alone, and only that one is dropped. */
  private async upload(events: readonly { id: string }[]): Promise<void> {
    const reply = await this.link.call("/events", { json: { events }, silenceMs: SERVER_SILENCE });
    // Any other success may be a proxy's or a captive portal's.
    if (reply.status === 204) return this.log.remove(events);
    if (isRetirement(reply)) throw new LogUnwanted("this controller is retired");
    if (!REFUSED_FOR_GOOD.includes(reply.status)) throw new Error(`HTTP ${reply.status}`);
    if (events.length === 1) {
      this.warn(`The server refused an event of the door log (HTTP ${reply.status}); dropped it`);
      return this.log.remove(events);
    }
    const half = Math.ceil(events.length / 2);
    await this.upload(events.slice(0, half));
    await this.upload(events.slice(half));
  }
}
