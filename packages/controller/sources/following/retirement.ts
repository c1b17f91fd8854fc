import { errorCause } from "@bbac/core/protocol";
import { realEnvironment } from "../environment";
import { DoorLog } from "../log/doorLog";
import { LogUploader } from "../log/logUploader";
import { ServerLink } from "../network/serverLink";
import type { Warn } from "../output";
import type { ScheduleStore } from "../schedule/scheduleStore";
import { credentialFile } from "../storage/credential";
import { wipeFolder } from "../storage/dataFolder";
import { DoorClock } from "../time/doorClock";

/** A service is started again and again, but an installer waits at the terminal. */
const TRIES = { retiring: 6, pairing: 2 };

interface Retiring {
  dataDir: string;
  schedule: ScheduleStore;
  log: DoorLog;
  link: ServerLink;
  warn: Warn;
  /** True once the device holds no codes; false if it was stopped first. */
  empty(): Promise<boolean>;
  /** Resolves once nothing else will be logged or stored. */
  quiet(): Promise<void>;
}

/** Call only once the codes are off the disk: `wiped` ends the host's warning about them. */
async function handOver(log: DoorLog, link: ServerLink, warn: Warn, tries: number) {
  log.add({ event: "wiped" });
  const done = await new LogUploader(log, link, warn).drain(tries);
  await log.flushed();
  return done;
}

/** The codes go at once. The log and the credential stay until the server has had the log. */
export async function retire(retiring: Retiring): Promise<"stopped" | "unpaired"> {
  const { dataDir, schedule, log, link, warn, empty, quiet } = retiring;
  function cannotWipe(error: unknown): never {
    const cause = errorCause(error);
    throw new Error(`This controller was retired, but cannot wipe ${dataDir} (${cause})`);
  }
  const [wiping, emptying] = await Promise.allSettled([schedule.wipe(), empty().finally(quiet)]);
  if (wiping.status === "rejected") cannotWipe(wiping.reason);
  if (emptying.status === "rejected") throw emptying.reason;
  if (!emptying.value) return "stopped";
  if (await handOver(log, link, warn, TRIES.retiring)) await wipeFolder(dataDir).catch(cannotWipe);
  else warn("The server has not heard that the codes are wiped; the next start will tell it");
  return "unpaired";
}

/**
 * Reads a folder that is about to be paired again. Once the folder is wiped, the result takes leave
 * for its old credential.
 */
export async function prepareHandOver(dataDir: string, warn: Warn): Promise<() => Promise<void>> {
  const credential = await credentialFile(dataDir, warn).read();
  if (typeof credential === "string") return async () => {};
  const environment = realEnvironment();
  const clock = new DoorClock({ dataDir, machine: environment.machine, rtc: false, warn });
  const log = new DoorLog(dataDir, clock, warn);
  await Promise.all([log.load(), clock.load()]);

  return async () => {
    const link = new ServerLink(credential, environment, new AbortController().signal);
    const done = await handOver(log, link, warn, TRIES.pairing);
    await wipeFolder(dataDir, ["log"]);
    if (done) return;
    warn(
      `${credential.server} has not had the last of the log of ${credential.serial}. ` +
        "Its codes are wiped: say in the app that the old controller is disconnected",
    );
  };
}
