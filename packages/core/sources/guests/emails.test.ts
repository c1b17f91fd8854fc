import { expect, it } from "vitest";
import { VALID_EMAILS } from "../testing/examples";
import { isEmail, tidyEmail } from "./emails";

it("reads an address as it is pasted", () => {
  expect(tidyEmail(" MAILTO:Marta.Ruiz@Example.com\u200b\n")).toBe("marta.ruiz@example.com");
  expect(tidyEmail("Jana@MU\u0308LLER.example.com")).toBe("jana@müller.example.com");
});

it.each([...VALID_EMAILS, "jana@example.xn--p1ai", "jana@пример.испытание"])("takes %s", (text) =>
  expect(isEmail(text)).toBe(true),
);

it.each([
  "marta",
  "marta@example",
  "marta@example.c",
  "marta@example,com",
  "marta@example..com",
  "marta@example.com.",
  "marta@-example.com",
  "marta@127.0.0.1",
  "marta@[example.com]",
  "@example.com",
  "marta..ruiz@example.com",
  "marta.@example.com",
  "marta ruiz@example.com",
  "marta@ruiz@example.com",
  "a@example.com, b@example.com",
  "a@example.com\nBcc: b@example.com",
  '"a\r\nb"@example.com',
  '"a> <b"@example.com',
  `${"a".repeat(243)}@example.com`,
])("refuses %j", (text) => expect(isEmail(text)).toBe(false));
