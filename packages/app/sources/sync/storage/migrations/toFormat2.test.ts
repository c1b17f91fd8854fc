import { grantFieldsSchema } from "@bbac/core";
import { readFileSync } from "node:fs";
import { describe, expect, it } from "vitest";
import { openHouse } from "../../testing/house";
import { memoryStorage } from "../../testing/memoryStorage";
import { HOST_ID, openPhone } from "../../testing/phone";

const FIXTURE = readFileSync(new URL("../../fixtures/format1.json", import.meta.url), "utf8");
const { shown } = JSON.parse(FIXTURE);
const [, lostCancel, refused, queued] = shown.stays;
const QUEUED_KEY = `bbac/${HOST_ID}/outbox/${queued.id}`;

const storageOf = (values) =>
  memoryStorage(new Map(Object.entries(values).map(([key, it]) => [key, JSON.stringify(it)])));

/** The server that the fixture's phone had synced with, and the fixture's values for it. */
async function itsServer() {
  const house = await openHouse();
  const { call } = house.server;
  await call("DELETE", `/keypads/${house.room}?version=1`);
  await call("PUT", `/keypads/${shown.keypads[0].id}`, { ...shown.keypads[0], version: 0 });
  for (const it of [...shown.history, shown.stays[0], lostCancel, queued.unreported[0]]) {
    const { status, ...fields } = it;
    await call("PUT", `/reservations/${it.id}`, { ...fields, version: 0 });
  }
  const { status, ...edited } = queued;
  await call("PUT", `/reservations/${queued.id}`, { ...edited, note: "", version: 1 });
  house.setTime("2027-10-01T10:00:00Z");

  const { property } = (await call("GET", "/sync")).body;
  // This server is new, so its property has another id and later default texts.
  const { values } = JSON.parse(
    FIXTURE.replaceAll(shown.property.id, property.id),
    (name, value) =>
      ["smsTemplate", "emailSubject", "emailTemplate"].includes(name) ? property[name] : value,
  );
  const open = (storage) => openPhone(house.server, { deviceTime: house.now }, storage);
  return { house, values, open };
}

async function expectMigrated(house, phone) {
  await phone.engine.loadHistory();
  expect(await house.stored(queued.id)).toMatchObject({ note: "Queued", version: 3 });
  expect(phone.state).toMatchObject({
    notices: shown.notices,
    history: shown.history.map(({ id }) => ({ id })),
  });
  expect(phone.reservation(queued.id)).toMatchObject({ note: "Queued", syncState: "synced" });
  expect(phone.reservation(refused.id).refusal).toEqual(refused.refusal);
  expect(house.server.sent).toHaveLength(2);
}

describe("format 1", () => {
  it("opens whole, without a write", async () => {
    const storage = storageOf(JSON.parse(FIXTURE).values);
    const phone = await openPhone({ url: "http://127.0.0.1", token: "" }, {}, storage);
    await phone.engine.loadHistory();
    const { stays, formerKeypads, ...rest } = shown;
    expect(phone.state).toMatchObject({
      ...rest,
      formerKeypads: { [Object.keys(formerKeypads)[0]]: { name: "Attic" } },
      reservations: stays.map((it) => ({
        ...it,
        unreported: it.unreported?.map((terms) => grantFieldsSchema.parse(terms)) ?? null,
      })),
    });
    expect([...phone.reports, ...storage.writes]).toEqual([]);
  });

  it("fetches everything again and pushes its change, wherever it crashes", async () => {
    const { house, values, open } = await itsServer();
    let crashes = 0;
    for (let writes = 0; writes <= crashes; writes++) {
      const phone = await open(storageOf(values));
      phone.storage.writesLeft = writes;
      await phone.sync();
      if (phone.storage.writesLeft < 0) crashes++;
      await phone.restart();
      await phone.sync();
      expect(phone.requests[0].path).toBe("/sync");
      expect(phone.reports).not.toContain("copy_damaged");
      // From the second round on, the server is ahead, as if the first reply had been lost.
      await expectMigrated(house, phone);
    }
    expect(crashes).toBeGreaterThan(10);
  });

  it("leaves the last room of a nearly full device to the outbox", async () => {
    const { house, values, open } = await itsServer();
    const phone = await open(storageOf(values));
    phone.storage.capacity = phone.storage.used() + 2000;
    await phone.sync();
    await phone.engine.cancelReservation(shown.stays[0].id);
    await phone.restart();
    await phone.sync();
    expect(phone.state.storageFailed).toBe(true);
    expect(await house.stored(shown.stays[0].id)).toMatchObject({ status: "cancelled" });

    phone.storage.capacity = Infinity;
    await phone.sync();
    await phone.restart();
    await expectMigrated(house, phone);
  });

  it("keeps the id of a tried change", async () => {
    const { values, open } = await itsServer();
    const [change] = values[QUEUED_KEY].changes;
    change.tried = true;
    const phone = await open(storageOf(values));
    await phone.sync();
    const { items } = phone.requests.find(({ path }) => path === "/outbox").body;
    expect(items).toMatchObject([{ id: change.id, body: { ...change.intent.fields, version: 2 } }]);
  });

  it("still notices a restore", async () => {
    const { house, values, open } = await itsServer();
    values[QUEUED_KEY].answer.version = 5;
    const phone = await open(storageOf(values));
    await phone.sync();
    expect(await house.stored(queued.id)).toMatchObject({ note: "" });
    expect(phone.state.notices).toContainEqual(
      expect.objectContaining({ target: queued.id, cause: "restore", lost: "reservation" }),
    );
  });
});
