import type { GuestFields } from "@bbac/core";

export interface Contact {
  id: string;
  name: string;
  phones: string[];
  emails: string[];
}

/** What the picker hands to the form. The contact's other details are offered there, and never stored. */
export interface PickedGuest extends Partial<Pick<Contact, "phones" | "emails">> {
  guest: GuestFields;
}

export type AddressBook =
  /** `limited`: iOS shows us only the contacts that the host chose to share. */
  | { access: "all" | "limited"; contacts: Contact[] }
  | { access: "denied" }
  /** There is no address book here to ask for. */
  | { access: "none" };
