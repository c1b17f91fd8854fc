import type { Browser } from "playwright-core";
import { test as base } from "vitest";
import { CHROMIUM, launchBrowser } from "../../testing";
import { startScene, type Scene } from "./scene";

export { openPhone } from "./phone";
export { duringInesReservation, INES } from "./scene";

/** A test in Chromium. It gets a fresh `scene`, and fails on any error that a page leaves uncaught. */
export const test = base
  .extend<{ browser: Browser; scene: Scene }>({
    browser: [
      // eslint-disable-next-line no-empty-pattern -- Vitest reads a fixture's needs from the pattern
      async ({}, provide) => {
        const browser = await launchBrowser();
        await provide(browser);
        await browser.close();
      },
      { scope: "file" },
    ],
    scene: async ({ browser }, provide) => {
      const scene = await startScene(browser);
      await provide(scene);
      await scene.close();
    },
  })
  .skipIf(!CHROMIUM);
