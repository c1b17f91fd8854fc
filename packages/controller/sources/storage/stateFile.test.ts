import { readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { expect, test } from "vitest";
import { z } from "zod";
import { mockServer, temporaryFolder } from "../testing/mockServer";
import { StateFile } from "./stateFile";

test.for([
  [1, "abc"],
  [2, "ac"],
  [3, "a"],
])("a file in format %i goes through the later migrations only", async ([format, text]) => {
  const migrations = ["b", "c"].map((letter) => (older) => ({ text: older.text + letter }));
  const schema = z.object({ text: z.string() });
  const file = new StateFile(temporaryFolder(), { name: "log", schema, migrations }, () => {});
  writeFileSync(file.path, JSON.stringify({ format, data: { text: "a" } }));
  expect(await file.read()).toEqual({ text });
  await file.save({ text });
  expect(JSON.parse(readFileSync(file.path, "utf8"))).toEqual({ format: 3, data: { text } });
});

test.for(["credential", "schedule", "lockout", "log", "clock", "witness"])(
  "a %s file from a later release is named, and the folder is left as it is",
  async (name) => {
    const mock = await mockServer();
    await (await mock.start()).stop();
    writeFileSync(join(mock.dataDir, `${name}.json`), '{"format":99,"data":{}}');
    const contents = () =>
      readdirSync(mock.dataDir).map((file) => readFileSync(join(mock.dataDir, file), "utf8"));
    const before = contents();
    await expect(mock.start()).rejects.toThrow(
      `${name}.json is in format 99, from a later release`,
    );
    expect(contents()).toEqual(before);
  },
);
