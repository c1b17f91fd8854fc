import type { Holding, Route } from "@bbac/core";
import type { Remark } from "@/components/StatusLine";
import { text } from "@/text";

const words = text.delivery;

/** `message` can stand alone on a row. `why` is for the reservation's screen. */
export interface Explained extends Remark {
  why?: string;
}

type Outdated = Extract<Holding, { is: "outdated" }>;

/** `routes` are all those that lack the same. */
function describeOutdated({ route, held, differs }: Outdated, routes: Route[]): Explained {
  const elsewhere = (message: string, who: string): Explained => ({
    tone: "warning",
    message,
    why: differs.includes("code") ? who : `${who} ${words.codeStillWorks}`,
  });
  if (route !== "byHand" && differs.includes("destination")) {
    return elsewhere(words.newDestination(route), words.wentTo(route, held.destination ?? ""));
  }
  const details = differs.filter((part) => part !== "destination" && part !== "guest");
  const other = details.length > 0 ? words.hasOther(routes, details) : "";
  return differs.includes("guest")
    ? elsewhere(words.newGuest, `${other} ${words.wasFor(routes, held.guestName)}`.trim())
    : { tone: "warning", message: words.olderDetails, why: other };
}

/** What differs, said once for all the routes on which it is the same. */
export function outdatedRemarks(holdings: readonly Holding[]): Explained[] {
  const outdated = holdings.filter((it) => it.is === "outdated");
  const lack = ({ route, held, differs }: Outdated) =>
    differs.includes("destination") ? route : [held.guestName, ...differs].join();
  return outdated.flatMap((holding) => {
    const alike = outdated.filter((other) => lack(other) === lack(holding));
    const routes = alike.map(({ route }) => route);
    return alike[0] === holding ? [describeOutdated(holding, routes)] : [];
  });
}
