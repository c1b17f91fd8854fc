import { z } from "zod";
import type { CalendarFields } from "../api/calendars";
import { LIMITS } from "../limits";
import { fieldRefusals, refusal, type Refusal } from "../refusals";
import { boundedText, tidyLine } from "../textRules";

const KNOWN_FEEDS: [RegExp, string][] = [
  [/(^|\.)airbnb\./, "Airbnb"],
  [/(^|\.)booking\.com$/, "Booking.com"],
  [/(^|\.)(vrbo|homeaway|abritel|fewo-direkt|stayz)\./, "Vrbo"],
  [/(^|\.)google\.com$/, "Google Calendar"],
];

/** Null unless it is a web address. */
function hostOf(address: string): string | null {
  try {
    const { protocol, hostname } = new URL(address);
    return /^https?:$/.test(protocol) && /^[\w.:[\]-]+$/.test(hostname) ? hostname : null;
  } catch {
    return null;
  }
}

/** Mail programs wrap a long address, and put it in brackets. */
const tidyAddress = (pasted: string) =>
  tidyLine(pasted.replace(/\s*[\r\n]\s*/g, ""))
    .replace(/^[<"']\s*|\s*[>"']$/g, "")
    .replace(/^webcals?:/i, "https:")
    .replace(/^(?=[\w-]+(\.[\w-]+)+\/)/, "https://");

/** A calendar with no name is called after its platform. */
export function tidyCalendar({ name, keypadId, url: pasted }: CalendarFields): CalendarFields {
  const url = tidyAddress(pasted);
  const host = hostOf(url) ?? "";
  const platform = KNOWN_FEEDS.find(([pattern]) => pattern.test(host))?.[1] ?? host;
  return { name: tidyLine(name) || platform, keypadId, url };
}

const fieldRules = z.object({
  name: boundedText(LIMITS.nameLength),
  url: boundedText(LIMITS.textLength).refine(
    (url) => hostOf(url) !== null,
    "Paste the calendar's export address, which starts with https:// or webcal://",
  ),
});

/** Every rule that a tidied calendar breaks. `others` are all of the property's other calendars. */
export function checkCalendar(
  calendar: CalendarFields,
  { keypads, others }: { keypads: readonly { id: string }[]; others: readonly CalendarFields[] },
): Refusal[] {
  const inRoom = others.filter(({ keypadId }) => keypadId === calendar.keypadId);
  return [
    ...fieldRefusals(fieldRules, calendar),
    !keypads.some(({ id }) => id === calendar.keypadId) && refusal("keypad_unknown", "keypadId"),
    inRoom.some(({ url }) => url === calendar.url) && refusal("calendar_repeated", "url"),
    inRoom.length >= LIMITS.calendarsPerRoom && refusal("too_many_calendars", "url"),
  ].filter((found) => found !== false);
}
