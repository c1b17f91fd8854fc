import { statusAt } from "@bbac/core";
import { liveReservationsAt, type House } from "../reservations/house";
import { DoorCallouts } from "./DoorCallouts";
import { linkRemarks, stateOf } from "./remarks";

/** Silent and unpaired doors that a guest depends on now. `RestoreAlert` speaks for held ones. */
export function OutOfTouchAlerts({ house }: { house: House }) {
  const inUse = (keypadId: string) =>
    liveReservationsAt(keypadId, house).some((it) => statusAt(it, house.now) === "active");
  return house.keypads.map((keypad) => {
    const state = stateOf(keypad, house);
    const remarks = state.is === "held" ? [] : linkRemarks(state, house);
    if (remarks.length === 0 || !inUse(keypad.id)) return null;
    const brief = remarks.map(({ tone, message }) => ({ tone, message }));
    return <DoorCallouts key={keypad.id} door={keypad} remarks={brief} named />;
  });
}
