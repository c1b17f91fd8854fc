import { useMemo } from "react";
import { useNow, useProperty, useSyncState } from "@/sync/hooks";
import type { House } from "./house";

export function useHouse(): House {
  const now = useNow();
  const { timeZone } = useProperty();
  const keypads = useSyncState((state) => state.keypads);
  const formerKeypads = useSyncState((state) => state.formerKeypads);
  const reservations = useSyncState((state) => state.reservations);
  const notices = useSyncState((state) => state.notices);
  return useMemo(
    () => ({ now, timeZone, keypads, formerKeypads, reservations, notices }),
    [now, timeZone, keypads, formerKeypads, reservations, notices],
  );
}
