import type { Display } from "./entry/display";
import type { Key } from "./entry/keys";
import { chooseInput } from "./inputs/chooseInput";
import type { OpenInput } from "./inputs/keyInput";
import type { Warn } from "./output";

/** With no door behind the input, a code that comes all at once is taken to have six digits. */
const NO_DOOR: Display = {
  state: "ready",
  typed: 0,
  codeLength: 6,
  waitSeconds: 0,
  cause: null,
  decisions: 0,
  doorName: null,
  hostPhone: null,
};

interface KeyWatcher {
  onBytes(bytes: Uint8Array): void;
  onKey(key: Key): void;
  onBurst(): void;
  onProblem: Warn;
}

/** Reads an input just as a door does, with no codes and no strike behind it. */
export function watchKeys(input: string, watcher: KeyWatcher): Promise<OpenInput> {
  if (input === "panel") throw new Error("The panel sends no bytes: use stdin, evdev: or serial:");
  const open = chooseInput(input, {}, () => process.stdin);
  return open({
    onBytes: watcher.onBytes,
    press: watcher.onKey,
    burst: watcher.onBurst,
    inputFailed: watcher.onProblem,
    inputRepaired: watcher.onProblem,
    warn: watcher.onProblem,
    display: () => NO_DOOR,
    onChange() {},
  });
}
