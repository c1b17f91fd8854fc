import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { SEEDED } from "../testing/examples";
import { channelsOf, destinationOf, tidyGuest, toE164 } from "./destinations";

describe("a phone number", () => {
  it.each([
    ["020 7946 0958", "GB", "+442079460958"],
    ["\u2068+1 (202) 555-0143\u2069", "GB", "+12025550143"],
    ["+44 (0)20 7946 0958", null, "+442079460958"],
    ["(+44) 20 7946 0958", null, "+442079460958"],
    ["0044 20 7946 0958", "ES", "+442079460958"],
    ["tel:+1-202-555-0143", null, "+12025550143"],
    ["202.555.0143", "US", "+12025550143"],
    ["+1\u00a0202\u2011555\u20110143", null, "+12025550143"],
    ["＋１ ２０２ ５５５ ０１４３", null, "+12025550143"],
    ["+1 202 555 0143", "XX", "+12025550143"],
  ])("%j in %s is %s", (typed, country, number) => expect(toE164(typed, country)).toBe(number));

  it.each([
    ["020 7946 0958", null],
    ["7946", "GB"],
    ["+1 202 555 01", null],
    ["+1 202 555 0143 / +1 202 555 0144", "US"],
    ["ask for 020 7946 0958", "GB"],
    ["555-0143", "US"],
    ["", "GB"],
  ])("%j in %s cannot be read", (typed, country) => expect(toE164(typed, country)).toBeNull());

  it("is the same whatever is put between its digits", () => {
    const gap = fc.constantFrom("", "", " ", "-", ".", "\u00a0", "\u2011", "\u200e", "\u202c");
    fc.assert(
      fc.property(fc.array(gap, { minLength: 11, maxLength: 11 }), (gaps) => {
        const typed = [..."442079460958"].map((digit, at) => digit + (gaps[at] ?? "")).join("");
        expect(toE164(`+${typed}`, "US")).toBe("+442079460958");
      }),
      SEEDED,
    );
  });
});

describe("a guest", () => {
  const typed = {
    displayName: " Ine\u0301s  V ",
    phone: "020 7946 0958",
    email: " ",
    contactId: "7",
  };

  it("is tidied", () => {
    expect(tidyGuest(typed, "GB")).toEqual({
      displayName: "Inés V",
      phone: "+442079460958",
      email: null,
      contactId: "7",
    });
  });

  it("keeps a number that cannot be read, and has none if it is blank", () => {
    expect(tidyGuest(typed, null).phone).toBe("020 7946 0958");
    expect(tidyGuest({ ...typed, phone: " " }, "GB").phone).toBeNull();
  });

  it("is reached on the channels that are on", () => {
    const guest = { ...typed, phone: "+442079460958", email: "ines@example.com" };
    const reached = (sendSms: boolean, sendEmail: boolean) =>
      channelsOf({ sendSms, sendEmail }).map((channel) => destinationOf(guest, channel));
    expect(reached(true, true)).toEqual([guest.phone, guest.email]);
    expect(reached(false, true)).toEqual([guest.email]);
    expect(reached(true, false)).toEqual([guest.phone]);
  });
});
