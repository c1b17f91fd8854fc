import { HOUR, LIMITS, toIso, type Refusal } from "@bbac/core";
import { ApiError } from "../http/errors";
import { isInTheFuture } from "../store/futureTime";

/** When one more may follow those that were sent at these times. It is `now` if one may at once. */
export function nextAllowed(times: readonly number[], now: number): number {
  const recent = times.filter((at) => at > now - HOUR && !isInTheFuture(at, now));
  return recent.length < LIMITS.sendsPerHour ? now : Math.min(...recent) + HOUR;
}

export function enforceHourlyLimit(times: readonly number[], now: number, refusal: Refusal): void {
  const allowed = nextAllowed(times, now);
  if (allowed === now) return;
  throw new ApiError(429, { ...refusal, retryAt: toIso(allowed) }, { retryAfterMs: allowed - now });
}
