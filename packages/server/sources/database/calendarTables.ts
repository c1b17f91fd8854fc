import type { CalendarEvent, CalendarFields } from "@bbac/core";

export interface CalendarRow extends CalendarFields {
  propertyId: string;
  id: string;
  version: number;
  changed: number;
  dueAt: number;
  /** When the fetch began whose result is stored. */
  triedAt: number;
  fetchedAt: number | null;
  error: string | null;
  failingSince: number | null;
  /** Its last reply had no events, and was not believed. */
  wasEmpty: number;
}

export interface CalendarEventRow extends Omit<CalendarEvent, "gone" | "answered"> {
  propertyId: string;
  /** Digests of the feed's UID, and of its text. They outlast an erased text. */
  uid: string;
  textKey: string;
  /** Its stay was deleted, so it keeps no text. */
  erased: number;
  gone: number;
  /** JSON of the `EventTimes` from which it last moved, or of null. */
  earlier: string;
  /** JSON of `EventState`, or of null. */
  answered: string;
  changed: number;
}
