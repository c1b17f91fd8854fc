import { foldedWords } from "@bbac/core";
import * as Contacts from "expo-contacts";
import { openSettings } from "expo-linking";
import type { AddressBook, Contact } from "./types";

const { FULL_NAME, PHONES, EMAILS } = Contacts.ContactField;
const FIELDS = [FULL_NAME, PHONES, EMAILS] as const;

const present = (text: string | undefined): text is string => Boolean(text?.trim());

function toContact(entry: Contacts.PartialContactDetails<typeof FIELDS>): Contact {
  const phones = (entry.phones ?? []).map(({ number }) => number).filter(present);
  const emails = (entry.emails ?? []).map(({ address }) => address).filter(present);
  const name = entry.fullName ?? "";
  // Android calls a contact with no name by its number or address.
  return { id: entry.id, name: [...phones, ...emails].includes(name) ? "" : name, phones, emails };
}

/** Android sorts only by one part of a name, which a firm or a nickname lacks. The nameless go last. */
const byName = (contacts: Contact[]) =>
  contacts
    .map((contact) => ({ contact, key: foldedWords(contact.name).join(" ") || "\uffff" }))
    .sort((a, b) => Number(a.key > b.key) - Number(a.key < b.key))
    .map(({ contact }) => contact);

/** The system may show its permission prompt. */
export async function askForContacts(): Promise<void> {
  await Contacts.requestPermissionsAsync();
}

export async function readAddressBook(): Promise<AddressBook> {
  const permission = await Contacts.getPermissionsAsync();
  if (!permission.granted) return { access: "denied" };
  const entries = await Contacts.Contact.getAllDetails(FIELDS);
  return {
    access: permission.accessPrivileges === "limited" ? "limited" : "all",
    contacts: byName(
      entries
        .map(toContact)
        .filter(({ name, phones, emails }) => name || phones.length > 0 || emails.length > 0),
    ),
  };
}

/** Lets the host add to the contacts that limited access shows. */
export async function shareMoreContacts(): Promise<void> {
  await Contacts.Contact.presentAccessPicker();
}

/** False where the app cannot open them. */
export async function openSystemSettings(): Promise<boolean> {
  await openSettings();
  return true;
}
