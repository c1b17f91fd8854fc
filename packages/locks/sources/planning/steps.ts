import { chosenEntries, serves, type Entry, type OwnSlot, type Situation } from "./turns";

export type Step =
  | { do: "remove"; own: OwnSlot }
  /** The code stays, with another window or holder. */
  | { do: "move"; own: OwnSlot; entry: Entry }
  | { do: "put"; entry: Entry };

/** What is left to do, most urgent first. Nothing, while the lock is as it should be. */
export function stepsFor(situation: Situation): Step[] {
  const { slots, timedBy } = situation;
  const chosen = chosenEntries(situation);
  // The lock cannot say whether a window is switched on, so half-done work is begun again.
  const kept = slots.filter(
    (own) =>
      own.confirmed &&
      (own.window !== null) === (timedBy === "lock") &&
      chosen.some((entry) => entry.code === own.code),
  );
  const removals = slots.filter((own) => !kept.includes(own));
  return [
    ...removals.map((own): Step => ({ do: "remove", own })),
    ...chosen.flatMap((entry): Step[] => {
      const own = slots.find((it) => it.code === entry.code);
      if (!own) return [{ do: "put", entry }];
      return kept.includes(own) && !serves(own, entry, situation)
        ? [{ do: "move", own, entry }]
        : [];
    }),
  ];
}
