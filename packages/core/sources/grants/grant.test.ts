import fc from "fast-check";
import { expect, it } from "vitest";
import { SEEDED } from "../testing/examples";
import { grantsClash, oldCodeUntil } from "./grant";

const TICKS = Array.from({ length: 12 }, (_, tick) => tick + 1);

/** Each chosen tick is a window of its own, so neighbours touch. */
const grantOf = (holderId: string) =>
  fc.record({
    holderId: fc.constant(holderId),
    code: fc.constantFrom("482913", "750316"),
    keypadIds: fc.subarray(["room", "front"], { minLength: 1 }),
    windows: fc.subarray(TICKS).map((ticks) => ticks.map((from) => ({ from, until: from + 1 }))),
    revoked: fc.constantFrom(false, false, true),
  });

const opens = (grant, code, door, tick) =>
  !grant.revoked &&
  grant.code === code &&
  grant.keypadIds.includes(door) &&
  grant.windows.some(({ from }) => from === tick);

it("warns of an old code to the end of the last window in which it would wrongly open", () => {
  fc.assert(
    fc.property(grantOf("a"), grantOf("a"), fc.constantFrom(...TICKS), (before, after, now) => {
      const wrongly = TICKS.filter(
        (t) =>
          t >= now &&
          opens(before, before.code, "room", t) &&
          !opens(after, before.code, "room", t),
      );
      expect(oldCodeUntil(before, after, "room", now)).toBe(
        wrongly.length ? wrongly.at(-1)! + 1 : null,
      );
    }),
    SEEDED,
  );
});

it("finds a clash exactly when one code would open one door for two holders at once", () => {
  fc.assert(
    fc.property(grantOf("a"), grantOf("b"), (wanted, other) => {
      const grant = { ...wanted, revoked: false };
      const both = (door) =>
        TICKS.some((t) => opens(grant, grant.code, door, t) && opens(other, grant.code, door, t));
      expect(grantsClash(grant, other, 0)).toBe(["room", "front"].some(both));
      expect(grantsClash(grant, grant, 0)).toBe(false);
    }),
    SEEDED,
  );
});
