import fc from "fast-check";
import { createCipheriv } from "node:crypto";
import { describe, expect, it } from "vitest";
import { at, SEEDED, reservation } from "../testing/examples";
import { DAY } from "../time/durations";
import { generateCode, isWeakCode, reservationsWithKnownCodes, tidyCode } from "./codes";

/** Hands out these bytes in order, and fails if asked for more. */
function scripted(bytes: number[]) {
  const left = [...bytes];
  const fill = (target: Uint8Array) => {
    if (left.length < target.length) throw new Error("Out of bytes");
    target.set(left.splice(0, target.length));
  };
  return Object.assign(fill, { left });
}

function seeded(seed: number) {
  const key = Buffer.alloc(16);
  key.writeUInt32BE(seed);
  const stream = createCipheriv("aes-128-ctr", key, Buffer.alloc(16));
  return (target: Uint8Array) => target.set(stream.update(Buffer.alloc(target.length)));
}

const digits = (...codes: string[]) => [...codes.join("")].map(Number);
const none = new Set<string>();

describe("a weak code", () => {
  it.each(["0000", "77777777", "1234", "0123", "4321", "3210", "456789", "98765432"])(
    "%s is one",
    (code) => expect(isWeakCode(code)).toBe(true),
  );

  it.each(["7890", "0987", "1235", "2468", "1212", "1112", "123454", "004827"])(
    "%s is not",
    (code) => expect(isWeakCode(code)).toBe(false),
  );

  it("is, of all five-digit codes, just the repeats and the unbroken runs", () => {
    const all = Array.from({ length: 100_000 }, (_, n) => `${n}`.padStart(5, "0"));
    const expected = all.filter(
      (code) => /^(.)\1+$/.test(code) || "0123456789 9876543210".includes(code),
    );
    expect(expected).toHaveLength(22);
    expect(all.filter(isWeakCode)).toEqual(expected);
  });
});

describe("the generator", () => {
  it("keeps leading zeros", () => {
    expect(generateCode(6, none, scripted(digits("004827")))).toBe("004827");
  });

  it("passes over weak and taken codes", () => {
    const random = scripted(digits("1111", "4321", "4829", "7503"));
    expect(generateCode(4, new Set(["4829"]), random)).toBe("7503");
  });

  it("tries twenty times and no more", () => {
    const after = (failures: number) => scripted(digits("4829".repeat(failures), "7503"));
    expect(generateCode(4, new Set(["4829"]), after(19))).toBe("7503");
    const random = after(20);
    expect(generateCode(4, new Set(["4829"]), random)).toBeNull();
    expect(random.left).toEqual(digits("7503"));
  });

  it("gives each digit the same number of byte values", () => {
    const counts = new Map<string, number>();
    for (let byte = 0; byte < 256; byte++) {
      const random = scripted([byte, 4, 8, 2, 9]);
      const code = generateCode(4, none, random)!;
      const outcome = random.left.length === 0 ? "redrawn" : code[0]!;
      counts.set(outcome, (counts.get(outcome) ?? 0) + 1);
    }
    expect(Object.fromEntries(counts)).toEqual({ ...Array(10).fill(25), redrawn: 6 });
  });

  it("spreads digits evenly over every position", () => {
    const random = seeded(1);
    const codes = Array.from({ length: 30_000 }, () => generateCode(6, none, random)!);
    let chiSquared = 0;
    for (let position = 0; position < 6; position++) {
      for (const digit of "0123456789") {
        const seen = codes.filter((code) => code[position] === digit).length;
        chiSquared += (seen - 3000) ** 2 / 3000;
      }
    }
    // The 99.9th percentile at 54 degrees of freedom.
    expect(chiSquared).toBeLessThan(91.9);
  });

  it("gives a strong, free code of any length", () => {
    fc.assert(
      fc.property(fc.integer({ min: 4, max: 8 }), fc.nat(), fc.nat(10), (length, seed, count) => {
        // The taken codes are the very ones that this seed draws first.
        const earlier = seeded(seed);
        const taken = new Set(
          Array.from({ length: count }, () => generateCode(length, none, earlier)!),
        );
        const code = generateCode(length, taken, seeded(seed))!;
        expect(code).toMatch(new RegExp(`^[0-9]{${length}}$`));
        expect(isWeakCode(code) || taken.has(code)).toBe(false);
      }),
      SEEDED,
    );
  });
});

it("reads a code as people group and paste it", () => {
  expect(["482 913", " 482-913\n", "\u2068482\u00a0913\u2069"].map(tidyCode)).toEqual(
    Array(3).fill("482913"),
  );
  expect(tidyCode("00 48 27")).toBe("004827");
});

it("takes guests to know their code until 90 days after check-out, cancelled or not", () => {
  const reservations = [reservation(), reservation({ status: "cancelled" })];
  const forgotten = at(reservation().checkOutAt) + 90 * DAY;
  expect(reservationsWithKnownCodes(reservations, at("2027-01-01"))).toEqual(reservations);
  expect(reservationsWithKnownCodes(reservations, forgotten - 1)).toEqual(reservations);
  expect(reservationsWithKnownCodes(reservations, forgotten)).toEqual([]);
});
