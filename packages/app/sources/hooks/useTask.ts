import { errorText } from "@bbac/core";
import { useRef, useState } from "react";
import { inform } from "@/dialogs";
import { text } from "@/text";

/** Runs an action one at a time, so that a double tap acts once, and shows its failure. */
export function useTask<Args extends unknown[] = []>(action: (...args: Args) => Promise<unknown>) {
  const running = useRef(false);
  const [busy, setBusy] = useState(false);

  async function attempt(args: Args) {
    running.current = true;
    setBusy(true);
    try {
      await action(...args);
    } catch (error) {
      void inform(text.common.failed, errorText(error));
    } finally {
      running.current = false;
      setBusy(false);
    }
  }

  return { busy, run: (...args: Args): void => void (running.current || attempt(args)) };
}
