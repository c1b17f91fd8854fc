import type { GrantFields } from "../api/records";
import { confirmationsOf, type Confirmation, type DoorReports } from "../grants/confirmation";
import type { Grant } from "../grants/grant";
import { doorsOf, windowOf, type ReservationBasics } from "./basics";

export const reservationGrant = (
  reservation: GrantFields & Pick<ReservationBasics, "id"> & Partial<ReservationBasics>,
): Grant => ({
  holderId: reservation.id,
  code: reservation.accessCode,
  keypadIds: doorsOf(reservation),
  windows: [windowOf(reservation)],
  revoked: reservation.status === "cancelled",
});

export function reservationConfirmations(
  reservation: ReservationBasics,
  unreported: readonly GrantFields[] | null,
  keypads: DoorReports,
  now: number,
): Confirmation[] {
  const earlier = unreported?.map((fields) => ({
    ...reservationGrant({ ...fields, id: reservation.id }),
    revoked: false,
  }));
  return confirmationsOf(reservationGrant(reservation), earlier ?? null, keypads, now);
}
