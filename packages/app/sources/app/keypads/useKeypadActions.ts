import { REFUSAL_TEXT, type KeypadFields } from "@bbac/core";
import { confirm, inform } from "@/dialogs";
import { useEngine } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { liveReservationsAt, oldCodeAt } from "./keypadStatus";

const words = text.keypads;

/** Changes that may retire a controller, and so ask first. Each resolves to whether it was made. */
export function useKeypadActions() {
  const engine = useEngine();

  async function save(id: string, fields: KeypadFields, stored: KeypadView | undefined) {
    const retires = stored?.paired && stored.serial !== fields.serial;
    if (retires && !(await confirm({ ...words.confirmSerial, destructive: true }))) return false;
    await engine.saveKeypad(id, fields, { basedOn: stored?.version ?? 0 });
    return true;
  }

  async function remove(keypad: KeypadView) {
    const { reservations } = engine.state.getState();
    const guests = liveReservationsAt(keypad.id, reservations, engine.now()).map(
      (it) => it.guest.displayName,
    );
    if (guests.length > 0) {
      await inform(REFUSAL_TEXT.keypad_in_use, words.deleteBlocked(guests));
      return false;
    }
    const { title, paired, history, yes } = words.confirmDelete;
    const message = [
      oldCodeAt(keypad, reservations, engine.now()) && `${text.doors.oldCode(keypad.name)}.`,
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

  return { save, remove };
}
