import { expect, test } from "vitest";
import { BurstFilter, TICK_EVERY } from "./burstFilter";

const CARD = "0012345678";

function filtered(mostAtOnce = 1) {
  let [now, heard] = [0, ""];
  const sink = {
    press: (key) => (heard += key),
    burst: () => (heard += "!"),
    display: () => ({ codeLength: 6 }),
  };
  const filter = new BurstFilter(sink, mostAtOnce, now);
  function idle(ms) {
    for (const end = now + ms; now < end;) if (++now % TICK_EVERY === 0) filter.tick(now);
  }
  return {
    stall(ms, ticksFirst = true) {
      now += ms;
      if (ticksFirst) filter.tick(now);
    },
    arrive(keys, gap = 0) {
      for (const key of keys) {
        filter.take([{ key }], now);
        idle(gap);
      }
    },
    arriveTimed: (keys, gap) =>
      filter.take(
        [...keys].map((key, index) => ({ key, pressedAt: index * gap })),
        now,
      ),
    heard() {
      idle(100);
      const all = heard;
      heard = "";
      return all;
    },
  };
}

test("a hand's keys pass at any speed, and a card's never do", () => {
  const line = filtered();
  for (const gap of [40, 80, 500]) {
    line.arrive(CARD, gap);
    expect(line.heard()).toBe(CARD);
  }
  for (const gap of [0, 1, 16, 25]) {
    line.arrive(CARD, gap);
    expect(line.heard()).toBe("!");
  }
});

test("a whole code may come at once, but a misread frame or garbled data may not", () => {
  const line = filtered();
  const results = ["482913", "482913#", "96", "243", ["garbled"], "7".repeat(600)].map((keys) => {
    line.arrive(keys);
    return line.heard();
  });
  expect(results).toEqual(["482913", "482913#", "!", "!", "!", "!!!"]);
});

test.each([true, false])(
  "keys that queue while the process is busy are typing (%s)",
  (ticksFirst) => {
    const line = filtered();
    line.stall(900, ticksFirst);
    line.arrive("4829");
    expect(line.heard()).toBe("4829");
    line.arrive("4829");
    expect(line.heard()).toBe("!");
    line.stall(200, ticksFirst);
    line.arrive(CARD);
    expect(line.heard()).toBe("!");
  },
);

test("keys are passed on though every tick is late", () => {
  const pressed = [];
  const filter = new BurstFilter({ press: (key) => pressed.push(key) }, 1, 0);
  filter.take([{ key: "4" }], 0);
  for (const now of [100, 200, 300]) filter.tick(now);
  expect(pressed).toEqual(["4"]);
});

test("a device's own times decide, however its keys were queued", () => {
  const line = filtered(3);
  line.arriveTimed(CARD, 150);
  expect(line.heard()).toBe(CARD);
  line.stall(5000);
  line.arriveTimed(CARD, 8);
  expect(line.heard()).toBe("!");
  line.arriveTimed("45", 0);
  expect(line.heard()).toBe("45");
});
