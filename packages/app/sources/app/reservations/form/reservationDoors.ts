import {
  doubleBookings,
  LIMITS,
  shareNights,
  timesOfStay,
  type CalendarEvent,
  type Dates,
  type Doors,
} from "@bbac/core";
import { feedName, feedNightsIn } from "@/app/calendars/feeds";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { keypadOf, liveReservationsAt, type House } from "../house";

/** What the host chose. Whatever is left out follows the dates. */
export interface DoorChoice extends Partial<Doors> {
  /** The room to take if it is free. */
  preferred?: string;
}

export type Nights = Dates & { id: string; calendarEventId?: string | null };

/** Who or what else has this door to itself on these dates, in words. */
export function occupantsOf(keypadId: string, nights: Nights, house: House): string[] {
  const { keypads, now, timeZone } = house;
  const stays = doubleBookings(
    { ...nights, keypadId, extraKeypadIds: [] },
    liveReservationsAt(keypadId, house),
    keypads,
    now,
  );
  const days = timesOfStay(nights, timeZone);
  const isOwn = ({ id, reservationId }: CalendarEvent) =>
    id === nights.calendarEventId || reservationId === nights.id;
  const feeds = feedNightsIn(house).filter(
    (it) => it.event.keypadId === keypadId && shareNights(it, days) && !isOwn(it.event),
  );
  const names = feeds.map((it) => text.calendars.occupant(feedName(it.event, house), !it.proposal));
  return [...stays.map(({ guest }) => guest.displayName), ...new Set(names)];
}

/** A keypad that the server refused to add would get the reservation refused too. */
const usable = (kind: KeypadView["kind"], { keypads }: House) =>
  keypads.filter((it) => it.kind === kind && (it.onServer || it.syncState !== "failed"));

/** In a full house it is a taken room, since an entrance would hide the double booking. */
function defaultKeypad({ preferred }: DoorChoice, nights: Nights, house: House) {
  const all = usable("room", house);
  const rooms = [...all.filter(({ id }) => id === preferred), ...all];
  return (
    rooms.find(({ id }) => occupantsOf(id, nights, house).length === 0) ??
    rooms[0] ??
    usable("entrance", house)[0]
  );
}

/** The other entrances: those that this keypad's code can open too, and those that it cannot. */
export function entrancesBeside(keypadId: string, house: House) {
  const length = keypadOf(keypadId, house)?.codeLength;
  const entrances = usable("entrance", house).filter(({ id }) => id !== keypadId);
  return {
    fitting: entrances.filter(({ codeLength }) => codeLength === length),
    misfitting: entrances.filter(({ codeLength }) => codeLength !== length),
  };
}

export function doorsFor(choice: DoorChoice, nights: Nights, house: House): Doors {
  const keypadId = choice.keypadId ?? defaultKeypad(choice, nights, house)?.id ?? "";
  const extraKeypadIds =
    choice.extraKeypadIds?.filter((id) => id !== keypadId) ??
    entrancesBeside(keypadId, house)
      .fitting.slice(0, LIMITS.doorsPerReservation - 1)
      .map(({ id }) => id);
  return { keypadId, extraKeypadIds };
}

/** Adds a door to "Also opens", or takes it out. From then on the doors stay as they are shown. */
export function withExtraToggled(shown: Doors, toggled: string, house: House): DoorChoice {
  // Going through the keypads also drops a door that has been deleted meanwhile.
  const extraKeypadIds = house.keypads
    .map(({ id }) => id)
    .filter((id) => shown.extraKeypadIds.includes(id) !== (id === toggled));
  return { keypadId: shown.keypadId, extraKeypadIds };
}
