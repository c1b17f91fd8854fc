import { HOUR } from "@bbac/core";
import { expect } from "vitest";
import { duringInesReservation, INES, test } from "./testing";

test("a phone that is offline, or has another time, shows no green", async ({ scene }) => {
  const { phone, reservation } = await duringInesReservation(scene);
  await phone.context.setOffline(true);
  await scene.cancel(reservation);
  await phone.sees(/^As of 12:0\d, the code should open the door$/);
  expect(await phone.greenLines()).toEqual([]);

  await phone.context.setOffline(false);
  await phone.sees("Doesn't open – the reservation is cancelled");
  await phone.context.clock.setSystemTime(scene.now() - 3 * HOUR);
  await phone.sees("The server's clock is 3 hours ahead of this phone's");
  await phone.sees("Can't tell – the server's clock and this phone's disagree");
});

test("a server that answers but cannot sync is no endless spinner", async ({ scene }) => {
  const phone = await scene.signedOutPhone();
  const json = { error: { code: "internal", message: "Something went wrong" } };
  await phone.page.route(/\/sync/, (request) => request.fulfill({ status: 500, json }));
  await phone.signIn(scene.server);
  await phone.sees("The server answers, but can't sync");
  await phone.button("Sign out").waitFor();

  await phone.page.unrouteAll();
  await phone.button("Add reservation").waitFor();
  await phone.seesNo("The server answers, but can't sync");
});

const FILL_STORAGE = `IDBObjectStore.prototype.put = () => {
  throw new DOMException("Full", "QuotaExceededError");
}`;

test("a phone whose storage is full says so, and can sign out", async ({ scene }) => {
  const room = await scene.addKeypad();
  const phone = await scene.phone();
  await phone.page.evaluate(FILL_STORAGE);
  await scene.book(room, INES);
  await phone.sees("This phone can't store changes");
  await phone.tab("Settings");
  await phone.tap("Sign out");

  await phone.signIn(scene.server);
  await phone.row("Ines Valcarce").waitFor();
  await phone.sees("This phone can't store changes");
});

const DAMAGE_OUTBOX = `new Promise((done) => {
  indexedDB.open("bbac").onsuccess = ({ target: { result: database } }) => {
    const transaction = database.transaction("values", "readwrite");
    transaction.oncomplete = done;
    transaction.objectStore("values").openCursor().onsuccess = ({ target: { result: cursor } }) => {
      if (cursor?.key.includes("/outbox/")) cursor.update("{");
      cursor?.continue();
    };
  };
})`;

test("a damaged cancel leaves a notice, which outlasts a sign-out", async ({ scene }) => {
  await scene.book(await scene.addKeypad(), INES);
  const phone = await scene.phone();
  await phone.row("Ines Valcarce").click();
  await phone.page.route(/\/(sync|outbox|health)/, (request) => request.abort());
  await phone.tap("Cancel reservation");
  await phone.answer("Cancel reservation");
  await phone.sees("The code works until this app is opened online");
  await phone.page.evaluate(DAMAGE_OUTBOX);
  await phone.page.reload();
  await phone.tap(/^1 change did not take effect/);
  await phone.sees("Damaged in this phone's storage");
  await phone.page.unrouteAll();

  await phone.page.goto(scene.server.url);
  await phone.tab("Settings");
  await phone.tap("Sign out");
  await phone.sees(/a code that you took back may still work/);
  await phone.answer("Sign out anyway");
  await phone.signIn(scene.server);
  await phone.tab("Reservations");
  await phone.tap(/^1 change did not take effect/);
  await phone.sees(/^Ines Valcarce: A change, perhaps a cancel/);
  await phone.tap("Dismiss");
  await phone.seesNo(/perhaps a cancel/);
});
