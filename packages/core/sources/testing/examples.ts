import type { ReservationFields } from "../api/records";
import type { ReservationBasics } from "../reservations/basics";

export const SEEDED = { seed: 20270610, numRuns: 500 };

export const at = Date.parse;

/** In Madrid, from 10 June at 15:00 to 12 June at 11:00. */
export const reservation = (
  changes: Partial<ReservationFields & ReservationBasics> = {},
): ReservationFields & ReservationBasics => ({
  id: "ines",
  status: "scheduled",
  keypadId: "room1",
  extraKeypadIds: [],
  checkInAt: "2027-06-10T13:00:00.000Z",
  checkOutAt: "2027-06-12T09:00:00.000Z",
  accessCode: "482913",
  guest: {
    displayName: "Ines Valcarce",
    phone: "+447700900123",
    email: "ines@example.com",
    contactId: null,
  },
  sendSms: true,
  sendEmail: true,
  byHand: false,
  sendBeforeMinutes: null,
  calendarEventId: null,
  note: "",
  ...changes,
});

export const VALID_EMAILS = [
  "marta+stay@example.com",
  "o'brien@mail.example.com",
  "jana@müller.example.com",
  "josé@example.com",
  "用户@例子.example.com",
  "smith&sons@example.com",
  "a!#$%*/=?^_`{|}~-z@example.com",
  '"marta.ruiz,jr"@example.com',
  "marta@[127.0.0.1]",
];
