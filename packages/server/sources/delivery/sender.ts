import type { Channel } from "@bbac/core";

export interface Letter {
  to: string;
  /** For an email only, as is the subject. */
  name: string;
  subject: string;
  text: string;
  /** What a stored error must not repeat. */
  secrets: string[];
}

/** Resolves once the gateway has accepted the message, with its id if it gave one. */
export type Sender = (letter: Letter, signal: AbortSignal) => Promise<string | null>;

/** Null for a channel that is not set up. */
export type Senders = Record<Channel, Sender | null>;

/** Its message is fit to store and to show the host. No other error's is. */
export class SendFailure extends Error {}

/** The gateway may have taken the message, and did not say. */
export class NoAnswer extends SendFailure {
  constructor(cause: string) {
    super(`${cause}. The message may have arrived`);
  }
}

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
