import { shallow } from "zustand/vanilla/shallow";
import { nextTurningPoint } from "./timing";
import type { SyncEngine } from "./types";

/** The time that all screens share. It moves with the data, and at each turning point. */
export function createNowStore(engine: Pick<SyncEngine, "now" | "state">) {
  const listeners = new Set<() => void>();
  let now = engine.now();
  let timer: ReturnType<typeof setTimeout> | undefined;

  function planTick(): void {
    clearTimeout(timer);
    timer = setTimeout(tick, nextTurningPoint(engine.state.getState(), now) - engine.now());
  }

  function tick(): void {
    now = engine.now();
    planTick();
    listeners.forEach((listener) => listener());
  }

  return {
    get: () => now,
    tick,
    subscribe(listener: () => void): () => void {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    /** Returns the way to stop. */
    run(): () => void {
      planTick();
      const unsubscribe = engine.state.subscribe((state, before) => {
        // Reading the older stays changes nothing that a screen says of the present.
        if (!shallow({ ...state, history: before.history }, before)) tick();
      });
      return () => {
        unsubscribe();
        clearTimeout(timer);
      };
    },
  };
}

export type NowStore = ReturnType<typeof createNowStore>;
