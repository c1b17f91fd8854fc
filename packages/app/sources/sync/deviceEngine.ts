import { reportSyncFailure } from "@/crash/report";
import { openEngine, type EngineOptions, type OpenEngine } from "./engine";
import { LocalData } from "./LocalData";
import { Outbox } from "./outbox/Outbox";
import { newId } from "./random";
import { claimStorage, deviceStorage } from "./storage/deviceStorage";
import { HostStorage } from "./storage/HostStorage";
import { takeTurns } from "./turns";

// The engine on this device's storage, clock and network. At most one is open at a time.

const onThisDevice = {
  storage: deviceStorage,
  deviceTime: () => Date.now(),
  newId,
  report: reportSyncFailure,
};

type Account = Pick<EngineOptions, "hostId" | "serverUrl" | "token" | "onUnauthorized">;

const inTurn = takeTurns();
let current: { engine: OpenEngine; release: () => void } | null = null;

async function closeCurrent(): Promise<void> {
  await current?.engine.close();
  current?.release();
  current = null;
}

export const closeDeviceEngine = (): Promise<void> => inTurn(closeCurrent);

export const openDeviceEngine = (account: Account, onTakenOver: () => void): Promise<OpenEngine> =>
  inTurn(async () => {
    await closeCurrent();
    const release = await claimStorage(account.hostId, () => {
      void closeDeviceEngine();
      onTakenOver();
    });
    try {
      const engine = await openEngine({ ...onThisDevice, ...account, fetch });
      current = { engine, release };
      return engine;
    } catch (error) {
      release();
      throw error;
    }
  });

/** It only reads, so an engine may be open meanwhile. */
export async function countWaitingChanges(hostId: string): Promise<number> {
  const outbox = await Outbox.open(await HostStorage.open(deviceStorage, hostId), () => {});
  return outbox.countUnsynced();
}

/** Removes a host's data from this device, apart from what the server does not have yet. */
export const forgetHost = (hostId: string): Promise<void> =>
  inTurn(async () => {
    await closeCurrent();
    const release = await claimStorage(hostId, () => {});
    try {
      await (await LocalData.open({ ...onThisDevice, hostId })).forget();
    } finally {
      release();
    }
  });
