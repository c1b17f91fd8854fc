import { tidyEmail } from "@bbac/core";
import { domainToASCII, domainToUnicode } from "node:url";

const withDomain = (email: string, spell: (domain: string) => string) =>
  email.replace(/[^@]+$/, (domain) => spell(domain) || domain);

/** One spelling for each account. A browser's email field turns müller into xn--mller-kva. */
export const accountAddress = (typed: string): string =>
  withDomain(tidyEmail(typed), (domain) =>
    /[^ -~]/.test(domain) ? domainToASCII(domain) : domain,
  );

export const readableAddress = (stored: string): string => withDomain(stored, domainToUnicode);
