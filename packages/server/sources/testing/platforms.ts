// Feeds as the platforms write them, for bookings that a simulation knows the truth of.
import { addDays } from "@bbac/core";
import type { SampleEvent } from "./feeds";

export const PLATFORMS = ["airbnb", "booking", "vrbo"] as const;
export type Platform = (typeof PLATFORMS)[number];

export interface Booking {
  id: number;
  platform: Platform;
  from: string;
  until: string;
  changedOn: number;
  cancelled?: boolean;
}

/** Booking.com also copies Airbnb's bookings, from `late`, which is the bookings as of yesterday. */
export function eventsOn(
  platform: Platform,
  bookings: Booking[],
  late: Booking[],
  today: string,
): SampleEvent[] {
  const own = bookings.filter((it) => it.platform === platform && !it.cancelled);
  const copied = late.filter((it) => it.platform === "airbnb" && !it.cancelled);
  const horizon = { from: addDays(today, 200), until: addDays(today, 730) };
  if (platform === "airbnb") {
    const reserved = own
      .filter(({ until }) => until >= addDays(today, -2))
      .map(({ id, from, until }) => ({
        uid: `a${id}`,
        from,
        until,
        link: `https://127.0.0.1/HM${id}`,
      }));
    return [...reserved, { ...horizon, uid: today, summary: "Airbnb (Not available)" }];
  }
  if (platform === "vrbo") {
    return own.map(({ id, from, until }) => ({
      uid: `${id}${from}${until}`,
      from,
      until,
      summary: `Réservée - G${id}`,
    }));
  }
  return [...own, ...copied, horizon]
    .filter(({ until }) => until > today)
    .map(({ from, until }) => ({ from: from < today ? today : from, until }))
    .map((days) => ({
      ...days,
      uid: `${days.from}${days.until}`,
      summary: "CLOSED - Not available",
    }));
}
