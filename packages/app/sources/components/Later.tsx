import { useDeferredValue, type ReactNode } from "react";

/** For what starts out of sight: it is drawn just after the rest, so that the screen shows sooner. */
export function Later({ children }: { children: ReactNode }) {
  return useDeferredValue(true, false) && children;
}
