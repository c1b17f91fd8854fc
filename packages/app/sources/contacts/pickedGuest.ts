import { tidyEmail, tidyGuest, tidyPhone, type GuestFields } from "@bbac/core";
import { judgePhone } from "@bbac/core/phones";
import { createSearch } from "./search";
import type { Contact, PickedGuest } from "./types";

/** A number that is not plainly a mobile stays as it was typed, so that the form can question it. */
export function readGuest(guest: GuestFields, country: string | null): GuestFields {
  return { ...tidyGuest(guest, country), phone: readPhone(guest.phone ?? "", country) || null };
}

function readPhone(typed: string, country: string | null): string {
  const judged = judgePhone(typed, country);
  return judged.is === "mobile" ? judged.number : typed.trim();
}

/** Those that pass come first, and the order is otherwise kept. */
const preferring = (values: string[], passes: (value: string) => boolean) =>
  values.length < 2 ? values : [...new Set([...values.filter(passes), ...values])];

/** A contact's numbers and addresses: the one searched for first, and else a mobile. */
export function bestFirst(contact: Contact, query: string, country: string | null): Contact {
  const finds = (detail: Partial<Contact>) =>
    createSearch([{ name: "", phones: [], emails: [], ...detail }], (it) => it)(query).length > 0;
  const isMobile = (phone: string) =>
    ["mobile", "proposal"].includes(judgePhone(phone, country).is);
  // Typing a name singles out no address, though one of them may spell it.
  const byName = finds({ name: contact.name });
  return {
    ...contact,
    phones: preferring(preferring(contact.phones, isMobile), (phone) => finds({ phones: [phone] })),
    emails: preferring(contact.emails, (email) => !byName && finds({ emails: [email] })),
  };
}

/** `guest` is all that ever leaves the address book. */
export function pickContact(contact: Contact, country: string | null): PickedGuest {
  const { id, name, phones, emails } = contact;
  const [phone = null] = phones;
  const [email = null] = emails;
  const displayName = name || email || phone || "";
  const distinct = phones.filter(
    (it, at) =>
      phones.findIndex((other) => tidyPhone(other, country) === tidyPhone(it, country)) === at,
  );
  return {
    guest: readGuest({ contactId: id, displayName, phone, email }, country),
    phones: distinct.map((it) => readPhone(it, country)),
    emails: [...new Set(emails.map(tidyEmail))],
  };
}
