import { doorsOf, statusAt } from "@bbac/core";
import { Callout } from "@/components/Callout";
import { RefusedChange } from "@/components/RefusedChange";
import { useOffline } from "@/sync/hooks";
import { text } from "@/text";
import { TroubleAlerts } from "../../doors/TroubleAlerts";
import { PhoneAlerts } from "../../PhoneAlerts";
import { guestHasOlderDetails } from "../delivery";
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
      <PhoneAlerts house={house} />
      <RefusedChange record={reservation} onFix={onFix} />
      {offline && cancelIsPending(reservation, house) && (
        <Callout tone="warning" title={text.reservations.cancelPending} />
      )}
      <TroubleAlerts keypads={house.keypads.filter(({ id }) => inUse.includes(id))} house={house} />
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
