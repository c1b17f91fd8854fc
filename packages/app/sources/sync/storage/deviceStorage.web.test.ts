import { expect } from "vitest";
import { INES, test } from "../../../../../tests/app/testing";
import { fillWithReservations } from "../testing/history";

const storedBytes = (page) =>
  page.evaluate(`new Promise((resolve) => {
    indexedDB.open("bbac").onsuccess = ({ target }) => {
      const all = target.result.transaction("values").objectStore("values").getAll();
      all.onsuccess = () => resolve(all.result.join("").length);
    };
  })`);

test("a browser holds 10,000 reservations, opens them offline, and drops them at sign-out", async ({
  scene,
}) => {
  await fillWithReservations(scene.server, 10_000, Date.parse("2027-06-09T10:00:00Z"));
  const phone = await scene.phone();
  await phone.row("Ines Valcarce 19").waitFor();
  expect(await storedBytes(phone.page)).toBeGreaterThan(5 * 2 ** 20);

  await phone.page.route(/\/(sync|health)/, (route) => route.abort());
  await phone.page.reload();
  await phone.row("Ines Valcarce 19").waitFor();
  await phone.sees("Offline – changes will sync later");

  await phone.tab("Settings");
  await phone.tap("Sign out");
  await phone.button("Sign in").waitFor();
  await expect.poll(() => storedBytes(phone.page), { timeout: 10_000 }).toBeLessThan(10);
});

test("a second tab takes over the outbox, and the first can take it back", async ({ scene }) => {
  await scene.book(await scene.addKeypad(), INES);
  const phone = await scene.phone();
  const hosts = new Set();
  phone.context.on("request", (request) => hosts.add(new URL(request.url()).host));
  await phone.context.route(/\/(sync|outbox)/, (route) => route.abort());
  await phone.startBooking();
  await phone.checkIn("2027-06-20 15:00");
  await phone.tap("Save");
  await phone.sees("Waiting to sync");

  const second = await phone.context.newPage();
  await second.goto(scene.server.url);
  await second.getByText("Waiting to sync").first().waitFor();
  await phone.sees(/open in another tab/);

  await phone.tap("Try again");
  await second.getByText(/open in another tab/).waitFor();
  await phone.context.unrouteAll();
  await expect.poll(() => scene.server.sent.length, { timeout: 20_000 }).toBe(2);
  expect(await scene.reservations()).toHaveLength(2);
  expect([...hosts].filter(Boolean)).toEqual([new URL(scene.server.url).host]);
});
