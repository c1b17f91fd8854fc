import { expect, test } from "vitest";
import { addHost } from "..";
import { newSqlite } from "../testing/databases";
import { ok } from "../testing/host";
import { openHouse } from "../testing/house";

test("a host signs in under either spelling of an international domain", async () => {
  const { call, storage } = await openHouse(newSqlite);
  const password = "correct horse battery";
  await addHost(storage, "Jana@Müller.example.com", password);
  for (const email of ["jana@müller.example.com", "jana@xn--mller-kva.example.com"]) {
    const { host } = await ok(call("POST", "/auth/session", { credential: { email, password } }));
    expect(host.email).toBe("jana@müller.example.com");
  }
});
