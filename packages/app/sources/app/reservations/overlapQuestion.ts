import { contestedDoors, doubleBookings, type GrantFields } from "@bbac/core";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { describeWindow, doorName, type House } from "./house";

const words = text.reservationForm.overlap;

/** The confirmation for double bookings that a save would add, or null if it adds none. */
export function overlapQuestion(
  reservation: GrantFields & { id: string },
  previous: ReservationView | null,
  house: House,
) {
  const { reservations, keypads, now } = house;
  const accepted = previous ? doubleBookings(previous, reservations, keypads, now) : [];
  const lines = doubleBookings(reservation, reservations, keypads, now).flatMap((other) => {
    const known =
      previous && accepted.includes(other) ? contestedDoors(previous, other, keypads) : [];
    return contestedDoors(reservation, other, keypads)
      .filter((door) => !known.includes(door))
      .map((door) =>
        words.doubleBooked(
          doorName(door, house),
          other.guest.displayName,
          describeWindow(other, house),
        ),
      );
  });
  if (lines.length === 0) return null;
  return { title: words.title, message: lines.join("\n\n"), yes: words.yes, destructive: true };
}
