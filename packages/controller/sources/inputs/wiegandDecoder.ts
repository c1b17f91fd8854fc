import { keyOf, KEYS, type Key } from "../entry/keys";
import type { KeyDecoder, Stroke } from "./keyInput";

const STX = 0x02;
const ETX = 0x03;
const LINE_FEED = 0x0a;
const CARRIAGE_RETURN = 0x0d;
/** No key takes more bytes than this, so no more of a frame is kept. */
const LONGEST_FRAME = 8;

type ByteDecoder = (byte: number) => Stroke["key"] | undefined;

const byteByByte =
  (decode: ByteDecoder): KeyDecoder =>
  (bytes) =>
    [...bytes].flatMap((byte) => decode(byte) ?? []).map((key) => ({ key }));

const endsLine = (byte: number) => byte === LINE_FEED || byte === CARRIAGE_RETURN;
const hexValue = (byte: number) => parseInt(String.fromCharCode(byte), 16);

/** In an 8-bit burst the high half is the complement of the key. In a 4-bit burst it is empty. */
const burstKey = (high: number, low: number) =>
  high === 0 || high + low === 0xf ? KEYS[low] : undefined;
const rawKey = (byte: number) => burstKey(byte >> 4, byte & 0xf);
const textKey = (byte: number) => KEYS[hexValue(byte)] ?? keyOf(String.fromCharCode(byte));

/**
 * One byte a key: an ASCII character, a raw 4-bit burst or a raw 8-bit burst. No byte is a key in
 * two of these forms, so the form needs no setting. Anything else is noise, and is dropped.
 */
export function wiegandDecoder(): KeyDecoder {
  let previous = NaN;

  return byteByByte((byte) => {
    const before = previous;
    previous = byte;
    // STX and ETX are also a raw 2 and 3, but no converter mixes raw keys with text.
    if ((before === STX && textKey(byte)) || (byte === ETX && textKey(before))) return "garbled";
    // A raw `*` is also the line feed with which some converters end each key that is text.
    if (byte === LINE_FEED && (textKey(before) || before === CARRIAGE_RETURN)) return undefined;
    return textKey(byte) ?? rawKey(byte);
  });
}

function pairDecoder(): KeyDecoder {
  let high = NaN;

  return byteByByte((byte) => {
    const low = hexValue(byte);
    const key = Number.isNaN(high + low) ? undefined : (burstKey(high, low) ?? "garbled");
    // After a bad pair, its second half may begin a good one.
    high = key && key !== "garbled" ? NaN : low;
    return key;
  });
}

/** A frame holds one byte, two hex characters, or 10 and 11 for `*` and `#`. */
function framedKey(frame: number[]): Key | undefined {
  const [first, second, ...rest] = frame.length > 1 ? frame.filter((it) => !endsLine(it)) : frame;
  if (first === undefined || rest.length > 0) return undefined;
  if (second === undefined) return textKey(first) ?? rawKey(first);
  const [high, low] = [hexValue(first), hexValue(second)];
  return burstKey(high, low) ?? (high === 1 ? KEYS[10 + low] : undefined);
}

function lineDecoder(): KeyDecoder {
  const line: number[] = [];

  return byteByByte((byte) => {
    if (endsLine(byte)) return line.length ? (framedKey(line.splice(0)) ?? "garbled") : undefined;
    if (line.length < LONGEST_FRAME) line.push(byte);
  });
}

function stxEtxDecoder(): KeyDecoder {
  let frame: number[] | null = null;

  return byteByByte((byte) => {
    // The first byte of a frame is always data, since a raw 2 or 3 looks like STX or ETX.
    if (frame?.length === 0) frame.push(byte);
    else if (byte === STX) frame = [];
    else if (frame && byte === ETX) {
      const key = framedKey(frame);
      frame = null;
      return key ?? "garbled";
    } else if (frame && frame.length < LONGEST_FRAME) frame.push(byte);
  });
}

/** These have to be asked for: "96" could be one key or two. */
export const FRAMINGS = new Map([
  ["hex-pairs", pairDecoder],
  ["lines", lineDecoder],
  ["stx-etx", stxEtxDecoder],
]);
