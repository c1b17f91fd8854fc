import { cpSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { temporaryFolder } from "../../controller/sources/testing/mockServer";
import { LockFile } from "./lockFolder";

const FIXTURE = join(import.meta.dirname, "fixtures/format1");

test("a record of format 1 opens whole", async () => {
  const folder = temporaryFolder();
  cpSync(FIXTURE, folder, { recursive: true });
  const { record } = await LockFile.open(folder, expect.fail);
  expect(record).toEqual(JSON.parse(readFileSync(join(FIXTURE, "lock.json"), "utf8")).data);
});

test("a damaged record is not taken for a lock that holds none of our codes", async () => {
  const folder = temporaryFolder();
  writeFileSync(join(folder, "lock.json"), '{"format":1,"da');
  await expect(LockFile.read(folder, expect.fail)).rejects.toThrow("delete the guests' codes");
});
