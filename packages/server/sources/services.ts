import type { CalendarServices } from "./calendars/refresh";
import type { SendServices } from "./delivery/attempt";
import type { PollServices } from "./doors/poll";
import type { Health } from "./health";

/** What the routes work with. */
export type Services = SendServices & PollServices & CalendarServices & { health: Health };
