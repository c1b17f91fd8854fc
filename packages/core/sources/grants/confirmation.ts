import type { Keypad } from "../api/records";
import { oldCodeUntil, type Grant } from "./grant";

/** What one door is known to hold for a grant. */
export interface Confirmation {
  keypadId: string;
  /** False for a door that the grant was moved away from. */
  assigned: boolean;
  /** The door has acknowledged the grant as it is now, a cancel included. */
  confirmed: boolean;
  /** Until when a code or window that the host took back may still open this door. */
  oldCodeUntil: number | null;
}

export type DoorReports = readonly Pick<Keypad, "id" | "unconfirmed">[];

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

  const confirmationBy = (keypadId: string): Confirmation => {
    const keypad = keypads.find(({ id }) => id === keypadId);
    const report = keypad?.unconfirmed.find((it) => it.reservationId === grant.holderId);
    const until = Math.max(
      report?.oldCodeUntil ? Date.parse(report.oldCodeUntil) : 0,
      ...(unreported ?? []).map((earlier) => oldCodeUntil(earlier, grant, keypadId, now) ?? 0),
    );
    return {
      keypadId,
      assigned: assigned.includes(keypadId),
      confirmed: keypad !== undefined && (!report || report.onlyRetired === true) && !unreported,
      oldCodeUntil: until > now ? until : null,
    };
  };

  const others = keypads.map(({ id }) => id).filter((id) => !assigned.includes(id));
  return [
    ...assigned.map(confirmationBy),
    ...others.map(confirmationBy).filter((door) => door.oldCodeUntil),
  ];
}
