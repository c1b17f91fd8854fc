import { HOUR, isLive, startOf, toIso } from "@bbac/core";
import { LostChange } from "@/components/LostChange";
import { useEngine, useReservation } from "@/sync/hooks";
import { newId } from "@/sync/random";
import type { Notice } from "@/sync/types";
import { text } from "@/text";
import { commitReservation } from "./commitReservation";
import { describeLoss, reapplied } from "./lostChanges";
import type { House } from "./house";

interface Props {
  notice: Notice;
  house: House;
  /** Say whose reservation it is, where the screen does not. */
  named?: boolean;
}

export function ReservationNotice({ notice, house, named }: Props) {
  const engine = useEngine();
  const reservation = useReservation(notice.target);
  const live = reservation !== undefined && isLive(reservation, house.now);
  const guest =
    reservation?.guest ?? (notice.lost === "reservation" ? notice.fields.guest : undefined);
  const loss = describeLoss(notice, reservation, house);

  function redo() {
    const label = text.common.doAgain;
    if (notice.lost === "cancel" && live) {
      const run = () => engine.cancelReservation(reservation.id).then(() => true);
      return { label: text.reservations.lost.cancelAgain, run };
    }
    if (notice.lost === "reservation.delete" && reservation && !live) {
      return { label, run: () => engine.deleteReservation(reservation.id).then(() => true) };
    }
    if (notice.lost !== "reservation" || (reservation && !live)) return undefined;
    // Signing out takes the guest out of a notice, so only their reservation can give them back.
    if (!guest?.displayName) return undefined;
    const fields = reapplied(notice, reservation);
    // A reservation that is gone comes back as a new one, which cannot begin in the past.
    const checkInAt = startOf(fields) < house.now - HOUR ? toIso(house.now) : fields.checkInAt;
    const run = () =>
      commitReservation(
        engine,
        house,
        reservation
          ? { id: reservation.id, fields, previous: reservation }
          : { id: newId(), fields: { ...fields, checkInAt }, previous: null },
      );
    return { label, run };
  }

  return (
    <LostChange
      notice={notice}
      message={
        named && guest?.displayName ? text.reservations.lost.about(guest.displayName, loss) : loss
      }
      redo={redo()}
    />
  );
}
