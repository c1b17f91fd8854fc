import { errorText } from "@bbac/core";
import { useRef, useState } from "react";
import { inform } from "@/dialogs";
import { text } from "@/text";

/** Runs an action one at a time, so that a double tap acts once, and shows its failure. */
export function useTask(action: () => Promise<unknown>): { run: () => void; busy: boolean } {
  const running = useRef(false);
  const [busy, setBusy] = useState(false);

  async function attempt() {
    running.current = true;
    setBusy(true);
    try {
      await action();
    } catch (error) {
      void inform(text.common.failed, errorText(error));
    } finally {
      running.current = false;
      setBusy(false);
    }
  }

  return { busy, run: () => void (running.current || attempt()) };
}
