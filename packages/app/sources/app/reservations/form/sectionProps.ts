import type { Surroundings } from "../surroundings";
import type { Draft } from "./draft";

export interface SectionProps {
  reservationId: string;
  draft: Draft;
  around: Surroundings;
  change: (changes: Partial<Draft>) => void;
  errorAt: (field: string) => string | undefined;
}
