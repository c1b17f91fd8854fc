// Its own entry point, so that only the server loads every language's month names.
import moment from "moment-timezone";
import "moment/min/locales.js";
import type { KeypadFields, PropertyFields, ReservationFields } from "../api/records";
import { formatWallClock } from "../time/format";
import { wallClockAt } from "../time/wallClock";
import { fillTemplate, type PLACEHOLDERS } from "./template";

export interface GuestMessage {
  sms: string;
  emailSubject: string;
  emailText: string;
}

const MOMENT_NAMES: Record<string, string> = {
  zh: "zh-cn",
  "zh-hant": "zh-tw",
  no: "nb",
  hy: "hy-am",
  fil: "tl-ph",
};

/** The nearest locale that moment has. Asked for another, it would look for a file. */
function nearestLocale(tag: string): string {
  const parts = tag.toLowerCase().split("-");
  const candidates = parts.map((_, dropped) => parts.slice(0, parts.length - dropped).join("-"));
  const available = moment.locales();
  return (
    candidates.map((name) => MOMENT_NAMES[name] ?? name).find((name) => available.includes(name)) ??
    "en"
  );
}

export function composeMessage(
  property: PropertyFields,
  mainKeypad: Pick<KeypadFields, "name" | "roomLabel">,
  reservation: ReservationFields,
): GuestMessage {
  const locale = nearestLocale(property.locale);
  const when = (iso: string) => {
    const wall = wallClockAt(Date.parse(iso), property.timeZone);
    return `${formatWallClock(wall, "LL", locale)} ${wall.time}`;
  };
  const values: Record<(typeof PLACEHOLDERS)[number], string> = {
    guest: reservation.guest.displayName,
    property: property.name,
    room: mainKeypad.roomLabel || mainKeypad.name,
    code: reservation.accessCode,
    checkin: when(reservation.checkInAt),
    checkout: when(reservation.checkOutAt),
  };
  return {
    sms: fillTemplate(property.smsTemplate, values),
    emailSubject: fillTemplate(property.emailSubject, values),
    emailText: fillTemplate(property.emailTemplate, values),
  };
}
