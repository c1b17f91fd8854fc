import { confirm } from "@/dialogs";
import { codeMayStillWork } from "@/sync/outbox/notices";
import { newId } from "@/sync/random";
import type { Notice, StaffCodeView, SyncEngine } from "@/sync/types";
import { text } from "@/text";
import type { House } from "../reservations/house";
import { saveStaffCode } from "../staff/staffChanges";
import type { Explanation } from "./explanation";
import { fieldLines } from "./fieldWords";

const { notices } = text;
const words = text.staff.lost;

/** `standing` is the copy that won, unless it was deleted. */
export function staffNotice(
  notice: Notice,
  standing: StaffCodeView | undefined,
  house: House,
  engine: SyncEngine,
): Explanation {
  const { target, cause } = notice;
  const subject = standing?.name;
  if (notice.lost === "staffCode.delete") {
    const run = () => engine.deleteStaffCode(target).then(() => true);
    return { subject, summary: words.notDeleted, redo: { label: notices.doAgain, run } };
  }
  if (notice.lost !== "staffCode") return { subject, summary: notices.unreadable };

  const lines = fieldLines("staffCode", notice, standing, house);
  if (standing) {
    const run = () => saveStaffCode(engine, target, notice, house);
    const stillWorks = codeMayStillWork(notice) ? [words.stillWorks] : [];
    const redo = { label: notices.doAgain, run };
    return { subject, summary: notices.yourChange, lines, stillWorks, redo };
  }

  const { name } = notice.fields;
  const revive = async () =>
    (cause === "restore" || (await confirm(words.confirmRevive(name)))) &&
    saveStaffCode(engine, newId(), notice, house);
  return {
    subject: name,
    summary: cause === "restore" ? words.missing : notices.wasDeleted,
    lines,
    // Signing out takes the name out of a notice.
    redo: name ? { label: words.addAgain, run: revive } : undefined,
  };
}
