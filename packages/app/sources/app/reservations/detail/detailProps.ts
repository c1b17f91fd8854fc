import type { ReservationView } from "@/sync/types";
import type { House } from "../house";

export interface DetailProps {
  reservation: ReservationView;
  house: House;
}
