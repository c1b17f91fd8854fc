import type { DoorOutput } from "@bbac/controller";
import type { EntryRefusal } from "@bbac/core/protocol";

const REFUSALS: Record<EntryRefusal, string> = {
  clock: "the time is not known until the server answers",
  locked: "entry is locked after too many wrong codes",
  early: "it is before check-in",
  expired: "it is after check-out",
  revoked: "the reservation was cancelled",
  unknown: "no reservation has that code",
};

function describe(event: DoorOutput): string {
  switch (event.event) {
    case "ready":
      return "Ready for keys";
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
      return `Fault: the ${event.reason === "strike" ? "strike" : "key input"} failed`;
    case "unpaired":
      return "Unpaired by the server";
  }
}

export function printEvent(event: DoorOutput): void {
  console.log(`${new Date().toTimeString().slice(0, 8)}  ${describe(event)}`);
}
