import type { Senders } from "./delivery/sender";
import type { Store } from "./store/store";

/** What the routes work with. */
export interface Services {
  store: Store;
  senders: Senders;
  timeIsTrusted(): boolean;
  /** The server has begun to shut down, and holds no more polls. */
  closing: AbortSignal;
  /** It will wait no longer for a gateway. */
  givingUp: AbortSignal;
}
