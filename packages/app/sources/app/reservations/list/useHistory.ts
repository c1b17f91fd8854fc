import { SECOND } from "@bbac/core";
import { useEffect } from "react";
import { useEngine, useSyncState } from "@/sync/hooks";
import { createReservationSearch } from "./search";

const INDEXED_AT_ONCE = 100;
/** Long enough for a launch, and the first sync, to be over. */
const IDLE_AFTER = SECOND;

/** The older reservations. Unless they are `needed` now, they are read and indexed once the app is idle. */
export function useHistory(needed: boolean) {
  const engine = useEngine();
  const history = useSyncState((state) => state.history);

  useEffect(() => {
    if (history) return;
    const timer = setTimeout(() => void engine.loadHistory(), needed ? 0 : IDLE_AFTER);
    return () => clearTimeout(timer);
  }, [engine, needed, history]);

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout>;
    function indexFrom(start: number) {
      const slice = history?.slice(start, start + INDEXED_AT_ONCE) ?? [];
      createReservationSearch(slice);
      if (slice.length > 0) timer = setTimeout(() => indexFrom(start + slice.length));
    }
    indexFrom(0);
    return () => clearTimeout(timer);
  }, [history]);

  return history;
}
