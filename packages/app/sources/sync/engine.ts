import { sync as text } from "../text/en/sync";
import { createCommands } from "./commands";
import { asKind } from "./copy/records";
import { LocalData, type LocalOptions } from "./LocalData";
import { createHostApi } from "./network/hostApi";
import type { Endpoint } from "./network/request";
import { Synchronizer } from "./network/Synchronizer";
import type { SyncEngine } from "./types";

export interface EngineOptions extends LocalOptions, Required<Endpoint> {
  onUnauthorized: (refusedToken: string) => void;
}

/** The engine as its owner sees it. Screens get the `SyncEngine` part. */
export interface OpenEngine extends SyncEngine {
  /** Like `sync`, but does not wait for messages to go out. */
  exchange(): Promise<void>;
  /** Hears of each change that the host makes. Returns the way to stop. */
  onChange(listener: () => void): () => void;
  /** The device says that it has no connection. The next answer from the server overrules it. */
  noteOffline(): void;
  /** Goes on with the same host's new sign-in. */
  resume(signIn: Pick<EngineOptions, "serverUrl" | "token">): void;
  close(): Promise<void>;
}

/** Reads the local copy. It uses no network. */
export async function openEngine(options: EngineOptions): Promise<OpenEngine> {
  const local = await LocalData.open(options);
  let endpoint: Required<Endpoint> = options;
  const api = createHostApi(() => endpoint, options.onUnauthorized);
  const synchronizer = new Synchronizer(local, api, options.report);
  const listeners = new Set<() => void>();

  return {
    ...createCommands(local, () => listeners.forEach((listener) => listener())),
    state: local.state,
    now: () => local.clock.now(),
    sync: () => synchronizer.sync(),
    exchange: synchronizer.exchange,
    loadHistory: () => local.loadHistory(),
    createPairingCode: api.createPairingCode,
    voidPairingCode: async (keypadId, expiresAt) =>
      void (await api.voidPairingCode(keypadId, expiresAt)),
    refreshCalendar: (id) => api.refreshCalendar(id).then(synchronizer.exchange),
    fetchChannels: api.fetchChannels,
    sendTest: api.sendTest,
    fetchDoorLog: api.fetchDoorLog,
    retireController: (keypadId) => api.retireController(keypadId).then(synchronizer.exchange),
    liftLockout: (keypadId) => api.liftLockout(keypadId).then(synchronizer.exchange),
    async releaseDoor(keypadId) {
      // The serial as the server has it, not as a queued edit would make it.
      const keypad = asKind("keypad", local.layers(keypadId).record);
      if (!keypad) throw new Error(text.noSuchKeypad);
      await api.releaseDoor(keypad.serial).then(synchronizer.exchange);
    },
    confirmDisconnected: (keypadId) =>
      api.confirmDisconnected(keypadId).then(synchronizer.exchange),
    onChange(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    noteOffline: () => local.show({ unreachable: true }),
    resume({ serverUrl, token }) {
      endpoint = { ...endpoint, serverUrl, token };
    },
    close() {
      synchronizer.stop();
      return local.close();
    },
  };
}
