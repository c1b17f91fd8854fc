import { DAY, HOUR, type StaffCode, type Window } from "@bbac/core";

/** Its clocks never change, so the model needs no zone data. */
export const ZONE = "Asia/Tokyo";
const OFFSET = 9 * HOUR;

const sinceMidnight = (time: string) => Date.parse(`1970-01-01T${time}Z`);

/** A staff code's windows from `start` on. A door is owed those from the expansion to 60 days after. */
export function staffRows(
  { id, accessCode: code, weekly }: StaffCode,
  start: number,
  expanded: Window,
) {
  if (!weekly) return [{ id, code, from: 0, until: Infinity }];
  const length = (sinceMidnight(weekly.until) - sinceMidnight(weekly.from) + DAY) % DAY || DAY;
  const isAllHours = length === DAY && weekly.days.length === 7;
  if (isAllHours) return [{ id, code, from: 0, until: Infinity }];

  const rows = [];
  for (let day = start - (start % DAY); day < expanded.until + 80 * DAY; day += DAY) {
    if (!weekly.days.includes(new Date(day).getUTCDay() || 7)) continue;
    const from = day + sinceMidnight(weekly.from) - OFFSET;
    const unsure = from < expanded.until - DAY || from > expanded.from + 60 * DAY;
    rows.push({ id, code, from, until: from + length, unsure });
  }
  return rows;
}
