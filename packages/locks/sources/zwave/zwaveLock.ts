import { toIso } from "@bbac/core/protocol";
import { z } from "zod";
import type { Lock } from "../keeping/lock";
import { userCodes, userCredentials } from "./codes";
import { NodeCalls, type Call } from "./nodeCalls";
import { CLASS } from "./nodes";
import type { Profile } from "./profile";
import { fromYearDay, toYearDay, yearDaySchema } from "./yearDay";

const zoneSchema = z.object({ standardOffset: z.number(), dstOffset: z.number() });
const dateSchema = z.object({
  dateAndTime: z.object({
    year: z.int(),
    month: z.int(),
    day: z.int(),
    hour: z.int(),
    minute: z.int(),
    second: z.int(),
  }),
});

export function zwaveLock(call: Call, profile: Profile, stopMinuteOpens: boolean): Lock {
  const calls = new NodeCalls(call, profile.nodeId);
  const windowsOf = (userId: number) =>
    Array.from({ length: profile.windows }, (_, index) => ({ userId, slotId: index + 1 }));

  return {
    ...(profile.codes === "userCode" ? userCodes(calls) : userCredentials(calls)),

    async readWindows(slot) {
      const windows = [];
      for (const place of windowsOf(slot)) {
        const schema = yearDaySchema.optional();
        const stored = await calls.read(schema, CLASS.schedule, "getYearDaySchedule", place);
        if (stored) windows.push(fromYearDay(stored, stopMinuteOpens));
      }
      return windows;
    },

    async writeWindow(slot, window) {
      // The others are erased, since the slot's last user may have left some.
      for (const place of windowsOf(slot).reverse()) {
        const times = place.slotId === 1 ? [toYearDay(window, stopMinuteOpens)] : [];
        await calls.write(CLASS.schedule, "setYearDaySchedule", place, ...times);
      }
    },

    async enableWindow(slot, enabled) {
      if (profile.hasSchedules) await calls.write(CLASS.schedule, "setEnabled", enabled, slot);
    },

    async readClock() {
      const { data } = dateSchema.safeParse(await calls.command("node.get_date_and_time"));
      // The driver gives the lock its own host's zone, and hides that when it reads the time back.
      const zone = await calls.read(zoneSchema, CLASS.schedule, "getTimezone");
      if (!data || zone.standardOffset !== 0 || zone.dstOffset !== 0) return null;
      const { year, month, day, hour, minute, second } = data.dateAndTime;
      return Date.UTC(year, month - 1, day, hour, minute, second);
    },

    async setClock(time) {
      await calls.command("node.set_date_and_time", { date: toIso(time) });
    },

    async readBattery() {
      if (!profile.hasBattery)
        return calls.read(z.object({}), CLASS.doorLock, "get").then(() => null);
      const { level } = await calls.read(z.object({ level: z.unknown() }), CLASS.battery, "get");
      // A lock that says only "low" has no number.
      return typeof level === "number" && level <= 100 ? level : 0;
    },
  };
}
