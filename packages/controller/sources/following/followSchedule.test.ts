import { readdirSync } from "node:fs";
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

test("a retired controller wipes its folder and ends", async () => {
  const mock = await mockServer();
  const door = await mock.start();
  mock.answerPoll = (_, response) => response.writeHead(410).end('{"error":{"code":"unpaired"}}');
  expect(await door.stopped).toBe("unpaired");
  expect(door.events.at(-1)).toEqual({ event: "unpaired" });
  expect(readdirSync(mock.dataDir)).toEqual([]);
  await expect(mock.start()).rejects.toThrow("is not paired");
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
