import { HOUR, toIso } from "@bbac/core/protocol";
import { expect, test } from "vitest";
import { CODE, mockServer } from "../testing/mockServer";
import { LOG_CAPACITY } from "./doorLog";

test("the log outlasts an outage and a restart, and is uploaded once, without digits", async () => {
  const mock = await mockServer();
  mock.uploadStatus = () => 503;
  const door = await mock.start();
  await door.type("135790");
  await door.type(CODE);
  await door.stop();
  mock.uploadStatus = () => 204;
  await mock.start();
  await expect.poll(() => mock.logged()).toEqual(["restart", "refused", "opened", "restart"]);
  expect(JSON.stringify([mock.log, door.events])).not.toMatch(/\b(135790|482913)\b/);
});

test("an event that the server will never take is dropped alone", async () => {
  const mock = await mockServer();
  mock.uploadStatus = () => 503;
  const door = await mock.start();
  for (const code of [CODE, "135790", CODE]) await door.type(code);
  mock.uploadStatus = (events) => (events.some(({ event }) => event === "refused") ? 400 : 204);
  await expect.poll(() => mock.logged()).toEqual(["restart", "opened", "opened"]);
});

test("a flood of keys cannot outrun the lockout, or push an opening out of the log", async () => {
  const mock = await mockServer();
  mock.uploadStatus = () => 503;
  const door = await mock.start();
  const guesses = Array.from({ length: LOG_CAPACITY + 99 }, (_, n) => 100_000 + n);
  door.stdin.write([CODE, ...guesses, CODE].join(""));
  await expect.poll(() => door.named("refused").length).toBe(guesses.length + 1);
  expect(door.named("refused").filter(({ reason }) => reason !== "locked")).toHaveLength(5);
  await door.stop();
  mock.uploadStatus = () => 204;
  await mock.start();
  await expect.poll(() => mock.log.length).toBe(LOG_CAPACITY);
  expect(mock.logged().slice(0, 3)).toEqual(["restart", "opened", "lockout"]);
});

test("events from before the time was known get their true time", async () => {
  const mock = await mockServer();
  mock.machine.clockError = -mock.now;
  mock.goOffline();
  await (await mock.start()).type(CODE);
  const at = toIso(mock.now);
  mock.now += HOUR;
  mock.answerPoll = null;
  await expect.poll(() => mock.log).toMatchObject([{ at }, { at, reason: "clock" }]);
});

test("an upload that a proxy answers with 200 is sent again", async () => {
  const mock = await mockServer();
  let swallowed = 0;
  mock.uploadStatus = () => (++swallowed <= 3 ? 200 : 204);
  await (await mock.start()).type(CODE);
  await expect.poll(mock.logged).toEqual(["restart", "opened"]);
});
