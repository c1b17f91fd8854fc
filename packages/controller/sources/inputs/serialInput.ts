import { promisify } from "node:util";
import { deviceInput, type OpenDevice } from "./deviceInput";
import type { KeyDecoder, KeyInput } from "./keyInput";
import { FRAMINGS, wiegandDecoder } from "./wiegandDecoder";

const USUAL_BAUD_RATE = 9600;

const openSerial =
  (baudRate: number): OpenDevice =>
  async (path, listener) => {
    // Loaded here, so that other inputs need neither its memory nor its native part.
    const { SerialPort } = await import("serialport");
    const port = new SerialPort({ path, baudRate, autoOpen: false });
    await promisify(port.open.bind(port))();
    port.on("data", listener.data);
    port.on("error", listener.lost);
    port.on("close", () => listener.lost(new Error("disconnected")));
    // Closing a port that has gone fails, which changes nothing.
    return () => new Promise((closed) => port.close(closed));
  };

/** Takes `PATH`, then `,baud=N` and a framing if they are needed. */
export function serialInput(option: string): KeyInput {
  const [path = "", ...settings] = option.split(",");
  let baudRate = USUAL_BAUD_RATE;
  let framing: (() => KeyDecoder) | undefined;
  for (const setting of settings) {
    if (!framing && FRAMINGS.has(setting)) framing = FRAMINGS.get(setting);
    else if (/^baud=[1-9]\d{2,6}$/.test(setting)) baudRate = Number(setting.slice("baud=".length));
    else {
      const framings = [...FRAMINGS.keys()].join(", ");
      throw new Error(`A serial input takes baud=N and one of ${framings}, not "${setting}"`);
    }
  }
  const newDecoder = framing ?? wiegandDecoder;
  // A Wiegand keypad sends one key at a time, so two at once are a framing that is misread.
  return deviceInput(path, { open: openSerial(baudRate), newDecoder, mostAtOnce: 1 });
}
