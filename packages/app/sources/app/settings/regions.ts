import { isCountry, longDate, wallClockAt, zonesByCountry } from "@bbac/core";
import englishCountries from "countries-list/minimal/countries.en.min.json";
import nativeCountries from "countries-list/minimal/countries.native.min.json";
import englishLanguages from "countries-list/minimal/languages.en.min.json";
import nativeLanguages from "countries-list/minimal/languages.native.min.json";
import type { Option } from "@/components/ListPicker";
import { text } from "@/text";

type Names = Partial<Record<string, string>>;
const countries: Record<"english" | "native", Names> = {
  english: englishCountries,
  native: nativeCountries,
};
const languages: typeof countries = { english: englishLanguages, native: nativeLanguages };

/** Plain English writes dates as the United States does. */
const ENGLISHES = ["en-GB", "en-US"];

const byTitle = (a: Option, b: Option) => a.title.localeCompare(b.title, "en");

export const countryName = (code: string | null): string =>
  code ? (countries.english[code] ?? code) : text.settings.noCountry;

const countryWords = (code: string) =>
  [countryName(code), countries.native[code], code, code === "GB" ? "UK Britain" : ""].join(" ");

export function languageName(locale: string): string {
  const [language = "", ...rest] = locale.split("-");
  const name = languages.english[language.toLowerCase()] ?? locale;
  const country = countries.english[rest.at(-1)?.toUpperCase() ?? ""];
  return country ? `${name} (${country})` : name;
}

export const countryOptions = (): Option[] => [
  { value: "", title: countryName(null) },
  ...Object.keys(countries.english)
    .filter(isCountry)
    .map((value) => ({ value, title: countryName(value), keywords: countryWords(value) }))
    .sort(byTitle),
];

/** Those in which this device can write a date. Each shows how today's would read. */
export const languageOptions = (today: string): Option[] =>
  Intl.DateTimeFormat.supportedLocalesOf([...ENGLISHES, ...Object.keys(languages.english)])
    .filter((value) => value !== "en")
    .map((value) => {
      const [language = "", country] = value.split("-");
      return {
        value,
        title: languageName(value),
        keywords: [languages.native[language], country && countryWords(country)].join(" "),
        describe: () => longDate(today, value),
      };
    })
    .sort(byTitle);

export function zoneOptions(now: number): Option[] {
  const usedIn = new Map<string, string[]>([["Etc/UTC", []]]);
  for (const [country, zones] of zonesByCountry()) {
    for (const zone of zones) usedIn.set(zone, [...(usedIn.get(zone) ?? []), country]);
  }
  return Array.from(usedIn, ([value, codes]) => ({
    value,
    title: value.replace(/.*\//, "").replaceAll("_", " "),
    keywords: [value, ...codes.map(countryWords)].join(" "),
    describe: () => `${value} · ${wallClockAt(now, value).time}`,
  })).sort(byTitle);
}
