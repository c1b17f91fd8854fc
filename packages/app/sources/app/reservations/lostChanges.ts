import { isLive, sameGrant, type ReservationFields } from "@bbac/core";
import type { Notice, ReservationView } from "@/sync/types";
import { text } from "@/text";
import { fieldsOf } from "./reservationChanges";
import { describeDoors, describeWindow, type House } from "./house";

const { lost } = text.reservations;

export const isAboutReservation = (notice: Notice): boolean =>
  notice.lost === "cancel" || notice.lost === "stay" || notice.lost === "stay.delete";

type LostEdit = Extract<Notice, { lost: "stay" }>;

/**
 * The lost edit laid over the copy that won. Only what the host changed is taken, so that doing it
 * again cannot bring back a code or dates that the other phone replaced.
 */
export function reapplied(
  { fields, was }: LostEdit,
  reservation: ReservationView | undefined,
): ReservationFields {
  if (!reservation || !was) return fields;
  const changed = Object.entries(fields).filter(
    ([name, value]) =>
      JSON.stringify(value) !== JSON.stringify(was[name as keyof ReservationFields]),
  );
  return { ...fieldsOf(reservation), ...Object.fromEntries(changed) };
}

/** What did not take effect. `reservation` is the copy that won, unless it was deleted. */
export function describeLoss(
  notice: Notice,
  reservation: ReservationView | undefined,
  house: House,
) {
  if (notice.lost === "cancel") {
    return reservation && isLive(reservation, house.now) ? lost.cancel : lost.cancelOver;
  }
  if (notice.lost !== "stay") return lost.delete;
  const fields = reapplied(notice, reservation);
  if (reservation && sameGrant(fields, reservation)) return lost.details;
  if (reservation && sameGrant({ ...fields, accessCode: reservation.accessCode }, reservation))
    return lost.code;
  return lost.access(describeDoors(fields, house), describeWindow(fields, house));
}
