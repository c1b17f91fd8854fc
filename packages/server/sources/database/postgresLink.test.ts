import { findProgram } from "@bbac/core/testing";
import { sql } from "kysely";
import { setTimeout as sleep } from "node:timers/promises";
import { expect, test } from "vitest";
import { startServer } from "..";
import { onPostgres } from "../testing/databases";
import { ok, outcome } from "../testing/host";
import { NINTH_OF_JUNE, signInAt } from "../testing/house";
import { startPgBouncer } from "../testing/pgbouncer";
import { closedAfterTest } from "../testing/scratch";
import { startServerProcess } from "../testing/serverProcess";
import { startSilentLink } from "../testing/silentLink";
import { openDatabase } from "./open";

const pgbouncer = findProgram("pgbouncer");

const through = (storage, { url }) => ({ ...storage, env: { DATABASE_URL: url } });

async function startHost(storage) {
  const server = await startServer({ ...storage, port: 0, log: false, now: () => NINTH_OF_JUNE });
  return signInAt(closedAfterTest(server).url, storage);
}

onPostgres((newStorage) => {
  test("silent connections fail their requests, free their locks and are replaced", async () => {
    const storage = await newStorage();
    const link = await startSilentLink(storage.env.DATABASE_URL);
    const [host, other] = [await startHost(through(storage, link)), await startHost(storage)];
    const vanishing = closedAfterTest(await openDatabase(through(storage, link)));
    closedAfterTest(link);
    const room = await host.addKeypad();
    const door = await host.pair(room);
    const held = door.poll((await door.catchUp()).revision, 50);
    // Fills the pool.
    await Promise.all(Array.from({ length: 20 }, () => host.sync()));

    const write = await vanishing.queries.startTransaction().execute();
    await write.selectFrom("properties").selectAll().forUpdate().execute();
    link.cut();
    const booking = other.book(room);
    const answers = [host.call("GET", "/health"), host.tryBooking(room), door.poll()];
    expect(await Promise.all(answers.map(outcome))).toEqual([
      "503 unavailable",
      "500 server_error",
      "500 server_error",
    ]);
    await expect(write.rollback().execute()).rejects.toThrow();

    link.mend();
    const reservation = await booking;
    expect((await ok(held)).entries).toHaveLength(1);
    const pages = await Promise.all(Array.from({ length: 20 }, () => host.sync()));
    for (const { reservations } of pages) expect(reservations).toEqual([reservation]);
  }, 40_000);

  test("silent connections do not hold up SIGTERM", async () => {
    const storage = await newStorage();
    const link = closedAfterTest(await startSilentLink(storage.env.DATABASE_URL));
    const server = closedAfterTest(await startServerProcess(through(storage, link)));
    const host = await signInAt(server.url, storage);
    await Promise.all([host.sync(), host.sync(), host.sync()]);
    link.cut();
    const stuck = expect(host.sync()).rejects.toThrow();
    await sleep(100);
    expect(await server.close("SIGTERM")).toBe(0);
    await stuck;
  }, 20_000);

  async function behindPgBouncer(mode) {
    const storage = await newStorage();
    const pooler = await startPgBouncer(pgbouncer, storage.env.DATABASE_URL, mode);
    return through(storage, closedAfterTest(pooler));
  }

  test.skipIf(!pgbouncer)(
    "behind PgBouncer, a change on one instance reaches the other's door",
    async () => {
      const storage = await behindPgBouncer("session");
      const [one, two] = await Promise.all([startHost(storage), startHost(storage)]);
      const room = await one.addKeypad();
      const door = await two.pair(room);
      const held = door.poll((await door.catchUp()).revision, 20);
      await sleep(200);
      await one.book(room);
      expect((await ok(held)).entries).toHaveLength(1);

      const { queries } = closedAfterTest(await openDatabase(storage));
      const { rows } = await sql`show statement_timeout`.execute(queries);
      expect(rows).toEqual([{ statement_timeout: "5s" }]);
    },
  );

  test.skipIf(!pgbouncer)(
    "PgBouncer's transaction mode, which loses notifications, is refused",
    async () => {
      await expect(startHost(await behindPgBouncer("transaction"))).rejects.toThrow(
        "pool_mode = session",
      );
    },
  );
});
