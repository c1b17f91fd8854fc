import { HOUR, LIMITS, MINUTE, type Channel } from "@bbac/core";
import type { Concern } from "./concern";

/** A property is looked at this often even when nothing is expected. */
export const LONGEST_REST = HOUR;

/** A concern that comes back within this time has not ended, as with lockouts in a row. */
const RELAPSE = 15 * MINUTE;

/** Doors that lose power together were last heard from up to this far apart. */
const TOGETHER = 2 * MINUTE;

const LONGEST_RETRY = 15 * MINUTE;

interface Remembered {
  since: number;
  endedAt?: number;
  /** Set by the first try: the channels that have not taken it yet. */
  owed?: Channel[];
  tries?: number;
  triedAt?: number;
}

/** What one property's host has been told. */
export interface AlertMemory {
  concerns: Record<string, Remembered>;
  /** The last hour's. */
  alerts: { id: string; at: number; subjects: string[] }[];
}

export const NOTHING_TOLD: AlertMemory = { concerns: {}, alerts: [] };

export interface Alert {
  id: string;
  parts: { channel: Channel; concerns: Concern[] }[];
}

interface Moment {
  now: number;
  /** Those that the host wants alerts on, and the server can use. */
  channels: readonly Channel[];
  /** For the alert, if there is one. */
  id: string;
}

/** Forgets what is over. A time after `now` was stored under a clock that was ahead. */
function refreshed(memory: AlertMemory, present: readonly Concern[], now: number): AlertMemory {
  const concerns: AlertMemory["concerns"] = {};
  for (const [key, known] of Object.entries(memory.concerns)) {
    const endedAt = Math.min(known.endedAt ?? now, now);
    if (known.owed && now < endedAt + RELAPSE) concerns[key] = { ...known, endedAt };
  }
  for (const { key } of present) {
    const known = memory.concerns[key];
    const lasts = known && (known.endedAt === undefined || key in concerns);
    const { endedAt, ...kept }: Remembered = lasts ? known : { since: now };
    concerns[key] = {
      ...kept,
      since: Math.min(kept.since, now),
      ...(kept.triedAt && { triedAt: Math.min(kept.triedAt, now) }),
    };
  }
  const alerts = memory.alerts.map((it) => ({ ...it, at: Math.min(it.at, now) }));
  return { concerns, alerts: alerts.filter(({ at }) => at > now - HOUR) };
}

/** Half of the hour's alerts are kept for subjects that have had none, so no door uses them all. */
function allowedFrom({ alerts }: AlertMemory, { subject }: Concern): number {
  const repeats = alerts.some(({ subjects }) => subjects.includes(subject));
  const limit = repeats ? LIMITS.alertsPerHour / 2 : LIMITS.alertsPerHour;
  return (alerts.at(-limit)?.at ?? -Infinity) + HOUR;
}

/** Decides what to tell the host now, and when to look again. */
export function review(
  before: AlertMemory,
  all: readonly Concern[],
  { now, channels, id }: Moment,
) {
  const present = all.filter(({ until = Infinity }) => until > now);
  const memory = refreshed(before, present, now);
  const knownOf = ({ key }: Concern) => memory.concerns[key] ?? { since: now };
  const owedOn = (concern: Concern) =>
    channels.filter((it) => knownOf(concern).owed?.includes(it) ?? true);

  function dueAt(concern: Concern): number {
    const { since, tries = 0, triedAt = -Infinity } = knownOf(concern);
    const retry = triedAt + Math.min(MINUTE * 2 ** (tries - 1), LONGEST_RETRY);
    const ripe = Math.max(concern.from ?? 0, since + (concern.patience ?? 0));
    return owedOn(concern).length > 0
      ? Math.max(ripe, retry, allowedFrom(memory, concern))
      : Infinity;
  }

  const kindOf = ({ key }: Concern) => key.split("/")[0];
  const dueKinds = present.filter((it) => dueAt(it) <= now).map(kindOf);
  const joins = (it: Concern) =>
    dueKinds.includes(kindOf(it)) && !knownOf(it).owed && allowedFrom(memory, it) <= now;
  const told = present.filter((it) => dueAt(it) <= now + (joins(it) ? TOGETHER : 0));
  const parts = channels
    .map((channel) => ({ channel, concerns: told.filter((it) => owedOn(it).includes(channel)) }))
    .filter(({ concerns }) => concerns.length > 0);

  for (const concern of told) {
    const known = knownOf(concern);
    const tries = (known.tries ?? 0) + 1;
    memory.concerns[concern.key] = { ...known, owed: owedOn(concern), tries, triedAt: now };
  }
  const nextTimes = present.flatMap((it) => [dueAt(it), it.until ?? Infinity]);
  const alert: Alert | null = told.length > 0 ? { id, parts } : null;
  if (alert) memory.alerts.push({ id, at: now, subjects: told.map(({ subject }) => subject) });
  return { memory, alert, lookAgainAt: Math.min(now + LONGEST_REST, ...nextTimes) };
}

/** `taken` are the channels that accepted the alert. One that surely reached no one is not counted. */
export function afterSending(
  memory: AlertMemory,
  { id, parts }: Alert,
  { taken, counts }: { taken: readonly Channel[]; counts: boolean },
): AlertMemory {
  const concerns = { ...memory.concerns };
  for (const part of parts.filter(({ channel }) => taken.includes(channel))) {
    for (const { key } of part.concerns) {
      const known = concerns[key];
      if (known)
        concerns[key] = { ...known, owed: known.owed?.filter((it) => it !== part.channel) };
    }
  }
  return { concerns, alerts: memory.alerts.filter((it) => counts || it.id !== id) };
}
