export interface SharedMessage {
  /** For a mail app. */
  subject: string;
  body: string;
}

export type ShareOutcome = "shared" | "copied" | "dismissed";
