import { interruptedSends } from "./delivery/interrupted";
import { SEND_TIMEOUT } from "./delivery/send";
import type { Job } from "./runner/job";
import { staffRenewals } from "./staff/renewals";

/** All of the server's timed work. */
export const timedJobs = (): Job[] => [interruptedSends(2 * SEND_TIMEOUT), staffRenewals];
