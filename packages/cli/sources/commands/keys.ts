import { watchKeys } from "@bbac/controller";
import { stopRequested } from "../shutdown";

const BURST =
  "Burst  No hand types this, so a door ignores it. If it was no card, " +
  "add ,hex-pairs or ,lines or ,stx-etx to a serial input, or check its ,baud=N";

function describe(bytes: Uint8Array): string {
  const hex = [...bytes].map((byte) => byte.toString(16).padStart(2, "0")).join(" ");
  // A control character from the device must not reach the terminal.
  const text = String.fromCharCode(...bytes).replace(/[^ -~]/g, ".");
  return `Bytes  ${hex}  |${text}|`;
}

export async function keys({ input }: { input: string }): Promise<void> {
  const stop = stopRequested();
  const ended = new Promise((resolve) => input === "stdin" && process.stdin.on("end", resolve));
  const open = await watchKeys(input, {
    onBytes: (bytes) => console.log(describe(bytes)),
    onKey: (key) => console.log(`Key    ${key}`),
    onBurst: () => console.log(BURST),
    onProblem: (problem) => console.error(problem),
  });
  console.error("Press each key. Nothing will open. Ctrl-C stops.");
  await Promise.race([stop, ended]);
  await open.close();
}
