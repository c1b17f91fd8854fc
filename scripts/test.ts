// Runs Vitest, and beside it the app's native component tests.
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

// Jest's output is held back, so that the two do not write over each other.
const jestLog = join(folder, "jest.log");
const jestOutput = openSync(jestLog, "w");
const passed = await Promise.all([
  runTool("vitest/vitest.mjs", [
    "run",
    "--reporter=default",
    "--reporter=json",
    `--outputFile=${reports.vitest}`,
  ]),
  // Each further worker would compile React Native again.
  runTool("jest/bin/jest.js", ["--runInBand", "--json", `--outputFile=${reports.jest}`], {
    cwd: join(ROOT, "packages/app"),
    stdio: ["ignore", jestOutput, jestOutput],
  }),
]);
closeSync(jestOutput);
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
