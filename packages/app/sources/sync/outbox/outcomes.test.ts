import { describe, expect, it } from "vitest";
import { openHouse, ROOM } from "../testing/house";
import { losingReplies, only } from "../testing/phone";

describe("a conflict", () => {
  it.each([
    ["at once", undefined],
    ["after a lost reply and a restart", only(/outbox/, losingReplies)],
  ])("loses the whole chain %s, and keeps its last change as a notice", async (_, link) => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    await first.edit(id, { accessCode: "750316" });
    await first.sync();
    await second.edit(id, { note: "Cot" }, true);
    await second.edit(id, { note: "Cot and dog" });
    await second.sync(link);
    await second.restart();
    await second.sync();

    expect(await house.stored(id)).toMatchObject({ accessCode: "750316", note: "", version: 2 });
    expect(second.reservation(id)).toMatchObject({ accessCode: "750316", syncState: "synced" });
    expect(second.state.notices).toMatchObject([
      { target: id, cause: "conflict", lost: "reservation", fields: { note: "Cot and dog" } },
    ]);
    expect(house.server.sent).toEqual([]);

    await second.engine.dismissNotice(second.state.notices[0].id);
    await second.restart();
    expect(second.state.notices).toEqual([]);
  });

  it("tells of a lost cancel even if a delete followed, until it is done again", async () => {
    const house = await openHouse();
    const { id, first } = await house.sharedReservation();
    await first.engine.cancelReservation(id);
    await first.engine.deleteReservation(id);
    house.server.switches.forceConflict = true;
    await first.sync();
    house.server.switches.forceConflict = false;
    expect(first.state.notices).toMatchObject([{ lost: "cancel" }]);
    expect(first.reservation(id).status).toBe("scheduled");

    await first.engine.cancelReservation(id);
    await first.sync();
    expect(first.state.notices).toEqual([]);
    expect(await house.liveCodes()).toEqual([]);
  });

  it("says nothing when both phones wanted the same", async () => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    for (const phone of [first, second]) await phone.engine.cancelReservation(id);
    for (const phone of [first, second]) await phone.sync();
    expect(second.state).toMatchObject({ notices: [], unsynced: 0 });
  });

  it("keeps an edit of a stay that another phone deleted as a notice", async () => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    await second.edit(id, { note: "Cot" });
    await first.engine.cancelReservation(id);
    await first.engine.deleteReservation(id);
    for (const phone of [first, second]) await phone.sync();
    expect(second.state).toMatchObject({
      reservations: [],
      notices: [{ fields: { note: "Cot" } }],
    });
  });

  it.each([
    ["the server's copy", false],
    ["a change that has since been lost", true],
  ])("catches a form that was opened on %s", async (_, queued) => {
    const house = await openHouse();
    const { id, first, second } = await house.sharedReservation();
    if (queued) await second.edit(id, { note: "Cot" });
    const form = second.reservation(id);
    await first.edit(id, { accessCode: "750316" });
    for (const phone of [first, second]) await phone.sync();

    await second.engine.saveReservation(
      id,
      { ...form, note: "Dog" },
      { basedOn: form.version, send: true },
    );
    await second.sync();
    expect(await house.liveCodes()).toEqual(["750316"]);
    expect(second.state.notices.at(-1)).toMatchObject({ fields: { note: "Dog" } });

    await second.edit(id, { note: "Dog" });
    await second.sync();
    expect(await house.stored(id)).toMatchObject({ accessCode: "750316", note: "Dog" });
  });

  it("covers keypads and the property", async () => {
    const house = await openHouse();
    const phones = [await house.phone(), await house.phone()];
    for (const [index, { engine, state }] of phones.entries()) {
      const name = `Name ${index}`;
      await engine.saveKeypad(house.room, { ...ROOM, name }, { basedOn: state.keypads[0].version });
      await engine.saveProperty({ ...state.property, name }, { basedOn: state.property.version });
    }
    for (const phone of phones) await phone.sync();
    expect(phones[1].state).toMatchObject({
      property: { name: "Name 0" },
      keypads: [{ name: "Name 0" }],
      notices: [
        { lost: "keypad", fields: { name: "Name 1" } },
        { lost: "property", fields: { name: "Name 1" } },
      ],
    });
  });
});
