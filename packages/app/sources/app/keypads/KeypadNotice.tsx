import { LostChange, type Redo } from "@/components/LostChange";
import type { Notice } from "@/sync/types";
import { text } from "@/text";
import { changedFields } from "../changedFields";
import { doorName, keypadOf, type House } from "../reservations/house";
import { useKeypadActions } from "./useKeypadActions";

const { lost } = text.keypads;

export const isAboutKeypad = ({ lost, target }: Notice, house: House): boolean =>
  lost === "keypad" || keypadOf(target, house) !== undefined || target in house.formerKeypads;

export function KeypadNotice({ notice, house }: { notice: Notice; house: House }) {
  const { save, remove, retire } = useKeypadActions();
  const keypad = keypadOf(notice.target, house);
  const name = doorName(notice.target, house);
  const label = text.common.doAgain;

  function explain(): { message: string; redo?: Redo } {
    switch (notice.lost) {
      case "keypad": {
        const fields = keypad
          ? { ...keypad, ...changedFields(notice.fields, notice.was) }
          : notice.fields;
        const deleted = notice.target in house.formerKeypads;
        const run = () => save(notice.target, fields, keypad);
        return { message: lost.edit(fields), redo: deleted ? undefined : { label, run } };
      }
      case "keypad.delete":
        return { message: lost.delete(name), redo: keypad && { label, run: () => remove(keypad) } };
      case "pairing":
        return {
          message: lost.pairing(name),
          redo: keypad && { label: lost.retire, run: () => retire(keypad) },
        };
      default:
        return { message: text.reservations.lost.about(name, text.common.unreadable) };
    }
  }

  return <LostChange notice={notice} {...explain()} />;
}
