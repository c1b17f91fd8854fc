import { DAY, HOUR } from "@bbac/core/protocol";
import { expect, test } from "vitest";
import { CODE, mockServer } from "../testing/mockServer";

test("a compact schedule replaces a plain one whole, and a broken one changes nothing", async () => {
  const mock = await mockServer();
  const door = await mock.start();
  expect(mock.polls[0].headers["schedule-form"]).toBe("compact");
  const { entries, ...head } = mock.schedule;
  const times = [DAY, DAY + HOUR, 0, HOUR].map((offset) => mock.now + offset);
  const holder = { code: "730418", revoked: false, reservationId: "cleaner", version: 1, times };

  for (const broken of [
    { holders: [{ ...holder, times: times.slice(1) }] },
    { holders: [{ ...holder, times: ["0", "9"] }] },
    { holders: [holder], entries: [{}] },
    {},
  ]) {
    mock.schedule = { ...head, revision: "r2", ...broken };
    await mock.polled();
    expect(await door.type(CODE)).toBe("opened");
  }

  mock.schedule = { ...head, revision: "r2", holders: [holder] };
  await mock.polled();
  expect([await door.type(CODE), await door.type("730418")]).toEqual(["unknown", "opened"]);
  mock.now += HOUR;
  expect(await door.type("730418")).toBe("early");
});
