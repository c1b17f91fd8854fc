import { MINUTE } from "@bbac/core";
import { lostFields, type FieldEdit, type FieldName, type LostField } from "@/sync/fields";
import type { EditableKind } from "@/sync/kinds";
import { text } from "@/text";
import { formatSpan } from "@/text/dates";
import { describeInstant, doorName, doorNames, type House } from "../reservations/house";
import { describeBound, describeWeekly } from "../staff/hoursInWords";

const words = text.notices;
const { fields } = words;
const { keypads, settings, staff } = text;

/** A field's label, with a way to word its values unless they are text or a switch. */
type FieldWords =
  | string
  | { label: string; show: (value: never, house: House) => string }
  | { label: string; secret: true }
  /** It follows another field, and is never listed. */
  | null;

const instant = (label: string) => ({
  label,
  show: (at: string, house: House) => describeInstant(Date.parse(at), house),
});

/** In the order in which they are listed. The compiler asks for every field of every kind. */
const FIELD_WORDS: { [K in EditableKind]: Record<FieldName<K>, FieldWords> } = {
  reservation: {
    accessCode: { label: fields.code, secret: true },
    checkInAt: instant(fields.checkIn),
    checkOutAt: instant(fields.checkOut),
    keypadId: { label: fields.keypad, show: doorName },
    extraKeypadIds: { label: fields.extraDoors, show: doorNames },
    "guest.displayName": fields.name,
    "guest.phone": fields.phone,
    "guest.email": fields.email,
    "guest.contactId": null,
    sendSms: fields.sendSms,
    sendEmail: fields.sendEmail,
    byHand: fields.byHand,
    sendBeforeMinutes: {
      label: fields.sendBefore,
      show: (minutes: number | null) => (minutes === null ? "" : formatSpan(minutes * MINUTE)),
    },
    calendarEventId: null,
    note: fields.note,
  },
  keypad: {
    name: keypads.name,
    kind: { label: keypads.kind, show: (kind: keyof typeof keypads.kinds) => keypads.kinds[kind] },
    roomLabel: keypads.roomLabel,
    serial: keypads.serial,
    codeLength: { label: keypads.codeLength, show: keypads.digits },
  },
  staffCode: {
    accessCode: { label: fields.code, secret: true },
    keypadIds: { label: staff.doors, show: doorNames },
    weekly: { label: staff.hours, show: describeWeekly },
    validFrom: { label: staff.validFrom.title, show: describeBound },
    validUntil: { label: staff.validUntil.title, show: describeBound },
    name: staff.name,
  },
  calendar: {
    name: text.calendars.name,
    keypadId: { label: fields.keypad, show: doorName },
    url: text.calendars.url,
  },
  calendarEvent: { answered: null },
  property: {
    name: settings.name,
    phone: settings.phone,
    defaultCheckIn: settings.defaultCheckIn,
    defaultCheckOut: settings.defaultCheckOut,
    defaultSms: settings.defaultSms,
    defaultEmail: settings.defaultEmail,
    alertEmail: settings.alertEmail,
    alertSms: settings.alertSms,
    smsTemplate: settings.smsTemplate,
    emailSubject: settings.emailSubject,
    emailTemplate: settings.emailTemplate,
    timeZone: settings.timeZone,
    locale: settings.locale,
    country: settings.country,
  },
};

export interface FieldLine {
  field: LostField;
  label: string;
  wanted: string;
  /** Left out if the record does not exist. */
  stands?: string;
}

const plainly = (value: unknown) =>
  typeof value === "boolean" ? words[value ? "on" : "off"] : String(value ?? "");

function lineOf(field: LostField, how: NonNullable<FieldWords>, house: House): FieldLine {
  const label = typeof how === "string" ? how : how.label;
  const show = (value: unknown, ifSecret: string) => {
    if (typeof how === "string") return plainly(value) || words.empty;
    return "secret" in how ? ifSecret : how.show(value as never, house) || words.empty;
  };
  const { wanted, another, old } = words.code;
  return {
    field,
    label,
    wanted: show(field.wanted, wanted),
    ...(field.stands !== undefined && {
      stands: show(field.stands, field.contested ? another : old),
    }),
  };
}

/** Each field that an edit changed and the record lacks, in words. They never give a code away. */
export function fieldLines(
  kind: EditableKind,
  edit: FieldEdit,
  standing: object | undefined,
  house: House,
): FieldLine[] {
  const lost = lostFields(kind, edit, standing);
  return Object.entries<FieldWords>(FIELD_WORDS[kind]).flatMap(([name, how]) => {
    const field = lost.find((it) => it.name === name);
    return field && how ? [lineOf(field, how, house)] : [];
  });
}
