import { endOf, isEndless } from "@bbac/core";
import { text } from "@/text";
import { describeRecent, keypadOf, type Door, type House } from "../reservations/house";
import { doorConfirmations, holdersIn, isReservation, type Holder } from "./holders";
import type { DoorRemark } from "./remarks";

const words = text.doors;

/** Until when a code that the host took back may open this door. Deleted holders count too. */
export function oldCodeAt(door: Door, house: House) {
  const { lock } = keypadOf(door.id, house) ?? {};
  const checkedAt = lock && lock.timedBy !== "lock" ? Date.parse(lock.checkedAt) : Infinity;
  const mayHaveEnded = (it: Holder) =>
    checkedAt < house.now &&
    (!isReservation(it) || (checkedAt < endOf(it) && endOf(it) <= house.now));
  const queued = holdersIn(house)
    .filter((it) => it.unreported || mayHaveEnded(it))
    .flatMap((it) => doorConfirmations(it, house))
    .filter(({ keypadId }) => keypadId === door.id);
  const until = Math.max(
    ...door.unconfirmed.map(({ oldCodeUntil }) => (oldCodeUntil ? Date.parse(oldCodeUntil) : 0)),
    ...queued.map(({ oldCodeUntil }) => oldCodeUntil ?? 0),
  );
  return until > house.now ? until : null;
}

export const retiredRemarks = ({ name, retiredMayOpen }: Door): DoorRemark[] =>
  retiredMayOpen
    ? [
        {
          tone: "warning",
          message: words.retired(name),
          help: words.retiredHelp,
          action: "disconnect",
        },
      ]
    : [];

function oldCodeRemarks(door: Door, house: House): DoorRemark[] {
  const until = oldCodeAt(door, house);
  if (!until) return [];
  const onRetired =
    !keypadOf(door.id, house)?.paired ||
    door.unconfirmed.some(({ oldCodeUntil, onlyRetired }) => oldCodeUntil && onlyRetired);
  const help = onRetired ? words.oldCodeOnRetiredHelp : words.oldCodeHelp;
  return [
    {
      tone: "warning",
      message: words.oldCode(door.name),
      help: help(isEndless(until) ? words.forGood : words.until(describeRecent(until, house))),
    },
  ];
}

/** What may open this door against the host's wishes. */
export function doubtRemarks(door: Door, house: House): DoorRemark[] {
  const unexplained =
    door.unknownSchedule && !door.retiredMayOpen && !keypadOf(door.id, house)?.held;
  return [
    ...oldCodeRemarks(door, house),
    ...retiredRemarks(door),
    ...(unexplained ? [{ tone: "warning", message: words.unknownSchedule } as const] : []),
  ];
}
