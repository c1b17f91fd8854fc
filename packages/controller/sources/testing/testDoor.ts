import { EventEmitter, once } from "node:events";
import { PassThrough } from "node:stream";
import type { DoorOutput } from "../output";
import { runDoor, type DoorOptions } from "../runDoor";
import { pause } from "../time/pause";

/** The real controller in this process, with short waits between its requests. */
export async function startTestDoor(options: Partial<DoorOptions> & { dataDir: string }) {
  const stdin = new PassThrough();
  const events: DoorOutput[] = [];
  const problems: string[] = [];
  const news = new EventEmitter();
  const door = await runDoor({
    input: "stdin",
    strike: "none",
    panelPort: 0,
    onEvent: (event) => news.emit("event", events.push(event)),
    onProblem: (line) => problems.push(line),
    ...options,
    environment: {
      stdin: () => stdin,
      pause: (ms, signal) => pause(Math.min(ms, 20), signal),
      ...options.environment,
    },
  });

  /** Does something at the keypad, and answers "opened", "strike" or why it was refused. */
  async function outcomeOf(act: () => unknown): Promise<string> {
    const before = events.length;
    await act();
    for (;;) {
      for (const event of events.slice(before)) {
        if (event.event === "opened") return "opened";
        if ("reason" in event && event.reason !== "input") return event.reason;
      }
      await once(news, "event");
    }
  }

  return {
    ...door,
    stdin,
    events,
    problems,
    outcomeOf,
    type: (code: string) => outcomeOf(() => stdin.write(`${code}\n`)),
    named: (name: DoorOutput["event"]) => events.filter(({ event }) => event === name),
  };
}
export type TestDoor = Awaited<ReturnType<typeof startTestDoor>>;
