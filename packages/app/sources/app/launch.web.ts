import { loadLaterScreens } from "./screenLoader";

export const beginLaunch = (): void => {};

/** A new release is fetched in the background, and runs from the next launch on. */
async function install(): Promise<void> {
  // First, since a new release takes the old one's files out of the cache.
  await loadLaterScreens();
  void navigator.storage.persist();
  await navigator.serviceWorker.register("/service-worker.js");
  const registration = await navigator.serviceWorker.ready;
  // An app on a home screen may be resumed for weeks, and never loaded again.
  document.addEventListener("visibilitychange", () => void registration.update().catch(() => {}));
}

let ended = false;

/** Call it once the first screen has something to show. The app works without all that follows. */
export function endLaunch(): void {
  if (ended) return;
  ended = true;
  requestAnimationFrame(() => setTimeout(() => void install().catch(() => {})));
}
