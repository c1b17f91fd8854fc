import { sql } from "kysely";
import { copyFileSync } from "node:fs";
import { expect, test } from "vitest";
import { startServer } from "..";
import { callerOf } from "../testing";
import { newSqlite, onBothDatabases } from "../testing/databases";
import { ok } from "../testing/host";
import { NINTH_OF_JUNE } from "../testing/house";
import { closedAfterTest } from "../testing/scratch";
import { TEST_HOST } from "../testing/standIn";
import recorded from "./fixtures/version-1.json";
import { databaseFile, openDatabase } from "./open";

// The fixture is what the first release wrote, with the replies that it gave. Never remake it.
test("a version 1 database opens whole, with its sign-ins and pairings", async () => {
  const storage = await newSqlite();
  copyFileSync(new URL("fixtures/version-1.db", import.meta.url), databaseFile(storage.dataDir));
  const { url } = closedAfterTest(
    await startServer({ ...storage, port: 0, now: () => NINTH_OF_JUNE }),
  );
  for (const {
    call: [method, path, body, token, headers],
    reply,
  } of recorded) {
    const call = callerOf(url, token, headers);
    const { cursor, ...records } = reply;
    expect(await ok(call(method, path, body ?? undefined))).toMatchObject(records);
    // A cursor's text is the server's own business, but one that a phone has kept must still work.
    if (cursor) expect(await ok(call("GET", `/sync?since=${cursor}`))).not.toHaveProperty("reset");
  }
  await ok(callerOf(url)("POST", "/auth/session", { credential: TEST_HOST }));
});

onBothDatabases((newStorage) => {
  test("a database from a later release is refused", async () => {
    const storage = await newStorage();
    const database = await openDatabase(storage);
    await sql`insert into kysely_migration values ('9999-later', '2030-01-01')`.execute(
      database.queries,
    );
    await database.close();
    await expect(openDatabase(storage)).rejects.toThrow("a newer release of bbac wrote it");
  });
});
