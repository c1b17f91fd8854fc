import { mkdir } from "node:fs/promises";
import { LastingProblem } from "../output";
import { thisMachine } from "./machine";
import { TimeWitness, type WitnessOptions } from "./timeWitness";

export interface ServerTime {
  now(): number;
  /** Whether doors may set their time by `now`. */
  timeIsTrusted(): boolean;
  /** Asks the system again, and warns if that leaves doors with no time. */
  check(): Promise<void>;
}

/** The witness, as a server uses it: it needs some time even while it trusts none. */
export async function openServerTime({
  machine = thisMachine(),
  ...options
}: Omit<WitnessOptions, "machine"> &
  Partial<Pick<WitnessOptions, "machine">>): Promise<ServerTime> {
  await mkdir(options.dataDir, { recursive: true, mode: 0o700 });
  const witness = new TimeWitness({ ...options, machine });
  const distrust = new LastingProblem(options.warn);
  const witnessed = () => witness.synchronisedTime() ?? witness.chipTime();

  function timeIsTrusted(): boolean {
    if (witnessed() !== null) return true;
    // A container or virtual machine has its host's clock, and no way to ask about it.
    return options.rtc ? !witness.chipsVisible : witness.systemSays === null;
  }

  async function check(): Promise<void> {
    await witness.check();
    if (timeIsTrusted()) return distrust.end("The time is known: doors get Server-Time again");
    const advice = options.rtc ? "No clock chip has the time" : "Use --rtc if it has a battery";
    distrust.raise(`The system clock is not synchronised, so doors get no Server-Time. ${advice}`);
  }

  await witness.load();
  await witness.check();
  return { now: () => witnessed() ?? machine.wallClock(), timeIsTrusted, check };
}
