import { useMutation } from "@tanstack/react-query";
import { useCallback, useContext, useSyncExternalStore } from "react";
import { useStore } from "zustand";
import { SyncContext } from "./context";
import type { PropertyView, SyncEngine, SyncState } from "./types";

export function useSync() {
  const sync = useContext(SyncContext);
  if (!sync) throw new Error("There is no SyncProvider above this component");
  return sync;
}

export const useEngine = (): SyncEngine => useSync().engine;

/** The selector must return a part of the state or a plain value, not a new object. */
export const useSyncState = <Part>(selector: (state: SyncState) => Part): Part =>
  useStore(useEngine().state, selector);

export function useProperty(): PropertyView {
  const property = useSyncState((state) => state.property);
  if (!property) throw new Error("The property has not been fetched yet");
  return property;
}

/** The server's time. It re-renders whenever a status could change, and at each minute. */
export function useNow(): number {
  const { now } = useSync();
  return useSyncExternalStore(now.subscribe, now.get);
}

export const useOffline = (): boolean => useSyncState((state) => state.unreachable);

export function useRefresh(): { refreshing: boolean; refresh: () => void } {
  const { engine } = useSync();
  const { isPending, mutate } = useMutation({ mutationFn: engine.exchange });
  return { refreshing: isPending, refresh: useCallback(() => mutate(), [mutate]) };
}
