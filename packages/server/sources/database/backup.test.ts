import { readdirSync, statSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { backupDatabase } from "..";
import { newSqlite } from "../testing/databases";
import { doorOf, hostOf, ok } from "../testing/host";
import { NINTH_OF_JUNE, openHouse } from "../testing/house";
import { closedAfterTest, scratchFolder } from "../testing/scratch";
import { startStandIn } from "../testing/standIn";

test("a backup taken while serving restores, with no sign-in, and reaches no door by itself", async () => {
  const house = await openHouse(newSqlite);
  const { room, book, cancel, pair, sync, storage, server } = house;
  const reservation = await book(room);
  const door = await pair(room);
  await door.catchUp();
  const code = await ok(house.call("POST", `/keypads/${room.id}/pairing`));
  const early = await sync();
  const dataDir = scratchFolder();
  await backupDatabase(storage, join(dataDir, "bbac.db"));
  expect(readdirSync(dataDir)).toEqual(["bbac.db"]);
  expect(statSync(join(dataDir, "bbac.db")).mode & 0o777).toBe(0o600);

  await cancel(reservation);
  const lostRevision = (await door.catchUp()).revision;
  const lostCursor = (await sync()).cursor;
  await server.close();

  const { call } = closedAfterTest(await startStandIn({ dataDir, now: () => NINTH_OF_JUNE }));
  const restored = hostOf(call);
  expect((await call("GET", "/sync", undefined, server.token)).status).toBe(401);
  expect((await call("POST", "/pairing", code, null)).status).toBe(401);
  const keypads = [
    {
      held: true,
      unknownSchedule: true,
      upToDate: false,
      unconfirmed: [{ reservationId: reservation.id }],
    },
  ];
  expect(await restored.sync(early.cursor)).toMatchObject({ keypads });
  expect(await restored.sync(lostCursor)).toMatchObject({
    reset: true,
    reservations: [reservation],
    keypads,
  });

  let current = reservation;
  for (let n = 0; n < 10; n++) current = await restored.edit(current, { note: String(n) });
  expect((await restored.sync(lostCursor)).reset).toBe(true);
  expect((await restored.sync(early.cursor)).reset).toBeUndefined();

  const { poll } = doorOf(call, room.serial, door.token);
  expect((await poll(lostRevision)).status).toBe(304);
  expect((await poll()).status).toBe(409);
  await ok(call("PUT", "/schedule/KP-0001"));
  expect((await ok(poll(lostRevision))).entries).toMatchObject([{ revoked: false }]);
});

test("a backup overwrites nothing, and says why it cannot run", async () => {
  const { storage } = await openHouse(newSqlite);
  const file = join(scratchFolder(), "it's a copy.db");
  await expect(backupDatabase(await newSqlite(), file)).rejects.toThrow("no database");
  const env = { DATABASE_URL: "postgres://127.0.0.1/db" };
  await expect(backupDatabase({ ...storage, env }, file)).rejects.toThrow("pg_dump");
  await expect(backupDatabase(storage, join(file, "below"))).rejects.toThrow("Cannot write");
  await backupDatabase(storage, file);
  await expect(backupDatabase(storage, file)).rejects.toThrow("already exists");
});
