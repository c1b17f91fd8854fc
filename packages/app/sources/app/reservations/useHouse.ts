import { useNavigation } from "@react-navigation/native";
import { useMemo, useSyncExternalStore } from "react";
import { useSync } from "@/sync/hooks";
import type { SyncState } from "@/sync/types";
import { houseOf, type House } from "./house";

/** Every screen gets the same house for one state and time, and so shares what was worked out of it. */
const houses = new WeakMap<SyncState, House>();

function currentHouse(state: SyncState, now: number): House {
  const known = houses.get(state);
  const house = known?.now === now ? known : houseOf(state, now);
  houses.set(state, house);
  return house;
}

interface Screen {
  isFocused(): boolean;
  addListener(event: "focus", listener: () => void): () => void;
}

function houseStore({ engine, now }: ReturnType<typeof useSync>, screen: Screen) {
  const read = () => currentHouse(engine.state.getState(), now.get());
  let shown = read();
  return {
    get: () => shown,
    subscribe(listener: () => void) {
      function update() {
        if (!screen.isFocused()) return;
        shown = read();
        listener();
      }
      update();
      // The time moves with each change of the state.
      const stops = [now.subscribe(update), screen.addListener("focus", update)];
      return () => stops.forEach((stop) => stop());
    },
  };
}

/** A screen that is covered is not drawn again for a change. It catches up as it comes back. */
export function useHouse(): House {
  const [sync, screen] = [useSync(), useNavigation()];
  const store = useMemo(() => houseStore(sync, screen), [sync, screen]);
  return useSyncExternalStore(store.subscribe, store.get);
}
