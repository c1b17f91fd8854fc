import { createHash } from "node:crypto";
import { once } from "node:events";
import { readFileSync, rmSync, writeFileSync } from "node:fs";
import { createServer } from "node:http";
import { join } from "node:path";
import { expect, onTestFinished, test } from "vitest";
import { CODE, listen, mockServer, temporaryFolder } from "../testing/mockServer";
import { relayStrike } from "./relayStrike";
import { Unanswered } from "./strike";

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
  await expect(relay.unlock()).rejects.not.toBeInstanceOf(Unanswered);
  await plugIn(port);
  await relay.prepare();
  expect(requests).toBe(2);
});

const PATH = "/rpc/Switch.Set?id=0&on=true&toggle_after=5";
const PASSWORD = "s3:cr@t ñ%";

function rightDigest(authorization) {
  const hash = (text) => createHash("sha256").update(text).digest("hex");
  const cnonce = /cnonce="(\w+)"/.exec(authorization)?.[1];
  const [secret, target] = [hash(`admin:shellyplus1-a8:${PASSWORD}`), hash(`GET:${PATH}`)];
  const response = hash(`${secret}:60dc59c6:00000001:${cnonce}:auth:${target}`);
  return [`response="${response}"`, `uri="${PATH}"`].every((it) => authorization.includes(it));
}
const rightBasic = (it) => it === `Basic ${Buffer.from(`admin:${PASSWORD}`).toString("base64")}`;

test.each([
  [
    "Digest",
    401,
    'Digest qop="auth", realm="shellyplus1-a8", nonce="60dc59c6", algorithm=SHA-256',
    rightDigest,
  ],
  ["Basic", 401, 'Basic realm="shelly1"', rightBasic],
  ["Basic", 403, "", rightBasic],
])(
  "a relay that wants %s (%i) unlocks once, for the right password",
  async (scheme, status, challenge, isRight) => {
    const requests = [];
    const relay = await listen(({ url, headers: { authorization = "none" } }, response) => {
      const unlocks = url === PATH && isRight(authorization);
      requests.push(`${authorization.split(" ")[0]} ${unlocks}`);
      response.writeHead(unlocks ? 200 : status, { "www-authenticate": challenge }).end();
    });
    const address = (password) =>
      relay.replace("//", `//admin:${encodeURIComponent(password)}@`) + PATH;
    const door = await (await mockServer()).start({ strike: address(PASSWORD) });
    await door.type("135790");
    expect(await door.type(CODE)).toBe("opened");
    await expect(relayStrike(new URL(address("wrong"))).unlock()).rejects.toThrow("check the user");
    expect(requests).toEqual(["none false", `${scheme} true`, "none false", `${scheme} false`]);
  },
);

test.each([
  ["refuses", (_, response) => response.writeHead(500).end(), undefined],
  ["redirects", (_, response) => response.writeHead(302, { location: "/" }).end(), undefined],
  ["hangs", () => {}, true],
  ["hangs up", (request) => request.socket.destroy(), true],
])(
  "a relay that %s is asked once, and its fault names the guest",
  async (_, answer, mayHaveOpened) => {
    const mock = await mockServer();
    let requests = 0;
    const relay = await listen((...exchange) => ++requests && answer(...exchange));
    const door = await mock.start({
      strike: `${relay.replace("//", "//admin:secret@")}/?key=secret`,
    });
    expect(await door.type(CODE)).toBe("strike");
    await expect.poll(mock.logged).toEqual(["restart", "fault"]);
    const { id, at, ...fault } = mock.log[1];
    expect(fault).toEqual({
      event: "fault",
      reason: "strike",
      reservationId: "ines",
      mayHaveOpened,
    });
    expect([requests, door.named("opened")]).toEqual([1, []]);
    expect(door.problems.join()).not.toContain("secret");
  },
);
