import { doorsOf, statusAt } from "@bbac/core";
import { Callout } from "@/components/Callout";
import { RefusedChange } from "@/components/RefusedChange";
import { useOffline } from "@/sync/hooks";
import { text } from "@/text";
import { TroubleAlerts } from "../../doors/TroubleAlerts";
import { PhoneAlerts } from "../../PhoneAlerts";
import { cancelIsPending, doubleBooking } from "../warnings";
import type { DetailProps } from "./detailProps";

interface Props extends DetailProps {
  onFix: (() => void) | undefined;
}

/** Whatever needs the host's attention on this reservation, each with its remedy. */
export function ReservationAlerts({ reservation, house, onFix }: Props) {
  const offline = useOffline();
  const overlap = doubleBooking(reservation, house);
  const inUse = statusAt(reservation, house.now) === "active" ? doorsOf(reservation) : [];
  return (
    <>
      <PhoneAlerts house={house} />
      <RefusedChange record={reservation} onFix={onFix} />
      {offline && cancelIsPending(reservation, house) && (
        <Callout tone="warning" title={text.reservations.cancelPending} />
      )}
      <TroubleAlerts keypads={house.keypads.filter(({ id }) => inUse.includes(id))} house={house} />
      {overlap && <Callout tone="warning" title={overlap.message} />}
    </>
  );
}
