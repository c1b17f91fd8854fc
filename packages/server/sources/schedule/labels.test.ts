import { expect, test } from "vitest";
import { onBothDatabases } from "../testing/databases";
import { ok } from "../testing/host";
import { confirmedHouse } from "../testing/reportingHouse";

onBothDatabases((newStorage) => {
  test("the door's name and the host's phone reach a waiting door, with no warning", async () => {
    const { door, room, revision, call, sync, keypad } = await confirmedHouse(newStorage);
    expect(await ok(door.poll())).not.toHaveProperty("hostPhone");

    const waiting = door.poll(revision, 20);
    await ok(call("PUT", `/keypads/${room.id}`, { ...room, name: "Top", roomLabel: "Attic" }));
    const renamed = await ok(waiting);
    expect(renamed.doorName).toBe("Attic");

    await ok(call("PUT", "/property", { ...(await sync()).property, phone: "+34612345678" }));
    expect(await ok(door.poll(renamed.revision))).toMatchObject({ hostPhone: "+34612345678" });
    expect(await keypad()).toMatchObject({ unconfirmed: [] });
  });
});
