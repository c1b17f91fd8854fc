import moment from "moment-timezone";
import type { Window } from "../grants/grant";
import { DAY, MINUTE } from "./durations";

/** What a calendar and a clock at the property show: `YYYY-MM-DD` and `HH:mm`. */
export interface WallClock {
  date: string;
  time: string;
}

export const isTimeOfDay = (text: string): boolean => /^([01]\d|2[0-3]):[0-5]\d$/.test(text);

let zoneNames: Map<string, string> | undefined;

/** The zone's own spelling, or null. Like IANA, it ignores letter case; a space is an underscore. */
export const findTimeZone = (name: string): string | null => {
  zoneNames ??= new Map(moment.tz.names().map((zone) => [zone.toLowerCase(), zone]));
  return zoneNames.get(name.trim().replace(/\s+/g, "_").toLowerCase()) ?? null;
};

/** Each country's code, with the zones that are in use there. */
export const zonesByCountry = (): [country: string, zones: string[]][] =>
  moment.tz.countries().map((country) => [country, moment.tz.zonesForCountry(country)]);

/** Looking a zone up costs more than converting a time in it. */
let lastZone: moment.MomentZone | null = null;

function zoneNamed(timeZone: string): moment.MomentZone {
  if (lastZone?.name !== timeZone) lastZone = moment.tz.zone(timeZone);
  // moment would quietly use UTC, and move every window.
  if (!lastZone) throw new RangeError("Unknown time zone");
  return lastZone;
}

/** The wall clock's reading as if it were a UTC instant, which is what date pickers are handed. */
export const wallAsUtc = ({ date, time }: WallClock): number => Date.parse(`${date}T${time}:00Z`);

export function wallFromUtc(epochMs: number): WallClock {
  const iso = new Date(epochMs).toISOString();
  return { date: iso.slice(0, 10), time: iso.slice(11, 16) };
}

export const wallClockAt = (instant: number, timeZone: string): WallClock =>
  wallFromUtc(instant - zoneNamed(timeZone).utcOffset(instant) * MINUTE);

/** Every instant at which the clocks show `wall`, earliest first: none if skipped, two if repeated. */
export function instantsAt(wall: WallClock, timeZone: string): number[] {
  const zone = zoneNamed(timeZone);
  const reading = wallAsUtc(wall);
  const offsets = new Set([-DAY, 0, DAY].map((shift) => zone.utcOffset(reading + shift)));
  return [...offsets]
    .filter((offset) => zone.utcOffset(reading + offset * MINUTE) === offset)
    .map((offset) => reading + offset * MINUTE)
    .sort((a, b) => a - b);
}

/** For a time that no one can be asked about: the first instant, or an hour on if it is skipped. */
export function instantNear(wall: WallClock, timeZone: string): number {
  const reading = wallAsUtc(wall);
  return (
    instantsAt(wall, timeZone)[0] ?? reading + zoneNamed(timeZone).utcOffset(reading - DAY) * MINUTE
  );
}

/** The times at which the clocks show one of the readings, which are as `wallAsUtc` gives them. */
export function whileClocksShow(readings: readonly Window[], timeZone: string): Window[] {
  const { untils, offsets } = zoneNamed(timeZone);
  const earliest = Math.min(...readings.map(({ from }) => from)) - DAY;
  const latest = Math.max(...readings.map(({ until }) => until)) + DAY;
  return offsets.flatMap((minutes, era) => {
    const [start, end] = [untils[era - 1] ?? -Infinity, untils[era] ?? Infinity];
    if (end < earliest || start > latest) return [];
    const offset = Math.round(minutes * MINUTE);
    return readings
      .map(({ from, until }) => ({
        from: Math.max(from + offset, start),
        until: Math.min(until + offset, end),
      }))
      .filter(({ from, until }) => from < until);
  });
}

export const addDays = (date: string, days: number): string =>
  wallFromUtc(Date.parse(date) + days * DAY).date;

export const daysBetween = (from: string, to: string): number =>
  (Date.parse(to) - Date.parse(from)) / DAY;
