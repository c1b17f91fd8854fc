import fc from "fast-check";
import moment from "moment-timezone";
import { describe, expect, it } from "vitest";
import { newProperty } from "../property/defaults";
import { SEEDED, reservation } from "../testing/examples";
import { formatWallClock } from "../time/format";
import { composeMessage } from "./compose";
import { PLACEHOLDERS } from "./template";

const casa = { ...newProperty({ timeZone: "Europe/Madrid", locale: "en-GB" }), name: "Casa Azul" };
const keypad = { name: "Keypad 1", roomLabel: "Room 1" };

const compose = (property = {}, changes = {}) =>
  composeMessage({ ...casa, ...property }, keypad, reservation(changes));

const dates = (property = {}, changes = {}) =>
  compose({ smsTemplate: "{checkin} / {checkout}", ...property }, changes).sms;

describe("the default messages", () => {
  it("give the guest the code, the room and the window", () => {
    const { sms, emailSubject, emailText } = compose({}, { accessCode: "004827" });
    expect(sms).toBe(
      "Hello Ines Valcarce, your door code for Room 1 at Casa Azul is 004827. " +
        "It works from 10 June 2027 15:00 to 12 June 2027 11:00.",
    );
    expect(emailSubject).toBe("Your door code for Casa Azul");
    expect(emailText).toContain("for Room 1 is 004827.");
    expect(emailText).toContain("from 10 June 2027 15:00 to 12 June 2027 11:00.");
  });

  it("fit one GSM-7 SMS", () => {
    const { sms } = composeMessage(newProperty(), keypad, reservation());
    expect(sms).toMatch(/^[A-Za-z0-9 .,:&]{1,160}$/);
  });

  it("name the keypad when it has no room label", () => {
    expect(composeMessage(casa, { ...keypad, roomLabel: "" }, reservation()).sms).toContain(
      "Keypad 1",
    );
  });
});

describe("dates in a message", () => {
  it("keep their wall-clock times across both clock changes", () => {
    expect(dates({}, { checkInAt: "2027-03-27T14:00Z", checkOutAt: "2027-03-28T09:00Z" })).toBe(
      "27 March 2027 15:00 / 28 March 2027 11:00",
    );
    expect(dates({}, { checkInAt: "2027-10-30T13:00Z", checkOutAt: "2027-10-31T10:00Z" })).toBe(
      "30 October 2027 15:00 / 31 October 2027 11:00",
    );
  });

  it("are in the property's zone", () => {
    expect(dates({ timeZone: "Asia/Kolkata" }, { checkInAt: "2027-06-10T09:30Z" })).toMatch(
      /^10 June 2027 15:00/,
    );
  });

  it.each([
    ["en-US", "June 10, 2027"],
    ["es-ES", "10 de junio de 2027"],
    ["de-CH-1996", "10. Juni 2027"],
    ["no", "10. juni 2027"],
    ["zh-Hans-CN", "2027年6月10日"],
    ["tlx", "June 10, 2027"],
  ])("in %s read %s", (locale, date) => {
    expect(dates({ locale }).split(" / ")[0]).toBe(`${date} 15:00`);
  });

  it("leave the code and the times in ASCII digits in every language", () => {
    expect(moment.locales().length).toBeGreaterThan(100);
    for (const locale of moment.locales()) {
      expect(compose({ locale }).sms).toMatch(/ 482913\. .* 15:00 to .* 11:00\.$/);
    }
  });

  it("do not change the language of other dates", () => {
    compose({ locale: "es" });
    expect(formatWallClock({ date: "2027-06-10", time: "15:00" }, "MMMM")).toBe("June");
  });
});

describe("a template", () => {
  it("takes placeholders in any case, with spaces, any number of times", () => {
    expect(compose({ smsTemplate: "{ Code } {CODE} {{code}}" }).sms).toBe("482913 482913 {482913}");
  });

  it("leaves other braces as they are", () => {
    const smsTemplate = "{} {wifi} {constructor} {__proto__} {two words}";
    expect(compose({ smsTemplate }).sms).toBe(smsTemplate);
  });

  it("keeps the guest's and property's names as text", () => {
    const tricky = [...PLACEHOLDERS.map((name) => `{${name}}`), "$&", "$1", "$`", "{", "}", "é"];
    const name = fc.string({ unit: fc.constantFrom(...tricky) });
    fc.assert(
      fc.property(name, name, (displayName, property) => {
        const { sms } = compose(
          { name: property, smsTemplate: "{guest}|{property}|{code}" },
          { guest: { ...reservation().guest, displayName } },
        );
        expect(sms).toBe(`${displayName}|${property}|482913`);
      }),
      SEEDED,
    );
  });
});
