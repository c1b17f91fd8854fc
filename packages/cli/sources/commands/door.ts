import { runDoor } from "@bbac/controller";
import { printEvent } from "../doorLines";
import { stopRequested } from "../shutdown";

interface DoorOptions {
  data: string;
  input: string;
  strike: string;
  signal?: string[];
  panelPort?: number;
  rtc: boolean;
  json: boolean;
}

export async function door({ data, signal, json, ...options }: DoorOptions): Promise<void> {
  const stop = stopRequested();
  const running = await runDoor({
    ...options,
    dataDir: data,
    signals: signal,
    onEvent: json ? (event) => console.log(JSON.stringify(event)) : printEvent,
    onProblem: (problem) => console.error(problem),
  });
  if (running.panelUrl) console[json ? "error" : "log"](`The keypad is at ${running.panelUrl}`);

  if ((await Promise.race([running.stopped, stop])) === "unpaired") {
    throw new Error(
      "This controller was retired, and its codes are wiped. " +
        "Get a new pairing code from the keypad's screen in the app, and run bbac pair",
    );
  }
  await running.stop();
}
