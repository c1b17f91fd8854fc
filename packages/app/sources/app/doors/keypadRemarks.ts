import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import type { House } from "../reservations/house";
import { doubtRemarks } from "./doubts";
import {
  batteryRemarks,
  goodNews,
  problemRemarks,
  runningOutRemarks,
  stateOf,
  willConfirm,
  type DoorRemark,
} from "./remarks";

/** All that the host should know of a door, the most urgent first. There is always something. */
export function keypadRemarks(keypad: KeypadView, house: House): DoorRemark[] {
  const state = stateOf(keypad, house);
  const remarks = [problemRemarks, doubtRemarks, runningOutRemarks, batteryRemarks].flatMap((of) =>
    of(keypad, house),
  );
  if (keypad.unconfirmed.some(({ absent }) => absent?.why === "refused")) {
    const { refusesCode: message, refusesCodeHelp: help } = text.doors;
    return [{ tone: "error", message, help }, ...remarks];
  }
  const waiting = !keypad.upToDate || keypad.syncState === "pending";
  if (waiting && willConfirm(state)) {
    return [...remarks, { tone: "waiting", message: text.doors.behind }];
  }
  return remarks.length > 0 ? remarks : [goodNews(text.doors.well, state, house)];
}
