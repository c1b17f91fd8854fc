import { DAY, HOUR, toIso } from "@bbac/core/protocol";
import { expect, test } from "vitest";
import { sendRequest } from "../network/http";
import { retryDelay } from "../network/serverLink";
import { CODE, listen, mockServer, SERIAL } from "../testing/mockServer";

const asked = ({ headers }) => [headers["if-none-match"], headers.prefer];

test("a poll acknowledges what is stored, and is held only after a success", async () => {
  const mock = await mockServer();
  await mock.start();
  expect(mock.polls[0].url).toBe(`/schedule/${encodeURIComponent(SERIAL)}`);
  expect(asked(mock.polls[0])).toEqual([undefined, undefined]);
  expect(asked(mock.polls[1])).toEqual(['"r1"', "wait=25"]);
  mock.goOffline();
  await mock.polled();
  expect(asked(mock.polls.at(-1))).toEqual(['"r1"', undefined]);
});

test("no failure or bad reply changes the codes or the time", async () => {
  const mock = await mockServer();
  const door = await mock.start();
  let redirected = 0;
  const location = await listen((_, response) => response.end(`${++redirected}`));
  const next = { ...mock.schedule, revision: "r2", entries: [] };
  for (const [status, body] of [
    [401, { error: { code: "unpaired" } }],
    [410, { error: { code: "gone" } }],
    [409, { error: { code: "conflict" } }],
    [500, next],
    [307, next],
    [200, "<html>Sign in to the Wi-Fi</html>"],
    [200, JSON.stringify(next).slice(0, -1)],
    [200, JSON.stringify(next) + " ".repeat(17e6)],
    [200, { ...next, entries: undefined }],
    [200, { ...next, serial: "another" }],
    [200, { ...next, revision: "line\nbreak" }],
    [200, { ...next, entries: [{ ...mock.entry, keypadSerial: "another" }] }],
    [200, { ...next, entries: [{ ...mock.entry, validUntil: "soon" }] }],
  ]) {
    mock.answerPoll = (_, response) => {
      response.writeHead(status, { location, "server-time": "2040-01-01T00:00:00Z" });
      response.end(typeof body === "string" ? body : JSON.stringify(body));
    };
    await mock.polled();
    expect(await door.type(CODE)).toBe("opened");
  }
  expect(door.named("schedule")).toHaveLength(1);
  expect(redirected).toBe(0);
  expect(door.problems.join()).not.toMatch(/482913|t0k3n/);
});

test("a held door takes the time from the refusal, and keeps what it has", async () => {
  const mock = await mockServer();
  await (await mock.start()).stop();
  mock.machine.reboot();
  mock.answerPoll = (_, response) =>
    response.writeHead(409, { "server-time": toIso(mock.now) }).end('{"error":{"code":"held"}}');
  const door = await mock.start();
  expect(await door.type(CODE)).toBe("opened");
  expect(asked(mock.polls.at(-1))).toEqual(['"r1"', "wait=25"]);
  expect(door.problems).toEqual([expect.stringContaining("until the host releases")]);
});

test("with no witness a jump of the server's time is followed, and logged", async () => {
  const mock = await mockServer();
  const door = await mock.start();
  mock.serverError = 3 * DAY;
  await mock.polled();
  expect(await door.type(CODE)).toBe("expired");
  mock.serverError = 0;
  await mock.polled();
  expect(await door.type(CODE)).toBe("opened");
  const jumps = () => mock.log.filter(({ event }) => event === "clockJump");
  await expect.poll(jumps).toMatchObject([{ seconds: 259_200 }, { seconds: -259_200 }]);
});

test("a synchronised door keeps its own time, also after nine hours and a restart", async () => {
  const mock = await mockServer();
  let door = await mock.start();
  mock.machine.synchronised = true;
  mock.serverError = 3 * DAY;
  await mock.polled();
  expect(await door.type(CODE)).toBe("opened");
  await door.stop();

  mock.now += 9 * HOUR;
  mock.machine.synchronised = false;
  door = await mock.start();
  expect(await door.type(CODE)).toBe("opened");
  expect(mock.report().time).toBe(toIso(mock.now));
  expect(mock.logged()).not.toContain("clockJump");
  expect(door.problems).toEqual([expect.stringContaining("so it is ignored")]);
});

test("a silent or endless reply is given up", async () => {
  const silent = new URL(await listen(() => {}));
  await expect(sendRequest({ url: silent, silenceMs: 50 })).rejects.toThrow(/no answer|too slow/);
  const endless = await listen((_, response) => {
    const drip = setInterval(() => response.write(" "), 10);
    response.on("close", () => clearInterval(drip));
  });
  await expect(sendRequest({ url: new URL(endless), silenceMs: 400 })).rejects.toThrow("too slow");
});

test("waits between tries are jittered, and never above five seconds", () => {
  expect([retryDelay(0, 0), retryDelay(9000, 0), retryDelay(9000, 1)]).toEqual([125, 2500, 5000]);
});
