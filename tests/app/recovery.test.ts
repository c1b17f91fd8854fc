import { expect } from "vitest";
import { duringInesReservation, test } from "./testing";

test("a record that this release cannot read asks for an update", async ({ scene }) => {
  const { phone, reservation } = await duringInesReservation(scene);
  await phone.page.route(/\/sync/, async (request) => {
    const json = await (await request.fetch()).json();
    for (const it of json.reservations) it.status = "suspended";
    await request.fulfill({ json });
  });
  await scene.cancel(reservation);
  await phone.sees("Update the app");
  await phone.seesNo("The code opens the door now");
  expect(await phone.greenLines()).toEqual([]);

  await phone.back();
  await phone.sees("Update the app");
  await phone.page.unrouteAll({ behavior: "wait" });
});

test("after a restore, a keypad's change is redone and two doors are released at once", async ({
  scene,
}) => {
  const { phone, room } = await duringInesReservation(scene);
  const gate = await scene.addKeypad({ name: "Gate", serial: "KP-0002", kind: "entrance" });
  await scene.door(gate);
  const restore = await scene.backUp();
  const { version } = (await scene.sync()).keypads.find(({ id }) => id === room.id);
  await scene.call("PUT", `/keypads/${room.id}`, { ...room, version, name: "Garden room" });
  await phone.back();
  await phone.tab("Keypads");
  await phone.sees("Garden room");

  await restore();
  await phone.signIn(scene.server);
  await phone.tab("Keypads");
  await phone.sees(/^On hold: Gate, Room 1\./);
  await phone.tap(/^1 change did not take effect/);
  await phone.sees("Lost when the server was restored");
  await phone.tap("Do it again");
  await phone.sees("Nothing left to redo");
  await phone.back();
  await phone.sees(/This phone knows of nothing more that was lost/);
  await phone.tap("Release all doors");
  await phone.sees("Release 2 doors?");
  await phone.answer("Release");
  await phone.seesNo("The server was restored from a backup");
  await expect
    .poll(async () => (await scene.server.call("GET", "/sync")).body.keypads)
    .toEqual(
      expect.arrayContaining(
        ["Gate", "Garden room"].map((name) =>
          expect.objectContaining({ name, held: false, upToDate: true }),
        ),
      ),
    );
});
