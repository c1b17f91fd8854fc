import { DAY, toIso } from "@bbac/core";
import { readFileSync, statSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { expect, it } from "vitest";
import { addHost, HOST, runBbac, scratchFolder, signIn, startDoor, startServe } from "../testing";
import { expectMistake } from "./testing/mistakes";

it("copies a busy server's database, and the copy reaches the door only on the host's word", async () => {
  const server = await startServe();
  const host = await signIn(server.url, HOST);
  const keypad = await host.addKeypad();
  const kept = await host.book(keypad);
  const door = await startDoor({ pairing: await host.pairing(keypad) });

  const restored = scratchFolder();
  const copy = join(restored, "bbac.db");
  let copying = true;
  const backup = runBbac(["backup", "--data", server.dataDir, copy]).finally(
    () => (copying = false),
  );
  const bookedMeanwhile: string[] = [];
  for (let day = 2; copying && day < 150; day++) {
    const checkIn = Date.now() + day * DAY;
    const dates = { checkInAt: toIso(checkIn), checkOutAt: toIso(checkIn + DAY / 2) };
    bookedMeanwhile.push((await host.book(keypad, dates)).id);
  }
  expect(await backup).toMatchObject({ exitCode: 0, stderr: "" });
  expect(statSync(copy).mode & 0o077).toBe(0);

  await host.book(keypad, { accessCode: "750316" });
  await host.confirmed(keypad);
  expect(await door.type("750316")).toMatchObject({ event: "opened" });
  const { cursor } = await host.sync();

  await server.stop();
  await startServe({ dataDir: restored, port: server.port });

  await expect(host.sync()).rejects.toThrow();
  const again = await signIn(server.url, HOST);
  const page = await again.sync(cursor);
  expect(page.keypads).toMatchObject([{ held: true }]);
  expect(page.reset).toBe(true);
  const ids = page.reservations.map(({ id }) => id).sort();
  expect(ids).toEqual([kept.id, ...bookedMeanwhile.slice(0, ids.length - 1)].sort());

  expect(await door.type("750316")).toMatchObject({ event: "opened" });
  const log = async () => (await again.call("GET", `/keypads/${keypad.id}/events`)).events;
  await expect
    .poll(log, { timeout: 15_000 })
    .toContainEqual(expect.objectContaining({ event: "opened" }));

  const { revision, entries } = await again.call("PUT", `/schedule/${keypad.serial}`);
  expect(entries.map(({ reservationId }) => reservationId).sort()).toEqual(ids);

  await expect.poll(() => door.events().at(-1)).toMatchObject({ event: "schedule", revision });
  expect(await door.type("482913")).toMatchObject({ event: "opened" });
  expect(await door.type("750316")).toMatchObject({ reason: "unknown" });
});

it("marks a database as restored, and refuses a folder that has none", async () => {
  const server = await startServe();
  const host = await signIn(server.url, HOST);
  expect(await runBbac(["restored", "--data", server.dataDir])).toMatchObject({ exitCode: 0 });
  await expect(host.sync()).rejects.toThrow();
  expectMistake(await runBbac(["restored", "--data", scratchFolder()]), /no database/);
});

it("overwrites nothing, and says when it cannot make the copy", async () => {
  const dataDir = scratchFolder();
  await addHost(dataDir);
  const earlier = join(scratchFolder(), "earlier.db");
  writeFileSync(earlier, "last night's copy");
  const backUp = (file: string, env = {}) => runBbac(["backup", "--data", dataDir, file], { env });

  expectMistake(await backUp(earlier), /exists/);
  expect(readFileSync(earlier, "utf8")).toBe("last night's copy");
  expectMistake(await backUp(join(earlier, "copy.db")), /earlier\.db/);
  const env = { DATABASE_URL: `postgres:///bbac?host=${dataDir}` };
  expectMistake(await backUp(`${earlier}.2`, env), /pg_dump/);
});
