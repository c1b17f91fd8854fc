import { useEffect, useState } from "react";
import { useSignIn } from "@/auth/session";
import { Callout } from "@/components/Callout";
import { countWaitingChanges } from "@/sync/deviceEngine";
import { text } from "@/text";

/** What the last host on this phone did, and the server does not have. */
export function WaitingChanges() {
  const hostId = useSignIn((state) => state.lastHostId);
  const [count, setCount] = useState(0);
  useEffect(() => {
    // Storage that cannot be read is explained after the sign-in.
    if (hostId) countWaitingChanges(hostId).then(setCount, () => {});
  }, [hostId]);
  return count > 0 && <Callout tone="warning" {...text.signIn.waiting(count)} />;
}
