import { doorsOf, foldedWords } from "@bbac/core";
import { createSearch } from "@/contacts/search";
import type { KeypadView, ReservationView } from "@/sync/types";

/** A number must be whole, or "Room 1" would find Room 12 too. */
const begins = (word: string, typed: string) =>
  /^\d+$/.test(typed) ? word === typed : word.startsWith(typed);

function isNamed({ name, roomLabel }: KeypadView, query: string): boolean {
  const typed = foldedWords(query);
  return [name, roomLabel]
    .map(foldedWords)
    .some(
      (words) =>
        typed.length > 0 &&
        (words.join("") === typed.join("") ||
          typed.every((part) => words.some((word) => begins(word, part)))),
    );
}

/** Finds reservations by their guest's name, number or address, or by a door that they open. */
export function createReservationSearch(reservations: readonly ReservationView[]) {
  const byGuest = createSearch(reservations, ({ guest }) => ({
    name: guest.displayName,
    phones: guest.phone ? [guest.phone] : [],
    emails: guest.email ? [guest.email] : [],
  }));
  return (query: string, keypads: readonly KeypadView[]): ReservationView[] => {
    const doors = keypads.filter((keypad) => isNamed(keypad, query)).map(({ id }) => id);
    if (doors.length === 0) return byGuest(query);
    const byDoor = reservations.filter((it) => doorsOf(it).some((id) => doors.includes(id)));
    // A room's number is part of nearly every phone number.
    return /^\s*\d+\s*$/.test(query) ? byDoor : [...new Set([...byGuest(query), ...byDoor])];
  };
}
