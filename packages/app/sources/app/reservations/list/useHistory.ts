import { SECOND } from "@bbac/core";
import { useEffect } from "react";
import { useEngine, useSyncState } from "@/sync/hooks";
import { createReservationSearch } from "./search";

const INDEXED_AT_ONCE = 100;
/** Long enough for a launch, and the first sync, to be over. */
const IDLE_AFTER = SECOND;

/** The older reservations, while they are `needed`. They are read and indexed once the app is idle. */
export function useHistory(needed: boolean) {
  const engine = useEngine();

  useEffect(() => {
    if (needed) void engine.loadHistory();
  }, [engine, needed]);

  useEffect(() => {
    let timer = setTimeout(() => engine.loadHistory().then(() => indexFrom(0)), IDLE_AFTER);
    function indexFrom(start: number) {
      const slice = engine.state.getState().history?.slice(start, start + INDEXED_AT_ONCE) ?? [];
      createReservationSearch(slice);
      if (slice.length > 0) timer = setTimeout(() => indexFrom(start + slice.length));
    }
    return () => clearTimeout(timer);
  }, [engine]);

  return useSyncState(({ history }) => (needed ? history : null));
}
