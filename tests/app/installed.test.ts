import { cpSync, readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { expect } from "vitest";
import { DIST } from "../../scripts/build/part";
import { writeServiceWorker } from "../../scripts/build/web";
import { scratchFolder } from "../testing";
import { INES, test } from "./testing";
import { startScene } from "./testing/scene";

async function installedPhone(scene) {
  const phone = await scene.phone({ serviceWorkers: "allow" });
  await phone.page.evaluate("navigator.serviceWorker.ready.then(() => {})");
  await phone.page.reload();
  return phone;
}

test("the web app can be installed, and opens and books with its server gone", async ({
  scene,
}) => {
  await scene.book(await scene.addKeypad(), INES);
  const phone = await installedPhone(scene);
  const devTools = await phone.context.newCDPSession(phone.page);
  const { errors, data } = await devTools.send("Page.getAppManifest");
  expect([errors, JSON.parse(data).display]).toEqual([[], "standalone"]);
  await phone.row("Ines Valcarce").waitFor();
  await phone.page.waitForResponse(/\/sync/);

  await scene.server.close();
  await devTools.send("Network.clearBrowserCache");
  await phone.page.reload();
  await phone.sees("Offline – changes will sync later");
  await phone.row("Ines Valcarce").click();
  await phone.tap("Cancel reservation");
  await phone.answer("Cancel reservation");
  await phone.sees("Cancelled");
  await phone.page.reload();
  await phone.tab("Past");
  await phone.sees("Waiting to sync");

  const cached = await phone.page.evaluate<string[]>(`caches.keys()
    .then((names) => Promise.all(names.map((name) => caches.open(name).then((it) => it.keys()))))
    .then((requests) => requests.flat().map(({ url }) => new URL(url).pathname))`);
  const files = readdirSync(join(DIST, "web"), { recursive: true }).map((file) => `/${file}`);
  expect(cached).toEqual(expect.arrayContaining(["/index.html", "/icons/512.png"]));
  expect(files).toEqual(expect.arrayContaining(cached));
});

test("a new release leaves an open form alone, and runs from the next launch", async ({
  browser,
  onTestFinished,
}) => {
  const webRoot = scratchFolder();
  cpSync(join(DIST, "web"), webRoot, {
    recursive: true,
    filter: (file) => !/\.(br|gz)$/.test(file),
  });
  const scene = await startScene(browser, webRoot);
  onTestFinished(scene.close);
  await scene.addKeypad();
  const phone = await installedPhone(scene);
  await phone.startBooking();
  await phone.field("Note").fill("Gluten free");

  const page = join(webRoot, "index.html");
  writeFileSync(page, readFileSync(page, "utf8").replace("<body>", '<body data-release="2">'));
  await writeServiceWorker(webRoot);
  await phone.page.evaluate(`new Promise((resolve) => {
    navigator.serviceWorker.oncontrollerchange = () => resolve();
    document.dispatchEvent(new Event("visibilitychange"));
  })`);
  expect(await phone.field("Note").inputValue()).toBe("Gluten free");
  scene.server.switches.offline = true;
  await phone.tap("Save");
  await phone.sees("Share message");

  await phone.page.reload();
  expect(await phone.page.getAttribute("body", "data-release")).toBe("2");
  await phone.sees("Waiting to sync");
  scene.server.switches.offline = false;
  await expect
    .poll(async () => (await scene.server.call("GET", "/sync")).body.reservations)
    .toMatchObject([{ note: "Gluten free" }]);
});
