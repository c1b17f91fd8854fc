import { doorReportSchema, SECOND, toIso } from "@bbac/core/protocol";
import { execFileSync } from "node:child_process";
import { rmSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { version } from "../../../../package.json";
import { mockServer, temporaryFolder } from "../testing/mockServer";

const reportOf = ({ headers }) => doorReportSchema.parse(JSON.parse(headers["door-report"]));

test("every poll has the report, and each start its own process id", async () => {
  const mock = await mockServer();
  await (await mock.start()).stop();
  const well = { processId: mock.report().processId, version, lockoutSeconds: 0, faults: [] };
  expect(mock.polls.slice(0, 2).map(reportOf)).toEqual([
    { ...well, time: null },
    { ...well, time: toIso(mock.now) },
  ]);
  await mock.start();
  expect(mock.report().processId).not.toBe(well.processId);
});

test("a lockout ends the held poll, and refusals before it do not", async () => {
  const mock = await mockServer();
  const door = await mock.start();
  await mock.holdPolls();
  const polls = mock.polls.length;
  for (const last of "01234") await door.type(`13579${last}`);
  await expect.poll(() => mock.report().lockoutSeconds).toBe(60);
  expect(mock.polls).toHaveLength(polls + 1);
  expect(door.problems).toEqual([]);
});

test("the poll that acknowledges a lift is the first to report no lockout", async () => {
  const mock = await mockServer();
  const door = await mock.start();
  for (const last of "01234") await door.type(`13579${last}`);
  await mock.polled();
  mock.polls.length = 0;
  mock.now += SECOND;
  mock.schedule = { ...mock.schedule, revision: "r2", lockoutClearedAt: toIso(mock.now) };
  await mock.polled();
  const said = mock.polls.map(
    (it) => `${it.headers["if-none-match"]} ${reportOf(it).lockoutSeconds > 0}`,
  );
  expect(new Set(said)).toEqual(new Set(['"r1" true', '"r2" false']));
});

test("an input's fault comes and goes with the device, with no one typing", async () => {
  const path = join(temporaryFolder(), "event0");
  execFileSync("mkfifo", [path]);
  const mock = await mockServer();
  await mock.start({ input: `evdev:${path}` });
  await mock.holdPolls();
  rmSync(path);
  await expect.poll(() => mock.report().faults).toEqual(["input"]);
  execFileSync("mkfifo", [path]);
  await expect.poll(() => mock.report().faults).toEqual([]);
});
