// What an event's words say: whether it is a booking, and whose.
import { foldedWords, LIMITS, tidyLine, type CalendarEvent } from "@bbac/core";

const DESCRIPTION_LENGTH = 500;

/** Booking.com says this of bookings and closures alike. */
const EITHER = /^closed not available$/;

/** These are matched against folded words, in the platforms' languages. */
const CLOSURE = new RegExp(
  `\\b(${[
    "not available|unavailable|blocked|^block$|^closed$",
    "indisponible|indisponivel|no disponible|non disponibile|bloque|bloquee|bloqueado|bloccato",
    "nicht verfugbar|blockiert|gesperrt|niet beschikbaar|geblokkeerd",
  ].join("|")})\\b`,
);
const NO_NAME = new RegExp(
  `^(${[
    "reserved|reservation|booked|booking|confirmed|tentative|busy|guest|airbnb|vrbo|booking com",
    "reservee?|reservad[oa]|reserva|prenotat[oa]|reserviert|gebucht|belegt|gereserveerd|geboekt",
  ].join("|")})?$`,
);

const folded = (text: string) => foldedWords(text).join(" ");
const cut = (text: string, length: number) => [...text].slice(0, length).join("");

/** Neither database stores NUL, and no screen should get a control character. */
const printable = (text: string) => text.replace(/(?!\n)[\p{Cc}\p{Cs}]/gu, " ");

/** "Ann" in "Reserved - Ann", and in "Ann (HM4X)". */
const guestIn = (summary: string) =>
  summary
    .replace(/\s*\([^()]*\)$/, "")
    .split(/\s[-–|]\s|:\s/)
    .find((part) => !NO_NAME.test(folded(part)));

function linkIn(text: string): string | null {
  const [found] = /https:\/\/[^\s<>"]+[^\s<>".,)]/i.exec(text) ?? [];
  return found && found.length <= LIMITS.textLength && URL.canParse(found)
    ? new URL(found).href
    : null;
}

export type EventText = Pick<
  CalendarEvent,
  "kind" | "summary" | "description" | "guestName" | "link"
>;

export function readText(raw: Record<"summary" | "description" | "url", string>): EventText {
  const summary = cut(tidyLine(printable(raw.summary)), LIMITS.nameLength);
  const description = printable(raw.description).normalize("NFC").trim();
  const words = folded(summary);
  const closure = CLOSURE.test(words) ? "closure" : "booking";
  const kind = EITHER.test(words) ? "either" : closure;
  return {
    kind,
    summary,
    description: cut(description, DESCRIPTION_LENGTH),
    guestName: (kind === "booking" && guestIn(summary)) || null,
    link: linkIn(`${printable(raw.url)} ${description}`),
  };
}
