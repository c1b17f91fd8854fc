import { isSupportedCountry, parsePhoneNumberFromString } from "libphonenumber-js";
import type { Channel, GuestFields, ReservationFields } from "../api/records";
import { tidyLine } from "../textRules";
import { tidyEmail } from "./emails";

export const isCountry = (code: string): boolean => isSupportedCountry(code);

/** The number in E.164, or null. Without a country, only international numbers can be read. */
export function toE164(typed: string, country: string | null): string | null {
  const defaultCountry = country && isSupportedCountry(country) ? country : undefined;
  // NFKC, for the full-width plus that East Asian keyboards type.
  const text = tidyLine(typed.normalize("NFKC")).replace(/^tel:/i, "").replace(/^\(\+/, "+(");
  const phone = parsePhoneNumberFromString(text, { defaultCountry, extract: false });
  return phone?.isPossible() ? phone.number : null;
}

/** A number that cannot be read stays as typed, so that the rules can name it. */
export function tidyPhone(typed: string | null, country: string | null): string | null {
  const phone = tidyLine(typed ?? "");
  return phone ? (toE164(phone, country) ?? phone) : null;
}

export function tidyGuest(guest: GuestFields, country: string | null): GuestFields {
  return {
    displayName: tidyLine(guest.displayName),
    phone: tidyPhone(guest.phone, country),
    email: tidyEmail(guest.email ?? "") || null,
    contactId: guest.contactId,
  };
}

export const channelsOf = (
  reservation: Pick<ReservationFields, "sendSms" | "sendEmail">,
): Channel[] => [
  ...(reservation.sendSms ? (["sms"] as const) : []),
  ...(reservation.sendEmail ? (["email"] as const) : []),
];

export const destinationOf = (guest: GuestFields, channel: Channel): string | null =>
  channel === "sms" ? guest.phone : guest.email;
