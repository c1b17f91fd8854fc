import { DAY, HOUR, MINUTE, SECOND, toIso } from "@bbac/core/protocol";
import { KINDS, startMockNetwork } from "@bbac/locks/testing";
import { existsSync, readdirSync, readFileSync } from "node:fs";
import { join } from "node:path";
import { afterAll, beforeAll, expect, onTestFinished, test, vi } from "vitest";
import { CODE, mockServer, SERIAL } from "../../packages/controller/sources/testing/mockServer";
import { runBbac } from "../testing/bbac";
import { bridgeCommands } from "../testing/bridge";
import { scratchFolder } from "../testing/leftovers";

let network;
beforeAll(async () => {
  network = await startMockNetwork({
    ...KINDS,
    short: { keepsTimes: false, codeLength: 4 },
    credentials: "credentials",
    lamp: "lamp",
  });
});
afterAll(() => network.stop());

/** A bridge's folder. Each lock that is paired in it has a server of its own, on the real time. */
function house() {
  const dataDir = scratchFolder();
  const commands = bridgeCommands(dataDir, network.url);
  async function door(lock, ...args) {
    lock.codes.clear();
    const server = await mockServer({ now: Date.now() });
    Object.defineProperty(server, "now", { get: Date.now });
    let revisions = 1;
    const pair = () => commands.pair(lock, { server: server.url, code: "ABCD" }, ...args);
    const stay = (reservationId, code, from, until) => {
      return {
        ...server.entry,
        reservationId,
        code,
        validFrom: toIso(from),
        validUntil: toIso(until),
      };
    };
    const give = (...entries) => {
      server.schedule = { ...server.schedule, revision: `r${++revisions}`, entries };
    };
    /** Waits for a report on the present schedule that says this. */
    const reports = (fields) =>
      expect
        .poll(() => server.lockReports.at(-1))
        .toMatchObject({ judged: { revision: server.schedule.revision }, ...fields });
    return Object.assign(server, { pair, stay, give, reports });
  }
  async function run() {
    const bridge = await commands.run();
    onTestFinished(() => bridge.stop("SIGKILL"));
    return bridge;
  }
  return { dataDir, door, run, test: commands.test };
}

const SETTLED = { absent: [], lingering: [] };

test("the list names the locks, and pairing refuses what it should, with the reason", async () => {
  const { short, lamp, yale } = network.locks;
  const { stdout } = await runBbac(["lock", "list", "--zwave", network.url]);
  expect(stdout).toMatch(/^Node 2 .* 250 slots +can keep times.*\nNode 3 .* 30 slots +cannot keep/);
  expect(stdout.trim().split("\n")).toHaveLength(6);

  const { dataDir, door } = house();
  const refusal = async (lock, changes = {}, ...args) =>
    (await Object.assign(await door(lock, ...args), changes).pair()).stderr;
  expect(await refusal(lamp)).toContain("is not a lock");
  expect(await refusal(short)).toContain("have 6 digits, and this lock takes 4");
  expect(await refusal(yale, { knowsLocks: false })).toContain("does not know locks");
  expect(await refusal(yale, {}, "--slots", "200-251")).toContain("slots are 1-250");
  expect(readdirSync(dataDir, { recursive: true }).join()).not.toContain(".json");
});

