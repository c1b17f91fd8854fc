import {
  claimFolder,
  DoorClock,
  loadCredential,
  openFollower,
  realEnvironment,
  type DoorOutput,
  type Warn,
} from "@bbac/controller/parts";
import { errorText } from "@bbac/core/protocol";
import { setMaxListeners } from "node:events";
import { LockDevice } from "./lockDevice";
import { LockFile, pairedFolders } from "./lockFolder";
import { zwaveAddress } from "./zwave/connection";
import { Network } from "./zwave/network";

export type BridgeOutput = DoorOutput & { serial: string };

export interface BridgeOptions {
  dataDir: string;
  zwave: string;
  /** The machine has a battery-backed clock. */
  rtc: boolean;
  stop: AbortSignal;
  onEvent(event: BridgeOutput): void;
  onProblem: Warn;
}

async function runLock(options: BridgeOptions, folder: string, clock: DoorClock, network: Network) {
  const { stop, onEvent, onProblem } = options;
  const { serial } = await loadCredential(folder, onProblem);
  const warn = (line: string) => onProblem(`${serial}: ${line}`);
  const announce = (event: DoorOutput) => onEvent({ ...event, serial });
  const file = await LockFile.open(folder, warn);
  const follower = await openFollower({ dataDir: folder, clock, network: realEnvironment(), warn });
  announce({ event: "ready" });
  const device = new LockDevice({ file, follower, clock, network, stop, announce, warn });
  if ((await follower.follow(device, stop)) === "unpaired") announce({ event: "unpaired" });
}

/** Runs every lock in the folder, until it is stopped or none is left. */
export async function runBridge(options: BridgeOptions): Promise<void> {
  const { dataDir, rtc, stop, onProblem: warn } = options;
  const network = new Network(zwaveAddress(options.zwave), warn);
  const release = await claimFolder(dataDir);
  try {
    const folders = await pairedFolders(dataDir);
    if (folders.length === 0) throw new Error(`${dataDir} has no lock: run "bbac lock pair"`);
    const clock = new DoorClock({ dataDir, machine: realEnvironment().machine, rtc, warn });
    await clock.load();

    setMaxListeners(0, stop);
    const done = new AbortController();
    const ended = AbortSignal.any([stop, done.signal]);
    const keepingTime = clock.maintain(ended);
    void network.maintain(ended);
    await Promise.all(
      folders.map((folder) =>
        runLock(options, folder, clock, network).catch((error) => warn(errorText(error))),
      ),
    );
    done.abort();
    await keepingTime;
  } finally {
    await release();
  }
}
