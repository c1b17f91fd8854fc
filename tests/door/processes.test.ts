import { doorState } from "@bbac/core";
import { execFileSync } from "node:child_process";
import { cpSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { beforeAll, describe, expect, test } from "vitest";
import { addHost, HOST, scratchFolder, signIn, spawnBbac, startDoor, startServe } from "../testing";

const CODE = "482913";

/** A guest is in, and a controller that has been paired is running. */
async function occupiedRoom(host, serial, options = {}) {
  const keypad = await host.addKeypad({ serial });
  const reservation = await host.book(keypad);
  const door = await startDoor({ pairing: await host.pairing(keypad), ...options });
  await host.confirmed(keypad);
  const record = async () => (await host.sync()).keypads.find(({ id }) => id === keypad.id);
  const becomes = (state) =>
    expect.poll(async () => doorState(await record(), Date.now())).toMatchObject(state);
  return { keypad, reservation, door, record, becomes };
}

test("with neither side synchronised the fault names the clock, until the server is", async () => {
  const bin = scratchFolder();
  const systemSays = (answer) =>
    writeFileSync(join(bin, "timedatectl"), `#!/bin/sh\necho ${answer}\n`, { mode: 0o755 });
  const env = { PATH: `${bin}:${process.env.PATH}` };
  const dataDir = scratchFolder();
  await addHost(dataDir);
  const serve = (port) => spawnBbac(["serve", "--data", dataDir, "--port", port], { env });

  systemSays("no");
  let server = await serve("0");
  const url = await server.printed(/^Serving on (\S+)\n/m);
  await server.printed(/not synchronised, so doors get no Server-Time/);
  const { door, becomes } = await occupiedRoom(await signIn(url, HOST), "KP-1", { env });
  await becomes({ is: "faulty", reason: "clock" });
  expect(await door.type(CODE)).toMatchObject({ reason: "clock" });
  await door.stop();

  // The network time comes, and has gone again when the server next starts.
  for (const answer of ["yes", "no"]) {
    await server.stop();
    systemSays(answer);
    server = await serve(new URL(url).port);
    await server.printed(/^Serving on/m);
  }
  const restarted = await startDoor({ dataDir: door.dataDir, env });
  await becomes({ is: "well" });
  expect(await restarted.type(CODE)).toMatchObject({ event: "opened" });
});

describe("with one server", () => {
  let host;
  beforeAll(async () => void (host = await signIn((await startServe()).url, HOST)));

  test("an input that is repaired while the door is off clears at the restart", async () => {
    const path = join(scratchFolder(), "event0");
    const input = `evdev:${path}`;
    const { door, becomes } = await occupiedRoom(host, "KP-2", { input });
    await becomes({ is: "faulty", reason: "input" });
    await door.stop();
    execFileSync("mkfifo", [path]);
    await startDoor({ dataDir: door.dataDir, input });
    await becomes({ is: "well" });
  });

  test("a copied folder is a fault, and the copy confirms no cancel", async () => {
    const { door, reservation, record, becomes } = await occupiedRoom(host, "KP-3");
    const dataDir = scratchFolder();
    cpSync(door.dataDir, dataDir, { recursive: true, filter: (it) => !it.endsWith(".tmp") });
    const copy = await startDoor({ dataDir });
    await becomes({ is: "faulty", reason: "duplicate" });

    await door.stop();
    await host.cancel(reservation);
    await copy.nextEvent("schedule");
    expect(await copy.type(CODE)).toMatchObject({ reason: "revoked" });
    await becomes({ is: "faulty", reason: "duplicate" });
    expect((await record()).unconfirmed).toMatchObject([{ oldCodeUntil: reservation.checkOutAt }]);
  });

  test("pairing the same folder again leaves no warning", async () => {
    const { keypad, door, reservation, record } = await occupiedRoom(host, "KP-4");
    await door.stop();
    await host.cancel(reservation);
    await startDoor({ dataDir: door.dataDir, pairing: await host.pairing(keypad) });
    await expect.poll(record).toMatchObject({ unconfirmed: [], retiredMayOpen: false });
  });
});
