import { findProgram } from "@bbac/core/testing";
import { execFileSync } from "node:child_process";
import { statSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { addHost, backupDatabase, setHostPassword, startServer } from "..";
import { newSqlite } from "../testing/databases";
import { ok, outcome } from "../testing/host";
import { NINTH_OF_JUNE, signInAt } from "../testing/house";
import { closedAfterTest, scratchFolder } from "../testing/scratch";
import { startServerProcess } from "../testing/serverProcess";

const start = async (storage, port = 0) => closedAfterTest(await startServer({ ...storage, port }));
const IN_USE = "Another server is already using";

test("a folder has one server, until that is killed, and the other commands work beside it", async () => {
  const storage = await newSqlite();
  const first = closedAfterTest(await startServerProcess(storage));
  await expect(start(storage)).rejects.toThrow(`${IN_USE} ${storage.dataDir}`);
  await addHost(storage, "ana@example.com", "long enough");
  await setHostPassword(storage, "ana@example.com", "another password");
  await backupDatabase(storage, join(scratchFolder(), "copy.db"));
  await expect(start(storage)).rejects.toThrow(IN_USE);

  await first.close("SIGKILL");
  await start(storage);
});

test("a refusal leaves the lock in place, and stopping or failing to start frees it", async () => {
  const storage = await newSqlite();
  const first = await start(storage);
  await expect(start(storage)).rejects.toThrow(IN_USE);
  await expect(startServerProcess(storage).then(closedAfterTest)).rejects.toThrow(IN_USE);
  await first.close();

  const takenPort = Number(new URL((await start(await newSqlite())).url).port);
  await expect(start(storage, takenPort)).rejects.toThrow("Cannot serve on");
  await start(storage);
});

const prlimit = findProgram("prlimit");

test.skipIf(!prlimit)("on a full disk the lock holds, and a host can still read", async () => {
  const storage = await newSqlite();
  const server = closedAfterTest(await startServerProcess({ ...storage, now: NINTH_OF_JUNE }));
  const { addKeypad, book, tryBooking, pair, sync, schedule, call } = await signInAt(
    server.url,
    storage,
  );
  const room = await addKeypad();
  await (await pair(room)).catchUp();
  const { cursor } = await sync();
  const reservation = await book(room);

  execFileSync(prlimit, [`--pid=${server.pid}`, "--fsize=0:"]);
  expect(await outcome(tryBooking(room, { accessCode: "750316" }))).toMatch(/^5/);
  for (const since of ["", cursor, "foreign"]) {
    expect((await sync(since)).reservations).toEqual([reservation]);
  }
  expect((await schedule(room)).entries).toHaveLength(1);
  await ok(call("GET", `/keypads/${room.id}/events`));

  await expect(start(storage)).rejects.toThrow(IN_USE);
  expect(statSync(join(storage.dataDir, "serve.lock")).size).toBe(0);
});
