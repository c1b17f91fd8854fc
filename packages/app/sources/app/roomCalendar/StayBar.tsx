import { reservationGrant, statusAt, type Status } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { useMemo } from "react";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { doorProblems } from "../doors/confirmationRemarks";
import { doorConfirmations } from "../doors/holders";
import { describeDoors, describeWindow, type House } from "../reservations/house";
import { rowWarnings } from "../reservations/warnings";
import { BarShape, type BarLook, type BarPlace } from "./BarShape";

const LOOKS: Record<Status, BarLook> = {
  scheduled: "coming",
  active: "present",
  completed: "past",
  cancelled: "past",
};

function describe(reservation: ReservationView, house: House) {
  const status = statusAt(reservation, house.now);
  // Nothing above the calendar speaks of doors, so a present guest's bar does.
  const doors = status === "active" ? doorConfirmations(reservation, house) : [];
  const remarks = [
    ...rowWarnings(reservation, house),
    ...doors.flatMap((door) => doorProblems(door, reservationGrant(reservation), house)),
  ];
  return {
    look: LOOKS[status],
    title: reservation.guest.displayName,
    remark: remarks.find(({ tone }) => tone !== "waiting") ?? remarks[0],
    spoken: [
      text.reservations.status[status],
      describeDoors(reservation, house),
      describeWindow(reservation, house),
    ],
  };
}

interface Props extends BarPlace {
  reservation: ReservationView;
  house: House;
}

export function StayBar({ reservation, house, ...place }: Props) {
  const navigation = useNavigation();
  const words = useMemo(() => describe(reservation, house), [reservation, house]);
  const open = () => navigation.navigate("Reservation", { id: reservation.id });
  return <BarShape {...place} {...words} onPress={open} />;
}
