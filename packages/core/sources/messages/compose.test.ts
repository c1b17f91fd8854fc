import fc from "fast-check";
import { describe, expect, it } from "vitest";
import { handoverOf } from "../guests/holdings";
import { newProperty } from "../property/defaults";
import { SEEDED, reservation } from "../testing/examples";
import { composeMessage } from "./compose";
import { isGsm7 } from "./gsm";
import { PLACEHOLDERS } from "./template";

const LOCALES = "en en-12 es pt fr de pl cs tr el ru uk he ar-EG fa hi bn th my ja ko zh".split(
  " ",
);

const casa = { ...newProperty({ timeZone: "Europe/Madrid", locale: "en-GB" }), name: "Casa Azul" };
const keypads = [
  { id: "front", name: "Front door", roomLabel: "" },
  { id: "room1", name: "Keypad 1", roomLabel: "Room 1" },
  { id: "room2", name: "Garden", roomLabel: "" },
] as const;

const compose = (property = {}, changes = {}) =>
  composeMessage({ ...casa, ...property }, keypads, { guestHolds: {}, ...reservation(changes) });

const heldAnotherCode = {
  guestHolds: { sms: handoverOf(reservation({ accessCode: "750316" }), "sms", casa.timeZone, 0) },
};

const dates = (property = {}, changes = {}) =>
  compose({ smsTemplate: "{checkin} / {checkout}", ...property }, changes).sms;

describe("the default messages", () => {
  const phone = "+34612345678";

  it("give the guest the code, every door and the window", () => {
    const changes = { accessCode: "004827", extraKeypadIds: ["room2", "front"] };
    expect(compose({}, changes)).toEqual({
      sms:
        "Door code 004827 for Ines Valcarce. It opens Room 1, Garden & Front door at Casa Azul " +
        "from 10 June 2027 15:00 to 12 June 2027 11:00.",
      emailSubject: "Your door code for Casa Azul",
      emailText:
        "Your door code is 004827.\n\nWelcome, Ines Valcarce. The code opens Room 1, Garden & " +
        "Front door from 10 June 2027 15:00 to 12 June 2027 11:00. Type it on the keypad and the " +
        "door opens.\n\nSee you soon,\nCasa Azul",
    });
  });

  it("give the host's number if there is one", () => {
    const { sms, emailText } = compose({ phone }, { extraKeypadIds: ["front"] });
    expect(sms).toMatch(/11:00\.\nQuestions\? Call \+34612345678$/);
    expect(sms.length).toBeLessThanOrEqual(160);
    expect(emailText).toContain(`opens.\n\nQuestions? Call ${phone}\n\nSee you`);
  });

  it("say when they are an update", () => {
    for (const text of Object.values(compose({}, heldAnotherCode))) {
      expect(text).toMatch(/^Update: \w/);
    }
  });

  it("have the code in their first 60 characters, however long the names are", () => {
    const name = "N".repeat(200);
    const guest = { ...reservation().guest, displayName: name };
    const { sms, emailText } = compose(
      { name },
      { ...heldAnotherCode, guest, accessCode: "48291357" },
    );
    for (const text of [sms, emailText]) expect(text.slice(0, 60)).toContain("48291357");
  });

  it("keep the SMS in the GSM-7 alphabet in any language and month", () => {
    for (const locale of LOCALES) {
      for (const month of ["02", "08", "10"]) {
        const changes = { ...heldAnotherCode, checkInAt: `2027-${month}-10T13:00Z` };
        expect(compose({ locale, phone }, changes).sms).toSatisfy(isGsm7);
      }
    }
    const august = { checkInAt: "2027-08-10T13:00Z" };
    expect(compose({ locale: "fr" }, august).sms).toContain("from 2027-08-10 15:00");
    expect(dates({ locale: "fr" }, august)).toContain("10 août 2027 15:00");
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
    for (const locale of LOCALES) {
      expect(compose({ locale }).emailText).toMatch(/ 482913\..*2027.* 15:00 to .* 11:00\./s);
    }
  });
});

describe("a template", () => {
  it("takes placeholders in any case, with spaces, any number of times", () => {
    expect(compose({ smsTemplate: "{ Code } {CODE} {{code}}" }).sms).toBe("482913 482913 {482913}");
  });

  it("names the room alone, by its keypad if it has no label", () => {
    const room = (keypadId) =>
      compose({ smsTemplate: "{room}" }, { keypadId, extraKeypadIds: ["front"] }).sms;
    expect([room("room1"), room("room2")]).toEqual(["Room 1", "Garden"]);
  });

  it("never loses a line with the code for want of the host's number", () => {
    expect(compose({ smsTemplate: "Ring {hostphone}\n{code}, or {hostphone}" }).sms).toBe(
      "482913, or",
    );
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
