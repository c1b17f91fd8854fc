import { errorCause } from "@bbac/core/protocol";
import { Entrance } from "./entry/entrance";
import { LockoutStore } from "./entry/lockoutStore";
import { realEnvironment, type Environment } from "./environment";
import { chooseInput } from "./inputs/chooseInput";
import type { PanelOptions } from "./inputs/panelInput";
import { DoorLog } from "./log/doorLog";
import { LogUploader } from "./log/logUploader";
import { ServerLink } from "./network/serverLink";
import { type DoorOutput, type Warn } from "./output";
import { followSchedule } from "./schedule/followSchedule";
import { ScheduleStore } from "./schedule/scheduleStore";
import { loadCredential } from "./storage/credential";
import { claimFolder, wipeFolder } from "./storage/dataFolder";
import { chooseStrike } from "./strikes/chooseStrike";
import type { Strike } from "./strikes/strike";
import { DoorClock } from "./time/doorClock";

export interface DoorOptions extends PanelOptions {
  dataDir: string;
  input: string;
  strike: string;
  /** The machine has a battery-backed clock. */
  rtc?: boolean;
  onEvent: (event: DoorOutput) => void;
  onProblem: Warn;
  environment?: Partial<Environment>;
}

export interface RunningDoor {
  panelUrl: string | null;
  stopped: Promise<"stopped" | "unpaired">;
  stop(): Promise<void>;
}

/** Everything that the door remembers, read from its folder. */
async function loadDoor(options: DoorOptions, { machine }: Environment, strike: Strike) {
  const { dataDir, onEvent: announce, onProblem: warn } = options;
  const credential = await loadCredential(dataDir, warn);
  const clock = new DoorClock(dataDir, machine, options.rtc ?? false, warn);
  const schedule = new ScheduleStore(dataDir, credential, warn);
  const log = new DoorLog(dataDir, clock, warn);
  await Promise.all([clock.load(), schedule.load(), log.load()]);

  const lockouts = new LockoutStore(dataDir, warn);
  const entrance = new Entrance({ schedule, clock, lockouts, log, strike, warn, announce });
  await entrance.load();
  return { credential, clock, schedule, log, entrance };
}

/** Resolves once keys are being read, without waiting for the server. */
export async function runDoor(options: DoorOptions): Promise<RunningDoor> {
  const { dataDir, onEvent, onProblem: warn } = options;
  const environment = { ...realEnvironment(), ...options.environment };
  const openInput = chooseInput(options.input, options, environment.stdin);
  const strike = chooseStrike(options.strike);

  const release = await claimFolder(dataDir);
  const abandon = async (error: unknown) => {
    await release();
    throw error;
  };
  const door = await loadDoor(options, environment, strike).catch(abandon);
  const { clock, schedule, log, entrance } = door;
  const input = await openInput(entrance).catch((error) =>
    log.flushed().then(() => abandon(error)),
  );

  const stopping = new AbortController();
  const link = new ServerLink(door.credential, environment, stopping.signal);
  const uploader = new LogUploader(log, link, warn);
  let serverAnswered = false;
  // Events that have no true time yet wait for the first poll, which can date them.
  const upload = () => (serverAnswered || clock.now().time !== null) && uploader.wake();
  log.onAdd(upload);

  const { panelUrl } = input;
  onEvent({ event: "ready", ...(panelUrl && { panelUrl }) });
  entrance.begin();

  async function run() {
    const keepingTime = clock.maintain(stopping.signal);
    const ending = await followSchedule({
      link,
      clock,
      store: schedule,
      warn,
      onStored: (revision) => onEvent({ event: "schedule", revision }),
      onAnswer() {
        serverAnswered = true;
        upload();
      },
    });
    if (ending === "unpaired") schedule.forget();
    stopping.abort();
    await input.close();
    await Promise.all([entrance.drained(), uploader.idle(), keepingTime]);
    await log.flushed();
    if (ending === "unpaired") await retire();
    return ending;
  }

  async function retire(): Promise<void> {
    await wipeFolder(dataDir).catch((error: unknown) => {
      throw new Error(
        `This controller was retired, but cannot wipe ${dataDir} (${errorCause(error)})`,
      );
    });
    onEvent({ event: "unpaired" });
  }

  const stopped = run().finally(release);
  return {
    panelUrl: panelUrl ?? null,
    stopped,
    async stop() {
      stopping.abort();
      await stopped;
    },
  };
}
