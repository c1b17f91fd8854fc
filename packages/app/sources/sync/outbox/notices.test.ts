import { expect, it } from "vitest";
import { openHouse, ROOM } from "../testing/house";
import { codeMayStillWork } from "./notices";

it("keeps the warnings about codes over a sign-out, and nothing of the guests", async () => {
  const house = await openHouse();
  const phone = await house.phone();
  const ids = [];
  for (const accessCode of ["482913", "750316", "918273"])
    ids.push(await house.book(phone, { accessCode }));
  const [cancelled, recoded, noted] = ids;
  await phone.sync();
  await phone.engine.cancelReservation(cancelled);
  await phone.edit(recoded, { accessCode: "604215", note: "Cot" });
  await phone.edit(noted, { note: "Cot" });
  await phone.engine.saveKeypad(house.room, { ...ROOM, name: "Attic" }, { basedOn: 1 });
  house.server.switches.forceConflict = true;
  await phone.sync();
  house.server.switches.forceConflict = false;
  expect(phone.state.notices.map(codeMayStillWork)).toEqual([true, true, false, false]);
  expect(phone.state.notices[3]).toMatchObject({ fields: { name: "Attic" }, was: ROOM });

  await phone.signOutAndIn();
  expect([...phone.storage.values.values()].join()).not.toMatch(/Ines|ines@|\+346|Cot|918273/);
  await phone.sync();
  expect(phone.state.notices).toMatchObject([
    { target: cancelled, lost: "cancel" },
    { target: recoded, fields: { accessCode: "604215" }, was: { accessCode: "750316" } },
  ]);
});
