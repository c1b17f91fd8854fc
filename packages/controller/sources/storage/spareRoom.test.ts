import { describe, expect, test } from "vitest";
import { CODE, mockServer } from "../testing/mockServer";
import { smallDisk } from "../testing/smallDisk";

describe.runIf(process.platform === "linux")("on a full disk", () => {
  async function fullDoor() {
    const disk = await smallDisk();
    const mock = await mockServer({ dataDir: disk.folder });
    const door = await mock.start();
    async function publish(revision, entries) {
      disk.fill();
      mock.schedule = { ...mock.schedule, revision, entries };
      await mock.polled();
    }
    async function restartOffline() {
      await door.stop();
      mock.goOffline();
      return mock.start();
    }
    const others = (count) =>
      Array.from({ length: count }, (_, n) => ({ ...mock.entry, code: `${700_000 + n}` }));
    return { disk, mock, publish, restartOffline, others };
  }

  test("change after change is stored, so a cancel outlasts a restart offline", async () => {
    const { mock, publish, restartOffline, others } = await fullDoor();
    await publish("r2", [mock.entry, ...others(10)]);
    await publish("r3", [mock.entry, ...others(30)]);
    await publish("r4", [{ ...mock.entry, revoked: true }, ...others(20)]);
    expect(mock.polls.at(-1).headers["if-none-match"]).toBe('"r4"');
    expect(mock.report().faults).toEqual([]);
    const door = await restartOffline();
    expect([await door.type("700000"), await door.type(CODE)]).toEqual(["opened", "revoked"]);
  });

  test.for([
    [true, "unknown"],
    [false, "opened"],
  ])("after one too large to store (revoked: %s) the old code is %s", async ([revoked, then]) => {
    const { disk, mock, publish, restartOffline, others } = await fullDoor();
    disk.forbidGrowth();
    await publish("r2", [{ ...mock.entry, revoked }, ...others(500)]);
    expect(mock.report().faults).toEqual(["storage"]);
    expect(await (await restartOffline()).type(CODE)).toBe(then);
  });
});
