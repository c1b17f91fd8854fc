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

/** Spain, Denmark and others have no 0 to drop, so the library leaves one that is typed. */
function withoutTrunkZero(international: string): string {
  const code = parsePhoneNumberFromString(international)?.countryCallingCode;
  return code ? international.replace(`+${code}0`, `+${code}`) : international;
}

/** The international numbers that the host may have meant, likeliest first. */
function readings(typed: string, country: string | null): string[] {
  const text = typed.normalize("NFKC");
  const digits = parseDigits(text);
  const atHome =
    country && isSupportedCountry(country) && !text.includes("+")
      ? [getCountryCallingCode(country) + digits]
      : [];
  return [...atHome, digits, digits.replace(EXIT_CODE, "")].flatMap((reading) => [
    `+${reading.replace(FORMER_TRUNK, "52")}`,
    withoutTrunkZero(`+${reading}`),
  ]);
}

export function judgePhone(typed: string, country: string | null): PhoneJudgement {
  const read = toE164(typed, country);
  // The rules refuse a number that would lose another digit when it is read again.
  const asTyped = read && toE164(read, null) === read ? read : null;
  if (asTyped && mobileNumber(asTyped) === asTyped) return { is: "mobile", number: asTyped };
  const number = readings(typed, country).map(mobileNumber).find(Boolean);
  if (number) return { is: "proposal", number, asTyped };
  return asTyped ? { is: "doubtful", number: asTyped } : { is: "unreadable" };
}
