import {
  formatWallClock,
  wallClockAt,
  type CalendarEvent,
  type DoorDoubts,
  type Keypad,
  type Reservation,
} from "@bbac/core";
import type { CalendarRow } from "../database/calendarTables";
import type { DeliveryRow } from "../database/tables";

/** Something that the host should hear of, now or once it has lasted. */
export interface Concern {
  /** The same for as long as it lasts. */
  key: string;
  /** The id of the door, reservation or calendar that it is about. */
  subject: string;
  /** No alert goes before this time. */
  from?: number;
  /** No alert goes until it has been seen for this long. */
  patience?: number;
  /** When it ends by itself. */
  until?: number;
  /** What happened. Neither text ever holds a code. */
  headline: string;
  /** What to do. */
  advice: string;
}

/** What concerns are found in. */
export interface Situation {
  now: number;
  /** When this server began. No door could be heard before that. */
  startedAt: number;
  timeZone: string;
  defaultCheckIn: string;
  /** Without those that are well and that no reservation or calendar here names. */
  keypads: Keypad[];
  formerKeypads: (DoorDoubts & { id: string; name: string })[];
  /** Those that are near, were lately refused, have had a timed message, or are tied to an event. */
  reservations: Reservation[];
  /** Of those reservations, newest first. */
  deliveries: DeliveryRow[];
  calendars: CalendarRow[];
  /** Those that are near, or tied to a reservation. */
  calendarEvents: CalendarEvent[];
}

/** "15:00", or "Thu 10 Jun 15:00" on another day. */
export function timeIn({ now, timeZone }: Situation, instant: number): string {
  const wall = wallClockAt(instant, timeZone);
  const today = wall.date === wallClockAt(now, timeZone).date;
  return today ? wall.time : formatWallClock(wall, "ddd D MMM HH:mm");
}
