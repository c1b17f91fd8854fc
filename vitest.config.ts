import { availableParallelism } from "node:os";
import { fileURLToPath } from "node:url";
import { defineConfig, type TestProjectInlineConfiguration } from "vitest/config";
import { BaseSequencer, type TestSpecification } from "vitest/node";

const SLOWEST_FIRST = ["tests/app", "tests", "packages/server", "packages"];

const rank = ({ moduleId, project }: TestSpecification) =>
  SLOWEST_FIRST.findIndex((folder) => moduleId.startsWith(`${project.config.root}/${folder}/`));

/** A fresh clone has no timings to go by, and a slow file that starts last runs on alone. */
class SlowFilesFirst extends BaseSequencer {
  override async sort(files: TestSpecification[]) {
    return (await super.sort(files)).sort((one, other) => rank(one) - rank(other));
  }
}

// Projects do not extend the root, as they would then ignore `--maxWorkers`.
const projectOf = (test: TestProjectInlineConfiguration["test"]) => ({
  resolve: { alias: { "@": fileURLToPath(new URL("packages/app/sources", import.meta.url)) } },
  test: {
    testTimeout: 60_000,
    hookTimeout: 60_000,
    expect: { poll: { timeout: 15_000 } },
    setupFiles: ["tests/testing/setup.ts"],
    unstubEnvs: true,
    ...test,
  },
});

export default defineConfig(({ mode }) => ({
  test: {
    // One more than the cores, as most tests spend some time waiting for a process or a browser.
    maxWorkers: Math.min(8, availableParallelism() + 1),
    sequence: { sequencer: SlowFilesFirst },
    projects: [
      projectOf({
        name: "system",
        include: ["packages/!(app)/sources/**/*.test.ts", "tests/**/*.test.ts"],
        // Installing takes minutes, so `npm run test:install` does it.
        exclude: ["**/node_modules/**", ...(mode === "install" ? [] : ["tests/install/**"])],
        globalSetup: ["packages/server/sources/testing/sharedPostgres.ts"],
        // Files share a worker's modules, which saves a third of the work. So no `vi.mock` here.
        isolate: false,
      }),
      // The app's modules hold state. Its `.test.tsx` files run under jest-expo.
      projectOf({ name: "app", include: ["packages/app/sources/**/*.test.ts"] }),
    ],
  },
}));
