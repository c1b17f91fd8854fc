import { doubleBookings, holdingsOf, proposalsIn, roomsOf } from "@bbac/core";
import { expect, it, onTestFinished } from "vitest";
import { runBbac, signIn, startDemo } from "../testing";
import { expectMistake } from "./testing/mistakes";

async function openDemo(options) {
  const demo = await startDemo({ env: { TZ: "Pacific/Auckland" }, ...options });
  onTestFinished(() => demo.stop().then());
  const host = await signIn(demo.appUrl, demo);
  for (const keypad of (await host.sync()).keypads) await host.confirmed(keypad);
  return { demo, host, ...(await host.sync()) };
}

it("fills the demo once with a lived-in house, whose doors work after a restart too", async () => {
  const { demo, property, keypads, reservations, deliveries, staffCodes } = await openDemo({
    args: ["--sample"],
  });
  expect(keypads.map(({ kind }) => kind).sort()).toEqual(["entrance", ...Array(6).fill("room")]);
  expect(keypads.filter((it) => !it.kindChosen || !it.upToDate || it.fault)).toEqual([]);
  expect(new Set(reservations.map(({ status }) => status))).toEqual(
    new Set(["completed", "active", "scheduled", "cancelled"]),
  );
  expect(new Set(deliveries.map(({ state }) => state))).toEqual(new Set(["sent"]));
  const holdings = reservations.flatMap((it) => holdingsOf(it, property.timeZone));
  expect(new Set(holdings.map(({ is }) => is))).toEqual(
    new Set(["current", "outdated", "nothing"]),
  );
  expect(holdings).toContainEqual(expect.objectContaining({ route: "byHand", is: "current" }));
  for (const reservation of reservations) {
    const { status, arrivedAt, guest } = reservation;
    if (status === "cancelled") continue;
    expect(doubleBookings(reservation, reservations, keypads, 0), guest.displayName).toEqual([]);
    if (status !== "active") expect(arrivedAt !== null).toBe(status === "completed");
  }
  await demo.stop();

  const again = await openDemo({ dataDir: demo.dataDir, args: ["--sample"] });
  expect(again.reservations).toHaveLength(reservations.length);
  expect(again.calendars).toMatchObject([{ name: "Sample feed", error: null }]);
  expect(proposalsIn({ ...again, now: Date.now(), timeZone: property.timeZone })).toHaveLength(2);
  expect(again.keypads.filter((it) => it.retiredMayOpen)).toEqual([]);
  const family = reservations.find((it) => roomsOf(it, keypads).length === 2);
  const typeAt = async (name, { accessCode } = family) =>
    again.demo.typeOnPanel(
      accessCode,
      await again.demo.printed(new RegExp(`^  ${name} +(\\S+)\\n`, "m")),
    );
  expect([await typeAt("Front door"), await typeAt("Room 4")]).toEqual(["Opened", "Opened"]);
  expect(await typeAt("Room 5")).toMatch(/^Refused/);
  expect(staffCodes.map(({ name }) => name)).toEqual(["Owner", "Cleaner"]);
  expect(await typeAt("Room 6", staffCodes[0])).toBe("Opened");
});

it("leaves a demo that has reservations of its own as it is", async () => {
  const { demo, host, keypads } = await openDemo({});
  await host.book(keypads[0]);
  await demo.stop();
  const filling = await runBbac(["demo", "--sample", "--data", demo.dataDir, "--port", "0"]);
  expectMistake(filling, /own reservations.*another --data/);
});
