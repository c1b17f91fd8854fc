import { expect, it } from "vitest";
import { bestFirst, pickContact } from "./pickedGuest";

const MARTA = {
  id: "1",
  name: "Marta Ruiz",
  phones: ["910 00 00 00", "655 01 02 03", "+34655010203"],
  emails: ["Home@example.com", "marta@agency.example"],
};

it.for([
  ["", "+34655010203", "home@example.com"],
  ["mar", "+34655010203", "home@example.com"],
  ["910", "910 00 00 00", "home@example.com"],
  ["agency", "+34655010203", "marta@agency.example"],
])("a search for '%s' picks %s and %s, and offers the rest", ([query, phone, email]) => {
  const { guest, phones, emails } = pickContact(bestFirst(MARTA, query, "ES"), "ES");
  expect(guest).toEqual({ contactId: "1", displayName: "Marta Ruiz", phone, email });
  expect([phones.length, emails.length]).toEqual([2, 2]);
});

it("gives no country code to a number that may be foreign", () => {
  const { guest } = pickContact({ ...MARTA, phones: ["447400123456"] }, "DE");
  expect(guest.phone).toBe("447400123456");
});
