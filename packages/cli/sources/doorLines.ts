import type { DoorOutput } from "@bbac/controller";
import type { EntryRefusal, Fault } from "@bbac/core/protocol";

const REFUSALS: Record<EntryRefusal, string> = {
  clock: "the time is not known until the server answers",
  locked: "entry is locked after too many wrong codes",
  early: "it is before check-in",
  expired: "it is after check-out",
  revoked: "the reservation was cancelled",
  unknown: "no reservation has that code",
};

const FAULTS: Partial<Record<Fault, string>> = {
  strike: "the strike failed",
  input: "the key input failed",
  storage: "changes cannot be stored",
  unreachable: "the lock does not answer",
  skew: "the lock's clock is wrong",
  full: "the lock has no room for a code",
};

/** A bridge's events name their lock. */
type Printed = DoorOutput & { serial?: string };

function describe(event: Printed): string {
  switch (event.event) {
    case "ready":
      return event.serial ? "Ready" : "Ready for keys";
    case "schedule":
      return "Stored a new schedule";
    case "opened":
      return "Opened";
    case "refused":
      return `Refused: ${REFUSALS[event.reason]}`;
    case "lockout":
      return `Locked for ${event.seconds} seconds after too many wrong codes`;
    case "fault":
      if (event.mayHaveOpened) return "Fault: the strike did not answer, and may have opened";
      return `Fault: ${FAULTS[event.reason] ?? event.reason}`;
    case "unpaired":
      return "Unpaired by the server";
  }
}

export function printEvent(event: Printed): void {
  const lock = event.serial ? `${event.serial}: ` : "";
  console.log(`${new Date().toTimeString().slice(0, 8)}  ${lock}${describe(event)}`);
}
