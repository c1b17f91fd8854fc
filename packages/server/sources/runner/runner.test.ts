import { expect, test } from "vitest";
import { openDatabase } from "../database/open";
import { Store } from "../store/store";
import { onBothDatabases } from "../testing/databases";
import { openHouse } from "../testing/house";
import { closedAfterTest } from "../testing/scratch";
import { Runner } from "./runner";

/** Every keypad with no label is due, and its claim labels it. */
const labelling = (followUp) => ({
  name: "labels",
  due: (db) =>
    db.selectFrom("keypads").selectAll().where("roomLabel", "=", "").orderBy("name").execute(),
  async claim({ db }, { id, name }) {
    const { numUpdatedRows } = await db
      .updateTable("keypads")
      .set({ roomLabel: name })
      .where((row) => row.and({ id, roomLabel: "" }))
      .executeTakeFirst();
    if (name === "Broken") throw new Error("claim failed");
    if (numUpdatedRows) return () => followUp(name);
  },
});

onBothDatabases((newStorage) => {
  async function houseWith(...names) {
    const { addKeypad, storage, now } = await openHouse(newStorage);
    for (const name of names) await addKeypad({ name, roomLabel: "" });
    const store = new Store(closedAfterTest(await openDatabase(storage)), now);
    const failures = [];
    const newRunner = () => new Runner(store, (error, job) => failures.push(`${job}: ${error}`));
    return { newRunner, failures };
  }

  test("two runners do each piece once, and a piece that fails is tried again alone", async () => {
    const { newRunner, failures } = await houseWith("Attic", "Broken", "Cellar");
    const done = [];
    const jobs = [labelling(async (name) => done.push(name))];
    await Promise.all([newRunner().pass(jobs), newRunner().pass(jobs)]);
    await newRunner().pass(jobs);
    expect(done.sort()).toEqual(["Attic", "Cellar"]);
    expect(failures).toEqual(Array(3).fill("labels: Error: claim failed"));
  });

  test("a slow piece delays no other, and a stop waits for it", async () => {
    const { newRunner } = await houseWith("Attic", "Cellar");
    const runner = newRunner();
    const done = [];
    let finishAttic;
    const attic = new Promise((resolve) => (finishAttic = resolve));
    const job = labelling(async (name) => done.push(name === "Attic" ? await attic : name));
    runner.repeat([job], 10);
    await expect.poll(() => done).toEqual(["Cellar"]);
    const stopping = runner.stop().then(() => done.push("stopped"));
    setTimeout(finishAttic, 20, "Attic");
    await stopping;
    expect(done).toEqual(["Cellar", "Attic", "stopped"]);
  });
});
