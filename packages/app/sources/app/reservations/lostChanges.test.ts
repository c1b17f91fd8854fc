import { expect, it } from "vitest";
import { openHouse, ROOM } from "@/sync/testing/house";
import { houseOf } from "./house";
import { describeLoss, leavesCodeWorking } from "./lostChanges";

const DOOR = "00000000-0000-4000-8000-00000000000d";

it.each([
  [
    { checkOutAt: "2027-06-13T09:00:00.000Z", accessCode: "750316" },
    "Not saved: Access code, Check-out. The old code still works",
  ],
  [
    { checkOutAt: "2027-06-11T10:00:00.000Z" },
    "Not saved: Check-out. The code still works until Sat 12 Jun 11:00",
  ],
  [{ keypadId: DOOR }, "Not saved: Keypad. The code still opens Room 1"],
  [{ checkOutAt: "2027-06-13T09:00:00.000Z", note: "Cot" }, "Not saved: Check-out, Note"],
])("says of a lost %o what was lost, and what still works", async (change, line) => {
  const house = await openHouse();
  await house.server.call("PUT", `/keypads/${DOOR}`, { ...ROOM, serial: "D", version: 0 });
  const { id, first, second } = await house.sharedReservation();
  house.setTime("2027-06-11T10:00:00Z");
  await first.edit(id, { sendEmail: false });
  await second.edit(id, change);
  for (const phone of [first, second]) await phone.sync();

  const shown = houseOf(second.state, house.now());
  const [notice] = shown.notices;
  expect(describeLoss(notice, second.reservation(id), shown)).toBe(line);
  expect(leavesCodeWorking(notice, shown)).toBe(line.includes("still"));
});
