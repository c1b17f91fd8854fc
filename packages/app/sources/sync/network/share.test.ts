import { expect, it } from "vitest";
import { openHouse } from "../testing/house";
import { losingReplies, offline, only } from "../testing/phone";

it("shows what was shared offline at once, and brings just that to the other phone", async () => {
  const house = await openHouse();
  const [first, second] = [await house.phone(), await house.phone()];
  const id = await house.book(first, { byHand: true, sendSms: false, sendEmail: false });
  await first.engine.noteShared(id);
  await first.edit(id, { accessCode: "750316" });
  const shared = { accessCode: "750316", guestHolds: { byHand: { accessCode: "482913" } } };
  expect(first.reservation(id)).toMatchObject(shared);

  await first.sync(offline);
  await first.signOutAndIn();
  await first.sync(only(/outbox/, losingReplies));
  await first.restart();
  for (const phone of [first, second]) {
    await phone.sync();
    expect(phone.state).toMatchObject({ reservations: [shared], unsynced: 0, notices: [] });
  }
  expect(await house.stored(id)).toMatchObject({ version: 2 });
  expect(house.server.sent).toEqual([]);
});
