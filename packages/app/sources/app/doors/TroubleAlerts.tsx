import { troubleIn } from "@bbac/core";
import type { KeypadView } from "@/sync/types";
import type { House } from "../reservations/house";
import { DoorCallouts } from "./DoorCallouts";
import { stateOf, troubleRemark } from "./remarks";

/** Lockouts and faults, either of which keeps a guest outside right now. */
export function TroubleAlerts(props: { keypads: readonly KeypadView[]; house: House }) {
  const { keypads, house } = props;
  return keypads.map((keypad) => {
    const trouble = troubleIn(stateOf(keypad, house));
    const remarks = trouble ? [troubleRemark(trouble, house)] : [];
    return <DoorCallouts key={keypad.id} door={keypad} remarks={remarks} named />;
  });
}
