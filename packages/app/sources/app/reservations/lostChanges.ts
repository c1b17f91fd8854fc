import { isLive, sameGrant, type ReservationFields } from "@bbac/core";
import type { Notice, ReservationView } from "@/sync/types";
import { text } from "@/text";
import { changedFields } from "../changedFields";
import { fieldsOf } from "./reservationChanges";
import { describeDoors, describeWindow, type House } from "./house";

const { lost } = text.reservations;

type LostEdit = Extract<Notice, { lost: "reservation" }>;

/** The lost edit laid over the copy that won. */
export function reapplied(
  { fields, was }: LostEdit,
  reservation: ReservationView | undefined,
): ReservationFields {
  if (!reservation || !was) return fields;
  return { ...fieldsOf(reservation), ...changedFields(fields, was) };
}

/** What did not take effect. `reservation` is the copy that won, unless it was deleted. */
export function describeLoss(
  notice: Notice,
  reservation: ReservationView | undefined,
  house: House,
) {
  if (notice.lost === "unreadable") {
    return reservation ? text.common.unreadable : text.common.unreadableUnknown;
  }
  if (notice.lost === "cancel") {
    if (!reservation || !isLive(reservation, house.now)) return lost.cancelOver;
    return notice.cause === "restore" ? lost.cancelRestored : lost.cancel;
  }
  if (notice.lost !== "reservation") return lost.delete;
  const fields = reapplied(notice, reservation);
  if (reservation && sameGrant(fields, reservation)) return lost.details;
  if (reservation && sameGrant({ ...fields, accessCode: reservation.accessCode }, reservation))
    return lost.code;
  const say = !reservation && notice.cause === "restore" ? lost.missing : lost.access;
  return say(describeDoors(fields, house), describeWindow(fields, house));
}
