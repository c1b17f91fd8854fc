import { BATTERY_HELP, doorsOf, endOf, HOUR, isBatteryLow, startOf, type Keypad } from "@bbac/core";
import type { Concern, Situation } from "./concern";
import { PATIENCE } from "./doorConcerns";

function lowBattery({ id, name, battery }: Keypad): Concern[] {
  if (!isBatteryLow(battery)) return [];
  const headline = `The batteries of ${name} are low`;
  return [{ key: `battery/${id}`, subject: id, headline, advice: BATTERY_HELP }];
}

/** Each code on a lock that its bridge times has this ahead of it, until it is seen to be gone. */
function uncleared(
  { id, name, lock }: Keypad,
  { reservations, now, startedAt }: Situation,
): Concern[] {
  if (!lock || lock.timedBy === "lock") return [];
  return reservations
    .filter(
      (it) => it.status !== "cancelled" && doorsOf(it).includes(id) && startOf(it) <= now + HOUR,
    )
    .filter((it) => endOf(it) > Date.parse(lock.checkedAt))
    .map((it) => ({
      key: `withdrawn/${id}/${it.id}`,
      subject: id,
      from: Math.max(endOf(it), startedAt) + PATIENCE,
      headline: `The code of ${it.guest.displayName} may still open ${name} after check-out`,
      advice: "The bridge has not been seen to take it off. Check that it is running.",
    }));
}

export const lockConcerns = (situation: Situation): Concern[] =>
  situation.keypads.flatMap((it) => [...lowBattery(it), ...uncleared(it, situation)]);