test("a tested lock keeps a stay's window with the bridge killed", async () => {
  const { yale } = network.locks;
  const home = house();
  const server = await home.door(yale);
  yale.codes.set(1, "909090").set(251, "12345678");
  await server.pair();
  expect(await home.test(yale)).toMatchObject({ exitCode: 0, stderr: "" });

  const checkIn = Math.ceil(Date.now() / HOUR) * HOUR + DAY;
  const checkOut = checkIn + 2 * DAY;
  server.give(server.entry, server.stay("bo", "111222", checkIn, checkOut));
  const bridge = await home.run();
  await server.reports({ timedBy: "lock", battery: 80, ...SETTLED });

  await yale.changeBattery();
  await server.reports({ battery: 100 });
  expect(await yale.type(CODE)).toBe(true);
  const arrival = { event: "opened", reservationId: "ines" };
  await expect.poll(() => server.log).toContainEqual(expect.objectContaining(arrival));
  expect(bridge.events()).toContainEqual({ ...arrival, serial: SERIAL });
  expect(bridge.output.stdout + bridge.output.stderr).not.toContain(CODE);

  await bridge.stop("SIGKILL");
  const times = [checkIn - SECOND, checkIn, checkOut - SECOND, checkOut];
  expect(times.map((time) => yale.opens("111222", time))).toEqual([false, true, true, false]);

  // A driver in another zone would shift every window, so the bridge does the timing instead.
  vi.stubEnv("TZ", "Europe/Madrid");
  server.give(server.entry, server.stay("bo", "111222", checkIn, checkOut));
  const next = await home.run();
  await server.reports({ timedBy: "bridge", absent: [{ reservationId: "bo" }], lingering: [] });
  await expect.poll(() => server.report().faults).toEqual(["skew"]);

  // Retired out of range: nothing is called wiped until the lock has been read empty.
  yale.inRange = false;
  server.retire();
  await next.printed(/Cannot reach the lock/);
  expect((await next.stop()).exitCode).toBe(0);
  expect([server.logged().includes("wiped"), yale.opens(CODE)]).toEqual([false, true]);
  yale.inRange = true;
  expect((await (await home.run()).exited).exitCode).toBe(1);
  expect(server.logged().at(-1)).toBe("wiped");
  expect([...yale.codes.values()]).toEqual(["909090", "12345678"]);
  expect(existsSync(join(home.dataDir, "node-2", "credential.json"))).toBe(false);
});

test("the bridge times the other locks, and one lock's trouble is its own", async () => {
  const { schlage, forgetful, deaf, credentials } = network.locks;
  const home = house();
  const servers = [];
  for (const lock of [schlage, forgetful, deaf, credentials]) {
    servers.push(await home.door(lock, "--slots", "3-4"));
    expect((await servers.at(-1).pair()).stderr).toBe("");
  }
  const [masked, dropping, ignoring, modern] = servers;
  expect((await home.test(forgetful)).stderr).toContain("opened before the window began");
  expect(forgetful.codes.size).toBe(0);

  const bridge = await home.run();
  for (const server of [masked, dropping, modern]) {
    await server.reports({ timedBy: "bridge", ...SETTLED });
  }
  await ignoring.reports({ absent: [{ reservationId: "ines", why: "refused" }] });
  expect([...schlage.codes]).toEqual([[3, CODE]]);
  const pins = () =>
    [...credentials.node.state].filter(([key, held]) => held && /_cred_/.test(key));
  expect(pins()).toHaveLength(1);

  expect(await schlage.type(CODE)).toBe(true);
  await schlage.lockOut();
  await expect.poll(masked.logged).toEqual(["restart", "opened", "lockout"]);
  expect(masked.log[1].reservationId).toBe("ines");

  // One lock is out of range for its cancel, and the others go on.
  forgetful.inRange = false;
  dropping.give({ ...dropping.entry, revoked: true });
  modern.give();
  const soon = Date.now() + HOUR;
  masked.give(
    masked.entry,
    ...["111222", "333444"].map((it) => masked.stay(it, it, soon, soon + HOUR)),
  );
  await masked.reports({ absent: [{ why: "waiting", goesOnAt: toIso(soon) }, { why: "full" }] });
  await modern.reports(SETTLED);
  expect(pins()).toEqual([]);
  await dropping.reports({ lingering: [{ reservationId: "ines", until: null }] });
  await expect.poll(() => dropping.report().faults).toEqual(["unreachable"]);
  await expect.poll(() => masked.report().faults).toEqual(["full"]);

  // It catches up with the Z-Wave server, and ends a stay from its disk with ours gone.
  await network.stopServer();
  forgetful.inRange = true;
  await expect.poll(() => masked.report().faults).toContain("unreachable");
  await network.startServer();
  await dropping.reports(SETTLED);
  expect(forgetful.codes.size).toBe(0);

  const checkOut = Date.now() + 3 * SECOND;
  masked.give(masked.stay("ines", CODE, checkOut - MINUTE, checkOut));
  await masked.reports({});
  masked.goOffline();
  await expect.poll(() => schlage.codes.size).toBe(0);
  expect(Date.now()).toBeGreaterThan(checkOut - SECOND);

  // Pairing again takes the last pairing's codes off first.
  dropping.give(dropping.entry);
  await dropping.reports(SETTLED);
  expect((await dropping.pair()).stderr).toContain("already running");
  await bridge.stop();
  expect([(await dropping.pair()).exitCode, forgetful.codes.size]).toEqual([0, 0]);
  expect(readFileSync(join(home.dataDir, "node-4", "lock.json"), "utf8")).not.toContain(CODE);
}, 120_000);
