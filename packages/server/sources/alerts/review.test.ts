import { HOUR, MINUTE } from "@bbac/core";
import { SEEDED } from "@bbac/core/testing";
import fc from "fast-check";
import { expect, test } from "vitest";
import { afterSending, NOTHING_TOLD, review } from "./review";

/** Each step is some minutes, and then the door that has a new and lasting trouble, if any. */
function alertsOver(steps) {
  let [memory, now] = [NOTHING_TOLD, 1000 * HOUR];
  const [concerns, alerts] = [[], []];
  for (const [index, [minutes, subject]] of steps.entries()) {
    now += minutes * MINUTE;
    if (subject) concerns.push({ key: `fault/${index}`, subject });
    const { alert, ...reviewed } = review(memory, concerns, {
      now,
      channels: ["email"],
      id: `${index}`,
    });
    memory = alert
      ? afterSending(reviewed.memory, alert, { taken: ["email"], counts: true })
      : reviewed.memory;
    if (alert) alerts.push({ now, index, concerns: alert.parts[0].concerns });
  }
  return alerts;
}

test("no hour has over ten alerts, and every lasting trouble is told exactly once", () => {
  const step = fc.tuple(fc.nat(8), fc.nat(20).map(String));
  fc.assert(
    fc.property(fc.array(step, { maxLength: 60, size: "max" }), (steps) => {
      const alerts = alertsOver([...steps, [60, null]]);
      for (const [index, { now }] of alerts.slice(10).entries()) {
        expect(now - alerts[index].now).toBeGreaterThanOrEqual(HOUR);
      }
      const told = alerts.flatMap(({ concerns }) => concerns.map(({ key }) => key));
      expect(told.sort()).toEqual(steps.map((_, index) => `fault/${index}`).sort());
    }),
    { ...SEEDED, numRuns: 100 },
  );
});

test("one door's endless troubles leave room for another door's first", () => {
  const alerts = alertsOver([...Array(50).fill([1, "front"]), [1, "garden"]]);
  expect(alerts).toHaveLength(6);
  expect(alerts.at(-1)).toMatchObject({ index: 50, concerns: [{ subject: "garden" }] });
});
