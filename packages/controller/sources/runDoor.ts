import { Entrance } from "./entry/entrance";
import { LockoutStore } from "./entry/lockoutStore";
import { realEnvironment, type Environment } from "./environment";
import { openFollower, type Device } from "./following/follower";
import { chooseInput } from "./inputs/chooseInput";
import type { PanelOptions } from "./inputs/panelInput";
import type { DoorOutput, Warn } from "./output";
import { chooseSignals } from "./signals/ledSignal";
import type { Cue, Signal } from "./signals/signal";
import { claimFolder } from "./storage/dataFolder";
import { chooseStrike } from "./strikes/chooseStrike";
import type { Strike } from "./strikes/strike";
import { DoorClock } from "./time/doorClock";

export interface DoorOptions extends PanelOptions {
  dataDir: string;
  input: string;
  strike: string;
  /** The keypad's light and buzzer. */
  signals?: readonly string[];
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
async function loadDoor(
  options: DoorOptions,
  environment: Environment,
  strike: Strike,
  signals: Signal[],
) {
  const { dataDir, onEvent: announce, onProblem: warn } = options;
  const clock = new DoorClock({
    dataDir,
    machine: environment.machine,
    rtc: options.rtc ?? false,
    warn,
  });
  const follower = await openFollower({ dataDir, clock, network: environment, warn });
  await clock.load();

  const { schedule, log } = follower;
  const lockouts = new LockoutStore(dataDir, warn);
  const signal = (cue: Cue) => signals.forEach((it) => it.play(cue));
  const entrance = new Entrance({ schedule, clock, lockouts, log, strike, warn, announce, signal });
  await entrance.load();
  return { clock, follower, entrance };
}

/** Resolves once keys are being read, without waiting for the server. */
export async function runDoor(options: DoorOptions): Promise<RunningDoor> {
  const { dataDir, onEvent } = options;
  const environment = { ...realEnvironment(), ...options.environment };
  const openInput = chooseInput(options.input, options, environment.stdin);
  const strike = chooseStrike(options.strike);
  const signals = chooseSignals(options.signals ?? [], options.strike, options.onProblem);

  const release = await claimFolder(dataDir);
  const abandon = async (error: unknown) => {
    await release();
    throw error;
  };
  const { clock, follower, entrance } = await loadDoor(options, environment, strike, signals).catch(
    abandon,
  );
  const input = await openInput(entrance).catch((error) =>
    follower.log.flushed().then(() => abandon(error)),
  );

  const { panelUrl } = input;
  onEvent({ event: "ready", ...(panelUrl && { panelUrl }) });
  const strikeTried = entrance.begin();
  for (const signal of signals) signal.prepare();

  const closing = new AbortController();
  const keepingTime = clock.maintain(closing.signal);
  const device: Device = {
    faults: () => entrance.faults(),
    lockoutSeconds: () => entrance.lockoutSeconds(),
    onChange: (listener) => entrance.onChange(listener),
    onStored: (revision) => onEvent({ event: "schedule", revision }),
    async close() {
      closing.abort();
      await input.close();
      await Promise.all([entrance.close(), keepingTime]);
      for (const signal of signals) signal.close();
    },
  };

  const stopping = new AbortController();
  // The first report must not call a strike well that has not been tried.
  const stopped = strikeTried
    .then(() => follower.follow(device, stopping.signal))
    .then((ending) => {
      if (ending === "unpaired") onEvent({ event: "unpaired" });
      return ending;
    })
    .finally(release);
  return {
    panelUrl: panelUrl ?? null,
    stopped,
    async stop() {
      stopping.abort();
      await stopped;
    },
  };
}
