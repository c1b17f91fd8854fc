import { HOUR, MINUTE, SECOND } from "@bbac/core/protocol";
import type { OwnSlot } from "../planning/turns";
import type { Ledger } from "./ledger";
import type { Lock } from "./lock";
import { keepClock } from "./lockClock";
import { randomCode, SlotWriter } from "./slotWriter";

/** How far the lock's clock may be from ours, just after it was set. */
const MARGIN = 3 * SECOND;

export type TestResult = { kept: true; stopMinuteOpens: boolean } | { kept: false; why: string };

export interface WindowTest {
  /** Driven as if its stop minute did not open. */
  lock: Lock;
  ledger: Ledger;
  range: { first: number; last: number };
  codeLength: number;
  /** The codes that guests and staff have. */
  taken: string[];
  now(): number;
  wait(ms: number): Promise<void>;
  /** Has the code typed at the lock, and answers whether it opened. */
  opens(code: string, slot: number): Promise<boolean>;
}

const failed = (why: string): TestResult => ({ kept: false, why });
const NOT_STORED = failed("it does not read back the code and the times that were written");

async function tryWindows(test: WindowTest, writer: SlotWriter, slot: number) {
  const { ledger, codeLength, taken, now } = test;
  const minute = () => Math.floor(now() / MINUTE) * MINUTE;
  const around = (from: number, until: number) => ({
    from: minute() + from * MINUTE,
    until: minute() + until * MINUTE,
  });
  const code = randomCode(codeLength, taken);
  const decoy = randomCode(codeLength, [...taken, code]);
  const window = { from: minute() + HOUR / 2, until: minute() + HOUR };
  let own: OwnSlot = { slot, code, decoy, holder: null, window, confirmed: false };
  const opens = () => test.opens(code, slot);
  async function moveTo(next: { from: number; until: number }) {
    const moved = await writer.move(own, null, next);
    own = ledger.at(slot) ?? own;
    return moved;
  }

  // Tried before the window is switched on again, since a bridge may be stopped just there.
  let openedEarly = false;
  const stored = await writer.put(own, async () => void (openedEarly = await opens()));
  if (openedEarly) return failed("it opened before the window began");
  if (!stored) return NOT_STORED;

  if (!(await moveTo(around(-2, 15)))) return NOT_STORED;
  if (!(await opens())) return failed("it did not open inside the window");

  // Unless it is seen to refuse in its stop minute, windows end a minute sooner on the lock.
  let stopMinuteOpens = true;
  for (let tries = 0; tries < 3; tries++) {
    const sinceMargin = (now() + MARGIN) % MINUTE;
    if (sinceMargin < 2 * MARGIN) await test.wait(2 * MARGIN - sinceMargin);
    const ending = around(-10, 0);
    if (!(await moveTo(ending))) return NOT_STORED;
    if (await opens()) break;
    stopMinuteOpens = now() >= ending.until + MINUTE - MARGIN;
    if (!stopMinuteOpens) break;
  }

  if (!(await moveTo(around(-10, -2)))) return NOT_STORED;
  if (await opens()) return failed("it opened after the window ended");
  return { kept: true, stopMinuteOpens } satisfies TestResult;
}

/** Finds out, with someone at the lock, whether it really keeps to a window. */
export async function testWindows(test: WindowTest): Promise<TestResult> {
  const { lock, ledger } = test;
  const writer = new SlotWriter(lock, ledger, test.range);
  if (!(await keepClock(lock, test.now, true))) {
    return failed("its clock cannot be set to UTC (is Z-Wave JS running with TZ=UTC?)");
  }
  let slot = writer.untried();
  while (slot !== null && !(await writer.isFree(slot))) slot = writer.untried();
  if (slot === null) throw new Error("The test needs one empty slot, and the lock has none");

  const takeOff = async (own?: OwnSlot) => {
    if (!own || (await writer.remove(own))) return;
    throw new Error("The test's code is still on the lock: bbac lock run will keep trying it");
  };
  try {
    return await tryWindows(test, writer, slot);
  } finally {
    await takeOff(ledger.at(slot));
  }
}
