import { composeMessage, handoverOf, holdingOn, type Handover } from "@bbac/core";
import { useState } from "react";
import { confirm, inform } from "@/dialogs";
import { useTask } from "@/hooks/useTask";
import { shareMessage } from "@/share/shareMessage";
import { useEngine, useProperty } from "@/sync/hooks";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import type { DetailProps } from "./detailProps";

const words = text.reservation;

const stillHolds = (byHand: Handover, reservation: ReservationView, timeZone: string) =>
  holdingOn("byHand", { ...reservation, guestHolds: { byHand } }, timeZone).is === "current";

/** `copied` is true while the clipboard was last given the reservation as it is now. */
export function useShare({ reservation, house }: DetailProps) {
  const engine = useEngine();
  const property = useProperty();
  const [lastCopy, setLastCopy] = useState<Handover>();

  function isUnchanged(handover: Handover): boolean {
    const latest = engine.state.getState();
    const shown = latest.reservations.find(({ id }) => id === reservation.id);
    const { timeZone } = latest.property ?? property;
    return !!shown && shown.status !== "cancelled" && stillHolds(handover, shown, timeZone);
  }

  const { run } = useTask(async () => {
    const { syncState, onServer, unreported } = reservation;
    const onlyHere = syncState === "pending" && (!onServer || !!unreported?.length);
    if (onlyHere && !(await confirm(words.confirmShareUnsynced))) return;

    const handover = handoverOf(reservation, "byHand", house.timeZone, engine.now());
    const { sms, emailSubject } = composeMessage(property, house.keypads, reservation);
    const outcome = await shareMessage({ subject: emailSubject, body: sms });
    if (outcome === "dismissed") return;
    // The sheet can stay open while another phone's change arrives.
    if (!isUnchanged(handover))
      return inform(words.changedMeanwhile.title, words.changedMeanwhile.message);
    await engine.noteShared(reservation.id);
    if (outcome === "copied") setLastCopy(handover);
  });

  return { run, copied: !!lastCopy && stillHolds(lastCopy, reservation, house.timeZone) };
}
