import fc from "fast-check";
import { expect, test } from "vitest";
import { KEYS } from "../entry/keys";
import { evdevRecord, keystroke, onNumberPad } from "../testing/evdevRecords";
import { evdevDecoder } from "./evdevDecoder";
import { FRAMINGS, wiegandDecoder } from "./wiegandDecoder";

const read = (decode, ...parts) =>
  parts
    .flatMap((part) => decode(Buffer.from(part)))
    .map(({ key }) => (key === "garbled" ? "!" : key))
    .join("");
const framed = (name, bytes) => read(FRAMINGS.get(name)(), bytes);

test.each([
  ["64-bit evdev", () => evdevDecoder(24), onNumberPad("48")],
  ["32-bit evdev", () => evdevDecoder(16), onNumberPad("48", 16)],
  ["Wiegand", wiegandDecoder, Buffer.from("4\r\n8\n")],
  ["Wiegand hex pairs", FRAMINGS.get("hex-pairs"), Buffer.from("B478")],
  ["Wiegand lines", FRAMINGS.get("lines"), Buffer.from("04\r\n78\n")],
  ["Wiegand frames", FRAMINGS.get("stx-etx"), Buffer.from("\x024\x03\x0278\x03")],
])("%s gives the same keys for random bytes, however they are split", (_, decoder, real) => {
  const piece = fc.oneof(fc.uint8Array({ maxLength: 48 }), fc.constant(real));
  const property = fc.property(fc.array(piece), fc.array(fc.nat(900)), (pieces, cuts) => {
    const bytes = Buffer.concat(pieces);
    const edges = [0, ...cuts.toSorted((a, b) => a - b)];
    const whole = read(decoder(), bytes);
    expect(whole).toMatch(/^[\d*#!]*$/);
    expect(read(decoder(), ...edges.map((at, i) => bytes.subarray(at, edges[i + 1])))).toBe(whole);
  });
  fc.assert(property, { seed: 4, numRuns: 500 });
  expect(read(decoder(), real)).toBe("48");
});

test("evdev reads the number pad, the top row and telephone keys", () => {
  const strokes = (...codes) => read(evdevDecoder(24), ...codes.map((code) => keystroke(code)));
  expect(strokes(82, 79, 80, 81, 75, 76, 77, 71, 72, 73, 55, 96, 28)).toBe("0123456789*##");
  expect(strokes(2, 3, 4, 5, 6, 7, 8, 9, 10, 11, 30)).toBe("1234567890");
  expect(strokes(...KEYS.map((_, index) => 0x200 + index))).toBe("0123456789*#");
});

test("evdev follows Shift, and clears the entry when the kernel dropped events", () => {
  const [down, up] = [evdevRecord(1, 42, 1), evdevRecord(1, 42, 0)];
  expect(read(evdevDecoder(24), down, keystroke(4), keystroke(9), up, keystroke(4))).toBe("#*3");
  expect(read(evdevDecoder(24), down, evdevRecord(0, 3, 0), keystroke(4))).toBe("*3");
});

test("Wiegand keys are read in every form, and a bad complement is dropped", () => {
  const fourBit = KEYS.map((_, key) => key);
  const eightBit = fourBit.map((key) => ((15 - key) << 4) | key);
  for (const bytes of [fourBit, eightBit, "0123456789AB", "0123456789ab", "0123456789*#"]) {
    expect(read(wiegandDecoder(), bytes)).toBe("0123456789*#");
  }
  expect(framed("hex-pairs", Buffer.from(eightBit).toString("hex"))).toBe("0123456789*#");
  expect(read(wiegandDecoder(), [0xe2, 0xff, 0x0c, 0x0f])).toBe("");
});

test("every key is read in every framing, and a card is garbled", () => {
  const hex = (value) => Buffer.from([value]).toString("hex");
  const pairs = [(n) => hex(n), (n) => hex(((15 - n) << 4) | n).toUpperCase()];
  const texts = [...pairs, (n) => KEYS[n], (n) => `${n}`];
  const all = (name, forms, frame) => {
    for (const form of forms) {
      expect(framed(name, KEYS.map((_, n) => frame(form(n))).join(""))).toBe("0123456789*#");
    }
    expect(framed(name, frame("0012345678"))).toContain("!");
  };
  all("hex-pairs", pairs, (key) => key);
  all("lines", texts, (key) => `${key}\r\n`);
  all("stx-etx", texts, (key) => `\x02${key}\r\n\x03`);
  all("stx-etx", [...texts, (n) => String.fromCharCode(n)], (key) => `\x02${key}\x03`);
});

test("with no framing set, STX and ETX around text are not taken for typing", () => {
  expect(read(wiegandDecoder(), "\x024829\x03")).toContain("!");
});
