import { z } from "zod";

export const clockReadingSchema = z.object({
  bootId: z.string(),
  uptime: z.number(),
  /** Null while the door has no time that it trusts. */
  time: z.number().nullable(),
});
export type ClockReading = z.infer<typeof clockReadingSchema>;

export const sameBoot = (then: ClockReading, now: ClockReading): boolean =>
  then.bootId === now.bootId && then.uptime <= now.uptime;

/** Never less than uptime proves, so a clock that is set back cannot stretch a wait. */
export function elapsed(then: ClockReading, now: ClockReading): number {
  const byUptime = sameBoot(then, now) ? now.uptime - then.uptime : now.uptime;
  const byClock = then.time === null || now.time === null ? 0 : now.time - then.time;
  return Math.max(byUptime, byClock);
}
