import { statSync } from "node:fs";
import { errorCause, SECOND } from "@bbac/core/protocol";
import { LastingProblem, type Warn } from "../output";
import { pause } from "../time/pause";
import { BurstFilter, TICK_EVERY } from "./burstFilter";
import type { KeyDecoder, KeyInput, KeySink } from "./keyInput";

const CHECK_EVERY = 250;
/** Failures closer together than this, with no key between them, are one fault. */
const SAME_FAULT_WITHIN = 2 * SECOND;

export interface DeviceListener {
  data(bytes: Uint8Array): void;
  lost(error: unknown): void;
  warn: Warn;
}

/** Resolves, once the device is open, to the function that closes it. */
export type OpenDevice = (path: string, listener: DeviceListener) => Promise<() => unknown>;

interface DeviceKind {
  open: OpenDevice;
  newDecoder(): KeyDecoder;
  /** More keys at once than this are a burst. */
  mostAtOnce: number;
}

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
  /** Said once, though the device may be opened again and again. */
  private readonly notice: LastingProblem;

  constructor(
    private readonly path: string,
    private readonly kind: DeviceKind,
    private readonly filter: BurstFilter,
    private readonly sink: KeySink,
  ) {
    this.notice = new LastingProblem(sink.warn);
  }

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
    const decode = this.kind.newDecoder();
    const connection = { identity, close: (): unknown => undefined, lost: false };
    connection.close = await this.kind.open(this.path, {
      data: (bytes) => {
        this.sink.onBytes?.(bytes);
        const strokes = decode(bytes);
        if (strokes.length > 0) this.recover();
        this.filter.take(strokes, performance.now());
      },
      warn: (line) => this.notice.raise(line),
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
    this.filter.flush();
    if (this.failedAt === -Infinity) {
      this.sink.inputFailed(`Cannot read ${this.path} (${errorCause(error)}); still trying`);
    }
    this.failedAt = performance.now();
  }
}

export const deviceInput =
  (path: string, kind: DeviceKind): KeyInput =>
  async (sink) => {
    const filter = new BurstFilter(sink, kind.mostAtOnce, performance.now());
    const ticking = setInterval(() => filter.tick(performance.now()), TICK_EVERY);
    const device = new PluggableDevice(path, kind, filter, sink);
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
        clearInterval(ticking);
        closing.abort();
        return watching;
      },
    };
  };
