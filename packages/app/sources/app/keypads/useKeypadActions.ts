import { checkKeypadDelete, sameSerial, tidyKeypad, type KeypadFields } from "@bbac/core";
import { confirm, inform } from "@/dialogs";
import type { FieldEdit } from "@/sync/fields";
import { useEngine } from "@/sync/hooks";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { oldCodeAt } from "../doors/doubts";
import { layOver } from "../notices/layOver";
import { houseOf, liveReservationsAt, staffCodesAt } from "../reservations/house";

const words = text.keypads;

/** Changes that may retire a controller, and so ask first. Each resolves to whether it was made. */
export function useKeypadActions() {
  const engine = useEngine();

  /** Saves what an edit changed, or a whole new keypad. */
  async function save(id: string, edit: FieldEdit<KeypadFields>, stored: KeypadView | undefined) {
    const was = stored && tidyKeypad(stored);
    async function store(fields: KeypadFields) {
      const retires = stored?.paired && !sameSerial(stored.serial, fields.serial);
      if (retires && !(await confirm({ ...words.confirmSerial, destructive: true }))) return false;
      // Naming a kind counts as choosing it, which a change to another field must not do.
      const chosen = !stored || stored.kindChosen || fields.kind !== stored.kind;
      const saved = tidyKeypad({ ...fields, kind: chosen ? fields.kind : undefined });
      await engine.saveKeypad(id, saved, { basedOn: stored?.version ?? 0, was });
      return true;
    }
    if (!was || stored.syncState === "failed") return store(edit.fields);
    const house = houseOf(engine.state.getState(), engine.now());
    return layOver({ kind: "keypad", edit, standing: was, house }, store);
  }

  async function remove(keypad: KeypadView) {
    const house = houseOf(engine.state.getState(), engine.now());
    const guests = liveReservationsAt(keypad.id, house).map((it) => it.guest.displayName);
    const staffCodes = staffCodesAt(keypad.id, house);
    const blocked = checkKeypadDelete(keypad.id, guests.length > 0, staffCodes);
    if (blocked) {
      await inform(blocked.message, guests.length > 0 ? words.deleteBlocked(guests) : undefined);
      return false;
    }
    const { title, paired, staff, history, yes } = words.confirmDelete;
    const message = [
      oldCodeAt(keypad, house) && `${text.doors.oldCode(keypad.name)}.`,
      keypad.paired && paired,
      staffCodes.length > 0 && staff(staffCodes.map(({ name }) => name)),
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
