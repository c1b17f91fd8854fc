import { timedMessageOf } from "@bbac/core";
import type { ReservationView } from "@/sync/types";
import { text } from "@/text";
import { describeRecent, type House } from "./house";
import type { Explained } from "./outdatedRemarks";

const words = text.delivery.timed;

/** When the server will send the code, or why that waits. Nothing once it has. */
export function timedRemarks(reservation: ReservationView, house: House): Explained[] {
  const timed = timedMessageOf(reservation, house);
  switch (timed.is) {
    case "planned":
      return [
        {
          tone: "waiting",
          message: words.planned(describeRecent(timed.at, house)),
          ...(reservation.syncState !== "synced" && { why: words.afterSync }),
        },
      ];
    case "due":
      return [{ tone: "waiting", message: words.due }];
    case "waiting":
      return timed.because === "noChannel"
        ? []
        : [{ tone: "warning", message: words.waiting, why: words.because[timed.because] }];
    default:
      return [];
  }
}
