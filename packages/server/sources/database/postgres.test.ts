import { setTimeout as sleep } from "node:timers/promises";
import { expect, test } from "vitest";
import { startServer } from "..";
import { startSmsGateway } from "../testing";
import { onPostgres } from "../testing/databases";
import { ok } from "../testing/host";
import { NINTH_OF_JUNE, signInAt } from "../testing/house";
import { closedAfterTest } from "../testing/scratch";

onPostgres((newStorage, postgres) => {
  /** Both start at once, on an empty database. */
  async function twoInstances() {
    const storage = await newStorage();
    const gateway = closedAfterTest(await startSmsGateway());
    const env = { ...storage.env, ...gateway.env };
    const start = async () => {
      const server = await startServer({ ...storage, env, port: 0, now: () => NINTH_OF_JUNE });
      return signInAt(closedAfterTest(server).url, storage);
    };
    const [one, two] = await Promise.all([start(), start()]);
    const race = async (count, act) => {
      const answers = Array.from({ length: count }, (_, n) => act(n % 2 ? one : two));
      return (await Promise.all(answers)).map(({ status }) => status).sort();
    };
    return { one, two, race, gateway, room: await one.addKeypad() };
  }

  test("racing saves of one code have one winner", async () => {
    const { race, room } = await twoInstances();
    for (let round = 0; round < 15; round++) {
      const accessCode = String(700000 + round);
      expect(await race(6, (host) => host.tryBooking(room, { accessCode }))).toEqual([
        201,
        ...Array(5).fill(422),
      ]);
    }
  });

  test("the send limit and idempotency keys hold across instances", async () => {
    const { one, race, room, gateway } = await twoInstances();
    const reservation = await one.book(room);
    expect(await race(4, (host) => host.send(reservation, ["sms"], "key"))).toEqual(
      Array(4).fill(200),
    );
    expect(await race(8, (host) => host.send(reservation, ["sms"]))).toEqual([
      200, 200, 200, 200, 429, 429, 429, 429,
    ]);
    expect(gateway.messages).toHaveLength(5);
  });

  test("a change on one reaches a door held by the other, also while no one listens", async () => {
    const { one, two, room } = await twoInstances();
    let reservation = await one.book(room);
    const door = await two.pair(room);
    async function heldThrough(change) {
      const held = door.poll((await door.catchUp()).revision, 20);
      await sleep(200);
      reservation = await change();
      return (await ok(held)).entries;
    }
    const newCode = (accessCode) => heldThrough(() => one.edit(reservation, { accessCode }));
    expect(await newCode("750316")).toMatchObject([{ code: "750316" }]);

    const unheard = await heldThrough(async () => {
      const dropped = await postgres().query(
        "select pg_terminate_backend(pid) from pg_stat_activity where query like 'listen %'",
      );
      expect(dropped).toHaveLength(2);
      return one.edit(reservation, { accessCode: "750317" });
    });
    expect(unheard).toMatchObject([{ code: "750317" }]);
    expect(await heldThrough(() => one.cancel(reservation))).toMatchObject([{ revoked: true }]);
  });
});
