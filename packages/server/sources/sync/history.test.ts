import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { ENDED_SESSIONS_KEPT, RECEIPTS_PER_SESSION } from "../store/receipts";
import { STAMPS_KEPT } from "../store/stamps";
import { callerOf } from "../testing";
import { onBothDatabases } from "../testing/databases";
import { hostOf, INES, ok, outboxItem } from "../testing/host";
import { openHouse } from "../testing/house";

const statuses = (results) => results.map(({ status }) => status);

onBothDatabases((newStorage) => {
  async function openWithPhones() {
    const house = await openHouse(newStorage);
    const { url, email, password, db } = house.server;
    async function newPhone() {
      const { token } = await ok(
        house.call("POST", "/auth/session", { credential: { email, password } }),
      );
      return hostOf(callerOf(url, token));
    }
    const count = async (table) => (await db.selectFrom(table).selectAll().execute()).length;
    const rename = (version) =>
      outboxItem("property.put", house.room.propertyId, { version, name: `Casa ${version}` });
    return { ...house, newPhone, count, rename };
  }

  test("history stays bounded, and a phone that was away for all of it still syncs", async () => {
    const { room, push, sync, newPhone, count, rename } = await openWithPhones();
    const booking = (accessCode) =>
      outboxItem("reservation.put", randomUUID(), {
        version: 0,
        keypadId: room.id,
        ...INES,
        accessCode,
      });
    const away = await newPhone();
    const oldCursor = (await away.sync()).cursor;
    const unanswered = booking("482913");
    await away.push(unanswered);

    const forgotten = [booking("750316"), rename(1)];
    await push(...forgotten);
    const renames = Array.from({ length: RECEIPTS_PER_SESSION }, (_, n) => rename(n + 2));
    await push(...renames.splice(0, 10));
    const recentCursor = (await sync()).cursor;
    while (renames.length > 0) await push(...renames.splice(0, 200));
    expect(await count("stamps")).toBe(STAMPS_KEPT);
    expect(await count("receipts")).toBe(RECEIPTS_PER_SESSION + 1);

    expect((await sync(recentCursor)).reset).toBeUndefined();
    const everything = await sync();
    expect(await away.sync(oldCursor)).toEqual({ ...everything, reset: true });
    expect(statuses(await away.push(unanswered))).toEqual([201]);
    expect(statuses(await push(...forgotten))).toEqual([409, 409]);
    expect(await sync(everything.cursor)).toMatchObject({ property: null, reservations: [] });
  }, 60_000);

  test("receipts outlast their session, but only those of the latest ones", async () => {
    const { newPhone, count, rename } = await openWithPhones();
    const items = Array.from({ length: ENDED_SESSIONS_KEPT + 3 }, (_, n) => rename(n + 1));
    const [first, ...later] = items;
    const stillSignedIn = await newPhone();
    await stillSignedIn.push(first);
    for (const item of later) {
      const phone = await newPhone();
      await phone.push(item);
      await ok(phone.call("DELETE", "/auth/session"));
    }
    const phone = await newPhone();
    expect(await count("receipts")).toBe(ENDED_SESSIONS_KEPT + 1);
    expect(statuses(await phone.push(first, ...later.slice(2)))).toEqual(Array(11).fill(200));
  });
});
