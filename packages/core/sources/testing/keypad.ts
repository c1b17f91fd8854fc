import type { Keypad } from "../api/records";
import { toIso } from "../time/durations";

/** Room 1, whose controller has just confirmed everything. */
export const wellKeypad = (now: number, changes: Partial<Keypad> = {}): Keypad => ({
  id: "room1",
  propertyId: "house",
  version: 1,
  createdAt: toIso(0),
  name: "Room 1",
  roomLabel: "",
  serial: "KP-0001",
  codeLength: 6,
  kind: "room",
  kindChosen: true,
  paired: true,
  pairingId: "first",
  controllerVersion: "2.0.0",
  lastPolledAt: toIso(now),
  upToDate: true,
  staffCodesUntil: null,
  unconfirmed: [],
  retiredMayOpen: false,
  unknownSchedule: false,
  held: false,
  lock: null,
  battery: null,
  lockedUntil: null,
  lifting: false,
  fault: null,
  ...changes,
});
