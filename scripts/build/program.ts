import { build } from "esbuild";
import { cpSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { dependencies } from "../../package.json";
import { ROOT } from "../run";
import { buildPart } from "./part";

/** The CommonJS libraries in the bundle expect `require`. */
const REQUIRE = `import { createRequire as makeRequire } from "node:module";
const require = makeRequire(import.meta.url);`;

async function make(folder: string): Promise<void> {
  await build({
    absWorkingDir: ROOT,
    entryPoints: ["packages/cli/sources/main.ts"],
    outdir: join(folder, "lib"),
    bundle: true,
    splitting: true,
    platform: "node",
    format: "esm",
    target: "node20.19",
    // The root package depends on the native modules alone.
    external: Object.keys(dependencies),
    banner: { js: REQUIRE },
    define: { __filename: "import.meta.filename", __dirname: "import.meta.dirname" },
  });
  const launcher = '#!/usr/bin/env node\nimport "./lib/main.js";\n';
  writeFileSync(join(folder, "bbac.js"), launcher, { mode: 0o755 });

  await build({
    absWorkingDir: join(ROOT, "packages/cli/inbox"),
    entryPoints: ["index.html", "page.css", "page.ts"],
    outdir: join(folder, "inbox"),
    bundle: true,
    format: "esm",
    loader: { ".html": "copy", ".ttf": "file" },
  });
  cpSync(join(ROOT, "packages/controller/panel"), join(folder, "panel"), { recursive: true });
}

/** `bbac`, with the keypad's panel and the demo's inbox page. */
export const buildProgram = (): Promise<void> =>
  buildPart({
    name: "program",
    inputs: ["packages/cli", "packages/controller", "packages/locks", "packages/server"],
    outputs: ["lib", "inbox", "panel", "bbac.js"],
    make,
  });
