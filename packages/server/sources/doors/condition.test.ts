import { describe, expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { INES, ok } from "../testing/host";
import { at, confirmedHouse, logged } from "../testing/reportingHouse";

onBothDatabases((newStorage) => {
  describe("a controller that reports", () => {
    test("has the gravest fault of its last report, whatever its log says", async () => {
      const { door, revision, says, keypad, process, setTime } = await confirmedHouse(newStorage);
      const faultWith = async (fields, poller = door) => {
        Object.assign(says, fields);
        await poller.poll(revision);
        return (await keypad()).fault;
      };
      expect(await faultWith({ faults: ["input"] })).toEqual({ reason: "input", at: at(0) });
      setTime(at(10));
      expect(await faultWith({ time: null })).toEqual({ reason: "clock", at: at(10) });
      expect(await faultWith({ time: at(131) })).toMatchObject({ reason: "skew" });
      expect(await faultWith({ time: at(130) })).toEqual({ reason: "input", at: at(0) });
      expect(await faultWith({ faults: ["gremlin", "duplicate"] })).toMatchObject({
        reason: "other",
      });
      expect(await faultWith({ faults: [] }, process("repaired"))).toBeNull();

      await ok(
        door.upload(logged(9, "fault", { reason: "input" }), logged(9, "lockout", { seconds: 60 })),
      );
      expect(await keypad()).toMatchObject({
        fault: null,
        lockedUntil: null,
        controllerVersion: "0.2.0",
      });
    });

    test("costs no write with a report that is no news, or that cannot be read", async () => {
      const { door, revision, says, sync, setTime, call } = await confirmedHouse(newStorage);
      Object.assign(says, { lockoutSeconds: 60, faults: ["strike"] });
      await door.poll(revision);
      const { cursor } = await sync();
      setTime(at(25.4));
      says.lockoutSeconds = 35;
      await door.poll(revision);
      for (const report of ["{", "null", '{"processId":7}']) {
        const headers = { "if-none-match": revision, "door-report": report };
        const { status } = await call("GET", "/schedule/KP-0001", undefined, door.token, headers);
        expect(status).toBe(304);
      }
      expect((await sync(cursor)).keypads).toEqual([]);
    });

    test("is locked out until it has confirmed the lift", async () => {
      const { door, revision, says, keypad, lift } = await confirmedHouse(newStorage);
      says.lockoutSeconds = 60;
      await door.poll(revision);
      await ok(lift());
      const lifted = await ok(door.poll(revision));
      expect(await keypad()).toMatchObject({ lockedUntil: at(60), lifting: true });
      says.lockoutSeconds = 0;
      await door.poll(lifted.revision);
      expect(await keypad()).toMatchObject({ lockedUntil: null, lifting: false });

      // This lockout began after the lift, which therefore did not end it.
      await ok(lift());
      says.lockoutSeconds = 120;
      await door.catchUp();
      expect(await keypad()).toMatchObject({ lockedUntil: at(120), lifting: false });
    });

    test("is no duplicate for its restarts, though each leaves a late poll", async () => {
      const { revision, keypad, process } = await confirmedHouse(newStorage);
      for (const [dead, next] of [
        ["first", "second"],
        ["second", "third"],
      ]) {
        await process(next).poll(revision);
        await process(dead).poll();
      }
      expect(await keypad()).toMatchObject({ fault: null, upToDate: true });
    });

    test("confirms nothing once a copy of it has run beside it, until it is paired again", async () => {
      const house = await confirmedHouse(newStorage);
      const { door, revision, keypad, reservation } = house;
      // The new version shows when the server has this poll.
      house.says.version = "0.2.1";
      const waiting = door.poll(revision, 50);
      await expect.poll(keypad).toMatchObject({ controllerVersion: "0.2.1" });
      const copy = house.process("copy");
      await copy.poll(revision);
      expect((await waiting).status).toBe(304);
      await door.poll(revision, 50);
      await door.poll(revision);

      await house.cancel(reservation);
      expect((await copy.catchUp()).entries).toMatchObject([{ revoked: true }]);
      const unconfirmed = [{ reservationId: reservation.id, oldCodeUntil: INES.checkOutAt }];
      expect(await keypad()).toMatchObject({ fault: { reason: "duplicate" }, unconfirmed });
      expect((await ok(door.poll(revision))).entries).toMatchObject([{ revoked: true }]);

      await (await house.pair(house.room, house.reportOf("new"))).catchUp();
      await ok(copy.upload(logged(0, "wiped")));
      expect(await keypad()).toMatchObject({ fault: null, retiredMayOpen: true, unconfirmed });
    });
  });

  describe("a controller of the first release", () => {
    const bareHouse = () => confirmedHouse(newStorage, { bare: true });

    test("is locked out until it acknowledges the lift, and no late upload undoes that", async () => {
      const { door, revision, keypad, lift, setTime } = await bareHouse();
      const waiting = door.poll(revision, 50);
      await door.upload(logged(-10, "lockout", { seconds: 60 }));
      await ok(lift());
      const { body } = await waiting;
      expect(body.lockoutClearedAt).toBe(at(0));
      expect(await keypad()).toMatchObject({ lockedUntil: at(50), lifting: true });
      await door.poll(body.revision);
      await door.upload(logged(-5, "lockout", { seconds: 120 }));
      expect(await keypad()).toMatchObject({ lockedUntil: null, lifting: false });

      await ok(lift());
      await door.upload(logged(1, "lockout", { seconds: 60 }));
      await door.catchUp();
      expect((await keypad()).lockedUntil).toBe(at(61));
      setTime(at(61));
      expect((await keypad()).lockedUntil).toBeNull();
    });

    test("has a fault until that part is seen to work", async () => {
      const { door, revision, keypad } = await bareHouse();
      const faultAfter = async (...events) => {
        await ok(door.upload(...events.map(([event, reason]) => logged(0, event, { reason }))));
        return (await keypad()).fault?.reason;
      };
      expect(await faultAfter(["opened"], ["fault", "strike"])).toBe("strike");
      expect(await faultAfter(["restart"], ["refused", "unknown"])).toBe("strike");
      expect(await faultAfter(["opened"], ["restart"], ["fault", "input"])).toBe("input");
      expect(await faultAfter(["refused", "unknown"])).toBeUndefined();
      expect(await faultAfter(["fault", "input"], ["restart"])).toBeUndefined();
      expect(await faultAfter(["refused", "clock"])).toBe("clock");
      await door.poll(revision);
      expect(await faultAfter()).toBeUndefined();
    });
  });
});
