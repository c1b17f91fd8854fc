import { findProgram, runLength } from "@bbac/core/testing";
import { sql } from "kysely";
import { execFileSync } from "node:child_process";
import { statSync } from "node:fs";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { expect, test } from "vitest";
import { openDatabase } from "./database/open";
import { callerOf, startSmsGateway, startSmtpServer } from "./testing";
import { newSqlite, onBothDatabases, onPostgres } from "./testing/databases";
import { hostOf, ok, outcome } from "./testing/host";
import { NINTH_OF_JUNE, signInAt } from "./testing/house";
import { closedAfterTest } from "./testing/scratch";
import { startServerProcess } from "./testing/serverProcess";

async function startHouseProcess(newStorage, settings = {}) {
  const storage = await newStorage();
  const env = { ...storage.env, ...settings };
  const launch = async () =>
    closedAfterTest(await startServerProcess({ ...storage, env, now: NINTH_OF_JUNE }));
  const server = await launch();
  const host = await signInAt(server.url, storage);
  async function relaunch() {
    const next = await launch();
    return { server: next, ...hostOf(callerOf(next.url, host.token)) };
  }
  return { ...host, server, storage, relaunch, room: await host.addKeypad() };
}

async function hangingGateway() {
  const gateway = closedAfterTest(await startSmsGateway());
  gateway.answer = () => "hang";
  return gateway;
}

const MAY_HAVE_ARRIVED = { state: "failed", error: expect.stringContaining("may have arrived") };

onBothDatabases((newStorage) => {
  test("over repeated kills nothing acknowledged is lost, and entries match reservations", async () => {
    const house = await startHouseProcess(newStorage);
    const doors = [house.room, await house.addKeypad()];
    const acknowledged = new Map();
    let code = 700000;
    const keep = (reservation) => (acknowledged.set(reservation.id, reservation), reservation);
    async function writeUntilKilled({ book, edit, cancel }) {
      for (;;) {
        const reservation = keep(
          await book(doors[0], { accessCode: String(code++), extraKeypadIds: [doors[1].id] }),
        );
        const edited = keep(await edit(reservation, { accessCode: String(code++) }));
        if (code % 3 === 0) keep(await cancel(edited));
      }
    }

    let running = house;
    for (let kill = 0; kill < runLength({ short: 4, long: 20 }); kill++) {
      const before = acknowledged.size;
      const writers = Promise.allSettled([1, 2, 3, 4].map(() => writeUntilKilled(running)));
      await expect.poll(() => acknowledged.size, { interval: 5 }).toBeGreaterThan(before + 4);
      await sleep((kill * 7) % 30);
      await running.server.close();
      // A broken connection, not a refusal, ended each writer.
      for (const { reason } of await writers) expect(reason).toBeInstanceOf(TypeError);
      running = await house.relaunch();
    }

    const stored = (await running.pages()).flatMap((page) => page.reservations);
    for (const reservation of acknowledged.values()) {
      const found = stored.find(({ id }) => id === reservation.id);
      if (found.version === reservation.version) expect(found).toEqual(reservation);
      else expect(found.version).toBe(reservation.version + 1);
    }
    const expected = stored.map((it) => [
      it.id,
      it.accessCode,
      it.status === "cancelled",
      it.version,
    ]);
    for (const door of doors) {
      const { entries } = await running.schedule(door);
      const actual = entries.map((it) => [it.reservationId, it.code, it.revoked, it.version]);
      expect(actual.sort()).toEqual(expected.sort());
    }
  }, 180_000);

  test("a send cut short by a crash ends as failed, and is not sent again", async () => {
    const gateway = await hangingGateway();
    const { room, book, send, server, relaunch } = await startHouseProcess(newStorage, gateway.env);
    const reservation = await book(room);
    const cutShort = expect(send(reservation, ["sms"], "key")).rejects.toThrow();
    await expect.poll(() => gateway.requests).toHaveLength(1);
    await server.close();
    await cutShort;

    const restarted = await relaunch();
    expect((await restarted.sync()).deliveries).toMatchObject([MAY_HAVE_ARRIVED]);
    expect((await ok(restarted.send(reservation, ["sms"], "key"))).deliveries).toMatchObject([
      MAY_HAVE_ARRIVED,
    ]);
    expect(gateway.requests).toHaveLength(1);
  });

  test("SIGTERM answers held polls and hanging sends, and the process ends", async () => {
    const gateway = await hangingGateway();
    const { room, book, pair, send, server } = await startHouseProcess(newStorage, gateway.env);
    const reservation = await book(room);
    const door = await pair(room);
    const held = door.poll((await door.catchUp()).revision, 60);
    const sending = send(reservation, ["sms"]);
    await expect.poll(() => gateway.requests).toHaveLength(1);

    const start = performance.now();
    expect(await server.close("SIGTERM")).toBe(0);
    expect(performance.now() - start).toBeLessThan(8000);
    expect((await held).status).toBe(304);
    expect((await ok(sending)).deliveries).toMatchObject([MAY_HAVE_ARRIVED]);
  });

  test("no code, token, password or guest reaches the log", async () => {
    const smtp = closedAfterTest(await startSmtpServer());
    const gateway = closedAfterTest(await startSmsGateway());
    gateway.answer = ({ body }) => ({ status: 500, body });
    const house = await startHouseProcess(newStorage, {
      ...smtp.env,
      SMS_URL: `${gateway.url}?key=hunter2`,
    });
    const door = await house.pair(house.room);
    await ok(house.send(await house.book(house.room)));
    await door.catchUp();
    await house.call("GET", "/Valcarce?code=482913");

    // PostgreSQL's error for this quotes the row.
    const database = await openDatabase(house.storage);
    await sql`create unique index "trap" on "reservations" ("guestName")`.execute(database.queries);
    await database.close();
    expect(await outcome(house.tryBooking(house.room, { accessCode: "750316" }))).toBe(
      "500 server_error",
    );

    await expect.poll(house.server.output).toContain("PUT /reservations/:id");
    const secrets = [
      house.token,
      door.token,
      "\\b(482913|750316)\\b",
      "Valcarce",
      "ines@",
      "612345678",
      "hunter2",
      "horse",
    ];
    expect(house.server.output()).not.toMatch(new RegExp(secrets.join("|")));
  });
});

