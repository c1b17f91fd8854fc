import { useMemo } from "react";
import { useNow, useSyncState } from "@/sync/hooks";
import { houseOf, type House } from "./house";

export function useHouse(): House {
  const now = useNow();
  const state = useSyncState((whole) => whole);
  return useMemo(() => houseOf(state, now), [state, now]);
}
