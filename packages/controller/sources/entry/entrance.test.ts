import { HOUR, MINUTE, SECOND, toIso } from "@bbac/core/protocol";
import { expect, test } from "vitest";
import { CODE, mockServer } from "../testing/mockServer";

test.each([0, HOUR, -HOUR])(
  "a lift holds on a door that is %i ms ahead of the server",
  async (lead) => {
    const mock = await mockServer();
    mock.machine.synchronised = true;
    mock.serverError = -lead;
    const door = await mock.start();
    const lift = (at) => {
      mock.schedule = { ...mock.schedule, revision: `r${at}`, lockoutClearedAt: toIso(at - lead) };
      return mock.polled();
    };
    for (const last of "01234") await door.type(`13579${last}`);
    const lockedAt = mock.now;
    mock.now += 5 * SECOND;

    await lift(lockedAt - SECOND);
    expect(await door.type(CODE)).toBe("locked");
    await lift(mock.now);
    expect(mock.report().lockoutSeconds).toBe(0);

    await door.stop();
    mock.goOffline();
    expect(await (await mock.start()).type(CODE)).toBe("opened");
  },
);

test("a cancelled reservation's code is revoked before, during and after its window", async () => {
  const mock = await mockServer();
  const [validFrom, validUntil] = [1, 3].map((minutes) => toIso(mock.now + minutes * MINUTE));
  mock.schedule.entries = [{ ...mock.entry, validFrom, validUntil, revoked: true }];
  const door = await mock.start();
  for (let tries = 0; tries < 3; tries++, mock.now += 2 * MINUTE) {
    expect(await door.type(CODE)).toBe("revoked");
  }
});
