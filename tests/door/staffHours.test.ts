import { DAY } from "@bbac/core";
import { ok } from "@bbac/server/testing";
import { expect, test } from "vitest";
import { openHouse } from "./testing/house";

// In Madrid. Each pair of probes is the last millisecond on one side of an edge, and the edge.
const NIGHT = { accessCode: "730418", weekly: { days: [6], from: "22:00", until: "06:00" } };
const MORNING = { accessCode: "295164", weekly: { days: [1, 5], from: "09:00", until: "13:00" } };
const CLOCK_CHANGES = {
  spring: [
    [MORNING, "2027-03-26T09:00+01:00", "2027-03-26T13:00+01:00"],
    [NIGHT, "2027-03-27T22:00+01:00", "2027-03-28T06:00+02:00"],
    [MORNING, "2027-03-29T09:00+02:00", "2027-03-29T13:00+02:00"],
  ],
  autumn: [
    [MORNING, "2027-10-29T09:00+02:00", "2027-10-29T13:00+02:00"],
    [NIGHT, "2027-10-30T22:00+02:00", "2027-10-31T06:00+01:00"],
    [MORNING, "2027-11-01T09:00+01:00", "2027-11-01T13:00+01:00"],
  ],
};

/** All that the first release's protocol says of deciding, on a schedule fetched as it says. */
const opensByTheReleasedRule = ({ entries }, code, now) =>
  entries.some(
    (it) =>
      it.code === code &&
      !it.revoked &&
      Date.parse(it.validFrom) <= now &&
      now < Date.parse(it.validUntil),
  );

test.for(Object.entries(CLOCK_CHANGES))(
  "with the server down, old and new controllers keep weekly hours over the %s clock change",
  async ([, shifts]) => {
    const { host, time, addDoor, server } = await openHouse("2027-01-04T12:00:00Z");
    const present = await addDoor();
    const keypad = await host.addKeypad();
    const released = await host.pair(keypad);
    for (const fields of [NIGHT, MORNING])
      await host.addStaffCode([present.keypad, keypad], fields);

    // The windows in question come with a renewal, 55 days before they are needed.
    time.now = Date.parse(shifts[0][1]) - 55 * DAY;
    await server().runPass();
    const schedule = await ok(released.poll());
    await present.catchUp();
    await server().close();
    await present.restart();

    for (const [{ accessCode }, start, end] of shifts) {
      const [from, until] = [start, end].map(Date.parse);
      const probes = [from - 1, from, (from + until) / 2, until - 1, until];
      const [old, ours] = [[], []];
      for (const now of probes) {
        time.now = now;
        old.push(opensByTheReleasedRule(schedule, accessCode, now));
        ours.push((await present.type(accessCode)) === "opened");
      }
      expect(old, start).toEqual([false, true, true, true, false]);
      expect(ours, start).toEqual(old);
    }
  },
);
