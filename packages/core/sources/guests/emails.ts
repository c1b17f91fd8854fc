import { z } from "zod";
import { tidyLine } from "../textRules";

// The mailbox of RFC 5321, with the letters of every script that RFC 6531 adds.
const MAX_LENGTH = 254;
const ATOM = /^(?:[\w!#$%&'*+/=?^`{|}~-]|[^ -~\p{C}\p{Z}]|\u200c|\u200d)+$/u;
// With no angle brackets, which mail servers take for the address's end even in quotes.
const QUOTED = /^"(?:[^"\\<>\p{C}]|\\[ -;=?-~])+"$/u;
const LABEL = /^(?!-)(?:[\p{L}\p{M}\p{N}·-]|\u200c|\u200d){1,63}(?<!-)$/u;

const isLocalPart = (text: string) =>
  QUOTED.test(text) || text.split(".").every((atom) => ATOM.test(atom));

function isDomain(text: string): boolean {
  const [, version6, address] = /^\[(ipv6:)?(.+)\]$/i.exec(text) ?? [];
  if (address) return (version6 ? z.ipv6() : z.ipv4()).safeParse(address).success;
  const labels = text.split(".");
  const endsInName = /\.(?!\d+$)[^.]{2,}$/.test(text);
  return endsInName && labels.every((label) => LABEL.test(label));
}

export const tidyEmail = (typed: string): string =>
  tidyLine(typed)
    .replace(/^mailto:/i, "")
    .toLowerCase();

export function isEmail(text: string): boolean {
  const at = text.lastIndexOf("@");
  if (at < 0 || text.length > MAX_LENGTH) return false;
  return isLocalPart(text.slice(0, at)) && isDomain(text.slice(at + 1));
}
