import { SECOND, type LogLine } from "@bbac/core";
import { useInfiniteQuery, useQuery, type InfiniteData } from "@tanstack/react-query";
import { useMemo } from "react";
import { useEngine } from "@/sync/hooks";

const REFRESH_EVERY = 5 * SECOND;

const isOnePage = (data?: InfiniteData<unknown>) => (data?.pages.length ?? 0) <= 1;

/** A door's log, newest first. It keeps up with the door without fetching the older pages again. */
export function useDoorLog(keypadId: string) {
  const engine = useEngine();
  const pages = useInfiniteQuery({
    queryKey: ["doorLog", keypadId],
    queryFn: ({ pageParam }) => engine.fetchDoorLog(keypadId, pageParam),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: ({ next }) => next ?? undefined,
    refetchInterval: ({ state }) => isOnePage(state.data) && REFRESH_EVERY,
    refetchOnWindowFocus: ({ state }) => isOnePage(state.data),
    refetchOnReconnect: false,
  });
  const paged = useMemo(() => pages.data?.pages.flatMap((it) => it.events) ?? [], [pages.data]);
  const readsBack = !isOnePage(pages.data);

  const newest = useQuery({
    queryKey: ["doorLog", keypadId, "newest"],
    enabled: readsBack,
    refetchInterval: REFRESH_EVERY,
    // Back to a line that the pages have, so that a burst leaves no gap.
    async queryFn() {
      const known = new Set(paged.map(({ id }) => id));
      const lines: LogLine[] = [];
      for (let before: string | undefined; ;) {
        const { events, next } = await engine.fetchDoorLog(keypadId, before);
        lines.push(...events);
        if (!next || events.some(({ id }) => known.has(id))) return lines;
        before = next;
      }
    },
  });

  const lines = useMemo(
    () => [...new Map([...(newest.data ?? []), ...paged].map((it) => [it.id, it])).values()],
    [newest.data, paged],
  );
  return { lines, pages, latest: readsBack ? newest : pages };
}
