/** There is one cue for every refusal, so that none tells its reason. */
export type Cue = "key" | "open" | "refused" | "wait" | "fault";

/** A keypad's light or buzzer. No call throws or waits. */
export interface Signal {
  prepare(): void;
  play(cue: Cue): void;
  close(): void;
}

/** Milliseconds on, off, on and so forth. They differ in count and length, for the ear and the eye. */
export const PATTERNS: Record<Cue, readonly number[]> = {
  key: [50],
  open: [1000],
  refused: [120, 100, 120, 100, 120],
  wait: [500, 300, 500],
  fault: [700, 150, 120, 100, 120, 150, 700],
};
