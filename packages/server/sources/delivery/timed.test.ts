import { DAY, HOUR, MINUTE, sendKeyOfVersion } from "@bbac/core";
import { expect, test } from "vitest";
import { callerOf, startSmsGateway, startSmtpServer } from "../testing";
import { newSqlite, onBothDatabases, onPostgres } from "../testing/databases";
import { hostOf, ok, outcome } from "../testing/host";
import { NINTH_OF_JUNE, signInAt } from "../testing/house";
import { closedAfterTest } from "../testing/scratch";
import { startServerProcess } from "../testing/serverProcess";
import { watchedHouse } from "../testing/watchedHouse";

const MOMENT = Date.parse("2027-06-18T13:00:00Z");
const TIMED = {
  checkInAt: "2027-06-20T13:00:00.000Z",
  checkOutAt: "2027-06-25T09:00:00.000Z",
  sendBeforeMinutes: 2 * 24 * 60,
};

async function booked(newStorage) {
  const house = await watchedHouse(newStorage);
  const door = await house.addDoor();
  const stay = await house.book(door, TIMED);
  /** How many messages the guest has had by SMS, and by email. */
  const sent = () => [
    house.gateway.messages.length,
    house.smtp.messages.length - house.alerts().length,
  ];
  return { ...house, door, stay, sent };
}

onBothDatabases((newStorage) => {
  test("it goes at its moment, once for each check-in time, with the details of that moment", async () => {
    const { stay, edit, jumpTo, wait, restart, sent, gateway, sync } = await booked(newStorage);
    const recoded = await edit(stay, { accessCode: "750316", sendBeforeMinutes: undefined });
    await jumpTo(MOMENT - 1);
    expect(sent()).toEqual([0, 0]);
    await jumpTo(MOMENT);
    expect(sent()).toEqual([1, 1]);
    expect(gateway.messages[0].text).toContain("750316");
    expect((await sync()).reservations).toMatchObject([
      { version: 2, timedSends: [{ outcome: "attempted" }] },
    ]);

    const noted = await edit(recoded, { note: "Cot" });
    await restart(HOUR);
    const later = await edit(noted, { checkInAt: "2027-06-21T13:00:00.000Z" });
    await wait();
    expect(sent()).toEqual([1, 1]);
    await jumpTo(MOMENT + DAY);
    expect(sent()).toEqual([2, 2]);
    await edit(later, { checkInAt: TIMED.checkInAt });
    await wait();
    expect(sent()).toEqual([2, 2]);
  });

  test("after an outage it goes at once, but not for a stay that was cancelled or has ended", async () => {
    const { door, book, cancel, restart, sent } = await booked(newStorage);
    await cancel(await book(door, { ...TIMED, accessCode: "750316" }));
    await book(door, { ...TIMED, accessCode: "591736", checkOutAt: "2027-06-21T09:00:00.000Z" });
    await restart(13 * DAY);
    expect(sent()).toEqual([1, 1]);
  });
});

test("it waits while one of its doors is held", async () => {
  const { door, call, jumpTo, wait, sent } = await booked(newSqlite);
  await door.poll("a revision that a restore lost");
  await jumpTo(MOMENT + HOUR);
  expect(sent()).toEqual([0, 0]);
  await ok(call("PUT", `/schedule/${door.serial}`));
  await wait();
  expect(sent()).toEqual([1, 1]);
});

test.each(["phone", "timer"])("one Save sends once, when the %s is first", async (first) => {
  const { door, book, send, wait, sent } = await booked(newSqlite);
  const stay = await book(door, { sendBeforeMinutes: TIMED.sendBeforeMinutes });
  if (first === "timer") await wait();
  await ok(send(stay, ["sms", "email"], sendKeyOfVersion(stay)));
  await wait(2 * MINUTE);
  expect(sent()).toEqual([1, 1]);
});

test("it follows a message that went earlier, once the hourly limit allows", async () => {
  const { stay, send, jumpTo, sent } = await booked(newSqlite);
  await jumpTo(MOMENT - 10 * MINUTE);
  for (const key of [sendKeyOfVersion(stay), "b", "c", "d", "e"])
    await ok(send(stay, ["sms"], key));
  expect((await send(stay)).body.error.retryAt).toBe("2027-06-18T13:50:00.000Z");
  await jumpTo(MOMENT);
  expect(sent()).toEqual([5, 0]);
  await jumpTo(MOMENT + 50 * MINUTE);
  expect(sent()).toEqual([6, 1]);
});

test("a time before check-in must be whole minutes within a year", async () => {
  const { stay, tryEdit } = await booked(newSqlite);
  for (const sendBeforeMinutes of [-1, 1.5, 1e9]) {
    expect(await outcome(tryEdit(stay, { sendBeforeMinutes }))).toBe(
      "422 invalid_field sendBeforeMinutes",
    );
  }
});

onPostgres((newStorage) => {
  test("two instances send each message and each alert once", async () => {
    const { door, book, startInstance, runPass, sent, alerts } = await booked(newStorage);
    const second = await startInstance();
    for (let n = 0; n < 8; n++)
      await book(door, { sendBeforeMinutes: 9999, accessCode: `75031${n}` });
    door.lockOut(MINUTE);
    await door.poll();
    for (let round = 0; round < 2; round++) await Promise.all([runPass(), second.runPass()]);
    expect([...sent(), alerts().length]).toEqual([8, 8, 1]);
  });
});

test("kills before, during and after the sending give one message, and the host hears of the doubt", async () => {
  const storage = await newSqlite();
  const [smtp, gateway] = [await startSmtpServer(), await startSmsGateway()].map(closedAfterTest);
  const env = { ...smtp.env, ...gateway.env };
  const launch = async (now) => closedAfterTest(await startServerProcess({ ...storage, env, now }));

  const before = await launch(NINTH_OF_JUNE);
  const { token, book, addKeypad } = await signInAt(before.url, storage);
  await book(await addKeypad(), TIMED);
  await before.close();

  gateway.answer = () => "hang";
  const states = async ({ url }) =>
    (await hostOf(callerOf(url, token)).sync()).deliveries.map(({ state }) => state);
  const during = await launch(MOMENT);
  await expect.poll(() => states(during)).toEqual(["queued", "sent"]);
  await expect.poll(() => gateway.requests).toHaveLength(1);
  await during.close();

  const after = await launch(MOMENT + MINUTE);
  await expect.poll(() => smtp.messages[1]?.text).toMatch(/^The SMS .* may not have gone/);
  await after.close();

  const last = await launch(MOMENT + MINUTE);
  expect(await states(last)).toEqual(["failed", "sent"]);
  await last.close("SIGTERM");
  expect([gateway.requests.length, smtp.messages.length]).toEqual([1, 2]);
});
