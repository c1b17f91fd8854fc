import type { Absence, Keypad } from "../api/records";
import { DAY } from "../time/durations";
import { ENDLESS, oldCodeUntil, windowsLeft, type Grant } from "./grant";

/** What one door is known to hold for a grant. */
export interface Confirmation {
  keypadId: string;
  /** False for a door that the grant was moved away from. */
  assigned: boolean;
  /** The door has acknowledged the grant as it is now, a cancel included. */
  confirmed: boolean;
  /** Until when a code or window that the host took back may still open this door. */
  oldCodeUntil: number | null;
  /** Why a lock lacks the present or next window, if its bridge has said. */
  absent?: Absence;
}

type DoorReport = Pick<Keypad, "id" | "unconfirmed"> & Partial<Pick<Keypad, "lock">>;
export type DoorReports = readonly DoorReport[];

/** A lock that its bridge times keeps an ended code until that is seen to be gone. */
function mayLinger(grant: Grant, { id, lock }: DoorReport, now: number): boolean {
  if (!lock || lock.timedBy === "lock" || grant.revoked || !grant.keypadIds.includes(id))
    return false;
  const checkedAt = Date.parse(lock.checkedAt);
  // Weekly hours have no windows from before yesterday.
  const unknown = !!grant.weekly && checkedAt < now - DAY;
  return unknown || grant.windows.some(({ until }) => checkedAt < until && until <= now);
}

/**
 * The grant's doors, then any former door that an old code may still open.
 *
 * `unreported` is null when the keypads were fetched after the grant's last change. Otherwise their
 * reports say nothing of that change, and it lists the earlier grants that a door may still hold.
 */
export function confirmationsOf(
  grant: Grant,
  unreported: readonly Grant[] | null,
  keypads: DoorReports,
  now: number,
): Confirmation[] {
  const assigned = grant.keypadIds;
  const [next] = windowsLeft(grant, now);

  const confirmationBy = (keypadId: string): Confirmation => {
    const keypad = keypads.find(({ id }) => id === keypadId);
    const report = keypad?.unconfirmed.find((it) => it.reservationId === grant.holderId);
    const until = Math.max(
      report?.oldCodeUntil ? Date.parse(report.oldCodeUntil) : 0,
      keypad && mayLinger(grant, keypad, now) ? ENDLESS : 0,
      ...(unreported ?? []).map((earlier) => oldCodeUntil(earlier, grant, keypadId, now) ?? 0),
    );
    const absent = unreported ? undefined : report?.absent;
    const lacksOnlyLater = !!next && !!absent && Date.parse(absent.validFrom) >= next.until;
    return {
      keypadId,
      ...(absent && !lacksOnlyLater && { absent }),
      assigned: assigned.includes(keypadId),
      confirmed:
        keypad !== undefined &&
        (!report || report.onlyRetired === true || lacksOnlyLater) &&
        !unreported,
      oldCodeUntil: until > now ? until : null,
    };
  };

  const others = keypads.map(({ id }) => id).filter((id) => !assigned.includes(id));
  return [
    ...assigned.map(confirmationBy),
    ...others.map(confirmationBy).filter((door) => door.oldCodeUntil),
  ];
}
