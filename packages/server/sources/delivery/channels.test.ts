import { HOUR } from "@bbac/core";
import { expect, test } from "vitest";
import { newSqlite, onBothDatabases } from "../testing/databases";
import { ok, outcome } from "../testing/host";
import { HOST_PHONE, watchedHouse } from "../testing/watchedHouse";

onBothDatabases((newStorage) => {
  test("a channel's state is its latest code or test, and tests go only to the host", async () => {
    const { call, gateway, alerts, book, addKeypad, send, wait } = await watchedHouse(newStorage);
    const states = () => ok(call("GET", "/channels"));
    expect((await states()).sms).toEqual({ setUp: true, last: null });
    for (const channel of ["sms", "email"]) await ok(call("POST", `/channels/${channel}/test`));
    expect([gateway.messages[0].to, alerts().length]).toEqual([HOST_PHONE, 1]);

    await wait();
    gateway.answer = () => ({ status: 402, body: "InsufficientBalance" });
    await send(await book(await addKeypad()), ["sms"]);
    expect(await states()).toMatchObject({
      sms: { last: { error: "The SMS gateway refused it (HTTP 402): InsufficientBalance" } },
      email: { last: { error: null } },
    });
  });
});

test("a channel takes five tests an hour, and SMS none without a number", async () => {
  const { call, wait, setProperty } = await watchedHouse(newSqlite);
  const tested = () => outcome(call("POST", "/channels/sms/test"));
  expect((await Promise.all(Array.from({ length: 6 }, tested))).sort()).toEqual([
    ...Array(5).fill("200"),
    "429 too_many_tests",
  ]);
  await wait(HOUR, HOUR);
  expect(await tested()).toBe("200");
  await setProperty({ phone: null });
  expect(await tested()).toBe("422 phone_required phone");
});

test("a server with no gateways says so", async () => {
  const { call } = await watchedHouse(newSqlite, { env: {} });
  expect(await ok(call("GET", "/channels"))).toMatchObject({
    sms: { setUp: false },
    email: { setUp: false },
  });
});
