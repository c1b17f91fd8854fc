import { once } from "node:events";
import { readFileSync, rmSync, writeFileSync } from "node:fs";
import { createServer } from "node:http";
import { join } from "node:path";
import { expect, onTestFinished, test } from "vitest";
import { CODE, listen, mockServer, temporaryFolder } from "../testing/mockServer";
import { relayStrike } from "./relayStrike";

test("the LED strike is armed at the start, and fired by a right code only", async () => {
  const folder = temporaryFolder();
  const files = { trigger: "[none] transient", duration: "0", state: "0", activate: "0" };
  for (const [name, text] of Object.entries(files)) writeFileSync(join(folder, name), text);
  const read = () => Object.keys(files).map((name) => readFileSync(join(folder, name), "utf8"));
  const door = await (await mockServer()).start({ strike: `led:${folder}` });

  await door.type("135790");
  expect(read()).toEqual(["transient", "5000", "1", "0"]);
  writeFileSync(join(folder, "state"), "0");
  writeFileSync(join(folder, "trigger"), "none [transient]");
  expect(await door.type(CODE)).toBe("opened");
  expect(read()).toEqual(["none [transient]", "5000", "1", "1"]);

  rmSync(join(folder, "activate"));
  expect(await door.type(CODE)).toBe("strike");
});

test("a missing LED device is a fault before any guest comes, until it is back", async () => {
  const [mock, folder] = [await mockServer(), temporaryFolder()];
  const door = await mock.start({ strike: `led:${folder}` });
  expect(JSON.parse(mock.polls[0].headers["door-report"]).faults).toEqual(["strike"]);
  await mock.holdPolls();
  for (const name of ["trigger", "duration", "state", "activate"]) {
    writeFileSync(join(folder, name), "0");
  }
  await expect.poll(() => mock.report().faults).toEqual([]);
  expect(readFileSync(join(folder, "activate"), "utf8")).toBe("0");
  expect(door.named("fault")).toEqual([{ event: "fault", reason: "strike" }]);
});

test("a relay is tried without a request, and a wrong answer is a fault until it unlocks", async () => {
  let [status, requests] = [401, 0];
  const server = createServer((_, response) => ++requests && response.writeHead(status).end());
  const plugIn = (port) => once(server.listen(port, "127.0.0.1"), "listening");
  const unplug = () => once(server.close(), "close");
  onTestFinished(() => void server.close());
  await plugIn(0);
  const { port } = server.address();
  const relay = relayStrike(new URL(`http://127.0.0.1:${port}/on`));

  await relay.prepare();
  await expect(relay.unlock()).rejects.toThrow("401");
  await expect(relay.prepare()).rejects.toThrow("401");
  status = 200;
  await relay.unlock();
  await relay.prepare();

  await unplug();
  await expect(relay.prepare()).rejects.toThrow("ECONNREFUSED");
  await expect(relay.unlock()).rejects.toThrow("ECONNREFUSED");
  await plugIn(port);
  await relay.prepare();
  expect(requests).toBe(2);
});

test("a relay is asked once, with its address and password as given", async () => {
  const requests = [];
  const relay = await listen(({ url, headers }, response) => {
    requests.push([url, headers.authorization]);
    response.end();
  });
  const strike = `${relay.replace("//", "//admin:secret@")}/relay/0?turn=on&timer=5`;
  const door = await (await mockServer()).start({ strike });
  await door.type("135790");
  expect(await door.type(CODE)).toBe("opened");
  expect(requests).toEqual([["/relay/0?turn=on&timer=5", `Basic ${btoa("admin:secret")}`]]);
});

test.each([
  ["refuses", (_, response) => response.writeHead(500).end()],
  ["redirects", (_, response) => response.writeHead(302, { location: "/" }).end()],
  ["hangs", () => {}],
])("a relay that %s is a fault, and never an opening", async (_, answer) => {
  const mock = await mockServer();
  const door = await mock.start({ strike: `${await listen(answer)}/?key=secret` });
  expect(await door.type(CODE)).toBe("strike");
  await expect.poll(mock.logged).toEqual(["restart", "fault"]);
  expect(door.named("opened")).toEqual([]);
  expect(door.problems.join()).not.toContain("secret");
});
