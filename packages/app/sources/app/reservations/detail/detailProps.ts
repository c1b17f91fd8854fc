import type { ReservationView } from "@/sync/types";
import type { Surroundings } from "../surroundings";

export interface DetailProps {
  reservation: ReservationView;
  around: Surroundings;
}
