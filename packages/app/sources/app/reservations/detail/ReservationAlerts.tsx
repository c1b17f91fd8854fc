import { doorsOf, statusAt } from "@bbac/core";
import { Callout } from "@/components/Callout";
import { OfflineBanner } from "@/components/OfflineBanner";
import { RefusedChange } from "@/components/RefusedChange";
import { useOffline } from "@/sync/hooks";
import { text } from "@/text";
import { guestHasOlderDetails } from "../delivery";
import { DoorAlert } from "../DoorAlert";
import { ReservationNotice } from "../ReservationNotice";
import { cancelIsPending, doubleBooking } from "../warnings";
import type { DetailProps } from "./detailProps";

interface Props extends DetailProps {
  onFix: (() => void) | undefined;
  onSend: () => void;
}

/** Whatever needs the host's attention on this reservation, each with its remedy. */
export function ReservationAlerts({ reservation, house, onFix, onSend }: Props) {
  const offline = useOffline();
  const overlap = doubleBooking(reservation, house);
  const inUse = statusAt(reservation, house.now) === "active" ? doorsOf(reservation) : [];
  const mayResend = !reservation.sendQueued && reservation.syncState !== "failed";
  return (
    <>
      <OfflineBanner />
      <RefusedChange record={reservation} onFix={onFix} />
      {house.notices
        .filter(({ target }) => target === reservation.id)
        .map((notice) => (
          <ReservationNotice key={notice.id} notice={notice} house={house} />
        ))}
      {offline && cancelIsPending(reservation, house) && (
        <Callout tone="warning" title={text.reservations.cancelPending} />
      )}
      {house.keypads
        .filter(({ id }) => inUse.includes(id))
        .map((keypad) => (
          <DoorAlert key={keypad.id} keypad={keypad} house={house} />
        ))}
      {overlap && <Callout tone="warning" title={overlap} />}
      {mayResend && guestHasOlderDetails(reservation, house.now) && (
        <Callout
          tone="warning"
          title={text.reservations.olderDetails}
          message={reservation.sendRefusal?.message ?? text.reservation.olderDetailsWhy}
          actions={[{ label: text.reservation.sendUpdate, onPress: onSend }]}
        />
      )}
    </>
  );
}
