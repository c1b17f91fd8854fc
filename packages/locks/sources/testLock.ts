import {
  claimFolder,
  DoorClock,
  openFollower,
  pause,
  realEnvironment,
  type Device,
  type Follower,
  type Warn,
} from "@bbac/controller/parts";
import { SECOND } from "@bbac/core/protocol";
import { testWindows, type TestResult } from "./keeping/windowTest";
import { entriesOf } from "./lockDevice";
import { folderOf, LockFile } from "./lockFolder";
import { zwaveAddress } from "./zwave/connection";
import { Network } from "./zwave/network";
import { zwaveLock } from "./zwave/zwaveLock";

const SERVER_PATIENCE = 15 * SECOND;

export interface TestLockOptions {
  dataDir: string;
  zwave: string;
  nodeId: number;
  /** Has the installer type the code at the lock, and answers whether it opened. */
  ask(code: string): Promise<boolean>;
  onProblem: Warn;
}

/** Follows the server just long enough to learn the time. */
async function learnTime(follower: Follower, clock: DoorClock): Promise<void> {
  const known = new AbortController();
  const ignoreClock = clock.onChange(() => clock.now().time !== null && known.abort());
  const idle: Device = {
    faults: () => [],
    lockoutSeconds: () => 0,
    onChange() {},
    onStored() {},
    empty: async () => false,
    async close() {},
  };
  const timer = setTimeout(() => known.abort(), SERVER_PATIENCE);
  await follower.follow(idle, known.signal);
  clearTimeout(timer);
  ignoreClock();
}

async function test(options: TestLockOptions, network: Network, ended: AbortSignal) {
  const { dataDir, onProblem: warn } = options;
  const folder = folderOf(dataDir, options.nodeId);
  const file = await LockFile.open(folder, warn);
  const { profile, range } = file.record;
  if (profile.windows === 0) {
    return { kept: false, why: "it has no schedules, or no clock that can be checked" } as const;
  }

  const environment = realEnvironment();
  const clock = new DoorClock({ dataDir, machine: environment.machine, rtc: false, warn });
  const follower = await openFollower({ dataDir: folder, clock, network: environment, warn });
  await clock.load();
  if (clock.now().time === null) await learnTime(follower, clock);
  const { time, uptime } = clock.now();
  if (time === null) throw new Error("The test needs the time, and the server has not given it");

  const opened = new Set<number>();
  const call = network.attach(profile, (news) => news.is === "opened" && opened.add(news.slot));
  void network.maintain(ended);
  const { book } = follower.schedule;
  const result = await testWindows({
    lock: zwaveLock(call, profile, false),
    ledger: file.ledger,
    range,
    codeLength: book.codeLength,
    taken: entriesOf(book).map(({ code }) => code),
    now: () => time + clock.now().uptime - uptime,
    wait: (ms) => pause(ms, ended),
    // The lock's own word counts too, so that a slip at the terminal cannot pass a bad lock.
    async opens(code, slot) {
      opened.clear();
      return (await options.ask(code)) || opened.has(slot);
    },
  });
  const passed = result.kept ? { stopMinuteOpens: result.stopMinuteOpens } : null;
  if (!(await file.save({ test: passed }))) throw new Error("The result cannot be stored");
  return result;
}

/** Finds out whether a paired lock keeps to a window, and remembers the answer. */
export async function testLock(options: TestLockOptions): Promise<TestResult> {
  const network = new Network(zwaveAddress(options.zwave), options.onProblem);
  const release = await claimFolder(options.dataDir);
  const ended = new AbortController();
  try {
    return await test(options, network, ended.signal);
  } finally {
    ended.abort();
    await release();
  }
}
