import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { doorOf, ok, outcome } from "../testing/host";
import { openHouse } from "../testing/house";
import { at, confirmedHouse, logged } from "../testing/reportingHouse";

onBothDatabases((newStorage) => {
  async function houseWithCode() {
    const house = await confirmedHouse(newStorage);
    const { call, room } = house;
    const issue = () => ok(call("POST", `/keypads/${room.id}/pairing`));
    const code = await issue();
    const ask = () => call("POST", "/pairing", { ...code, twoStep: true }, null);
    const redeem = async () => doorOf(call, room.serial, (await ok(ask())).token);
    const close = ({ expiresAt }) =>
      ok(call("DELETE", `/keypads/${room.id}/pairing/code?expiresAt=${expiresAt}`));
    return { ...house, code, issue, ask, redeem, close };
  }

  test.each(["poll", "upload"])("a new credential takes over at its first %s", async (first) => {
    const { door, keypad, ask, redeem } = await houseWithCode();
    const before = await keypad();
    const [lost, kept] = [await redeem(), await redeem()];
    expect(await keypad()).toEqual(before);
    expect(await outcome(door.upload())).toBe("204");

    await Promise.all([ok(kept[first]()), ok(kept[first]())]);
    expect((await keypad()).pairingId).not.toBe(before.pairingId);
    for (const other of [lost, door]) expect(await outcome(other.poll())).toBe("410 unpaired");
    expect(await outcome(ask())).toBe("401 pairing_failed");
    expect(await outcome(kept.poll())).toBe("200");
  });

  test.each(
    Object.entries({
      "its code is voided": ({ close, code }) => close(code),
      "its code is replaced": ({ issue }) => issue(),
      "its code is long expired": ({ setTime }) => setTime(at(20 * 60)),
    }),
  )("a credential never takes over once %s", async (_, end) => {
    const house = await houseWithCode();
    const waiting = await house.redeem();
    await end(house);
    expect(await outcome(waiting.poll())).toBe("410 unpaired");
    expect(await outcome(house.ask())).toBe("401 pairing_failed");
    expect(await outcome(house.door.poll())).toBe("200");
  });

  test("a credential that only says `wiped` retires no one", async () => {
    const { door, redeem } = await houseWithCode();
    expect(await outcome((await redeem()).upload(logged(0, "wiped")))).toBe("410 unpaired");
    expect(await outcome(door.poll())).toBe("200");
  });

  test("closing an old code leaves a newer one alone", async () => {
    const { code, issue, close, call, setTime } = await houseWithCode();
    setTime(at(1));
    const newer = await issue();
    await close(code);
    expect(await outcome(call("POST", "/pairing", newer, null))).toBe("200");
  });

  test("a serial in other letter case keeps the controller, and its spelling", async () => {
    const { room, call, pair, book, keypadNow } = await openHouse(newStorage);
    const door = await pair(room);
    await ok(call("PUT", `/keypads/${room.id}`, { ...room, serial: "kp-0001" }));
    await book(room);
    expect(await door.catchUp()).toMatchObject({
      serial: "KP-0001",
      entries: [{ keypadSerial: "KP-0001" }],
    });
    expect(await keypadNow(room)).toMatchObject({
      serial: "kp-0001",
      paired: true,
      upToDate: true,
    });
  });
});
