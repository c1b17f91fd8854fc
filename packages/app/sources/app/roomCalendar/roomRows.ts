import { doorsOf, isLive, windowsOverlap } from "@bbac/core";
import type { KeypadView, ReservationView } from "@/sync/types";
import type { House } from "../reservations/house";
import { nightsOfStay, type Nights } from "./nights";

/** What takes up a room for some nights. */
type Occupancy = Nights & { reservation: ReservationView };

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
  const departures = new Set(occupancies.flatMap((it) => (it.until > it.from ? it.until : [])));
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
      return { ...occupancy, until, lane, withinDay, turnover: departures.has(from) };
    });
}

/** Each room, with every stay that opens it. */
export function roomRowsOf({
  keypads,
  reservations,
  now,
  timeZone,
}: Pick<House, "keypads" | "reservations" | "now" | "timeZone">): RoomRow[] {
  const rooms = keypads.filter(({ kind }) => kind === "room");
  const byRoom = new Map(rooms.map(({ id }) => [id, [] as Occupancy[]]));
  for (const reservation of reservations) {
    const nights = nightsOfStay(reservation, timeZone);
    const stayed = reservation.status !== "cancelled" && nights.until > nights.from;
    if (!stayed && !isLive(reservation, now)) continue;
    for (const id of doorsOf(reservation)) byRoom.get(id)?.push({ ...nights, reservation });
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
