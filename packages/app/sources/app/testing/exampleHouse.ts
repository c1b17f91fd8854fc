import { toIso } from "@bbac/core";
import { reservation, wellKeypad } from "@bbac/core/testing";
import { houseOf } from "../reservations/house";

/** Noon in Madrid, in the middle of Ines's reservation. */
export const NOW = Date.parse("2027-06-11T10:00:00Z");

export const after = (span: number) => toIso(NOW + span);
export const fault = (reason) => ({ fault: { reason, at: after(0) } });

export const keypadView = (changes = {}) => ({
  ...wellKeypad(NOW),
  syncState: "synced",
  ...changes,
});

export const reservationView = (changes = {}) => ({
  ...reservation(),
  ...{ syncState: "synced", onServer: true, unreported: null },
  ...{ refusal: null, lastSent: null, guestHolds: {}, deliveries: [], timedSends: [] },
  ...changes,
});

/** As a phone that has just synced sees it. */
export const exampleHouse = (state = {}) =>
  houseOf(
    {
      property: { timeZone: "Europe/Madrid" },
      ...{ keypads: [], formerKeypads: {}, reservations: [], notices: [] },
      ...{ staffCodes: [], formerStaffCodes: [], calendars: [], calendarEvents: [] },
      ...{ syncedAt: NOW, unreachable: false, storageFailed: false, clockOffset: 0 },
      ...state,
    },
    NOW,
  );
