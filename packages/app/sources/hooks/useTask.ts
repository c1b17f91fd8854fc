import { errorText } from "@bbac/core";
import { useReducer, useRef } from "react";
import { inform } from "@/dialogs";
import { text } from "@/text";

/** Runs an action one at a time, so that a double tap acts once, and shows its failure. */
export function useTask<Args extends unknown[] = []>(action: (...args: Args) => Promise<unknown>) {
  const running = useRef(false);
  const watched = useRef(false);
  const [, redraw] = useReducer((count: number) => count + 1, 0);

  function setBusy(busy: boolean) {
    running.current = busy;
    if (watched.current) redraw();
  }

  async function attempt(args: Args) {
    setBusy(true);
    try {
      await action(...args);
    } catch (error) {
      void inform(text.common.failed, errorText(error));
    } finally {
      setBusy(false);
    }
  }

  return {
    /** Only a component that reads this is drawn again when it changes. */
    get busy() {
      watched.current = true;
      return running.current;
    },
    run: (...args: Args): void => void (running.current || attempt(args)),
  };
}
