import { endOf, HOUR, isLive, startOf, toIso, type ReservationFields } from "@bbac/core";
import { confirm } from "@/dialogs";
import { newId } from "@/sync/random";
import type { Notice, ReservationView, SyncEngine } from "@/sync/types";
import { text } from "@/text";
import { commitReservation } from "../reservations/commitReservation";
import { describeDoors, describeWindow, type House } from "../reservations/house";
import { explainLoss, type LostReservationEdit } from "../reservations/lostChanges";
import { fieldsOf } from "../reservations/reservationChanges";
import type { Explanation, Redo } from "./explanation";
import { layOver } from "./layOver";

const { notices } = text;
const words = notices.reservation;

/** A reservation that is gone comes back as a new one, which cannot begin in the past. */
async function revive({ fields, cause }: LostReservationEdit, house: House, engine: SyncEngine) {
  const checkInAt = startOf(fields) < house.now - HOUR ? toIso(house.now) : fields.checkInAt;
  const revived = { ...fields, checkInAt };
  const question = words.confirmRevive(
    fields.guest.displayName,
    describeDoors(revived, house),
    describeWindow(revived, house),
  );
  if (cause !== "restore" && !(await confirm(question))) return false;
  return commitReservation(engine, house, { id: newId(), fields: revived, previous: null });
}

function editAgain(
  edit: LostReservationEdit,
  previous: ReservationView,
  house: House,
  engine: SyncEngine,
) {
  const change = { kind: "reservation", edit, standing: fieldsOf(previous), house } as const;
  return layOver<ReservationFields>(change, (fields) => {
    // A lost "Check out now" ends the stay now: the code has worked since.
    const checkOutAt = endOf(fields) < engine.now() ? toIso(engine.now()) : fields.checkOutAt;
    const { id } = previous;
    return commitReservation(engine, house, { id, fields: { ...fields, checkOutAt }, previous });
  });
}

function redoOf(
  notice: Notice,
  standing: ReservationView | undefined,
  house: House,
  engine: SyncEngine,
): Redo | undefined {
  if (!standing) {
    // Signing out takes the guest out of a notice.
    if (notice.lost !== "reservation" || !notice.fields.guest.displayName) return undefined;
    if (endOf(notice.fields) <= house.now) return undefined;
    return { label: words.bookAgain, run: () => revive(notice, house, engine) };
  }
  const by = (label: string, act: (id: string) => Promise<void>) => ({
    label,
    run: () => act(standing.id).then(() => true),
  });
  if (!isLive(standing, house.now)) {
    const deletes = notice.lost === "reservation.delete";
    return deletes ? by(notices.doAgain, engine.deleteReservation) : undefined;
  }
  if (notice.lost === "cancel") return by(words.cancelAgain, engine.cancelReservation);
  if (notice.lost === "message") return by(notices.message.send, engine.requestSend);
  if (notice.lost !== "reservation") return undefined;
  return { label: notices.doAgain, run: () => editAgain(notice, standing, house, engine) };
}

function guestIn(notice: Notice): string | undefined {
  if (notice.lost === "message") return notice.guestName;
  return notice.lost === "reservation" ? notice.fields.guest.displayName : undefined;
}

export function reservationNotice(notice: Notice, house: House, engine: SyncEngine): Explanation {
  const standing = house.reservations.find(({ id }) => id === notice.target);
  return {
    ...explainLoss(notice, standing, house),
    subject: standing?.guest.displayName ?? guestIn(notice),
    redo: redoOf(notice, standing, house, engine),
  };
}
