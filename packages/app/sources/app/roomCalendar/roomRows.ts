import { doorsOf, isLive, windowsOverlap } from "@bbac/core";
import type { KeypadView, ReservationView } from "@/sync/types";
import type { FeedNights } from "../calendars/feeds";
import type { House } from "../reservations/house";
import { nightOn, nightsOfStay, type Nights } from "./nights";

/** What takes up a room for some nights. */
type Occupancy = Nights & ({ reservation: ReservationView } | { feed: FeedNights });

export type Bar = Occupancy & {
  /** Bars that share a night lie under one another. */
  lane: number;
  /** A stay within one day is drawn under that day's night, which stays free. */
  withinDay: boolean;
  /** It begins on the day that another ends. */
  turnover: boolean;
};

export interface RoomRow {
  room: KeypadView;
  bars: Bar[];
  lanes: number;
  /** How many lanes lie above this room. */
  top: number;
}

function laidOut(occupancies: Occupancy[]): Bar[] {
  const isGuest = (it: Occupancy) => "reservation" in it || !!it.feed.proposal;
  const departures = new Set(
    occupancies.flatMap((it) => (isGuest(it) && it.until > it.from ? it.until : [])),
  );
  const laneEnds: number[] = [];
  return occupancies
    .sort((a, b) => a.from - b.from || b.until - a.until)
    .map((occupancy) => {
      const { from } = occupancy;
      const withinDay = occupancy.until <= from;
      let lane = withinDay ? 1 : 0;
      while ((laneEnds[lane] ?? from) > from) lane++;
      const until = Math.max(occupancy.until, from + 1);
      laneEnds[lane] = until;
      return {
        ...occupancy,
        until,
        lane,
        withinDay,
        turnover: isGuest(occupancy) && departures.has(from),
      };
    });
}

/** Each room, with every stay that opens it, and what its feeds have taken. */
export function roomRowsOf(
  {
    keypads,
    reservations,
    now,
    timeZone,
  }: Pick<House, "keypads" | "reservations" | "now" | "timeZone">,
  feeds: readonly FeedNights[] = [],
): RoomRow[] {
  const rooms = keypads.filter(({ kind }) => kind === "room");
  const byRoom = new Map(rooms.map(({ id }) => [id, [] as Occupancy[]]));
  for (const reservation of reservations) {
    const nights = nightsOfStay(reservation, timeZone);
    const stayed = reservation.status !== "cancelled" && nights.until > nights.from;
    if (!stayed && !isLive(reservation, now)) continue;
    for (const id of doorsOf(reservation)) byRoom.get(id)?.push({ ...nights, reservation });
  }

  for (const feed of feeds) {
    const nights = { from: nightOn(feed.startDate), until: nightOn(feed.endDate) };
    byRoom.get(feed.event.keypadId)?.push({ ...nights, feed });
  }
  let top = 0;
  return rooms.map((room) => {
    const bars = laidOut(byRoom.get(room.id) ?? []);
    const lanes = bars.reduce((most, { lane }) => Math.max(most, lane + 1), 1);
    top += lanes;
    return { room, bars, lanes, top: top - lanes };
  });
}

export const barsIn = (nights: Nights, bars: readonly Bar[]): Bar[] =>
  bars.filter((bar) => windowsOverlap(bar, nights));

export const isTaken = (night: number, bars: readonly Bar[]): boolean =>
  bars.some((bar) => bar.from <= night && night < bar.until && !bar.withinDay);
