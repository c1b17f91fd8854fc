import { hasGaps, isDay, type StaffHours, type WeeklyHours } from "@bbac/core";
import { text } from "@/text";
import { formatDate } from "@/text/dates";
import { describeInstant, type House } from "../reservations/house";

const words = text.staff;

/** "Mon–Wed, Sat". The days are in order. */
function describeDays(days: readonly number[]): string {
  if (days.length === 7) return words.everyDay;
  const runs: string[][] = [];
  for (const day of days) {
    if (!days.includes(day - 1)) runs.push([]);
    runs.at(-1)?.push(words.weekdays[day - 1] ?? "");
  }
  return runs.flatMap((run) => (run.length > 2 ? `${run[0]}–${run.at(-1)}` : run)).join(", ");
}

function describeTimes({ from, until }: WeeklyHours): string {
  if (until === "00:00") return from === until ? words.allDay : words.times(from, "24:00");
  return until > from ? words.times(from, until) : words.overnight(words.times(from, until));
}

export const describeWeekly = (weekly: WeeklyHours | null): string =>
  hasGaps(weekly) ? `${describeDays(weekly.days)} ${describeTimes(weekly)}` : words.allHours;

/** A first or last day. Through the API it may also be an instant. */
export function describeBound(bound: string | null, house: House): string {
  if (!bound) return "";
  return isDay(bound) ? formatDate(bound) : describeInstant(Date.parse(bound), house);
}

/** "Mon–Fri 09:00–13:00, from Mon 14 Jun 2027". */
export function describeHours(hours: StaffHours, house: House): string {
  const bounds = (["validFrom", "validUntil"] as const).flatMap((bound) =>
    hours[bound] ? words[bound].says(describeBound(hours[bound], house)) : [],
  );
  return [describeWeekly(hours.weekly), bounds.join(" ")].filter(Boolean).join(", ");
}
