import type { Page } from "../copy/page";
import type { LocalData } from "../LocalData";
import type { HostApi } from "./hostApi";

/**
 * Pages are held back until the last has come, since a reservation and its door's report may be on
 * different ones. A pull that is cut short goes on from where it was.
 */
export function createPull(local: LocalData, api: HostApi): () => Promise<void> {
  let pages: Page[] = [];
  let whole = false;

  return async () => {
    if (pages.length === 0) whole = local.copy.cursor === null;
    do {
      const askedAt = local.clock.deviceTime();
      const page = await api.pull(pages.at(-1)?.cursor ?? (whole ? null : local.copy.cursor));
      await local.observeTime(page.serverTime, askedAt);
      if (page.reset) [pages, whole] = [[page], true];
      else if (!whole && local.copy.isAheadOf(page.serverTime)) [pages, whole] = [[], true];
      else pages.push(page);
    } while (pages.at(-1)?.more ?? true);
    await local.takePull(pages.splice(0), whole);
  };
}
