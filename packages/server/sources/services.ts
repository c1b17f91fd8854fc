import type { SendServices } from "./delivery/send";
import type { PollServices } from "./doors/poll";

/** What the routes work with. */
export type Services = SendServices & PollServices;
