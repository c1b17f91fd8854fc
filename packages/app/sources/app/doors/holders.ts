import {
  confirmationsOf,
  reservationConfirmations,
  reservationGrant,
  staffGrant,
  type Confirmation,
  type Grant,
} from "@bbac/core";
import type { ReservationView, StaffCodeView } from "@/sync/types";
import { allDoors, type House } from "../reservations/house";

/** Whatever has a code on doors. Doors, and what is said of them, treat both kinds alike. */
export type Holder = ReservationView | StaffCodeView;

export const isReservation = (holder: Holder): holder is ReservationView => "guest" in holder;

export const holdersIn = (house: House): Holder[] => [...house.reservations, ...house.staffCodes];

export const nameOf = (holder: Holder): string =>
  isReservation(holder) ? holder.guest.displayName : holder.name;

export const grantOf = (holder: Holder, { timeZone, now }: House): Grant =>
  isReservation(holder) ? reservationGrant(holder) : staffGrant(holder, timeZone, now);

const confirmations = new WeakMap<House, Map<Holder, readonly Confirmation[]>>();

/** Each of a row's warnings asks, so the answer is kept. */
export function doorConfirmations(holder: Holder, house: House): readonly Confirmation[] {
  const known = confirmations.get(house) ?? new Map<Holder, readonly Confirmation[]>();
  const doors = known.get(holder) ?? findConfirmations(holder, house);
  confirmations.set(house, known.set(holder, doors));
  return doors;
}

function findConfirmations(holder: Holder, house: House): Confirmation[] {
  const { now, timeZone } = house;
  const doors = allDoors(house);
  if (isReservation(holder)) return reservationConfirmations(holder, holder.unreported, doors, now);
  const earlier = holder.unreported?.map((it) => staffGrant(it, it.timeZone ?? timeZone, now));
  return confirmationsOf(grantOf(holder, house), earlier ?? null, doors, now);
}
