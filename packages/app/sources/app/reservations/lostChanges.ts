import { doorsOf, endOf, isLive, startOf } from "@bbac/core";
import { lostFields, withFields } from "@/sync/fields";
import { codeMayStillWork } from "@/sync/outbox/notices";
import type { Notice, ReservationView } from "@/sync/types";
import { text } from "@/text";
import type { Explanation } from "../notices/explanation";
import { fieldLines } from "../notices/fieldWords";
import { describeDoors, describeInstant, describeWindow, doorNames, type House } from "./house";

const { notices } = text;
const words = notices.reservation;

export type LostReservationEdit = Extract<Notice, { lost: "reservation" }>;

/** The access that the lost edit would have ended, and that the guest still has. */
function stillWorks(edit: LostReservationEdit, standing: ReservationView, house: House): string[] {
  if (!isLive(standing, house.now)) return [];
  const wanted = withFields(
    "reservation",
    edit,
    standing,
    lostFields("reservation", edit, standing),
  );
  const oldCode = standing.accessCode === edit.was?.accessCode;
  const doors = doorsOf(standing).filter((id) => !doorsOf(wanted).includes(id));
  return [
    oldCode && wanted.accessCode !== standing.accessCode && words.oldCodeWorks,
    endOf(wanted) < endOf(standing) && words.worksUntil(describeInstant(endOf(standing), house)),
    startOf(wanted) > Math.max(startOf(standing), house.now) &&
      words.worksFrom(describeInstant(startOf(standing), house)),
    doors.length > 0 && words.stillOpens(doorNames(doors, house)),
  ].filter((it) => it !== false);
}

function explainEdit(
  edit: LostReservationEdit,
  standing: ReservationView | undefined,
  house: House,
): Explanation {
  if (!standing && (edit.cause === "restore" || !edit.was)) {
    const { fields } = edit;
    return { summary: words.missing(describeDoors(fields, house), describeWindow(fields, house)) };
  }
  const lines = fieldLines("reservation", edit, standing, house);
  if (!standing) return { summary: notices.wasDeleted, lines };
  if (standing.status === "cancelled") return { summary: words.wasCancelled, lines };
  return { summary: notices.yourChange, lines, stillWorks: stillWorks(edit, standing, house) };
}

/** What did not take effect. `standing` is the copy that won, unless it was deleted. */
export function explainLoss(
  notice: Notice,
  standing: ReservationView | undefined,
  house: House,
): Explanation {
  switch (notice.lost) {
    case "reservation":
      return explainEdit(notice, standing, house);
    case "message":
      return { summary: notices.message[notice.reason] };
    case "cancel":
      if (!standing || !isLive(standing, house.now)) return { summary: words.cancelOver };
      return { summary: notice.cause === "restore" ? words.cancelRestored : words.cancel };
    case "reservation.delete":
      return { summary: notices.notDeleted };
    default:
      return { summary: standing ? notices.unreadable : notices.unreadableUnknown };
  }
}

export function titleOf(notice: Notice): string {
  if (notice.lost !== "message") return notices.because[notice.cause];
  return notice.mayHaveGone ? notices.message.unsure : notices.message.title;
}

/** The same in one line, for a row. */
export function describeLoss(notice: Notice, standing: ReservationView | undefined, house: House) {
  if (notice.lost === "message") return titleOf(notice);
  const { summary, lines = [], stillWorks = [] } = explainLoss(notice, standing, house);
  if (lines.length === 0) return summary;
  return [notices.notSaved(lines.map(({ label }) => label)), ...stillWorks.slice(0, 1)].join(". ");
}

/** The host meant a code to stop somewhere, and as far as the server goes it has not. */
export function leavesCodeWorking(notice: Notice, house: House): boolean {
  if (house.staffCodes.some(({ id }) => id === notice.target)) return codeMayStillWork(notice);
  const standing = house.reservations.find(({ id }) => id === notice.target);
  if (!standing || !isLive(standing, house.now)) return notice.lost === "pairing";
  if (notice.lost === "reservation") return stillWorks(notice, standing, house).length > 0;
  return notice.lost !== "message";
}
