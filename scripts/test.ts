// Builds and runs Vitest, and beside that the app's native component tests, which need no build.
// --long runs the simulations at full length. With --no-skips, a skipped test fails the run.
import { closeSync, mkdtempSync, openSync, readFileSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { parseArgs } from "node:util";
import { ROOT, runTool } from "./run";

/** Both runners write this report. */
interface Report {
  testResults: { assertionResults: { fullName: string; status: string }[] }[];
}

const { values } = parseArgs({
  options: { long: { type: "boolean" }, "no-skips": { type: "boolean" } },
});
if (values.long) process.env.BBAC_LONG = "1";

const folder = mkdtempSync(join(tmpdir(), "bbac-reports-"));
process.on("exit", () => rmSync(folder, { recursive: true }));
const reports = { vitest: join(folder, "vitest.json"), jest: join(folder, "jest.json") };

async function buildAndRunVitest(): Promise<boolean> {
  const reporters = ["--reporter=default", "--reporter=json", `--outputFile=${reports.vitest}`];
  return (
    (await runTool("tsx/dist/cli.mjs", ["scripts/build.ts"])) &&
    runTool("vitest/vitest.mjs", ["run", ...reporters])
  );
}

// Jest's output is held back, so that the two do not write over each other.
const jestLog = join(folder, "jest.log");

async function runJest(): Promise<boolean> {
  const output = openSync(jestLog, "w");
  // Each further worker would compile React Native again.
  return runTool("jest/bin/jest.js", ["--runInBand", "--json", `--outputFile=${reports.jest}`], {
    cwd: join(ROOT, "packages/app"),
    stdio: ["ignore", output, output],
  }).finally(() => closeSync(output));
}

const passed = await Promise.all([buildAndRunVitest(), runJest()]);
console.log(readFileSync(jestLog, "utf8"));
if (passed.includes(false)) process.exit(1);

const skipped = Object.values(reports)
  .flatMap((file) => (JSON.parse(readFileSync(file, "utf8")) as Report).testResults)
  .flatMap(({ assertionResults }) => assertionResults)
  .filter(({ status }) => status !== "passed");

if (skipped.length > 0) {
  console.error(`\nSkipped tests: ${skipped.length}. Look for SKIPPED above to see why.`);
  if (values["no-skips"]) {
    console.error(skipped.map(({ fullName }) => `  ${fullName}`).join("\n"));
    process.exitCode = 1;
  }
}
