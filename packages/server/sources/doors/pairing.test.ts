import { setTimeout as sleep } from "node:timers/promises";
import { describe, expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { ok, outcome } from "../testing/host";
import { openHouse } from "../testing/house";

onBothDatabases((newStorage) => {
  test("a code works once, within ten minutes, however it is typed", async () => {
    const { room, call, setTime } = await openHouse(newStorage);
    const issue = async () => (await ok(call("POST", `/keypads/${room.id}/pairing`))).pairingCode;
    const redeem = (pairingCode) => call("POST", "/pairing", { pairingCode }, null);

    const [replaced, code] = [await issue(), await issue()];
    expect(await outcome(redeem(replaced))).toBe("401 pairing_failed");
    const typed = ` ${code.toLowerCase().replace("-", " – ")}\n`;
    const answers = await Promise.all([redeem(typed), redeem(typed), redeem(typed)]);
    expect(answers.map(({ status }) => status).sort()).toEqual([200, 401, 401]);

    const late = await issue();
    setTime("2027-06-09T10:10:00Z");
    expect(await outcome(redeem(late))).toBe("401 pairing_failed");
  });

  test("only wrong codes count towards the limit", async () => {
    const { room, pair, call } = await openHouse(newStorage);
    for (let count = 0; count < 25; count++) await pair(room);
    const guess = () => call("POST", "/pairing", { pairingCode: "AAAA-AAAA" }, null);
    for (let count = 0; count < 20; count++) expect((await guess()).status).toBe(401);
    const { status, headers } = await guess();
    expect(status).toBe(429);
    expect(Number(headers.get("retry-after"))).toBeGreaterThan(0);
  });

  describe("a controller is retired, its held poll too,", () => {
    test.each(
      Object.entries({
        "by a new pairing": ({ pair, room }) => pair(room),
        "on request": ({ call, room }) => call("DELETE", `/keypads/${room.id}/pairing`),
        "by a new serial": ({ call, room }) =>
          call("PUT", `/keypads/${room.id}`, { ...room, serial: "B" }),
        "with its keypad": ({ call, room }) => call("DELETE", `/keypads/${room.id}?version=1`),
      }),
    )("%s", async (_, retire) => {
      const house = await openHouse(newStorage);
      const door = await house.pair(house.room);
      const held = door.poll((await door.catchUp()).revision, 50);
      await sleep(50);
      await retire(house);
      for (const ask of [() => held, door.poll, door.upload]) {
        expect(await outcome(ask())).toBe("410 unpaired");
      }
    });
  });
});
