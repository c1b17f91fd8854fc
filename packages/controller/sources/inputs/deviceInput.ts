import { statSync } from "node:fs";
import { errorCause, SECOND } from "@bbac/core/protocol";
import { pause } from "../time/pause";
import type { KeyDecoder, KeyInput, KeySink } from "./keyInput";

const CHECK_EVERY = 250;
/** Failures closer together than this, with no key between them, are one fault. */
const SAME_FAULT_WITHIN = 2 * SECOND;

export interface DeviceListener {
  data(bytes: Uint8Array): void;
  lost(error: unknown): void;
}

/** Resolves, once the device is open, to the function that closes it. */
export type OpenDevice = (path: string, listener: DeviceListener) => Promise<() => unknown>;

/** Changes when the device is unplugged and plugged in again, even under the same name. */
function identify(path: string): string {
  const node = statSync(path);
  // An ordinary file would be read again from its start, and type its keys for ever.
  if (!node.isCharacterDevice() && !node.isFIFO()) throw new Error("not a device");
  return `${node.dev}:${node.ino}:${node.rdev}`;
}

/** A keypad that may be missing at the start, and unplugged at any time. */
class PluggableDevice {
  private connection: { identity: string; close: () => unknown; lost: boolean } | null = null;
  private failedAt = -Infinity;

  constructor(
    private readonly path: string,
    private readonly open: OpenDevice,
    private readonly newDecoder: () => KeyDecoder,
    private readonly sink: KeySink,
  ) {}

  async check(): Promise<void> {
    try {
      const identity = identify(this.path);
      if (this.connection && this.connection.identity !== identity) throw new Error("replaced");
      if (this.connection?.lost) await this.disconnect();
      if (!this.connection) await this.connect(identity);
      // A device that opens and then fails at each read is not back.
      if (performance.now() - this.failedAt > SAME_FAULT_WITHIN) this.recover();
    } catch (error) {
      this.fail(error);
      await this.disconnect();
    }
  }

  async disconnect(): Promise<void> {
    const { connection } = this;
    this.connection = null;
    if (!connection) return;
    connection.lost = true;
    await connection.close();
  }

  private async connect(identity: string): Promise<void> {
    const decode = this.newDecoder();
    const connection = { identity, close: (): unknown => undefined, lost: false };
    connection.close = await this.open(this.path, {
      data: (bytes) => {
        for (const key of decode(bytes)) {
          this.recover();
          this.sink.press(key);
        }
      },
      lost: (error) => {
        if (!connection.lost) this.fail(error);
        connection.lost = true;
      },
    });
    this.connection = connection;
  }

  private recover(): void {
    if (this.failedAt !== -Infinity) this.sink.inputRepaired(`${this.path} can be read again`);
    this.failedAt = -Infinity;
  }

  private fail(error: unknown): void {
    if (this.failedAt === -Infinity) {
      this.sink.inputFailed(`Cannot read ${this.path} (${errorCause(error)}); still trying`);
    }
    this.failedAt = performance.now();
  }
}

export const deviceInput =
  (path: string, open: OpenDevice, newDecoder: () => KeyDecoder): KeyInput =>
  async (sink) => {
    const device = new PluggableDevice(path, open, newDecoder, sink);
    const closing = new AbortController();
    await device.check();
    const watching = (async () => {
      for (;;) {
        await pause(CHECK_EVERY, closing.signal);
        if (closing.signal.aborted) return device.disconnect();
        await device.check();
      }
    })();
    return {
      close() {
        closing.abort();
        return watching;
      },
    };
  };
