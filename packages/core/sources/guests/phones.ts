// Its own entry point, so that only what judges a number loads the full number plans.
import {
  getCountryCallingCode,
  isSupportedCountry,
  parseDigits,
  parsePhoneNumberFromString,
} from "libphonenumber-js/max";
import { toE164 } from "./destinations";

/** Every number is in E.164. */
export type PhoneJudgement =
  | { is: "mobile"; number: string }
  /** `asTyped` is null if it cannot be read as it stands. */
  | { is: "proposal"; number: string; asTyped: string | null }
  /** It can be saved, but may be a landline or lack a digit. */
  | { is: "doubtful"; number: string }
  | { is: "unreadable" };

const EXIT_CODE = /^(?:00|011)/;

/** What Mexico dialled before a mobile number until 2019. The library knows other countries' own. */
const FORMER_TRUNK = /^52(?:1|01|04[45])(?=\d{10}$)/;

function mobileNumber(international: string): string | null {
  const phone = parsePhoneNumberFromString(international);
  const type = phone?.getType();
  return phone && (type === "MOBILE" || type === "FIXED_LINE_OR_MOBILE") ? phone.number : null;
}

/** The international numbers that the host may have meant, likeliest first. */
function readings(typed: string, country: string | null): string[] {
  const text = typed.normalize("NFKC");
  const digits = parseDigits(text);
  const atHome =
    country && isSupportedCountry(country) && !text.includes("+")
      ? [getCountryCallingCode(country) + digits]
      : [];
  return [...atHome, digits, digits.replace(EXIT_CODE, "")].map(
    (reading) => `+${reading.replace(FORMER_TRUNK, "52")}`,
  );
}

export function judgePhone(typed: string, country: string | null): PhoneJudgement {
  const asTyped = toE164(typed, country);
  if (asTyped && mobileNumber(asTyped) === asTyped) return { is: "mobile", number: asTyped };
  const number = readings(typed, country).map(mobileNumber).find(Boolean);
  if (number) return { is: "proposal", number, asTyped };
  return asTyped ? { is: "doubtful", number: asTyped } : { is: "unreadable" };
}
