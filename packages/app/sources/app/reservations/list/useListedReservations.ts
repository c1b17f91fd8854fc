import { useEffect, useMemo, useState } from "react";
import { createSearch } from "@/contacts/search";
import { useEngine, useSyncState } from "@/sync/hooks";
import type { House } from "../house";
import { inSearchOrder, segmentOf, reservationsIn, type Segment } from "./segments";
import { useChosenSegment } from "./useChosenSegment";

function openingSegment({ reservations, now }: House): Segment {
  const has = (segment: Segment) =>
    reservations.some((reservation) => segmentOf(reservation, now) === segment);
  return !has("upcoming") && has("active") ? "active" : "upcoming";
}

/** The rows for the chosen segment or, while there is a query, the matches from all three. */
export function useListedReservations(house: House, query: string) {
  const engine = useEngine();
  const { reservations, now } = house;
  const [opening] = useState(() => openingSegment(house));
  const segment = useChosenSegment((chosen) => chosen.segment) ?? opening;
  const searching = query.trim() !== "";

  const history = useSyncState((state) => state.history);
  const needsHistory = searching || segment === "past" || reservations.length === 0;
  useEffect(() => {
    if (needsHistory && !history) void engine.loadHistory();
  }, [engine, needsHistory, history]);

  const candidates = useMemo(
    () => (needsHistory && history ? [...reservations, ...history] : reservations),
    [reservations, history, needsHistory],
  );
  const search = useMemo(
    () =>
      searching &&
      createSearch(candidates, ({ guest }) => ({
        name: guest.displayName,
        phones: guest.phone ? [guest.phone] : [],
        emails: guest.email ? [guest.email] : [],
      })),
    [candidates, searching],
  );
  const rows = useMemo(
    () => (search ? inSearchOrder(search(query), now) : reservationsIn(segment, candidates, now)),
    [search, query, segment, candidates, now],
  );

  return {
    rows,
    segment,
    searching,
    loading: needsHistory && !history,
    noneAtAll: candidates.length === 0,
  };
}
