import { Callout } from "@/components/Callout";
import { useTask } from "@/hooks/useTask";
import { useEngine } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { formatRecent } from "@/text/dates";
import { lockoutEnd } from "../keypads/keypadStatus";
import type { Surroundings } from "./surroundings";

/** A lockout or a fault, either of which keeps a guest outside right now. */
export function DoorAlert({ keypad, around }: { keypad: KeypadView; around: Surroundings }) {
  const engine = useEngine();
  const lift = useTask(() => engine.liftLockout(keypad.id));
  const until = lockoutEnd(keypad, around.now);
  return (
    <>
      {until !== null && (
        <Callout
          tone="warning"
          icon="lock-closed"
          title={text.doors.lockedOut(
            keypad.name,
            formatRecent(until, around.timeZone, around.now),
          )}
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
