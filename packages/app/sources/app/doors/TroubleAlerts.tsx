import { troubleIn } from "@bbac/core";
import type { KeypadView } from "@/sync/types";
import type { House } from "../reservations/house";
import { DoorCallouts } from "./DoorCallouts";
import { batteryRemarks, stateOf, troubleRemark } from "./remarks";

/** Lockouts, faults and low batteries, which keep a guest outside now or soon. */
export function TroubleAlerts(props: { keypads: readonly KeypadView[]; house: House }) {
  const { keypads, house } = props;
  return keypads.map((keypad) => {
    const trouble = troubleIn(stateOf(keypad, house));
    const remarks = [
      ...(trouble ? [troubleRemark(trouble, keypad, house)] : []),
      ...batteryRemarks(keypad),
    ];
    return <DoorCallouts key={keypad.id} door={keypad} remarks={remarks} named />;
  });
}
