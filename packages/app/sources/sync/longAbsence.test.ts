import { callerOf, hostOf, ok, outboxItem } from "@bbac/server/testing";
import { expect, it } from "vitest";
import { openHouse } from "./testing/house";
import { losingReplies, offline, only } from "./testing/phone";

it("a phone that was away for longer than the server remembers catches up with no notice", async () => {
  const house = await openHouse();
  const { id, first: away } = await house.sharedReservation();
  await away.edit(id, { accessCode: "750316" });
  await away.sync(only(/outbox/, losingReplies));
  away.link = offline;
  await away.edit(id, { note: "Late arrival" });

  const { url, email, password, call } = house.server;
  const { token } = await ok(call("POST", "/auth/session", { credential: { email, password } }));
  const other = hostOf(callerOf(url, token));
  const { property } = await other.sync();
  const renames = Array.from({ length: 1200 }, (_, n) =>
    outboxItem("property.put", property.id, { version: property.version + n, name: `Casa ${n}` }),
  );
  while (renames.length > 0) await other.push(...renames.splice(0, 200));

  const resets = [];
  await away.sync(async (_request, forward) => {
    const response = await forward();
    resets.push((await response.clone().json()).reset);
    return response;
  });
  expect(resets).toContain(true);
  expect(away.state.notices).toEqual([]);
  expect(away.state.property.name).toBe("Casa 1199");
  expect((await other.sync()).reservations).toMatchObject([
    { version: 3, accessCode: "750316", note: "Late arrival" },
  ]);
}, 60_000);
