import { z } from "zod";
import type { LockNews } from "../keeping/lock";
import type { ZwaveEvent } from "./connection";
import { CLASS } from "./nodes";

const ACCESS_CONTROL = 6;
const ACCESS = { keypadUnlock: 6, allDeleted: 12, oneDeleted: 13, added: 14, keypadDisabled: 16 };
/** What older locks send in place of notifications. */
const ALARM = { keypadUnlock: 19, deleted: 33, added: 112, powerUp: 130, tamper: 161 };
const WRONG_CODES = 1;
const POWER_APPLIED = 1;
const IN_DOUBT = ["ready", "interview completed"];

const notificationSchema = z.object({
  type: z.literal(ACCESS_CONTROL),
  event: z.int(),
  parameters: z.object({ userId: z.int().optional() }).optional().catch(undefined),
});
const valueSchema = z.object({
  commandClass: z.int(),
  property: z.unknown(),
  propertyKey: z.unknown().optional(),
  newValue: z.unknown().optional(),
  prevValue: z.unknown().optional(),
});

function fromNotification(args: unknown): LockNews | null {
  const { data } = notificationSchema.safeParse(args);
  if (data?.event === ACCESS.allDeleted) return { is: "inDoubt" };
  if (data?.event === ACCESS.keypadDisabled) return { is: "lockout" };
  const slot = data?.parameters?.userId;
  if (data?.event === ACCESS.keypadUnlock) return { is: "opened", slot: slot ?? 0 };
  const changed = data?.event === ACCESS.oneDeleted || data?.event === ACCESS.added;
  return changed && slot ? { is: "slotChanged", slot } : null;
}

function fromAlarm(type: unknown, level: number): LockNews | null {
  if (type === ALARM.keypadUnlock) return { is: "opened", slot: level };
  if (type === ALARM.deleted || type === ALARM.added) return { is: "slotChanged", slot: level };
  if (type === ALARM.tamper && level === WRONG_CODES) return { is: "lockout" };
  return type === ALARM.powerUp ? { is: "inDoubt" } : null;
}

/** Reads one node's events. It remembers an alarm's type, which comes just before its level. */
export function newsReader(): (event: ZwaveEvent) => LockNews | null {
  let alarmType: unknown;

  function fromValue(args: unknown): LockNews | null {
    const { data } = valueSchema.safeParse(args);
    if (!data) return null;
    const { commandClass, property, propertyKey, newValue, prevValue } = data;
    if (commandClass === CLASS.userCode && typeof propertyKey === "number") {
      // Our own reads come back as events too, but change nothing.
      const same = JSON.stringify(newValue) === JSON.stringify(prevValue);
      return same ? null : { is: "slotChanged", slot: propertyKey };
    }
    if (typeof newValue !== "number") return null;
    if (commandClass === CLASS.battery && property === "level" && newValue <= 100) {
      return { is: "battery", percent: newValue };
    }
    if (commandClass !== CLASS.notification) return null;
    if (property === "alarmType") alarmType = newValue;
    if (property === "alarmLevel") return fromAlarm(alarmType, newValue);
    if (propertyKey === "Power status" && newValue === POWER_APPLIED) return { is: "inDoubt" };
    const disabled = property === "Access Control" && newValue === ACCESS.keypadDisabled;
    return disabled ? { is: "lockout" } : null;
  }

  return ({ event, ccId, args }) => {
    if (IN_DOUBT.includes(event)) return { is: "inDoubt" };
    if (event === "alive" || event === "wake up") return { is: "awake" };
    if (event === "notification")
      return ccId === CLASS.notification ? fromNotification(args) : null;
    return event.startsWith("value ") ? fromValue(args) : null;
  };
}
