/** Letters that Unicode does not split into a base and an accent. */
const SPELLED_AS: Record<string, string> = {
  ß: "ss",
  æ: "ae",
  œ: "oe",
  þ: "th",
  ø: "o",
  ł: "l",
  đ: "d",
  ð: "d",
  ħ: "h",
  ı: "i",
  ς: "σ",
};
const UNSPLIT = new RegExp(`[${Object.keys(SPELLED_AS).join("")}]`, "g");

/** Thai, kana, Chinese and Korean names have no spaces, so a word may begin at any letter. */
const UNSPACED = /[\u0e00-\u0e7f\u1100-\u1112\u3040-\u30ff\u3400-\u9fff]/g;

/** The text's words in lower case, without accents or punctuation. */
export function foldedWords(text: string): string[] {
  // Most names are plain ASCII, and this runs for the whole address book.
  if (/^[ -~]*$/.test(text)) return text.toLowerCase().match(/[a-z0-9]+/g) ?? [];
  const folded = text
    .normalize("NFKD")
    .toLowerCase()
    .replace(/[\p{M}\u02b9-\u02bf]/gu, "")
    .replace(UNSPLIT, (letter) => SPELLED_AS[letter] ?? letter)
    .replace(UNSPACED, " $&");
  return folded.match(/[\p{L}\p{N}]+/gu) ?? [];
}

/** Bare digits, after a `+` if the number is international. */
export const foldedPhone = (text: string): string =>
  text
    .normalize("NFKC")
    .replace(/\(0\)|[^\d+]/g, "")
    .replace(/^00(?=[1-9])/, "+")
    .replace(/(?!^)\+/g, "");
