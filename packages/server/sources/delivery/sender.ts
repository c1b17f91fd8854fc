import { errorCode, type Channel, type GuestFields, type GuestMessage } from "@bbac/core";

export interface Letter {
  to: string;
  guest: GuestFields;
  message: GuestMessage;
}

/** Resolves once the gateway has accepted the message, with its id if it gave one. */
export type Sender = (letter: Letter, signal: AbortSignal) => Promise<string | null>;

export type Senders = Record<Channel, Sender>;

/** Its message is fit to store and to show the host. No other error's is. */
export class SendFailure extends Error {}

export const notSetUp =
  (what: string): Sender =>
  async () => {
    throw new SendFailure(`${what} is not set up on this server`);
  };

/** Reads a setting that is an address. The error never repeats it, as it may hold a password. */
export function parseAddress(name: string, text: string, ...schemes: string[]) {
  try {
    const url = new URL(text);
    const user = decodeURIComponent(url.username);
    const password = decodeURIComponent(url.password);
    if (url.hostname && schemes.includes(url.protocol)) return { url, user, password };
  } catch {
    // Reported below.
  }
  const starts = schemes.map((scheme) => `${scheme}//`).join(" or ");
  throw new Error(`${name} must be an address that starts with ${starts}`);
}

/** A system error's name, such as ECONNREFUSED, in brackets. */
export function codeInBrackets(error: unknown): string {
  const code = errorCode(error) ?? "";
  return /^[A-Z_]+$/.test(code) ? ` (${code})` : "";
}
