import type { FieldLine } from "./fieldWords";

export interface Redo {
  label: string;
  /** Makes the change again. The notice goes once it resolves to true. */
  run: () => Promise<boolean>;
}

/** What a notice says. */
export interface Explanation {
  /** Whose record it is, for where the screen does not say. */
  subject?: string | undefined;
  summary: string;
  /** What still opens a door, although the host meant it to stop. */
  stillWorks?: string[];
  lines?: FieldLine[];
  redo?: Redo | undefined;
}
