import { useMemo, useState } from "react";
import { proposalsOf } from "@/app/calendars/feeds";
import type { House } from "../house";
import { itemsOf, searchGroups, segmentGroups } from "./groups";
import { createReservationSearch } from "./search";
import { segmentOf, type Segment } from "./segments";
import { useChosenSegment } from "./useChosenSegment";
import { useHistory } from "./useHistory";

function openingSegment(house: House): Segment {
  const { reservations, now } = house;
  const has = (segment: Segment) =>
    reservations.some((reservation) => segmentOf(reservation, now) === segment);
  const nothingAhead = !has("upcoming") && proposalsOf(house).length === 0;
  return nothingAhead && has("active") ? "active" : "upcoming";
}

/** The rows for the chosen segment or, while there is a query, the matches from all three. */
export function useListedReservations(house: House, query: string) {
  const { reservations, keypads, now, timeZone } = house;
  const [opening] = useState(() => openingSegment(house));
  const segment = useChosenSegment((chosen) => chosen.segment) ?? opening;
  const searching = query.trim() !== "";

  const needsHistory = searching || segment === "past" || reservations.length === 0;
  const history = useHistory(needsHistory);

  const candidates = useMemo(
    () => (needsHistory && history ? [...reservations, ...history] : reservations),
    [reservations, history, needsHistory],
  );
  const search = useMemo(
    () => searching && createReservationSearch(candidates),
    [candidates, searching],
  );
  const rows = useMemo(
    () =>
      itemsOf(
        search
          ? searchGroups(search(query, keypads), now)
          : segmentGroups(segment, candidates, { now, timeZone }),
      ),
    [search, query, keypads, segment, candidates, now, timeZone],
  );

  return {
    rows,
    segment,
    searching,
    loading: needsHistory && !history,
    noneAtAll: candidates.length === 0,
  };
}