const prlimit = findProgram("prlimit");

test.skipIf(!prlimit)("a disk that takes no more gives errors, and loses nothing", async () => {
  const { room, tryBooking, book, server, storage, relaunch } = await startHouseProcess(newSqlite);
  const limitFiles = (bytes) => execFileSync(prlimit, [`--pid=${server.pid}`, `--fsize=${bytes}:`]);
  limitFiles(statSync(join(storage.dataDir, "bbac.db-wal")).size + 200_000);
  const answers = [];
  for (let n = 0; n < 20; n++)
    answers.push(await tryBooking(room, { accessCode: String(700000 + n) }));
  expect(new Set(answers.map(({ status }) => status))).toEqual(new Set([201, 500]));

  limitFiles("unlimited");
  const saved = [
    ...answers.filter(({ status }) => status === 201).map(({ body }) => body),
    await book(room),
  ];
  await server.close();
  expect((await (await relaunch()).sync()).reservations).toEqual(saved);
});

onPostgres((newStorage, postgres) => {
  test("a lost database gives errors, never a 401 or 410, and the server recovers", async () => {
    const { room, tryBooking, book, pair, call, sync, keypadNow } =
      await startHouseProcess(newStorage);
    const door = await pair(room);
    // This poll is also the acknowledgement, which shows when the server has it.
    const held = door.poll((await ok(door.poll())).revision, 50);
    await expect.poll(() => keypadNow(room)).toMatchObject({ upToDate: true });
    await postgres().stop();
    expect(await outcome(call("GET", "/health"))).toBe("503 unavailable");
    for (const answer of [tryBooking(room), door.poll()])
      expect(await outcome(answer)).toBe("500 server_error");

    await postgres().start();
    const reservation = await book(room);
    expect((await sync()).reservations).toEqual([reservation]);
    expect((await ok(held)).entries).toHaveLength(1);
  });
});
