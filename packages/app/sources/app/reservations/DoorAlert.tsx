import { Callout } from "@/components/Callout";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import { lockoutEnd } from "../keypads/keypadStatus";
import type { House } from "./house";

/** A lockout or a fault, either of which keeps a guest outside right now. */
export function DoorAlert({ keypad, house }: { keypad: KeypadView; house: House }) {
  const engine = useEngine();
  const lift = useTask(() => engine.liftLockout(keypad.id));
  const until = lockoutEnd(keypad, house.now);
  return (
    <>
      {until !== null && (
        <Callout
          tone="warning"
          icon="lock-closed"
          title={text.doors.lockedOut(keypad.name, formatRecent(until, house.timeZone, house.now))}
          actions={[{ label: text.doors.liftLockout, onPress: lift.run }]}
        />
      )}
      {keypad.fault && (
        <Callout
          tone="error"
          title={text.reservations.atDoor(keypad.name, text.doors.fault[keypad.fault.reason])}
        />
      )}
    </>
  );
}
