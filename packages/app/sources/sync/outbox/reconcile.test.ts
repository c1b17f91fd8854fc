import { backupDatabase } from "@bbac/server";
import { startStandIn } from "@bbac/server/testing";
import { randomUUID } from "node:crypto";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { describe, expect, it, onTestFinished } from "vitest";
import { openHouse, ROOM } from "../testing/house";
import { offline, only } from "../testing/phone";

function scratch() {
  const folder = mkdtempSync(join(tmpdir(), "bbac-restore-"));
  onTestFinished(() => rmSync(folder, { recursive: true, force: true }));
  return folder;
}

/** A reservation on two phones, and a backup of just that. */
async function backedUp(prepare = async () => {}) {
  const [dataDir, backupDir] = [scratch(), scratch()];
  const house = await openHouse({ dataDir });
  const shared = await house.sharedReservation();
  await prepare(house);
  await backupDatabase({ dataDir, env: {} }, join(backupDir, "bbac.db"));
  async function restore() {
    const port = Number(new URL(house.server.url).port);
    await house.server.close();
    house.server = await startStandIn({ now: house.now, dataDir: backupDir, port });
    // A backup holds no sign-ins.
    for (const phone of [shared.first, shared.second]) {
      await phone.sync();
      expect(phone.unauthorized).toBeGreaterThan(0);
      await phone.signInAgain(house.server.token);
    }
  }
  return { house, restore, ...shared };
}

const noticesOf = (phone) =>
  Object.fromEntries(phone.state.notices.map((notice) => [notice.target, notice]));

describe("a restored backup", () => {
  it("is reloaded; what was newer becomes notices, and the outbox goes on", async () => {
    const { house, restore, id, first } = await backedUp();
    const attic = randomUUID();
    await first.engine.saveKeypad(attic, { ...ROOM, serial: "KP-0002" }, { basedOn: 0 });
    await first.edit(id, { accessCode: "750316" });
    const missing = await house.book(first, { accessCode: "918273" });
    await first.sync();
    const queued = await house.book(first, { accessCode: "604215" }, true);
    await restore();
    await first.sync();

    expect(first.state.notices).toHaveLength(3);
    expect(noticesOf(first)).toMatchObject({
      [id]: {
        cause: "restore",
        lost: "reservation",
        fields: { accessCode: "750316" },
        was: { accessCode: "482913" },
      },
      [missing]: { lost: "reservation", fields: { accessCode: "918273" } },
      [attic]: { lost: "keypad", fields: { serial: "KP-0002" } },
    });
    expect(first.state.reservations.map((reservation) => reservation.id).sort()).toEqual(
      [id, queued].sort(),
    );
    expect((await house.liveCodes()).sort()).toEqual(["482913", "604215"]);
    expect(house.server.sent).toHaveLength(2);

    await first.edit(id, noticesOf(first)[id].fields);
    await first.engine.saveReservation(missing, noticesOf(first)[missing].fields, { basedOn: 0 });
    await first.sync();
    expect((await house.liveCodes()).sort()).toEqual(["604215", "750316", "918273"]);
    expect(Object.keys(noticesOf(first))).toEqual([attic]);
  });

  it("tells of a cancel that it undid, although the stay had been deleted", async () => {
    const { restore, id, first } = await backedUp();
    await first.engine.cancelReservation(id);
    await first.engine.deleteReservation(id);
    await first.sync();
    await first.restart();
    await restore();
    await first.sync();
    expect(first.state.notices).toMatchObject([{ target: id, cause: "restore", lost: "cancel" }]);
  });

  it.each([
    ["", false],
    [", even over a sign-out", true],
  ])("keeps a queued change from matching a reused version%s", async (_, signOut) => {
    const { house, restore, id, first, second } = await backedUp();
    await first.edit(id, { note: "Cot" });
    await first.sync();
    await first.edit(id, { note: "Cot and dog" }, true);
    if (signOut) await first.signOutAndIn();
    await restore();
    await second.edit(id, { accessCode: "750316" });
    await second.sync();
    await first.sync();

    expect(await house.stored(id)).toMatchObject({ accessCode: "750316", note: "", version: 2 });
    expect(first.state.notices).toMatchObject([{ fields: { note: "Cot and dog" } }]);
    expect(house.server.sent).toEqual([]);
  });

  it("is noticed when it undoes a write that was accepted but never pulled", async () => {
    const { house, restore, id, first } = await backedUp();
    await first.engine.cancelReservation(id);
    const untilPushed = (request, forward) =>
      first.state.unsynced > 0 ? forward() : offline(request, forward);
    await first.sync(only(/sync/, untilPushed));
    expect(await house.liveCodes()).toEqual([]);
    await restore();
    await first.sync();
    expect(first.reservation(id).status).toBe("scheduled");
    expect(first.state.notices).toMatchObject([{ cause: "restore", lost: "cancel" }]);
  });

  it.each([
    ["retired", (house, { engine }) => engine.retireController(house.room)],
    ["replaced", (house) => house.pairDoor()],
  ])("tells of a %s controller that is paired again, until that changes", async (_, retire) => {
    const { house, restore, first } = await backedUp(async (house) => (await house.pairDoor())());
    await first.sync();
    await retire(house, first);
    await first.sync();
    await restore();
    await first.sync();
    await first.signOutAndIn();
    await first.sync();
    expect(first.state.notices).toMatchObject([
      { target: house.room, cause: "restore", lost: "pairing" },
    ]);

    await first.engine.retireController(house.room);
    expect(first.state.notices).toEqual([]);
  });

  it("tells of a revived controller that the phone never saw, by when it was heard", async () => {
    const { house, restore, first } = await backedUp(async (house) => (await house.pairDoor())());
    house.setTime("2027-06-02T10:00:00Z");
    await (
      await house.pairDoor()
    )();
    await first.sync();
    await restore();
    await first.sync();
    expect(first.state.notices).toMatchObject([{ lost: "pairing" }]);
  });

  it("takes a pairing that was made since for none that was lost", async () => {
    const { house, restore, first } = await backedUp(async (house) => (await house.pairDoor())());
    await first.sync();
    await restore();
    await house.pairDoor();
    await first.sync();
    expect(first.state.notices).toEqual([]);
  });

  it("holds a door until the host releases it, under the serial that the server has", async () => {
    const { house, restore, first } = await backedUp(async (house) => (await house.pairDoor())());
    await restore();
    await first.sync();
    expect(first.keypad(house.room).held).toBe(true);
    await first.engine.saveKeypad(house.room, { ...ROOM, serial: "" }, { basedOn: 1 });
    await first.engine.releaseDoor(house.room);
    expect(first.keypad(house.room).held).toBe(false);
  });

  it("gives the same notices wherever the reload crashes", async () => {
    const { house, restore, id, first } = await backedUp();
    await first.edit(id, { accessCode: "750316" });
    const missing = await house.book(first, { accessCode: "918273" });
    await first.sync();
    await restore();

    const before = new Map(first.storage.values);
    for (let writes = 0; writes < 8; writes++) {
      first.storage.values.clear();
      for (const [key, value] of before) first.storage.values.set(key, value);
      await first.restart();
      first.storage.writesLeft = writes;
      await first.sync();
      await first.restart();
      await first.sync();
      expect(first.state.notices.map(({ target }) => target).sort()).toEqual([id, missing].sort());
      expect(first.state.reservations).toMatchObject([{ id, accessCode: "482913" }]);
    }
  });
});
