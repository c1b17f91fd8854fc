import { foldedWords } from "@bbac/core";

const MAX_REASON_LENGTH = 300;

/** A word of any script, or words run together as in InsufficientBalance. Encoded text is neither. */
const WORD =
  /^(?:\p{Lu}{1,20}|\p{Lu}{0,4}[\p{Ll}\p{Lo}\p{Lm}\p{M}]{1,40}(?:\p{Lu}\p{Ll}{1,20})*)$/u;

const ERROR_NUMBER = /^\d{1,5}$/;

const unescaped = (text: string) =>
  text
    .replace(/\\u([\da-f]{4})/gi, (_, hex: string) => String.fromCharCode(parseInt(hex, 16)))
    .replace(/\\[nrt"]/g, " ");

/**
 * A gateway's reason for a refusal, made safe to store. Gateways quote the request back in all
 * sorts of encodings, so this keeps only words and short numbers that occur in no secret.
 */
export function redactReason(reason: string, secrets: readonly string[]): string {
  const hidden = foldedWords(secrets.join(" "));
  const isHarmless = (part: string) =>
    ERROR_NUMBER.test(part)
      ? !hidden.some((secret) => secret.includes(part.replace(/^0+/, "")))
      : WORD.test(part) && !foldedWords(part).some((word) => hidden.includes(word));
  const isPlain = (token: string) =>
    !/[@%=&\\/+]/.test(token) && token.match(/[\p{L}\p{M}\p{N}]+/gu)?.every(isHarmless);

  return unescaped(reason)
    .replace(/<\/?[a-z!?][^<>@]*>/gi, " ")
    .split(/[\s"{}[\]]+/)
    .filter((token) => /[\p{L}\p{N}]/u.test(token))
    .map((token) => (isPlain(token) ? token.replace(/\p{C}/gu, "") : "…"))
    .join(" ")
    .replace(/…( …)+/g, "…")
    .replace(/^… ?/, "")
    .slice(0, MAX_REASON_LENGTH);
}
