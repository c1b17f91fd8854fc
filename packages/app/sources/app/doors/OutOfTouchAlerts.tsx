import { Callout } from "@/components/Callout";
import { text } from "@/text";
import { liveReservationsAt, type House } from "../reservations/house";
import { linkRemarks, stateOf } from "./remarks";

/**
 * Silent and unpaired doors that a reservation depends on. Those in the same state share a line.
 * `RestoreAlert` speaks for held ones.
 */
export function OutOfTouchAlerts({ house }: { house: House }) {
  const namesByMessage = new Map<string, string[]>();
  for (const keypad of house.keypads) {
    const state = stateOf(keypad, house);
    const [remark] = state.is === "held" ? [] : linkRemarks(state, house);
    if (!remark || liveReservationsAt(keypad.id, house).length === 0) continue;
    const names = namesByMessage.get(remark.message) ?? [];
    namesByMessage.set(remark.message, [...names, keypad.name]);
  }
  return [...namesByMessage].map(([message, names]) => (
    <Callout
      key={message}
      tone="warning"
      title={text.reservations.atDoor(text.reservations.doorList(names), message)}
    />
  ));
}
