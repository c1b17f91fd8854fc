import { claimFolder, pair, type Warn } from "@bbac/controller/parts";
import type { PairingReply } from "@bbac/core/protocol";
import { SlotWriter } from "./keeping/slotWriter";
import { folderOf, LockFile, type LockRecord } from "./lockFolder";
import { Connection, zwaveAddress } from "./zwave/connection";
import { isSameLock, profileOf, type Profile } from "./zwave/profile";
import { zwaveLock } from "./zwave/zwaveLock";

export interface PairLockOptions {
  dataDir: string;
  server: string;
  code: string;
  zwave: string;
  nodeId: number;
  range?: LockRecord["range"];
  onProblem: Warn;
}

type Keypad = Omit<PairingReply, "token">;

function checkKeypad({ device, codeLength }: Keypad, { shortestCode, longestCode }: Profile) {
  if (device !== "lock") {
    throw new Error("This server does not know locks, and would claim too much: update it first");
  }
  if (shortestCode <= codeLength && codeLength <= longestCode) return;
  const lengths = shortestCode === longestCode ? shortestCode : `${shortestCode} to ${longestCode}`;
  throw new Error(
    `The keypad's codes have ${codeLength} digits, and this lock takes ${lengths}. ` +
      "Nothing has changed: set the keypad's code length in the app, then pair again",
  );
}

/** The old credential is about to tell its server that its codes are gone. */
async function takeCodesOff(connection: Connection, { record, ledger }: LockFile, folder: string) {
  if (ledger.slots.length > 0 && !isSameLock(record.profile, connection)) {
    throw new Error(
      `${folder} belongs to another lock, which may still hold codes: ` +
        "delete them at that lock, remove the folder, and pair again",
    );
  }
  const lock = zwaveLock(connection.call.bind(connection), record.profile, false);
  const writer = new SlotWriter(lock, ledger, record.range);
  for (const own of ledger.slots) {
    if (await writer.remove(own).catch(() => false)) continue;
    throw new Error(`The lock keeps the code of its last pairing in slot ${own.slot}: try again`);
  }
}

async function pairOver(connection: Connection, options: PairLockOptions) {
  const { server, code, nodeId, onProblem } = options;
  const profile = await profileOf(connection, nodeId);
  const range = options.range ?? { first: 1, last: profile.slots };
  if (range.last > profile.slots) throw new Error(`This lock's slots are 1-${profile.slots}`);
  const folder = folderOf(options.dataDir, nodeId);
  const earlier = await LockFile.read(folder, onProblem);
  const test =
    earlier && isSameLock(earlier.record.profile, connection) ? earlier.record.test : null;

  async function prepare(keypad: Keypad) {
    checkKeypad(keypad, profile);
    if (earlier) await takeCodesOff(connection, earlier, folder);
    const file = new LockFile(folder, { profile, range, test, slots: [] }, onProblem);
    if (!(await file.save()))
      throw new Error(`Cannot write in ${folder}: fix that, then pair again`);
  }
  const keypad = await pair({ dataDir: folder, server, code, device: "lock", prepare, onProblem });
  return { ...keypad, profile, tested: test !== null };
}

/** Ties one lock to one keypad. A refusal leaves the keypad's present controller at work. */
export async function pairLock(options: PairLockOptions) {
  const url = zwaveAddress(options.zwave);
  const release = await claimFolder(options.dataDir);
  try {
    const connection = await Connection.open(url);
    return await pairOver(connection, options).finally(() => connection.close());
  } finally {
    await release();
  }
}
