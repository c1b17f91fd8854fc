import {
  endOf,
  refusal,
  startOf,
  tidyCode,
  tidyGuest,
  type CalendarEvent,
  type GuestFields,
  type PropertyFields,
  type Refusal,
  type ReservationFields,
} from "@bbac/core";
import type { PickedGuest } from "@/contacts/types";
import type { ReservationView } from "@/sync/types";
import { freshCodes } from "../freshCode";
import { keypadOf, type House } from "../house";
import { checkChange } from "../reservationChanges";
import {
  datesOfEvent,
  datesOfNight,
  defaultDates,
  edgeAt,
  instantOf,
  instantsOf,
  nextDates,
  withCheckOut,
  type ReservationDates,
} from "./reservationDates";
import { doorsFor, type DoorChoice } from "./reservationDoors";
import { ALL_ROUTES, canReach, switchesFor, type RouteChoice } from "./reservationRoutes";
import { sendBeforeMinutesFor, TWO_DAYS_BEFORE, type TimedChoice } from "./timedSending";

/** What the host typed and chose. `readDraft` works out the rest. */
export interface Draft {
  guest: GuestFields;
  /** What the picker last gave. */
  picked?: PickedGuest;
  dates: ReservationDates;
  doors: DoorChoice;
  /** One for each code length, so that trying a keypad of another length loses no code. */
  codes: Record<number, string>;
  routes: RouteChoice;
  note: string;
  sendNow: boolean;
  timed: TimedChoice;
  calendarEventId: string | null;
}

export interface Start {
  /** A past reservation, which lends its guest, and its room if that is free. */
  earlier?: ReservationView;
  night?: { keypadId: string; date: string };
  event?: CalendarEvent;
}

const EDGES = ["checkIn", "checkOut"] as const;

const routesAsIn = ({ sendSms, sendEmail, byHand }: ReservationView): RouteChoice => ({
  ...{ sendSms, sendEmail, byHand },
  following: [],
});

function firstDates(property: PropertyFields, now: number, { earlier, night, event }: Start) {
  if (event) return datesOfEvent(property, event, now);
  if (night) return datesOfNight(property, night.date, now);
  return earlier ? nextDates(property, now) : defaultDates(property, now);
}

export function newDraft(property: PropertyFields, house: House, start: Start = {}): Draft {
  const { earlier, night, event } = start;
  const { defaultSms: sendSms, defaultEmail: sendEmail } = property;
  return {
    guest: earlier?.guest ?? {
      displayName: event?.guestName ?? "",
      phone: null,
      email: null,
      contactId: null,
    },
    dates: firstDates(property, house.now, start),
    doors: { keypadId: (event ?? night)?.keypadId, preferred: earlier?.keypadId },
    codes: freshCodes(house),
    routes: earlier ? routesAsIn(earlier) : { sendSms, sendEmail, byHand: false, following: [] },
    note: "",
    sendNow: true,
    timed: TWO_DAYS_BEFORE,
    calendarEventId: event?.id ?? null,
  };
}

export function draftOf(reservation: ReservationView, house: House): Draft {
  const { guest, keypadId, extraKeypadIds, accessCode, sendBeforeMinutes, note } = reservation;
  const checkIn = edgeAt(startOf(reservation), house.timeZone);
  return {
    guest,
    dates: withCheckOut({ checkIn }, edgeAt(endOf(reservation), house.timeZone)),
    doors: { keypadId, extraKeypadIds },
    codes: { ...freshCodes(house), [accessCode.length]: accessCode },
    routes: routesAsIn(reservation),
    note,
    sendNow: reservation.sendQueued,
    calendarEventId: reservation.calendarEventId,
    timed: {
      minutes: sendBeforeMinutes ?? TWO_DAYS_BEFORE.minutes,
      on: sendBeforeMinutes !== null,
    },
  };
}

export const withPickedGuest = (draft: Draft, picked: PickedGuest): Draft => ({
  ...draft,
  picked,
  guest: picked.guest,
  routes: { ...draft.routes, following: ALL_ROUTES },
});

/** A contact's unreadable number or address is left out while nothing would be sent to it. */
function guestAndSwitches({ guest: typed, picked, routes }: Draft, country: string | null) {
  const guest = tidyGuest(typed, country);
  const switches = switchesFor(routes, guest);
  const asPicked = (field: "phone" | "email") => typed[field] === picked?.guest[field];
  if (asPicked("phone") && !switches.sendSms && !canReach(guest, "sms")) guest.phone = null;
  if (asPicked("email") && !switches.sendEmail && !canReach(guest, "email")) guest.email = null;
  return { guest, ...switches };
}

/** What Save would store, and why it may not. */
export function readDraft(
  draft: Draft,
  reservation: { id: string; previous: ReservationView | null; country: string | null },
  house: House,
): { fields: ReservationFields; refusals: Refusal[]; codeLength: number } {
  const { id, previous, country } = reservation;
  const { dates } = draft;
  const instants = instantsOf(dates, house.timeZone);
  const doors = doorsFor(draft.doors, { id, ...instants }, house);
  // A keypad that has been deleted has no length, and is refused.
  const codeLength = keypadOf(doors.keypadId, house)?.codeLength ?? 0;
  const stay = { ...guestAndSwitches(draft, country), ...instants, ...doors };
  const fields = {
    ...stay,
    sendBeforeMinutes: sendBeforeMinutesFor(draft, stay, house.now),
    accessCode: tidyCode(draft.codes[codeLength] ?? ""),
    calendarEventId: draft.calendarEventId,
    note: draft.note.trim(),
  };
  const skipped = EDGES.filter((edge) => instantOf(edge, dates[edge], house.timeZone) === null).map(
    (edge) => refusal("time_skipped", `${edge}At`),
  );
  const broken = checkChange(id, fields, previous, house).filter(
    ({ field }) => skipped.length === 0 || (field !== "checkInAt" && field !== "checkOutAt"),
  );
  return { fields, refusals: [...skipped, ...broken], codeLength };
}
