import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { ok, outcome } from "../testing/host";
import { openHouse, signInAt } from "../testing/house";

onBothDatabases((newStorage) => {
  test("the first sign-in makes the property from the device, and later ones leave it", async () => {
    const { server, storage, sync } = await openHouse(newStorage);
    const { property } = await sync();
    expect(property).toMatchObject({ timeZone: "Europe/Madrid", country: "ES", version: 1 });
    expect((await (await signInAt(server.url, storage)).sync()).property).toEqual(property);
    const other = await signInAt(server.url, storage, "other@example.com");
    expect((await other.sync()).property).toMatchObject({
      timeZone: "UTC",
      locale: "en",
      country: null,
    });
  });

  test("the host's number is read as typed, and stays until a write names it", async () => {
    const { call } = await openHouse(newStorage);
    const put = (version, fields) => call("PUT", "/property", { version, ...fields });
    expect(await outcome(put(1, { phone: "612" }))).toBe("422 invalid_field phone");
    await ok(put(1, { phone: "612 34 56 78" }));
    expect((await ok(put(2, { name: "Casa" }))).phone).toBe("+34612345678");
    expect((await ok(put(3, { phone: " " }))).phone).toBeNull();
  });

  test("settings are tidied, checked and versioned, and shape the message", async () => {
    const { room, call, book, send, server } = await openHouse(newStorage);
    const put = (fields) => call("PUT", "/property", { version: 1, ...fields });
    expect(await outcome(put({ smsTemplate: "Hello" }))).toBe("422 invalid_field smsTemplate");
    expect(await outcome(put({ timeZone: "Mars/Olympus" }))).toBe("422 invalid_field timeZone");
    const saved = await ok(put({ timeZone: "asia/kolkata", smsTemplate: "{code} from {checkin}" }));
    expect(saved).toMatchObject({ version: 2, timeZone: "Asia/Kolkata", country: "ES" });
    expect((await put({ name: "Stale" })).body.current).toEqual(saved);
    await send(await book(room), ["sms"]);
    expect(server.sent[0].text).toBe("482913 from June 10, 2027 18:30");
  });
});
