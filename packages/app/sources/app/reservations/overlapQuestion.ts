import { overlappingReservations, sharedDoors, type GrantFields } from "@bbac/core";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { describeWindow, doorName, type House } from "./house";

const words = text.reservationForm.overlap;

/** The confirmation for overlaps that a save would add, or null if it adds none. */
export function overlapQuestion(
  reservation: GrantFields & { id: string },
  previous: ReservationView | null,
  house: House,
) {
  const accepted = previous ? overlappingReservations(previous, house.reservations, house.now) : [];
  const doubleBooked: string[] = [];
  const sharers = new Map<string, string[]>();

  for (const other of overlappingReservations(reservation, house.reservations, house.now)) {
    const known = previous && accepted.includes(other) ? sharedDoors(previous, other) : [];
    const guest = other.guest.displayName;
    for (const door of sharedDoors(reservation, other).filter((id) => !known.includes(id))) {
      const name = doorName(door, house);
      // Only a door that is extra to both is an entrance. Anything else is someone's room.
      if (door === reservation.keypadId || door === other.keypadId) {
        doubleBooked.push(words.doubleBooked(name, guest, describeWindow(other, house)));
      } else {
        sharers.set(name, [...(sharers.get(name) ?? []), guest]);
      }
    }
  }

  const lines = [...doubleBooked, ...[...sharers].map(([door, all]) => words.shared(door, all))];
  if (lines.length === 0) return null;
  const message = lines.join("\n\n");
  return doubleBooked.length > 0
    ? { title: words.title, message, yes: words.yes, destructive: true }
    : { title: words.sharedTitle, message, yes: words.sharedYes };
}
