import type { SyncPage } from "@bbac/core";
import type { LocalData } from "../LocalData";
import type { HostApi } from "./hostApi";

/**
 * Pages are held back until the last has come, since a reservation and its door's report may be on
 * different ones. A pull that is cut short goes on from where it was.
 */
export function createPull(local: LocalData, api: HostApi): () => Promise<void> {
  let pages: SyncPage[] = [];
  let whole = false;

  return async () => {
    if (pages.length === 0) whole = local.copy.cursor === null;
    let page: SyncPage;
    do {
      const askedAt = local.clock.deviceTime();
      page = await api.pull(pages.at(-1)?.cursor ?? local.copy.cursor);
      await local.observeTime(page.serverTime, askedAt);
      if (page.reset) [pages, whole] = [[], true];
      pages.push(page);
    } while (page.more);
    await local.storePull(pages.splice(0), whole);
    const at = Date.parse(page.serverTime);
    if (Math.abs(at - (local.state.getState().syncedAt ?? 0)) >= 30_000)
      local.show({ syncedAt: at });
  };
}
