import fc from "fast-check";
import examples from "libphonenumber-js/mobile/examples";
import { getCountries, getExampleNumber } from "libphonenumber-js/max";
import { expect, it } from "vitest";
import { SEEDED } from "../testing/examples";
import { toE164 } from "./destinations";
import { judgePhone } from "./phones";

it.each([
  ["07400 123456", "GB", "+447400123456"],
  ["+44 (0)7400 123456", null, "+447400123456"],
  ["0044 7400 123456", "DE", "+447400123456"],
  ["(202) 555-0143", "US", "+12025550143"],
  ["011 15 2345-6789", "AR", "+5491123456789"],
])("%j in %s is the mobile %s", (typed, country, number) =>
  expect(judgePhone(typed, country)).toEqual({ is: "mobile", number }),
);

it.each([
  ["447400123456", "DE", "+447400123456"],
  ["34 612 345 678", null, "+34612345678"],
  ["0044 7400 123456", "US", "+447400123456"],
  ["011 44 7400 123456", "GB", "+447400123456"],
  ["+0044 7400 123456", "ES", "+447400123456"],
  ["+52 1 222 123 4567", "ES", "+522221234567"],
  ["0052 1 222 123 4567", "US", "+522221234567"],
  ["044 222 123 4567", "MX", "+522221234567"],
  ["+34 0 612 345 678", "GB", "+34612345678"],
])("%j in %s is proposed as %s", (typed, country, number) =>
  expect(judgePhone(typed, country)).toEqual({
    is: "proposal",
    number,
    asTyped: toE164(typed, country),
  }),
);

it.each([
  ["07700 90012", "GB", "+44770090012"],
  ["020 7946 0958", "GB", "+442079460958"],
  ["030 23125 042", "DE", "+493023125042"],
  ["912 345 678", "ES", "+34912345678"],
])("%j in %s is doubtful", (typed, country, number) =>
  expect(judgePhone(typed, country)).toEqual({ is: "doubtful", number }),
);

it.each([
  ["", "GB"],
  ["7946", "GB"],
  ["ask at the desk", "GB"],
  ["07400 123456", null],
  ["+1 202 555 0143 / +1 202 555 0144", "US"],
])("%j in %s is unreadable", (typed, country) =>
  expect(judgePhone(typed, country)).toEqual({ is: "unreadable" }),
);

it("takes every country's mobile numbers, at home and abroad", () => {
  for (const country of getCountries()) {
    const phone = getExampleNumber(country, examples)!;
    const mobile = { is: "mobile", number: phone.number };
    expect(judgePhone(phone.formatInternational(), "ES"), country).toEqual(mobile);
    expect(judgePhone(phone.formatNational(), country), country).toEqual(mobile);
  }
});

it("offers only numbers that the API takes", () => {
  const typed = fc.stringMatching(/^(\+|00|0|011)?[1-9]\d{6,12}$/);
  fc.assert(
    fc.property(typed, fc.constantFrom(...getCountries()), (text, country) => {
      const judged = judgePhone(text, country);
      if (judged.is !== "unreadable") expect(toE164(judged.number, null)).toBe(judged.number);
    }),
    SEEDED,
  );
});
