import { SECOND } from "@bbac/core/protocol";
import type { Environment } from "../environment";
import { DoorLog } from "../log/doorLog";
import { LogUploader } from "../log/logUploader";
import { ServerLink } from "../network/serverLink";
import type { Warn } from "../output";
import { ScheduleStore } from "../schedule/scheduleStore";
import { loadCredential } from "../storage/credential";
import type { DoorClock } from "../time/doorClock";
import { followSchedule } from "./followSchedule";
import { Reporter, type Condition } from "./reporter";
import { retire } from "./retirement";

/** What enforces the schedule: keys and a strike, or a lock that holds codes. */
export interface Device extends Condition {
  /** The listener is called whenever the condition may have changed. */
  onChange(listener: () => void): void;
  onStored(revision: string): void;
  /** Tells the server more than the report holds, from its first answer until the link ends. */
  tell?(link: ServerLink, processId: string): Promise<void>;
  /** For a device with its own copy of the codes. True once they are gone; false if stopped first. */
  empty?(): Promise<boolean>;
  /** Called once at the end. After it, the device opens nothing and logs nothing. */
  close(): Promise<void>;
}

/** One credential's dealings with the server. A process may run many on one clock. */
export interface Follower {
  schedule: ScheduleStore;
  log: DoorLog;
  follow(device: Device, stop: AbortSignal): Promise<"stopped" | "unpaired">;
}

interface FollowerOptions {
  dataDir: string;
  clock: DoorClock;
  network: Pick<Environment, "send" | "pause">;
  warn: Warn;
}

export async function openFollower(options: FollowerOptions): Promise<Follower> {
  const { dataDir, clock, network, warn } = options;
  const credential = await loadCredential(dataDir, warn);
  const schedule = new ScheduleStore(dataDir, credential, warn);
  const log = new DoorLog(dataDir, clock, warn);
  await Promise.all([schedule.load(), log.load()]);

  async function follow(device: Device, stop: AbortSignal) {
    const ended = new AbortController();
    const link = new ServerLink(credential, network, AbortSignal.any([stop, ended.signal]));
    const uploader = new LogUploader(log, link, warn);
    let serverAnswered = false;
    let telling: Promise<void> | undefined;
    // Events that have no true time yet wait for the first poll, which can date them.
    const upload = () => (serverAnswered || clock.now().time !== null) && uploader.wake();
    log.onAdd(upload);

    const reporter = new Reporter(clock, schedule, device);
    device.onChange(() => reporter.review());
    const ignoreClock = clock.onChange((jump) => {
      if (jump !== 0) log.add({ event: "clockJump", seconds: Math.round(jump / SECOND) });
      reporter.review();
    });

    const ending = await followSchedule({
      link,
      clock,
      store: schedule,
      reporter,
      warn,
      onStored: device.onStored,
      onAnswer() {
        serverAnswered = true;
        upload();
        telling ??= device.tell?.(link, reporter.processId);
      },
    });
    ignoreClock();
    ended.abort();
    const quiet = () =>
      Promise.all([device.close(), uploader.idle(), telling]).then(() => log.flushed());
    if (ending === "stopped") return quiet().then(() => ending);
    const lastLink = new ServerLink(credential, network, stop);
    const empty = async () => (await device.empty?.()) ?? true;
    return retire({ dataDir, schedule, log, link: lastLink, warn, empty, quiet });
  }

  return { schedule, log, follow };
}
