import { toIso, type AbsentEntry, type LingeringCode } from "@bbac/core/protocol";
import { inTurn, lingers, serves, type Entry, type OwnSlot, type Situation } from "./turns";

/** What stops an entry whose turn has come. */
export type Obstacle = (entry: Entry) => "refused" | "unreachable" | null;

/** When a slot comes free, given when each code that is ahead in the turn is done with its own. */
function slotFreeAt(ends: number[], room: number): number {
  if (room <= 0) return Infinity;
  return ends.length < room ? -Infinity : (ends.sort((a, b) => b - a)[room - 1] ?? Infinity);
}

/** For each holder, the first live entry that the lock has not been seen to hold, and why. */
export function absentEntries(situation: Situation, obstacle: Obstacle): AbsentEntry[] {
  const { now, timedBy, slots, room } = situation;
  const absent = new Map<string, AbsentEntry>();
  const endsByCode = new Map<string, number>();

  function explain(entry: Entry): AbsentEntry {
    const name = { reservationId: entry.holder, validFrom: toIso(entry.from) };
    const ahead = [...endsByCode].filter(([code]) => code !== entry.code).map(([, end]) => end);
    const freeAt = slotFreeAt(ahead, room);
    if (freeAt > Math.max(entry.from, now)) return { ...name, why: "full" };
    const start = timedBy === "bridge" ? entry.from : -Infinity;
    const turn = Math.max(freeAt, start, endsByCode.get(entry.code) ?? -Infinity);
    const why = turn > now ? null : obstacle(entry);
    if (why) return { ...name, why };
    return { ...name, why: "waiting", goesOnAt: toIso(turn === -Infinity ? now : turn) };
  }

  for (const entry of inTurn(situation)) {
    if (!absent.has(entry.holder) && !slots.some((own) => serves(own, entry, situation))) {
      absent.set(entry.holder, explain(entry));
    }
    endsByCode.set(entry.code, Math.max(entry.until, endsByCode.get(entry.code) ?? -Infinity));
  }
  return [...absent.values()];
}

export function lingeringCodes(
  slots: readonly OwnSlot[],
  entries: readonly Entry[],
  now: number | null,
): LingeringCode[] {
  return slots.flatMap((own) =>
    own.holder !== null && lingers(own, entries, now)
      ? [{ reservationId: own.holder, until: own.window && toIso(own.window.until) }]
      : [],
  );
}
