import { findProgram } from "@bbac/core/testing";
import { execFileSync } from "node:child_process";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { expect, test } from "vitest";
import { markRestored } from "..";
import { onBothDatabases, onPostgres } from "../testing/databases";
import { doorOf, hostOf, ok, outcome } from "../testing/host";
import { signInAt } from "../testing/house";
import { at, confirmedHouse, logged } from "../testing/reportingHouse";
import { closedAfterTest } from "../testing/scratch";
import { startStandIn } from "../testing/standIn";

const NEVER_ISSUED = `9.${"0".repeat(24)}`;

onBothDatabases((newStorage) => {
  test.each([false, true])(
    "a door that names a revision never issued is held until released (bare: %s)",
    async (bare) => {
      const { door, keypad, call, book, room } = await confirmedHouse(newStorage, { bare });
      const [kept, empty] = [await door.poll(NEVER_ISSUED), await door.poll()];
      expect([kept.status, await outcome(empty)]).toEqual([304, "409 held"]);
      for (const { headers } of [kept, empty]) expect(headers.get("server-time")).toBe(at(0));

      const waiting = door.poll(NEVER_ISSUED, 50);
      await sleep(50);
      await book(room, { accessCode: "750316" });
      expect(await keypad()).toMatchObject({ held: true, unknownSchedule: true, upToDate: false });
      const released = await ok(call("PUT", "/schedule/KP-0001"));
      expect(await ok(waiting)).toEqual(released);
      // The reply was lost.
      expect(await ok(door.poll(NEVER_ISSUED))).toEqual(released);
      expect(await keypad()).toMatchObject({ held: false, unknownSchedule: true });
      await door.poll(released.revision);
      expect(await keypad()).toMatchObject({ unknownSchedule: false, upToDate: true });
    },
  );

  test("a door is not held for being long offline, or for going back to an old schedule", async () => {
    const { door, revision, keypad, lift, server } = await confirmedHouse(newStorage);
    await lift();
    const unacknowledged = await ok(door.poll(revision));
    for (let n = 0; n < 40; n++) await lift();
    await ok(door.poll(unacknowledged.revision));
    await door.catchUp();
    expect(await server.db.selectFrom("earlierRevisions").selectAll().execute()).toEqual([]);
    await ok(door.poll(revision));
    expect(await keypad()).toMatchObject({ held: false, unknownSchedule: false, upToDate: false });
  });

  test("a hold outlasts a replacement, and the old controller may hold anything until it is told", async () => {
    const { door, room, call, server, storage } = await confirmedHouse(newStorage);
    await markRestored(storage);
    expect(await outcome(call("GET", "/sync"))).toBe("401 sign_in_failed");
    const host = await signInAt(server.url, storage);
    expect((await host.keypadNow(room)).held).toBe(true);
    const replacement = await host.pair(room);
    expect(await outcome(replacement.poll())).toBe("409 held");
    await ok(host.call("PUT", "/schedule/KP-0001"));
    await replacement.catchUp();
    expect(await host.keypadNow(room)).toMatchObject({ held: false, unknownSchedule: true });
    await ok(door.upload(logged(0, "wiped")));
    expect((await host.keypadNow(room)).unknownSchedule).toBe(false);
  });
});

onPostgres((newStorage) => {
  test("after pg_restore and the first release's line of SQL, a door that is ahead is held", async () => {
    const house = await confirmedHouse(newStorage);
    const { door, room, storage } = house;
    const run = (program, ...args) => execFileSync(findProgram(program), args);
    const dump = join(storage.dataDir, "bbac.dump");
    run("pg_dump", "--format=custom", `--file=${dump}`, storage.env.DATABASE_URL);
    await house.cancel(house.reservation);
    const { revision } = await door.catchUp();

    const { dataDir, env } = await newStorage();
    run("pg_restore", `--dbname=${env.DATABASE_URL}`, dump);
    run(
      "psql",
      env.DATABASE_URL,
      "-c",
      'update keypads set "ackedSequence" = 0, "ackedRevision" = null',
    );
    const { call } = closedAfterTest(
      await startStandIn({ dataDir, databaseUrl: env.DATABASE_URL, now: house.now }),
    );
    // The restored history passes the door's revision in number before the door returns.
    for (let n = 0; n < 3; n++) await ok(call("PUT", "/schedule/KP-0001"));
    expect((await doorOf(call, room.serial, door.token).poll(revision)).status).toBe(304);
    expect(await hostOf(call).keypadNow(room)).toMatchObject({ held: true, upToDate: false });
  });
});
