import { SECOND } from "@bbac/core/protocol";
import { KEYS, type Key } from "../entry/keys";
import type { KeyDecoder, Stroke } from "./keyInput";

// From linux/input-event-codes.h.
const EV_SYN = 0;
const EV_KEY = 1;
const SYN_DROPPED = 3;
const RELEASE = 0;
const PRESS = 1;
const SHIFTS = [42, 54];

/** Each lists the codes of 0 to 9, then of `*` and `#` where it has them. */
const LAYOUTS = [
  [82, 79, 80, 81, 75, 76, 77, 71, 72, 73, 55, 96], // Number pad
  [11, 2, 3, 4, 5, 6, 7, 8, 9, 10, 14, 28], // Top row, with Backspace and Enter
  KEYS.map((_, index) => 0x200 + index), // Telephone keys
];
const KEY_BY_CODE = new Map(
  LAYOUTS.flatMap((codes) => codes.map((code, index) => [code, KEYS[index]] as const)),
);
const SHIFTED = new Map<number, Key>([
  [4, "#"],
  [9, "*"],
]);

/** A record starts with two longs, so its size follows the process, not the kernel. */
export const NATIVE_RECORD_SIZE = ["arm", "ia32"].includes(process.arch) ? 16 : 24;

/** The kernel's own time for a record, in milliseconds, however long it then waited to be read. */
function timeOf(record: Buffer, recordSize: number): number {
  const longSize = (recordSize - 8) / 2;
  return record.readUInt32LE(0) * SECOND + record.readUInt32LE(longSize) / 1000;
}

export function evdevDecoder(recordSize: number): KeyDecoder {
  let unread = Buffer.alloc(0);
  const shiftsHeld = new Set<number>();

  function decode(type: number, code: number, value: number): Key | undefined {
    if (type === EV_SYN && code === SYN_DROPPED) {
      // Keys were lost, so what has been typed is no longer what was meant.
      shiftsHeld.clear();
      return "*";
    }
    if (type !== EV_KEY) return undefined;
    if (SHIFTS.includes(code)) {
      if (value === RELEASE) shiftsHeld.delete(code);
      else shiftsHeld.add(code);
    }
    if (value !== PRESS) return undefined;
    return (shiftsHeld.size > 0 ? SHIFTED.get(code) : undefined) ?? KEY_BY_CODE.get(code);
  }

  return (bytes) => {
    const strokes: Stroke[] = [];
    unread = Buffer.concat([unread, bytes]);
    for (; unread.length >= recordSize; unread = unread.subarray(recordSize)) {
      const event = unread.subarray(recordSize - 8, recordSize);
      const key = decode(event.readUInt16LE(0), event.readUInt16LE(2), event.readInt32LE(4));
      if (key) strokes.push({ key, pressedAt: timeOf(unread, recordSize) });
    }
    return strokes;
  };
}
