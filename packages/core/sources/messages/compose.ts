import type { Keypad, PropertyFields } from "../api/records";
import { isUpdate, type HeldReservation } from "../guests/holdings";
import { nameForGuests } from "../keypads/rules";
import { doorsOf } from "../reservations/basics";
import { wallClockAt } from "../time/wallClock";
import { DEFAULT_TEXTS } from "./defaults";
import { isGsm7 } from "./gsm";
import { longDate } from "./longDate";
import { fillTemplate, placeholdersIn, type PLACEHOLDERS } from "./template";

export interface GuestMessage {
  sms: string;
  emailSubject: string;
  emailText: string;
}

type NamedKeypad = Pick<Keypad, "id" | "name" | "roomLabel">;
type Values = Record<(typeof PLACEHOLDERS)[number], string>;

const UPDATE_MARK = "Update:";

/** With no word between the names, since hosts write in any language. */
const listed = (names: string[]) =>
  [names.slice(0, -1).join(", "), ...names.slice(-1)].filter(Boolean).join(" & ");

/** Leaves out the lines that are there only to give the host's number, each with one blank line. */
function withoutPhoneLines(template: string): string {
  const givesOnlyPhone = (line: string) =>
    [...new Set(placeholdersIn(line))].join() === "hostphone";
  const lines = template.split("\n");
  const isItsGap = (index: number) =>
    lines[index] === "" && givesOnlyPhone(lines[index - 1] ?? "") && !lines[index - 2];
  return lines.filter((line, index) => !givesOnlyPhone(line) && !isItsGap(index)).join("\n");
}

const fill = (template: string, values: Values) =>
  fillTemplate(values.hostphone ? template : withoutPhoneLines(template), values).trim();

/** `keypads` must include the reservation's doors. */
export function composeMessage(
  property: PropertyFields,
  keypads: readonly NamedKeypad[],
  reservation: HeldReservation,
): GuestMessage {
  const doors = doorsOf(reservation).flatMap((door) =>
    keypads.filter(({ id }) => id === door).map(nameForGuests),
  );
  const times = (writeDate: (date: string) => string) => {
    const when = (iso: string) => {
      const { date, time } = wallClockAt(Date.parse(iso), property.timeZone);
      return `${writeDate(date)} ${time}`;
    };
    return { checkin: when(reservation.checkInAt), checkout: when(reservation.checkOutAt) };
  };
  const values: Values = {
    guest: reservation.guest.displayName,
    property: property.name,
    room: doors[0] ?? "",
    doors: listed(doors),
    code: reservation.accessCode,
    hostphone: property.phone ?? "",
    update: isUpdate(reservation, property.timeZone) ? UPDATE_MARK : "",
    ...times((date) => longDate(date, property.locale)),
  };
  // A month such as "août" would more than double the price of the default SMS.
  const datesInDigits =
    property.smsTemplate === DEFAULT_TEXTS.smsTemplate && !isGsm7(values.checkin + values.checkout);
  return {
    sms: fill(property.smsTemplate, { ...values, ...(datesInDigits && times((date) => date)) }),
    emailSubject: fill(property.emailSubject, values),
    emailText: fill(property.emailTemplate, values),
  };
}
