import { DAY, HOUR, toIso } from "@bbac/core";
import { randomUUID } from "node:crypto";
import { expect, test } from "vitest";
import { openDatabase } from "../database/open";
import { Store } from "../store/store";
import { onBothDatabases } from "../testing/databases";
import { outcome } from "../testing/host";
import { NINTH_OF_JUNE, openHouse } from "../testing/house";
import { closedAfterTest } from "../testing/scratch";
import { storeGrant } from "./grants";

const shift = (day) => {
  const from = NINTH_OF_JUNE + day * DAY;
  return { from, until: from + 4 * HOUR };
};

onBothDatabases((newStorage) => {
  test("a grant of many windows, from no reservation, is scheduled, guarded and confirmed", async () => {
    const { room, pair, tryBooking, keypadNow, storage, now } = await openHouse(newStorage);
    const store = new Store(closedAfterTest(await openDatabase(storage)), now);
    const holderId = randomUUID();
    const grantOn = (days) =>
      store.write(room.propertyId, (transaction) =>
        storeGrant(transaction, {
          holderId,
          code: "482913",
          keypadIds: [room.id],
          windows: days.map(shift),
          revoked: false,
          version: 1,
        }),
      );
    const days = Array.from({ length: 70 }, (_, day) => day);
    await grantOn(days);
    const door = await pair(room);
    expect((await door.catchUp()).entries).toHaveLength(70);
    expect(await outcome(tryBooking(room))).toBe("422 code_clash accessCode");

    await grantOn(days);
    expect((await keypadNow(room)).upToDate).toBe(true);
    await grantOn(days.filter((day) => day !== 3));
    expect((await keypadNow(room)).unconfirmed).toEqual([
      { reservationId: holderId, oldCodeUntil: toIso(shift(3).until) },
    ]);
  });
});
