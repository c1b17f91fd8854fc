import { REFUSAL_TEXT, tidyKeypad, type KeypadFields } from "@bbac/core";
import { confirm, inform } from "@/dialogs";
import { useEngine } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { oldCodeAt } from "../doors/doubts";
import { houseOf, liveReservationsAt } from "../reservations/house";

const words = text.keypads;

/** Changes that may retire a controller, and so ask first. Each resolves to whether it was made. */
export function useKeypadActions() {
  const engine = useEngine();

  async function save(id: string, fields: KeypadFields, stored: KeypadView | undefined) {
    const retires = stored?.paired && stored.serial !== fields.serial;
    if (retires && !(await confirm({ ...words.confirmSerial, destructive: true }))) return false;
    const was = stored && tidyKeypad(stored);
    await engine.saveKeypad(id, tidyKeypad(fields), { basedOn: stored?.version ?? 0, was });
    return true;
  }

  async function remove(keypad: KeypadView) {
    const house = houseOf(engine.state.getState(), engine.now());
    const guests = liveReservationsAt(keypad.id, house).map((it) => it.guest.displayName);
    if (guests.length > 0) {
      await inform(REFUSAL_TEXT.keypad_in_use, words.deleteBlocked(guests));
      return false;
    }
    const { title, paired, history, yes } = words.confirmDelete;
    const message = [
      oldCodeAt(keypad, house) && `${text.doors.oldCode(keypad.name)}.`,
      keypad.paired && paired,
      history,
    ]
      .filter(Boolean)
      .join("\n\n");
    if (!(await confirm({ title: title(keypad.name), message, yes, destructive: true }))) {
      return false;
    }
    await engine.deleteKeypad(keypad.id);
    return true;
  }

  async function retire({ id }: KeypadView) {
    if (!(await confirm({ ...words.pairing.confirmRetire, destructive: true }))) return false;
    await engine.retireController(id);
    return true;
  }

  return { save, remove, retire };
}
