import { mkdirSync, readdirSync, readFileSync, rmSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { pair } from "../pair";
import { CODE, mockServer } from "../testing/mockServer";
import { startTestDoor } from "../testing/testDoor";

const holdsTheCode = ({ dataDir }) =>
  readdirSync(dataDir).some((name) => readFileSync(join(dataDir, name), "utf8").includes(CODE));

/** A door that has let a guest in, and could not upload that. */
async function doorWithLog() {
  const mock = await mockServer();
  mock.uploadStatus = () => 503;
  const door = await mock.start();
  await door.type(CODE);
  return { mock, door };
}
const hasWiped = (events) => events.some(({ event }) => event === "wiped");

test("a retired controller wipes its codes, then hands over its log, then wipes the rest", async () => {
  const { mock, door } = await doorWithLog();
  mock.uploadStatus = (events) => (hasWiped(events) && !holdsTheCode(mock) ? 204 : 503);
  mock.retire();
  expect(await door.stopped).toBe("unpaired");
  expect(mock.logged()).toEqual(["restart", "opened", "wiped"]);
  expect(door.events.at(-1)).toEqual({ event: "unpaired" });
  expect(readdirSync(mock.dataDir)).toEqual([]);
  await expect(mock.start()).rejects.toThrow("is not paired");
});

test("a hand-over that fails keeps no code, and is made at the next start", async () => {
  const { mock, door } = await doorWithLog();
  mock.retire();
  expect(await door.stopped).toBe("unpaired");
  expect(holdsTheCode(mock)).toBe(false);

  mock.uploadStatus = () => 204;
  const { dataDir, machine } = mock;
  const again = await startTestDoor({ dataDir, environment: { machine } });
  expect(await again.stopped).toBe("unpaired");
  expect(mock.logged()).toEqual(["restart", "opened", "restart", "wiped"]);
  expect(readdirSync(dataDir)).toEqual([]);
});

test("a server that takes no log from a retired controller does not keep it waiting", async () => {
  const { mock, door } = await doorWithLog();
  mock.uploadStatus = () => 410;
  mock.retire();
  expect(await door.stopped).toBe("unpaired");
  expect(readdirSync(mock.dataDir)).toEqual([]);
});

test("a controller that cannot wipe its codes does not say that it has", async () => {
  const mock = await mockServer();
  const door = await startTestDoor({
    dataDir: mock.dataDir,
    environment: { machine: mock.machine },
  });
  await mock.polled();
  const spare = join(mock.dataDir, "schedule.json.spare");
  rmSync(spare);
  mkdirSync(spare);
  mock.retire();
  await expect(door.stopped).rejects.toThrow("cannot wipe");
  expect(mock.logged()).not.toContain("wiped");
});

test.for([
  [204, ["restart", "opened", "wiped"], []],
  [503, [], [expect.stringContaining("say in the app")]],
])("pairing again works when the old log's upload gets %i", async ([status, logged, said]) => {
  const { mock, door } = await doorWithLog();
  await door.stop();
  mock.uploadStatus = () => (holdsTheCode(mock) ? 503 : status);
  const problems = [];
  const onProblem = (line) => problems.push(line);
  await pair({ dataDir: mock.dataDir, server: mock.url, code: "EFGH", onProblem });
  expect([mock.logged(), problems.slice(-1)]).toEqual([logged, said]);
  expect(readdirSync(mock.dataDir)).toEqual(["credential.json"]);
});
