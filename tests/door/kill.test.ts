import { DAY, toIso } from "@bbac/core";
import { once } from "node:events";
import { existsSync, watch } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { mockServer } from "../../packages/controller/sources/testing/mockServer";
import { startDoor } from "../testing";

const ENTRIES = 3000;

test("a controller killed while it stores a schedule has the old one or the new, whole", async () => {
  const mock = await mockServer({ now: Date.now() });
  const { dataDir } = mock;
  const codeOf = (round, index) => String(100_000 + round * ENTRIES + index);
  function publish(round) {
    const entries = Array.from({ length: ENTRIES }, (_, index) => ({
      ...mock.entry,
      code: codeOf(round, index),
      validUntil: toIso(mock.now + DAY),
    }));
    mock.schedule = { ...mock.schedule, revision: `${round}`, entries };
    mock.answerPoll = null;
  }

  publish(0);
  let door = await startDoor({ dataDir });
  await door.nextEvent("schedule");
  let [stored, midWrite] = [0, 0];
  for (let round = 1; round <= 5 || (midWrite === 0 && round <= 30); round++) {
    // Each round lets the write get one step further. On a busy machine a kill may come too late.
    const watcher = watch(dataDir);
    let steps = 0;
    watcher.on("change", (_, name) => {
      const due = name === "schedule.json" || (name === "schedule.json.tmp" && ++steps > round % 4);
      if (!due) return;
      door.child.kill("SIGKILL");
      watcher.close();
    });
    publish(round);
    await once(watcher, "close");
    mock.goOffline();
    await door.exited;
    if (existsSync(join(dataDir, "schedule.json.tmp"))) midWrite++;

    mock.polls.length = 0;
    door = await startDoor({ dataDir });
    await mock.polled();
    const acknowledged = Number(JSON.parse(mock.polls.at(-1).headers["if-none-match"]));
    expect([stored, round]).toContain(acknowledged);
    stored = acknowledged;
    for (const index of [0, ENTRIES - 1]) {
      expect(await door.type(codeOf(stored, index))).toMatchObject({ event: "opened" });
    }
  }
  await door.stop();
  expect(midWrite).toBeGreaterThan(0);
});
