import type { SendServices } from "./delivery/send";
import type { PollServices } from "./doors/poll";
import type { Health } from "./health";

/** What the routes work with. */
export type Services = SendServices & PollServices & { health: Health };
