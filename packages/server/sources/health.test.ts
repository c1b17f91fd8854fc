import { sql } from "kysely";
import { spawnSync } from "node:child_process";
import { rmSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { expect, onTestFinished, test } from "vitest";
import { newSqlite, onPostgres } from "./testing/databases";
import { ok, outcome } from "./testing/host";
import { at, confirmedHouse } from "./testing/reportingHouse";

/** With no write possible, a door that has rebooted is served, and health fails until there is room. */
async function expectDoorsServed(house, makeRoom) {
  const { call, process, setTime, room } = house;
  setTime(at(3600));
  const rebooted = process("rebooted");
  const { body, headers } = await rebooted.poll();
  expect(body.entries).toContainEqual(expect.objectContaining({ code: "482913" }));
  expect(headers.get("server-time")).toBe(at(3600));
  expect((await rebooted.poll(body.revision)).status).toBe(304);
  expect((await rebooted.poll("from a later history")).status).toBe(304);
  expect(await outcome(call("GET", "/health"))).toBe("503 unavailable");

  await makeRoom();
  await expect.poll(() => outcome(call("GET", "/health"))).toBe("200");
  await house.book(room, { accessCode: "750316" });
  await rebooted.catchUp();
  expect(await house.keypad()).toMatchObject({ upToDate: true, lastPolledAt: at(3600) });
}

test("on a disk that is really full", async ({ skip }) => {
  const storage = await newSqlite();
  const mount = spawnSync("mount", ["-t", "tmpfs", "-o", "size=4m", "tmpfs", storage.dataDir]);
  skip(mount.status !== 0, "Only root can mount a small disk");
  onTestFinished(() => void spawnSync("umount", ["--lazy", storage.dataDir]));
  const house = await confirmedHouse(async () => storage);
  await ok(house.call("GET", "/health"));

  const ballast = join(storage.dataDir, "ballast");
  expect(() => writeFileSync(ballast, Buffer.alloc(4 << 20))).toThrow("ENOSPC");
  expect(await outcome(house.call("GET", "/health"))).toBe("503 unavailable");
  expect(await outcome(house.lift())).toBe("500 server_error");
  await expectDoorsServed(house, () => rmSync(ballast));
});

test("health fails while small writes still fit, once a larger one has not", async () => {
  const { call, server, tryBooking, room } = await confirmedHouse(newSqlite);
  await ok(call("GET", "/health"));
  await sql`pragma max_page_count = 1`.execute(server.db);
  const book = (n) => tryBooking(room, { accessCode: String(700000 + n), note: "x".repeat(2000) });
  for (let n = 0; (await book(n)).status === 201;) n++;
  expect(await outcome(call("GET", "/health"))).toBe("503 unavailable");
  await sql`pragma max_page_count = 100000`.execute(server.db);
  await ok(call("GET", "/health"));
});

onPostgres((newStorage, postgres) => {
  test("on a database that refuses writes, which health finds out by itself", async () => {
    const house = await confirmedHouse(newStorage);
    async function setReadOnly(value) {
      await postgres().query(`alter system set default_transaction_read_only = ${value}`);
      await postgres().query("select pg_reload_conf()");
    }
    await setReadOnly("on");
    await expect
      .poll(() => outcome(house.call("GET", "/health")), { timeout: 15_000 })
      .toBe("503 unavailable");
    await expectDoorsServed(house, () => setReadOnly("off"));
  });
});
