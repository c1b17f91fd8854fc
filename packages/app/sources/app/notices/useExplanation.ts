import { useEngine, useProperty } from "@/sync/hooks";
import type { Notice } from "@/sync/types";
import { text } from "@/text";
import { calendarNotice } from "../calendars/calendarChanges";
import { useKeypadActions } from "../keypads/useKeypadActions";
import { doorName, keypadOf, type House } from "../reservations/house";
import { saveSettings } from "../settings/saveSettings";
import type { Explanation } from "./explanation";
import { fieldLines } from "./fieldWords";
import { reservationNotice } from "./reservationNotice";
import { staffNotice } from "./staffNotice";

const words = text.notices;
const label = words.doAgain;

function keypadNotice(
  notice: Notice,
  house: House,
  { save, remove, retire }: ReturnType<typeof useKeypadActions>,
): Explanation {
  const { target } = notice;
  const keypad = keypadOf(target, house);
  const subject = doorName(target, house);
  switch (notice.lost) {
    case "keypad": {
      const lines = fieldLines("keypad", notice, keypad, house);
      const redo = { label, run: () => save(target, notice, keypad) };
      if (keypad) return { subject, summary: words.yourChange, lines, redo };
      if (target in house.formerKeypads) return { subject, summary: words.wasDeleted, lines };
      return { subject: notice.fields.name, summary: words.keypad.missing, lines, redo };
    }
    case "keypad.delete":
      return {
        subject,
        summary: words.notDeleted,
        redo: keypad && { label, run: () => remove(keypad) },
      };
    case "pairing":
      return {
        summary: words.about(subject, words.keypad.pairing),
        redo: keypad && { label: words.keypad.retire, run: () => retire(keypad) },
      };
    default:
      return { subject, summary: words.unreadable };
  }
}

export function useExplanation(notice: Notice, house: House): Explanation {
  const engine = useEngine();
  const property = useProperty();
  const keypadActions = useKeypadActions();
  const { lost, target } = notice;

  if (lost === "keypad" || keypadOf(target, house) || target in house.formerKeypads) {
    return keypadNotice(notice, house, keypadActions);
  }
  const staffCode = house.staffCodes.find(({ id }) => id === target);
  if (staffCode || lost === "staffCode") return staffNotice(notice, staffCode, house, engine);
  if (lost === "calendar" || house.calendars.some(({ id }) => id === target)) {
    return calendarNotice(notice, house, engine);
  }
  if (target !== property.id) return reservationNotice(notice, house, engine);
  const subject = text.common.tabs.settings;
  if (lost !== "property") return { subject, summary: words.unreadable };
  return {
    subject,
    summary: words.yourChange,
    lines: fieldLines("property", notice, property, house),
    redo: { label, run: () => saveSettings(engine, notice, property, house) },
  };
}
