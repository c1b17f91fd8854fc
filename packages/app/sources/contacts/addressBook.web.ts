import { z } from "zod";
import type * as phone from "./addressBook";

const contactsSchema = z.array(
  z.object({
    id: z.string(),
    name: z.string(),
    phones: z.array(z.string()),
    emails: z.array(z.string()),
  }),
);

/** A browser has no address book, but the demo serves a sample one beside the page. */
export const readAddressBook: typeof phone.readAddressBook = async () => {
  try {
    const reply = await fetch("/address-book", { signal: AbortSignal.timeout(3000) });
    if (reply.status === 403) return { access: "denied" };
    if (reply.status !== 200) return { access: "none" };
    return { access: "all", contacts: contactsSchema.parse(await reply.json()) };
  } catch {
    return { access: "none" };
  }
};

export const askForContacts: typeof phone.askForContacts = async () => {};

export const shareMoreContacts: typeof phone.shareMoreContacts = async () => {};

export const openSystemSettings: typeof phone.openSystemSettings = async () => false;
