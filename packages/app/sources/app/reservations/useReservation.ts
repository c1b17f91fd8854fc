import { useEffect } from "react";
import { useEngine, useSyncState } from "@/sync/hooks";
import type { ReservationView } from "@/sync/types";
import type { House } from "./house";

/** As `house` has it, so that it is never judged by the doors of another moment. */
export function useReservation(id: string | undefined, house: House): ReservationView | undefined {
  const engine = useEngine();
  const isIt = (reservation: ReservationView) => reservation.id === id;
  const recent = house.reservations.find(isIt);
  const isOld = id !== undefined && !recent;
  const old = useSyncState(({ history }) => (isOld ? history?.find(isIt) : undefined));
  useEffect(() => {
    if (isOld) void engine.loadHistory();
  }, [engine, isOld]);
  return recent ?? old;
}
