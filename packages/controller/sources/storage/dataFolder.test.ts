import { MINUTE, SECOND } from "@bbac/core/protocol";
import {
  cpSync,
  readdirSync,
  readFileSync,
  rmSync,
  statSync,
  symlinkSync,
  writeFileSync,
} from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { pair } from "../pair";
import { CODE, listen, mockServer } from "../testing/mockServer";

const pairAgain = ({ dataDir }, server) => pair({ dataDir, server, code: "EFGH" });

/** The next write of this file gets ENOSPC from the kernel. */
const fillDisk = (mock, name) => symlinkSync("/dev/full", join(mock.dataDir, `${name}.json.tmp`));
const onLinux = test.runIf(process.platform === "linux");

test("only the owner can read the folder and its files", async () => {
  const mock = await mockServer();
  const door = await mock.start();
  await door.type("135790");
  await door.stop();
  const modes = [".", ...readdirSync(mock.dataDir)].map(
    (name) => statSync(join(mock.dataDir, name)).mode & 0o777,
  );
  expect(modes).toEqual([0o700, 0o600, 0o600, 0o600, 0o600, 0o600, 0o600]);
});

onLinux("a folder in use refuses a second controller and a pairing", async () => {
  const mock = await mockServer();
  await mock.start();
  await expect(mock.start()).rejects.toThrow("already running");
  await expect(pairAgain(mock, mock.url)).rejects.toThrow("already running");
});

test("a failed pairing changes nothing, and a new one leaves no old codes", async () => {
  const mock = await mockServer();
  await (await mock.start()).stop();
  const refusing = await listen((_, response) => response.writeHead(401).end());
  await expect(pairAgain(mock, refusing)).rejects.toThrow("wrong, used or too old");
  // Not a loopback address, yet it would reach this test's own server.
  const beyondLoopback = mock.url.replace("127.0.0.1", "0.0.0.0");
  await expect(pairAgain(mock, beyondLoopback)).rejects.toThrow("https://");
  expect(readdirSync(mock.dataDir)).toContain("schedule.json");
  await pairAgain(mock, ` ${mock.url}/ `);
  expect(readdirSync(mock.dataDir)).toEqual(["credential.json"]);
});

test("a schedule with one changed digit is reported and fetched again", async () => {
  const mock = await mockServer();
  await (await mock.start()).stop();
  const path = join(mock.dataDir, "schedule.json");
  writeFileSync(path, readFileSync(path, "utf8").replace(CODE, "482914"));
  const door = await mock.start();
  expect(door.problems).toEqual([expect.stringContaining("schedule is damaged")]);
  expect([await door.type("482914"), await door.type(CODE)]).toEqual(["unknown", "opened"]);
});

onLinux(
  "with no room at all a cancel holds, but is not acknowledged until it is stored",
  async () => {
    const mock = await mockServer();
    const door = await mock.start();
    fillDisk(mock, "schedule");
    rmSync(join(mock.dataDir, "schedule.json.spare"));
    mock.schedule = {
      ...mock.schedule,
      revision: "r2",
      entries: [{ ...mock.entry, revoked: true }],
    };
    await mock.polled();
    expect(await door.type(CODE)).toBe("revoked");
    expect(mock.polls.at(-1).headers["if-none-match"]).toBeUndefined();
    expect(door.named("schedule")).toHaveLength(1);
    expect(mock.report().faults).toEqual(["storage"]);
    expect(readdirSync(mock.dataDir)).not.toContain("schedule.json");
    rmSync(join(mock.dataDir, "schedule.json.tmp"));
    await expect.poll(() => mock.polls.at(-1).headers["if-none-match"]).toBe('"r2"');
    expect(mock.report().faults).toEqual([]);
  },
);

onLinux("on a full disk a restart gives no fresh guesses, and guests still get in", async () => {
  const mock = await mockServer();
  fillDisk(mock, "lockout");
  let door = await mock.start();
  await door.type("135790");
  await door.stop();
  door = await mock.start();
  expect(await door.type(CODE)).toBe("locked");
  mock.now += 3 * MINUTE;
  await door.type("135791");
  expect(door.named("lockout")).toEqual([{ event: "lockout", seconds: 900 }]);
  mock.now += 15 * MINUTE;
  expect(await door.type(CODE)).toBe("opened");
});

test.for([
  [CODE, "opened"],
  ["135790", "locked"],
])("after a damaged count, typing %s leaves the right code %s", async ([first, then]) => {
  const mock = await mockServer();
  writeFileSync(join(mock.dataDir, "lockout.json"), "{");
  const door = await mock.start();
  await door.type(first);
  expect(await door.type(CODE)).toBe(then);
  expect(door.problems).toEqual([expect.stringContaining("count of refused codes is damaged")]);
});

test("a folder in format 1 opens whole", async () => {
  const mock = await mockServer();
  cpSync(new URL("fixtures/format1", import.meta.url), mock.dataDir, { recursive: true });
  const path = join(mock.dataDir, "credential.json");
  writeFileSync(path, readFileSync(path, "utf8").replace(/http:[^"]+/, mock.url));
  mock.machine.bootId = "fixture";
  mock.now += 59 * SECOND;
  mock.goOffline();

  const door = await mock.start();
  expect(await door.type(CODE)).toBe("locked");
  mock.now += SECOND;
  expect(await door.type(CODE)).toBe("opened");
  expect(mock.polls[0].headers).toMatchObject({
    "if-none-match": '"r1"',
    authorization: "Bearer t0k3n",
  });
  mock.answerPoll = null;
  expect(door.problems.join()).not.toContain("damaged");
  expect(readdirSync(mock.dataDir)).toContain("schedule.json.spare");
  await expect.poll(() => mock.log[7]).toMatchObject({ event: "lockout", seconds: 60 });
});
