import { listLocks, pairLock, runBridge, testLock, type ListedLock } from "@bbac/locks";
import { createInterface } from "node:readline";
import { printEvent } from "../doorLines";
import { stopRequested } from "../shutdown";

interface Bridge {
  data: string;
  zwave: string;
}

const BY_BRIDGE =
  "The bridge writes each code at check-in and clears it at check-out, so it must keep running.";
const BY_LOCK = "The lock keeps to each code's times by itself, also with the bridge off.";

function describe(lock: ListedLock): string {
  const name = `Node ${lock.nodeId}  ${lock.model}`;
  if ("refusal" in lock) return `${name}  cannot be used. ${lock.refusal}`;
  const times = lock.windows > 0 ? "can keep times, once tested" : "cannot keep times";
  return `${name}  ${lock.slots} slots  ${times}`;
}

export async function list({ zwave }: Pick<Bridge, "zwave">): Promise<void> {
  const locks = await listLocks(zwave);
  console.log(locks.map(describe).join("\n") || "This Z-Wave network has no locks");
}

interface PairOptions extends Bridge {
  server: string;
  code: string;
  node: number;
  slots?: { first: number; last: number };
}

export async function pair({ data, node, slots, ...options }: PairOptions): Promise<void> {
  const { serial, codeLength, profile, tested } = await pairLock({
    ...options,
    dataDir: data,
    nodeId: node,
    range: slots,
    onProblem: console.error,
  });
  console.log(`Paired node ${node} with keypad ${serial} (${codeLength} digits).`);
  console.log(tested ? BY_LOCK : BY_BRIDGE);
  const next = profile.windows > 0 && !tested ? "bbac lock test, at the lock. Then " : "";
  console.log(`Next: ${next}bbac lock run.`);
}

export async function test({ data, zwave, node }: Bridge & { node: number }): Promise<void> {
  const terminal = createInterface({ input: process.stdin });
  const answers = terminal[Symbol.asyncIterator]();
  // Ctrl-C ends the questions, and the test's code is then taken off the lock.
  void stopRequested().then(() => terminal.close());

  async function ask(code: string): Promise<boolean> {
    console.log(`Lock the door, then type ${code} on its keypad. Did it unlock? (y/n)`);
    for (;;) {
      const { value, done } = await answers.next();
      if (done) throw new Error("The test was not finished, so it has changed nothing");
      if (/^\s*(y|yes|n|no)\s*$/i.test(value)) return /y/i.test(value);
      console.log("Answer y or n.");
    }
  }
  const options = { dataDir: data, zwave, nodeId: node, ask, onProblem: console.error };
  const result = await testLock(options);
  if (!result.kept) throw new Error(`This lock cannot keep times: ${result.why}. ${BY_BRIDGE}`);
  console.log(`Passed. ${BY_LOCK}`);
}

export async function run({ data, json, ...options }: Bridge & { rtc: boolean; json: boolean }) {
  const stop = new AbortController();
  void stopRequested().then(() => stop.abort());
  await runBridge({
    ...options,
    dataDir: data,
    stop: stop.signal,
    onEvent: (event) => (json ? console.log(JSON.stringify(event)) : printEvent(event)),
    onProblem: (problem) => console.error(problem),
  });
  if (!stop.signal.aborted) throw new Error('No lock is left to run: see "bbac lock pair"');
}
