import { useLayoutEffect, useMemo, useRef } from "react";
import { useHeaderRight } from "@/components/frame";
import { HeaderAction } from "@/components/HeaderAction";

/** Puts a screen's main action at the right of its header. A null label removes it. */
export function useHeaderAction(label: string | null, onPress: () => void): void {
  // A new action renders a phone's whole navigator, which is too much for every key typed.
  const latest = useRef(onPress);
  useLayoutEffect(() => {
    latest.current = onPress;
  });
  useHeaderRight(
    useMemo(
      () => label && <HeaderAction label={label} onPress={() => latest.current()} />,
      [label],
    ),
  );
}
