import { alerts } from "./alerts/watch";
import { calendarFetches } from "./calendars/refresh";
import { SEND_TIMEOUT } from "./delivery/attempt";
import { interruptedSends } from "./delivery/interrupted";
import { timedMessages } from "./delivery/timed";
import type { Job } from "./runner/job";
import type { Services } from "./services";
import { staffRenewals } from "./staff/renewals";

/** All of the server's timed work. */
export const timedJobs = (services: Services): Job[] => [
  interruptedSends(2 * SEND_TIMEOUT),
  staffRenewals,
  calendarFetches(services),
  timedMessages(services),
  alerts(services),
];
