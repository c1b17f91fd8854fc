import { describe, expect, it } from "vitest";
import { newProperty } from "./defaults";
import { checkProperty, tidyProperty } from "./rules";

const tidied = (changes: object) => tidyProperty({ ...newProperty(), ...changes });

describe("a new property", () => {
  it("is valid, with the usual times and both channels", () => {
    expect(checkProperty(newProperty())).toEqual([]);
    expect(newProperty()).toMatchObject({
      timeZone: "UTC",
      locale: "en",
      country: null,
      defaultCheckIn: "15:00",
      defaultCheckOut: "11:00",
      defaultSms: true,
      defaultEmail: true,
    });
  });

  it("takes from the device whatever is usable", () => {
    const device = { timeZone: "Asia/Calcutta", locale: "en-IN", country: "IN" };
    expect(newProperty(device)).toMatchObject(device);
    expect(newProperty({ timeZone: "Etc/Unknown", locale: "es_MX", country: "419" })).toMatchObject(
      { timeZone: "UTC", locale: "es-MX", country: null },
    );
  });
});

it("reads settings as people type them", () => {
  const property = tidied({
    timeZone: " europe/madrid",
    country: "es ",
    defaultCheckOut: " 9:30",
    emailSubject: "Your code\r\nBcc: x",
    smsTemplate: "{ CODE }\n",
  });
  expect(property).toMatchObject({
    timeZone: "Europe/Madrid",
    country: "ES",
    defaultCheckOut: "09:30",
    emailSubject: "Your code Bcc: x",
    smsTemplate: "{ CODE }",
  });
  expect(checkProperty(property)).toEqual([]);
});

it.each([
  ["name", " ", "Enter the property's name"],
  ["timeZone", "Madrid", "Enter a time zone like Europe/Madrid"],
  ["locale", "../es", "Enter a language like es or en-GB"],
  ["country", "UK", "Enter a two-letter country code like ES or GB"],
  ["defaultCheckIn", "24:00", "Enter a time like 15:00"],
  ["defaultCheckOut", "11", "Enter a time like 15:00"],
  ["smsTemplate", "Welcome, {guest}", "The message must include {code}"],
  ["emailTemplate", "Welcome", "The message must include {code}"],
  ["emailTemplate", "{code} {wifi}", "{wifi} is not a placeholder"],
  ["emailSubject", "{name}", "{name} is not a placeholder"],
  ["smsTemplate", "{code}".padEnd(2001, "."), "Use at most 2000 characters"],
])("refuses a bad %s (%#)", (field, value, message) => {
  expect(checkProperty(tidied({ [field]: value }))).toMatchObject([{ field, message }]);
});

it("needs a default channel", () => {
  expect(checkProperty(tidied({ defaultSms: false }))).toEqual([]);
  expect(checkProperty(tidied({ defaultSms: false, defaultEmail: false }))).toMatchObject([
    { code: "no_channel" },
  ]);
});

it.each([
  ["Hi {guest name}, {code}", "{guest name}"],
  ["Hi {guest}, {{code}} {code}", "{{code}}"],
  ["Hi {guest, {code}", "{guest,"],
])("refuses %s, which a guest would get as it stands", (smsTemplate, part) => {
  expect(checkProperty({ ...newProperty(), smsTemplate })).toMatchObject([
    { field: "smsTemplate", message: `${part} is not a placeholder` },
  ]);
});

it("keeps the language of a phone with preferences, and makes no zone of an offset", () => {
  expect(newProperty({ locale: "es-ES-u-fw-mon", timeZone: "GMT+01:00" })).toMatchObject({
    locale: "es-ES",
    timeZone: "UTC",
  });
});
