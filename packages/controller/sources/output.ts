import type { EntryRefusal, Fault } from "@bbac/core/protocol";

/** What happens at the door itself. */
export type DoorActivity =
  | { event: "opened"; reservationId?: string }
  | { event: "refused"; reason: EntryRefusal; reservationId?: string }
  | { event: "lockout"; seconds: number }
  | { event: "fault"; reason: Fault; reservationId?: string; mayHaveOpened?: true };

export type DoorOutput =
  | DoorActivity
  | { event: "ready"; panelUrl?: string }
  | { event: "schedule"; revision: string }
  | { event: "unpaired" };

/** Takes one line for the installer, which never holds a code or a credential. */
export type Warn = (line: string) => void;

/** A problem that may last for weeks: it is reported when it starts, changes or ends. */
export class LastingProblem {
  private current: string | null = null;

  constructor(private readonly warn: Warn) {}

  raise(line: string): void {
    if (line !== this.current) this.warn(line);
    this.current = line;
  }

  end(line: string): void {
    if (this.current !== null) this.warn(line);
    this.current = null;
  }
}
