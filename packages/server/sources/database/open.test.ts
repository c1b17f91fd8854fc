import { holdingsOf, newProperty } from "@bbac/core";
import { sql } from "kysely";
import { join } from "node:path";
import { describe, expect, test } from "vitest";
import { backupDatabase, startServer } from "..";
import { callerOf } from "../testing";
import { newSqlite, onBothDatabases } from "../testing/databases";
import { doorOf, hostOf, ok } from "../testing/host";
import { NINTH_OF_JUNE, signInAt } from "../testing/house";
import { closedAfterTest } from "../testing/scratch";
import { TEST_HOST } from "../testing/standIn";
import { storeVersion1 } from "../testing/version1";
import recorded from "./fixtures/version-1.json";
import { openDatabase } from "./open";

// The fixture is what the first release wrote, with the replies that it gave. Never remake it.
const [synced, , polled] = recorded;
const room = synced.reply.keypads[1];
const [reservation] = synced.reply.reservations;
const setOnRoom = (columns) => `update "keypads" set ${columns} where "id" = '${room.id}'`;

const { smsTemplate, emailSubject, emailTemplate } = newProperty();

/** The property had the default texts of its day, and gets today's as its next version. */
const withNewTexts = (reply) =>
  JSON.parse(JSON.stringify(reply), (_key, value) =>
    value?.smsTemplate
      ? { ...value, smsTemplate, emailSubject, emailTemplate, version: value.version + 1 }
      : value,
  );

const serveOn = async (storage) =>
  closedAfterTest(await startServer({ ...storage, port: 0, now: () => NINTH_OF_JUNE })).url;

onBothDatabases((newStorage) => {
  describe("a version 1 database", () => {
    async function upgraded(...changes) {
      const storage = await newStorage({ bare: true });
      await storeVersion1(storage, ...changes);
      const url = await serveOn(storage);
      const host = hostOf(callerOf(url, synced.call[3]));
      const door = doorOf(host.call, room.serial, polled.call[3]);
      return { ...host, url, door, keypad: () => host.keypadNow(room) };
    }

    test("opens whole, with its sign-ins and pairings", async () => {
      const { url } = await upgraded();
      for (const {
        call: [method, path, body, token, headers],
        reply,
      } of recorded) {
        const call = callerOf(url, token, headers);
        const { cursor, ...records } = reply;
        expect(await ok(call(method, path, body ?? undefined))).toMatchObject(
          withNewTexts(records),
        );
        // A cursor's text is the server's own business, but one that a phone has kept must still work.
        if (cursor)
          expect(await ok(call("GET", `/sync?since=${cursor}`))).not.toHaveProperty("reset");
      }
      await ok(callerOf(url)("POST", "/auth/session", { credential: TEST_HOST }));
    });

    test("has rooms of no chosen kind, and tells old phones what each guest holds", async () => {
      const { sync, keypad } = await upgraded();
      expect(await keypad()).toMatchObject({ kind: "room", kindChosen: false });
      const { property, reservations } = await sync(synced.reply.cursor);
      expect(property).toMatchObject({ version: 3, phone: null });
      expect(reservations).toMatchObject([{ version: 1, byHand: false }]);
      expect(holdingsOf(reservations[0], property.timeZone)).toMatchObject([
        { route: "sms", is: "nothing" },
        { route: "email", is: "current", held: { at: synced.reply.serverTime } },
      ]);
    });

    test("keeps a host's own text, and credits no earlier message with the last one's words", async () => {
      const { sync } = await upgraded(
        `update "properties" set "settings" = replace("settings", 'Hello {guest}, your', 'Hi, your')`,
        `update "deliveries" set "state" = 'sent', "sendKey" = 'earlier', "attemptedAt" = 1 where "channel" = 'sms'`,
        `update "reservations" set "guestEmail" = 'new@example.com', "accessCode" = '750316'`,
      );
      const { property, reservations } = await sync();
      expect(property.smsTemplate).toBe(
        synced.reply.property.smsTemplate.replace("Hello {guest}", "Hi"),
      );
      expect(holdingsOf(reservations[0], property.timeZone)).toMatchObject([
        { is: "nothing" },
        { is: "outdated", differs: ["destination", "code"] },
      ]);
    });

    test("knows the revisions that its doors hold, and holds a door for any other", async () => {
      const { door, keypad } = await upgraded(setOnRoom(`"earlierRevisions" = 'aa bb'`));
      await ok(door.poll("bb"));
      expect(await keypad()).toMatchObject({ held: false, unconfirmed: room.unconfirmed });
      expect((await door.poll(polled.reply.revision)).status).toBe(304);
      expect(await keypad()).toMatchObject({ upToDate: true, unconfirmed: [] });
      await door.poll("0".repeat(24));
      expect((await keypad()).held).toBe(true);
    });

    test("does not hold a door that was offline for more revisions than it remembered", async () => {
      const { door, keypad } = await upgraded(setOnRoom(`"sequence" = 100`));
      await ok(door.poll("0".repeat(24)));
      expect(await keypad()).toMatchObject({ held: false, upToDate: false });
    });

    test("keeps its faults", async () => {
      const { keypad } = await upgraded(setOnRoom(`"inputFaultAt" = ${NINTH_OF_JUNE}`));
      expect((await keypad()).fault).toEqual({ reason: "input", at: synced.reply.serverTime });
    });

    test("keeps warning of a retired controller's codes, until that is told", async () => {
      const { keypad, cancel, door } = await upgraded(
        setOnRoom(`"controllerHash" = null, "ackedSequence" = 0, "ackedRevision" = null`),
      );
      await cancel(reservation);
      const warned = async () => (await keypad()).unconfirmed.filter((it) => it.oldCodeUntil);
      expect(await warned()).toEqual([
        { reservationId: reservation.id, oldCodeUntil: reservation.checkOutAt },
        ...room.unconfirmed,
      ]);
      expect((await door.poll()).status).toBe(410);
      expect(await warned()).toEqual([]);
    });
  });

  test("a database from a later release is refused", async () => {
    const storage = await newStorage({ bare: true });
    const database = await openDatabase(storage);
    await sql`insert into kysely_migration values ('9999-later', '2030-01-01')`.execute(
      database.queries,
    );
    await database.close();
    await expect(openDatabase(storage)).rejects.toThrow("a newer release of bbac wrote it");
  });
});

test("a backup of a version 1 database holds its doors like any other", async () => {
  const [storage, restored] = [await newSqlite(), await newSqlite()];
  await storeVersion1(storage);
  await backupDatabase(storage, join(restored.dataDir, "bbac.db"));
  const host = await signInAt(await serveOn(restored), restored);
  expect(await host.keypadNow(room)).toMatchObject({ held: true, unknownSchedule: true });
});
