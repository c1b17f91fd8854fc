import { foldedPhone, foldedWords } from "@bbac/core";
import Fuse from "fuse.js";

interface Searchable {
  name: string;
  phones: string[];
  emails: string[];
}

interface Entry<T> {
  item: T;
  /** The folded name with nothing between its words. */
  name: string;
  nameTails: string;
  allTails: string;
  /** Each number after a space. */
  phones: string;
}

const TYPO_SHARE = 0.2;
const SHORTEST_TYPO = 3;

/**
 * "Jean-Luc Roy" becomes " jeanlucroy lucroy roy". Looking for a space and the typed letters then
 * finds the start of any word, however either side was punctuated.
 */
const tailsOf = (words: string[]): string[] =>
  words.map((_, first) => ` ${words.slice(first).join("")}`);

function toEntry<T>(item: T, { name, phones, emails }: Searchable): Entry<T> {
  const words = foldedWords(name);
  const nameTails = tailsOf(words).join("");
  // Without the last word, or "co" would find everyone at a ".com".
  const emailTails = emails.flatMap((email) => tailsOf(foldedWords(email)).slice(0, -1));
  return {
    item,
    name: words.join(""),
    nameTails,
    allTails: nameTails + emailTails.join(""),
    phones: phones.map((phone) => ` ${foldedPhone(phone)}`).join(""),
  };
}

/** Finds typed digits in a number, when either of them is in national or international form. */
function phonePattern(query: string): RegExp | null {
  const typed = /\p{L}/u.test(query) ? "" : foldedPhone(query);
  const digits = typed.replace("+", "");
  if (!digits) return null;
  const international = typed.startsWith("+");
  const forms = [international ? `\\+${digits}` : digits];
  if (/^0[1-9]/.test(typed)) forms.push(`\\+\\d{1,3}${digits.slice(1)}`);
  for (const countryCodeLength of [1, 2, 3]) {
    const national = digits.slice(countryCodeLength);
    if (national.length >= (international ? 3 : 7)) forms.push(` 0?${national}`);
  }
  if (international) forms.push(` ${digits}`);
  return new RegExp(forms.join("|"));
}

function nearMisses<T>(entries: Entry<T>[], typed: string): Entry<T>[] {
  // With n typos, one of any n + 1 pieces is intact, and at most n letters are missing altogether.
  // That spares fuse most of the address book.
  const count = Math.floor(typed.length * TYPO_SHARE) + 1;
  const cut = (piece: number) => Math.floor((piece * typed.length) / count);
  const pieces = Array.from({ length: count }, (_, at) => typed.slice(cut(at), cut(at + 1)));
  const anyPiece = new RegExp(pieces.join("|"));
  const letters = [...typed];
  const missing = (name: string) => letters.filter((letter) => !name.includes(letter)).length;
  const candidates = entries.filter(({ name }) => anyPiece.test(name) && missing(name) < count);
  return new Fuse(
    candidates.map(({ name }) => name),
    { threshold: TYPO_SHARE, ignoreLocation: true },
  )
    .search(typed)
    .flatMap(({ refIndex }) => candidates[refIndex] ?? []);
}

/** An item is never altered, so it is indexed once. */
const indexed = new WeakMap<object, Entry<object>>();

/**
 * Indexes the items now. The search gives matches by name, then by email or phone, each in the
 * items' order; if there are none, names that are a typo away. An empty query gives everything.
 */
export function createSearch<T extends object>(
  items: readonly T[],
  describe: (item: T) => Searchable,
): (query: string) => T[] {
  const entries = items.map((item) => {
    if (!indexed.has(item)) indexed.set(item, toEntry(item, describe(item)));
    return indexed.get(item) as Entry<T>;
  });

  return (query) => {
    const words = query.split(/\s+/).map((word) => foldedWords(word).join(""));
    const typed = words.join("");
    const phone = phonePattern(query);
    if (!typed) return [...items];

    const whole = ` ${typed}`;
    const starts = words.filter(Boolean).map((word) => ` ${word}`);
    const matches = (tails: string) =>
      tails.includes(whole) || (starts.length > 1 && starts.every((it) => tails.includes(it)));

    const byName: Entry<T>[] = [];
    const byDetail: Entry<T>[] = [];
    for (const entry of entries) {
      if (matches(entry.allTails)) {
        (matches(entry.nameTails) ? byName : byDetail).push(entry);
      } else if (phone?.test(entry.phones)) {
        byDetail.push(entry);
      }
    }
    const found = byName.concat(byDetail);
    const tryTypos = found.length === 0 && !phone && typed.length >= SHORTEST_TYPO;
    return (tryTypos ? nearMisses(entries, typed) : found).map(({ item }) => item);
  };
}
