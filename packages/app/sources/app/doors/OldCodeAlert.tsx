import { Callout } from "@/components/Callout";
import { text } from "@/text";
import { allDoors, type House } from "../reservations/house";
import { oldCodeAt } from "./doubts";

/** Names every door that a withdrawn code may open, also one whose holder has no row any more. */
export function OldCodeAlert({ house }: { house: House }) {
  const names = allDoors(house).flatMap((door) => (oldCodeAt(door, house) ? [door.name] : []));
  if (names.length === 0) return null;
  return <Callout tone="warning" title={text.doors.oldCode(text.reservations.doorList(names))} />;
}
