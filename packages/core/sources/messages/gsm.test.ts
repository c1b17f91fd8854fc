import { expect, test } from "vitest";
import { smsParts } from "./gsm";

test.each([
  ["é", 160, 1],
  ["é", 161, 2],
  ["a", 306, 2],
  ["a", 307, 3],
  ["€", 81, 2],
  ["á", 70, 1],
  ["á", 71, 2],
  ["á", 135, 3],
  ["🙂", 36, 2],
])("%s, %i times, goes in %i parts", (letter, count, parts) => {
  expect(smsParts(letter.repeat(count))).toBe(parts);
});
