import type { ReservationFields } from "@bbac/core";
import type { House } from "../house";
import type { Draft } from "./draft";

export interface SectionProps {
  reservationId: string;
  draft: Draft;
  /** What Save would store. */
  fields: ReservationFields;
  house: House;
  change: (changes: Partial<Draft>) => void;
  errorAt: (field: string) => string | undefined;
}
