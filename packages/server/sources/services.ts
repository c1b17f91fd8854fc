import type { Senders } from "./delivery/sender";
import type { ClockTrust } from "./schedule/clockTrust";
import type { Store } from "./store/store";

/** What the routes work with. */
export interface Services {
  store: Store;
  senders: Senders;
  clock: ClockTrust;
  /** The server has begun to shut down, and holds no more polls. */
  closing: AbortSignal;
  /** It will wait no longer for a gateway. */
  givingUp: AbortSignal;
}
